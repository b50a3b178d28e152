export const ASSUMED_FRAME_RATE = 25;

/** Containers round frame times to the millisecond, so a frame may begin just after its time. */
export const FRAME_TIME_SLACK_MS = 1;

/** When the frame `count` frames away from the one shown at `positionMs` begins. */
export function frameStartMs(positionMs: number, frameRate: number | undefined, count = 0): number {
  'worklet';
  const frameMs = 1000 / (frameRate || ASSUMED_FRAME_RATE);
  return Math.max(0, Math.floor((positionMs + FRAME_TIME_SLACK_MS) / frameMs) + count) * frameMs;
}
