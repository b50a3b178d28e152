import type { Playable } from '@/library/playable';
import type { Undo } from '@/util/undo';

import { isPresent } from './absence';
import {
  appendEntries,
  entriesOf,
  insertEntries,
  onEntriesChanged,
  removeEntry,
  setEntries,
  type Entries,
} from './entry-lists';

export const QUEUE_ID = 'queue';

/** What plays after the current video. An item leaves the queue when it starts. */
export const queue = {
  getState: (): Entries => entriesOf(QUEUE_ID),
  set: (entries: Entries): void => setEntries(QUEUE_ID, entries),
  subscribe: onEntriesChanged,
};

/** Null if the queue is full. */
export function playNext(videos: Entries): Undo | null {
  return insertEntries(QUEUE_ID, 0, videos);
}

/** Null if the queue is full. */
export function addToQueue(videos: Entries): Undo | null {
  return appendEntries(QUEUE_ID, videos);
}

export function clearQueue(): Undo {
  const cleared = queue.getState();
  queue.set([]);
  return () => insertEntries(QUEUE_ID, 0, cleared);
}

export function nextInQueue(): Playable | undefined {
  return queue.getState().find(isPresent);
}

export function takeFromQueue(): Playable | undefined {
  const first = nextInQueue();
  if (first) removeEntry(QUEUE_ID, first);
  return first;
}
