import { history } from '@/library/history';
import { seriesChoicesFor } from '@/library/series/series-choices';
import { settings } from '@/settings/settings';

import type { PlayerItem, VideoChoices } from './player-state';
import { openingOffsetMs } from './series-offsets';

/** `carriedRate` is the speed of the video that this one follows, if it follows one. */
export function openingChoices(item: PlayerItem, carriedRate: number | null): VideoChoices {
  const saved = history.get(item.uri);
  const track = Number(saved?.audioTrackId ?? NaN);
  const usualRate = item.isTestPattern ? 1 : (carriedRate ?? settings.getState().defaultSpeed);
  return {
    rate: saved?.speed ?? seriesChoicesFor(item).speed ?? usualRate,
    isRateChosen: typeof saved?.speed === 'number',
    chosenAudioTrack: Number.isInteger(track) && track >= 0 ? track : null,
    fileDelayMs: openingOffsetMs(item, 'audioDelayMs'),
    subOffsetMs: openingOffsetMs(item, 'subOffsetMs'),
  };
}
