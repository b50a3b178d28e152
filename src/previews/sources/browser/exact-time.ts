/** Sound often runs on a little after the last frame. */
export const LAST_FRAME_HOLDS_MS = 1000;

/** A frame stands until the next one. The last of an unfinished download is not all that follows. */
export function exactTimeMs(askedMs: number, frameMs: number, isLastFrame: boolean): number {
  return isLastFrame && askedMs - frameMs > LAST_FRAME_HOLDS_MS ? Math.round(frameMs) : askedMs;
}
