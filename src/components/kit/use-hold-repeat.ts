import { useEffect, useRef } from 'react';

const INITIAL_DELAY_MS = 400;
const MIN_INTERVAL_MS = 30;
const SPEED_UP = 0.8;

interface HoldHandlers {
  onPress(): void;
  onLongPress(): void;
  onPressOut(): void;
  delayLongPress: number;
}

/** Press handlers that act once on a tap, and ever faster while held. */
export function useHoldRepeat(act: () => void, enabled: boolean): HoldHandlers {
  const latest = useRef({ act, enabled });
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => {
    latest.current = { act, enabled };
  });
  useEffect(() => () => clearTimeout(timer.current), []);

  function repeat(waitMs: number): void {
    // A button that turns disabled under the finger never reports the release.
    if (!latest.current.enabled) return;
    latest.current.act();
    timer.current = setTimeout(() => repeat(Math.max(MIN_INTERVAL_MS, waitMs * SPEED_UP)), waitMs);
  }

  return {
    onPress: act,
    onLongPress: () => repeat(INITIAL_DELAY_MS / 2),
    onPressOut: () => clearTimeout(timer.current),
    delayLongPress: INITIAL_DELAY_MS,
  };
}
