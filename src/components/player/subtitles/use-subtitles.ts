import { createStore, useStore } from 'zustand';

import type { SubtitleSession } from '@/subtitles/subtitle-session';

/** The open video's subtitles. `startSubtitles` makes them as it opens, and drops them as it closes. */
export const openSubtitles = createStore<SubtitleSession | null>(() => null);

export function useSubtitles(): SubtitleSession | null {
  return useStore(openSubtitles);
}

export interface SessionProps {
  session: SubtitleSession;
}
