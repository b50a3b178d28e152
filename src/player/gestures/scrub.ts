import { FRAME_TIME_SLACK_MS, frameStartMs } from '@/engines/frame-step';
import { clamp } from '@/util/numbers';

import type { Point } from './recogniser';

const DP_PER_SECOND = 10;
const DP_PER_FRAME = 8;
// A swipe this long, about an upright phone's width, passes half of a film.
const SWEEP_DP = 360;
// How far above its start the finger changes gear. A thumb's natural arc stays below the first.
const SECONDS_RISE_DP = 64;
const FRAMES_RISE_DP = 128;
const GEAR_HYSTERESIS_DP = 8;
// Whole seconds would make the bar's thumb hop on a clip shorter than this.
const SHORT_CLIP_MS = 30_000;
const NEARBY_SECONDS = 6;
const NEARBY_FRAMES = 32;
const NEARBY_FRAMES_IN_OTHER_GEARS = 8;

export type Gear = 'free' | 'seconds' | 'frames';

export interface Timeline {
  durationMs: number;
  frameRate: number | undefined;
  /** When the frames near the finger really start, once that has been read. */
  frameTimes?: number[];
  /** Set on the seek bar, where the finger's place is the time. A swipe is relative. */
  barWidth?: number;
}

export interface Scrub {
  timeline: Timeline;
  /** The whole second from which the difference is counted. */
  fromMs: number;
  startY: number;
  gear: Gear;
  /** Where the finger and the target were when this gear began. */
  anchor: { x: number; timeMs: number };
  x: number;
  targetMs: number;
}

/** Whether the target is a single frame, and so is shown with its milliseconds. */
export function isFrameExact({ gear, timeline }: Pick<Scrub, 'gear' | 'timeline'>): boolean {
  return gear === 'frames' || (!!timeline.barWidth && timeline.durationMs < SHORT_CLIP_MS);
}

function gearAt(riseDp: number, current: Gear): Gear {
  if (riseDp >= FRAMES_RISE_DP - (current === 'frames' ? GEAR_HYSTERESIS_DP : 0)) return 'frames';
  return riseDp >= SECONDS_RISE_DP - (current === 'free' ? 0 : GEAR_HYSTERESIS_DP)
    ? 'seconds'
    : 'free';
}

/** The start of the frame so many from the one at this time. Beyond the known ones, by the frame rate. */
function frameFrom(
  { frameTimes = [], frameRate }: Timeline,
  timeMs: number,
  count: number,
): number {
  const index = frameTimes.findLastIndex((ms) => ms <= timeMs + FRAME_TIME_SLACK_MS);
  const isKnown = index >= 0 && index < frameTimes.length - 1;
  if (!isKnown) return frameStartMs(timeMs, frameRate, count);
  const known = clamp(index + count, 0, frameTimes.length - 1);
  const beyond = index + count - known;
  return beyond === 0 ? frameTimes[known]! : frameStartMs(frameTimes[known]!, frameRate, beyond);
}

function wantedMs({ timeline, gear, anchor, x }: Scrub): number {
  const { durationMs, barWidth } = timeline;
  const travel = x - anchor.x;
  if (gear === 'frames')
    return frameFrom(timeline, anchor.timeMs, Math.trunc(travel / DP_PER_FRAME));
  if (gear === 'free' && barWidth) return (x / barWidth) * durationMs;
  const steadyMs = travel * Math.min(1000 / DP_PER_SECOND, durationMs / (barWidth ?? SWEEP_DP / 2));
  const acceleratedMs = gear === 'free' ? (travel / SWEEP_DP) ** 3 * (durationMs / 2) : 0;
  return anchor.timeMs + steadyMs + acceleratedMs;
}

/** The target is always a time that can be shown in full, and that has a picture. */
function withTarget(scrub: Scrub): Scrub {
  const { durationMs, frameRate } = scrub.timeline;
  const timeMs = Math.max(0, wantedMs(scrub));
  if (!isFrameExact(scrub)) {
    const lastSecond = Math.ceil(durationMs / 1000) - 1;
    return { ...scrub, targetMs: clamp(Math.round(timeMs / 1000), 0, lastSecond) * 1000 };
  }
  const lastFrameMs = frameStartMs(durationMs, frameRate, -1);
  // Rounded up, because a fraction of a millisecond early is the frame before.
  return {
    ...scrub,
    targetMs: Math.ceil(Math.min(frameFrom(scrub.timeline, timeMs, 0), lastFrameMs)),
  };
}

/** The targets that a small move may come to, for the preview to make ready, in groups. */
export function nearbyTargets(scrub: Scrub): number[][] {
  const { timeline, targetMs } = scrub;
  const outwards = (reach: number, at: (count: number) => number): number[] =>
    Array.from({ length: 2 * reach }, (_, index) => at((index % 2 ? -1 : 1) * ((index >> 1) + 1)));
  const second = (count: number): number => targetMs + 1000 * count;
  const frame = (count: number): number => Math.ceil(frameFrom(timeline, targetMs, count));
  if (isFrameExact(scrub)) return [outwards(NEARBY_FRAMES, frame)];
  // A finger rises to the frames sooner than they can be decoded from a far keyframe.
  return [outwards(NEARBY_SECONDS, second), outwards(NEARBY_FRAMES_IN_OTHER_GEARS, frame)];
}

export function beginScrub(timeline: Timeline, positionMs: number, { x, y }: Point): Scrub {
  const fromMs = Math.floor(positionMs / 1000) * 1000;
  const anchor = { x, timeMs: fromMs };
  return withTarget({ timeline, fromMs, startY: y, gear: 'free', anchor, x, targetMs: fromMs });
}

export function moveScrub(scrub: Scrub, { x, y }: Point): Scrub {
  const gear = gearAt(scrub.startY - y, scrub.gear);
  const anchor = gear === scrub.gear ? scrub.anchor : { x: scrub.x, timeMs: scrub.targetMs };
  return withTarget({ ...scrub, gear, anchor, x });
}
