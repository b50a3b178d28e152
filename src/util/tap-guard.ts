// From one lift to the next. Nobody sees a new control and aims at it this fast.
export const SECOND_TAP_MS = 400;
const SAME_SPOT_DP = 32;

export interface Tap {
  x: number;
  y: number;
  /** On the input's own clock, so that a slow render cannot pull two taps apart. */
  timeMs: number;
  isMouse?: boolean;
  /** The system says that it is no part of a double click. */
  isSingleClick?: boolean;
}

/**
 * Gives a function that says whether a tap is meant for the target that it hit. The second tap of a
 * double tap is not, if the first hit something else: it found what the first one revealed.
 */
export function createTapGuard(): (target: string, tap: Tap) => boolean {
  let last: (Tap & { target: string }) | undefined;
  return (target, tap) => {
    const meant =
      last &&
      !tap.isSingleClick &&
      tap.timeMs - last.timeMs < SECOND_TAP_MS &&
      Math.hypot(tap.x - last.x, tap.y - last.y) < SAME_SPOT_DP
        ? last.target
        : target;
    last = { ...tap, target: meant };
    return meant === target;
  };
}
