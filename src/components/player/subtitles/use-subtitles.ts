import { useSyncExternalStore } from 'react';
import { createStore, useStore } from 'zustand';

import type { SubtitleSession } from '@/subtitles/subtitle-session';
import type { SubtitleState } from '@/subtitles/subtitle-state';
import { subscribeToNothing } from '@/util/signal';

/** The open video's subtitles. `startSubtitles` makes them as it opens, and drops them as it closes. */
export const openSubtitles = createStore<SubtitleSession | null>(() => null);

export function useSubtitles(): SubtitleSession | null {
  return useStore(openSubtitles);
}

/** `select` is given undefined while no video is open. */
export function useSubtitleState<T>(select: (state: SubtitleState | undefined) => T): T {
  const store = useSubtitles()?.state;
  return useSyncExternalStore(store?.subscribe ?? subscribeToNothing, () =>
    select(store?.getState()),
  );
}

export interface SessionProps {
  session: SubtitleSession;
}
