import { createStore, useStore } from 'zustand';

import { player, usePerVideo, usePlayer } from '@/player/player';
import { rateInForce } from '@/player/player-state';

import { useUndoTargetMs } from '../gestures/jumps';
import { usePosition } from '../use-position';
import { useAutoplays } from '../use-up-next';

const COUNTDOWN_SEC = 10;
// It would cover a short clip for much of its length.
const MIN_DURATION_MS = 60_000;

const cancelled = player.perVideo(() => createStore(() => false));

/** Stops at the end of this one video. */
export function cancelCountdown(): void {
  player.holdAdvance();
  cancelled().setState(true);
}

/** Whole seconds until the next video starts by itself, or null until that is close. */
export function useCountdown(): number | null {
  const durationMs = usePlayer((state) =>
    state.phase === 'ready' && !state.item?.isTestPattern ? (state.durationMs ?? 0) : 0,
  );
  const rate = usePlayer(rateInForce);
  const isCancelled = useStore(usePerVideo(cancelled));
  // Nothing moves on while an undo is on offer.
  const hasUndo = useUndoTargetMs() !== null;
  const goesOn = useAutoplays() && durationMs >= MIN_DURATION_MS && !isCancelled && !hasUndo;
  return usePosition((positionMs) => {
    const seconds = Math.max(1, Math.ceil((durationMs - positionMs) / rate / 1000));
    return goesOn && seconds <= COUNTDOWN_SEC ? seconds : null;
  });
}
