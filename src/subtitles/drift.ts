import { OFFSET_RANGE_MS } from '@/settings/limits';
import { snap } from '@/util/numbers';

import { SUBTITLE_SPEED_RANGE } from './choices';

export interface SubtitleTiming {
  offsetMs: number;
  /** Subtitle time per unit of the video's. */
  speed: number;
}

/** A time in the subtitles, and the position in the video at which it belongs. */
export interface SyncPoint {
  cueMs: number;
  positionMs: number;
}

const FILM_RATE = 24_000 / 1001;
const FRAME_RATES = [FILM_RATE, 24, 25];

/** Subtitles that were made for `from` frames a second, on a video of `to`. */
export const FRAME_RATE_PAIRS = FRAME_RATES.flatMap((to) =>
  FRAME_RATES.filter((from) => from !== to).map((from) => ({ from, to, speed: to / from })),
);

/** Points closer than this differ by the taps' own error rather than by drift. */
const SHORTEST_SPAN_MS = 60_000;
const SHORTEST_SPAN_FOR_ANY_SPEED_MS = 120_000;
const TAP_ERROR_MS = 600;

export function cueTimeMs(positionMs: number, { offsetMs, speed }: SubtitleTiming): number {
  return (positionMs - offsetMs) * speed;
}

/** How far from its sound a line can be by this position, at the worst usual pair of rates. */
export function largestGapMs(positionMs: number): number {
  return OFFSET_RANGE_MS.max + positionMs * (25 / FILM_RATE - 1);
}

export function areFarApart(a: SyncPoint, b: SyncPoint): boolean {
  return Math.abs(a.positionMs - b.positionMs) >= SHORTEST_SPAN_MS;
}

/**
 * The timing that puts a line at `point`, or null if that is out of range. With an `earlier` point
 * some minutes away, it also finds the speed.
 */
export function timingThrough(
  point: SyncPoint,
  earlier: SyncPoint | null,
  currentSpeed: number,
  videoFrameRate?: number,
): SubtitleTiming | null {
  const speed = earlier && areFarApart(earlier, point) && speedOf(earlier, point, videoFrameRate);
  return (speed && timingAt(speed, [earlier, point])) || timingAt(currentSpeed, [point]);
}

function timingAt(speed: number, points: SyncPoint[]): SubtitleTiming | null {
  const offsets = points.map(({ cueMs, positionMs }) => positionMs - cueMs / speed);
  const wantedMs = offsets.reduce((sum, each) => sum + each) / offsets.length;
  const offsetMs = snap(wantedMs, OFFSET_RANGE_MS);
  return Math.abs(wantedMs - offsetMs) > OFFSET_RANGE_MS.step ? null : { offsetMs, speed };
}

/**
 * 24 and 23.976 frames a second part by only 60 ms a minute, which taps cannot tell. So of the usual
 * speeds that fit, the likelier has a head start: normal speed, then a pair that ends in the video's
 * own rate, and 23.976 before 24.
 */
function speedOf(a: SyncPoint, b: SyncPoint, videoFrameRate = FILM_RATE): number | null {
  const spanMs = b.positionMs - a.positionMs;
  const cueSpanMs = b.cueMs - a.cueMs;
  const handicapMs = ({ from, to }: { from: number; to: number }): number =>
    (Math.abs(to - videoFrameRate) > 0.01 ? 500 : 150) + (from === 24 ? 120 : 0);
  const [best] = [
    { speed: 1, handicapMs: 0 },
    ...FRAME_RATE_PAIRS.map((pair) => ({ speed: pair.speed, handicapMs: handicapMs(pair) })),
  ]
    .map((usual) => ({ ...usual, errorMs: Math.abs(cueSpanMs / usual.speed - spanMs) }))
    .filter(({ errorMs }) => errorMs <= TAP_ERROR_MS)
    .sort((x, y) => x.errorMs + x.handicapMs - (y.errorMs + y.handicapMs));
  if (best) return best.speed;
  const speed = cueSpanMs / spanMs;
  const isInRange = speed >= SUBTITLE_SPEED_RANGE.min && speed <= SUBTITLE_SPEED_RANGE.max;
  return isInRange && Math.abs(spanMs) >= SHORTEST_SPAN_FOR_ANY_SPEED_MS ? speed : null;
}
