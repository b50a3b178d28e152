import * as v from 'valibot';

import { OFFSET_RANGE_MS, SPEED_RANGE } from '@/settings/limits';
import { withMigrations } from '@/storage/record-format';
import { integerIn, milliseconds, numberIn } from '@/storage/schemas';

import { videoRecords } from './video-records';

export const playbackStateSchema = v.object({
  title: v.string(),
  positionMs: milliseconds,
  /** 0 where unknown. */
  durationMs: milliseconds,
  /** The last viewing reached the end, so the next starts from 0. */
  finished: v.boolean(),
  /** It was finished once, or ticked by hand. A replay leaves this set. */
  watched: v.boolean(),
  lastPlayedAt: milliseconds,
  audioTrackId: v.nullable(v.string()),
  subOffsetMs: integerIn(OFFSET_RANGE_MS),
  audioDelayMs: integerIn(OFFSET_RANGE_MS),
  /** Null unless the viewer chose one for this video. */
  speed: v.nullable(numberIn(SPEED_RANGE)),
});

export type PlaybackState = v.InferOutput<typeof playbackStateSchema>;

const version1 = v.looseObject({ finished: v.boolean(), speed: v.number() });

/** Version 1 stored a speed for every video, so 1× there is no sign of a choice. */
export function playbackStateFromVersion1(data: unknown): unknown {
  const old = v.parse(version1, data);
  return { ...old, watched: old.finished, speed: old.speed === 1 ? null : old.speed };
}

/** Never written by playing in a private session. */
export const history = videoRecords(
  'playback',
  withMigrations(playbackStateSchema, [playbackStateFromVersion1]),
);
