import * as v from 'valibot';

import { OFFSET_RANGE_MS, SPEED_RANGE } from '@/settings/limits';
import { settings } from '@/settings/settings';
import { integerIn, milliseconds, numberIn } from '@/storage/schemas';
import { storedCollection } from '@/storage/stored-collection';

import { videoName } from '../names/video-names';
import type { Playable } from '../playable';
import { trackPreferenceSchema } from './track-preference';

const track = v.nullable(trackPreferenceSchema);

/** Each field is null until the viewer chooses it on an episode. */
export const seriesChoicesSchema = v.object({
  audio: track,
  /** A slot that is null was switched off. */
  subtitles: v.nullable(v.object({ primary: track, secondary: track })),
  speed: v.nullable(numberIn(SPEED_RANGE)),
  /** These two are null unless "Apply to every episode" is on. */
  audioDelayMs: v.nullable(integerIn(OFFSET_RANGE_MS)),
  subOffsetMs: v.nullable(integerIn(OFFSET_RANGE_MS)),
  updatedAt: milliseconds,
});

export type SeriesChoices = v.InferOutput<typeof seriesChoicesSchema>;

const NO_CHOICES: SeriesChoices = {
  audio: null,
  subtitles: null,
  speed: null,
  audioDelayMs: null,
  subOffsetMs: null,
  updatedAt: 0,
};

/** By series id. */
export const seriesChoices = storedCollection('series', seriesChoicesSchema);

export function seriesIdOf(video: Playable): string | undefined {
  return videoName(video)?.episode?.seriesId;
}

/** What the viewer chose for this video's show. All null for a video that is no episode. */
export function seriesChoicesFor(video: Playable): SeriesChoices {
  // This is on the way to the first frame, and reading a new name may have to load the parser.
  const id = seriesChoices.all().size === 0 ? undefined : seriesIdOf(video);
  return (id === undefined ? undefined : seriesChoices.get(id)) ?? NO_CHOICES;
}

/** Does nothing for a video that is no episode, or in a private session. */
export function rememberForSeries(video: Playable, change: Partial<SeriesChoices>): void {
  const id = seriesIdOf(video);
  if (id === undefined || settings.getState().privateSession) return;
  seriesChoices.put(id, { ...seriesChoicesFor(video), ...change, updatedAt: Date.now() });
}
