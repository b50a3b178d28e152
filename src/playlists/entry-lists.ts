import * as v from 'valibot';

import { MAX_M3U_ITEMS } from '@/formats/m3u/read-m3u';
import type { Playable } from '@/library/playable';
import { onRecordsInvalidated, readRecord, writeRecords, type Change } from '@/storage/records';
import { storedCollection } from '@/storage/stored-collection';
import { truncate } from '@/util/truncate';
import type { Undo } from '@/util/undo';

import {
  isUnreadable,
  pageEntries,
  paginate,
  unreadableEntries,
  type Entries,
} from './entry-pages';
import { MAX_ADDRESS_LENGTH } from './stream-address';

export type { Entries };

/** So that every list can be exported and imported again. */
export const MAX_ENTRIES = MAX_M3U_ITEMS;
const MAX_TITLE_LENGTH = 300;
const LIST_KIND = 'entry-lists';
const NO_ENTRIES: Entries = [];

const pageIdsByList = storedCollection(LIST_KIND, v.array(v.string()));
/** By the list's key. */
const listCache = new Map<string, Entries>();

onRecordsInvalidated((keys) => keys.forEach((key) => listCache.delete(key)));

export const onEntriesChanged = pageIdsByList.subscribe;

export function listIds(): string[] {
  return [...pageIdsByList.all().keys()];
}

/** The same array until the list changes. */
export function entriesOf(listId: string): Entries {
  const key = `${LIST_KIND}/${listId}`;
  const text = readRecord(key);
  if (text === undefined) return NO_ENTRIES;
  const entries =
    listCache.get(key) ??
    pageIdsByList.get(listId)?.flatMap(pageEntries) ??
    unreadableEntries(text);
  listCache.set(key, entries);
  return entries;
}

export function setEntries(listId: string, entries: Entries): void {
  writeRecords(entryChanges(listId, entries));
}

/** Null, with nothing added, if the list would pass `MAX_ENTRIES`. */
export function insertEntries(listId: string, index: number, videos: Entries): Undo | null {
  const entries = entriesOf(listId);
  if (entries.length + videos.length > MAX_ENTRIES) return null;
  const added = videos.map(entryFor);
  setEntries(listId, entries.slice(0, index).concat(added, entries.slice(index)));
  return () => dropEntries(listId, new Set(added));
}

export function appendEntries(listId: string, videos: Entries): Undo | null {
  return insertEntries(listId, entriesOf(listId).length, videos);
}

function dropEntries(listId: string, dropped: ReadonlySet<Playable>): void {
  setEntries(
    listId,
    entriesOf(listId).filter((entry) => !dropped.has(entry)),
  );
}

/** Both take the entry and not its place, since the list may have changed since it was drawn. */
export function moveEntry(listId: string, entry: Playable, to: number): void {
  const others = entriesOf(listId).filter((each) => each !== entry);
  if (others.length === entriesOf(listId).length) return;
  others.splice(Math.max(0, to), 0, entry);
  setEntries(listId, others);
}

export function removeEntry(listId: string, entry: Playable): Undo {
  const index = entriesOf(listId).indexOf(entry);
  if (index < 0) return () => undefined;
  dropEntries(listId, new Set([entry]));
  return () => insertEntries(listId, index, [entry]);
}

export function entryFor(video: Playable): Playable {
  if (isUnreadable(video)) return video;
  // One character over the limit is enough for an address to be refused.
  const uri = video.uri.slice(0, MAX_ADDRESS_LENGTH + 1);
  return { uri, title: truncate(video.title, MAX_TITLE_LENGTH) };
}

/** New pages, then the list, then the old pages' removal: a list never names a page it lacks. */
export function entryChanges(listId: string, entries: Entries): Change[] {
  const { ids, writes, removals } = paginate(entries, pageIdsByList.get(listId) ?? []);
  return [...writes, pageIdsByList.change(listId, ids.length > 0 ? ids : null), ...removals];
}
