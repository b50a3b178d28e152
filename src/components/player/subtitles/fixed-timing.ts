import type { TextKey } from '@/i18n/translator';
import { SLOTS } from '@/subtitles/choices';

import { openSubtitles, useSubtitleState } from './use-subtitles';

/** Why the subtitle offset would change nothing: the engine draws all that is shown. Or null. */
export function fixedTimingReason(): TextKey | null {
  const state = openSubtitles.getState()?.state.getState();
  const kinds = SLOTS.map(
    (slot) => state?.tracks.find(({ id }) => id === state.selection[slot])?.kind,
  );
  if (kinds.includes('file') || kinds.includes('text')) return null;
  const kind = kinds.find((each) => each === 'picture' || each === 'stream');
  return kind ? `subtitles.${kind}Fixed` : null;
}

export function useFixedTimingReason(): TextKey | null {
  return useSubtitleState(fixedTimingReason);
}
