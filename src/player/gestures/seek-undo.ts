import { createStore, type StoreApi } from 'zustand';

import { SPEED_RANGE } from '@/settings/limits';

import { hasRunOut } from '../player-state';
import { RESTART_AFTER_MS } from '../resume';
import type { Session } from '../session';

export const UNDO_OFFERED_MS = 5000;
// Jumps this close together are one run, such as a double tap or a skim through the chapters.
const SAME_RUN_MS = 1000;
const PLAYED_IN_A_RUN_MS = SAME_RUN_MS * SPEED_RANGE.max;

interface Offer {
  fromMs: number;
  wasPlaying: boolean;
  releaseHold(): void;
}

/** One video's undo. While it is on offer, the next video waits and the history keeps the old place. */
export interface SeekUndo {
  readonly offer: Omit<StoreApi<Offer | null>, 'setState'>;
  /** Runs a command that seeks. `fromMs` is where Undo leads, if the caller knows better. */
  jump(seek: () => void, fromMs?: number): void;
  undo(): void;
}

export function createSeekUndo(
  player: Pick<Session, 'state' | 'positionMs' | 'seek' | 'play' | 'holdAdvance'>,
  wait: (ms: number) => Promise<void>,
): SeekUndo {
  const offer = createStore<Offer | null>(() => null);
  let landing = { at: 0, positionMs: 0 };
  const isInRun = (): boolean =>
    Date.now() - landing.at < SAME_RUN_MS &&
    Math.abs(player.positionMs() - landing.positionMs) < PLAYED_IN_A_RUN_MS;
  const hasEnded = (): boolean => hasRunOut(player.state.getState());
  const hasJustRestarted = (): boolean =>
    landing.positionMs === 0 && player.positionMs() <= RESTART_AFTER_MS;

  function replaceOffer(next: Offer | null): void {
    const last = offer.getState();
    offer.setState(next, true);
    last?.releaseHold();
  }

  function origin(fromMs: number | undefined): Pick<Offer, 'fromMs' | 'wasPlaying'> {
    const last = offer.getState();
    // Nobody wants to go back to the end that they overshot to, or to a start on their way.
    const isPassingBy = fromMs === undefined && (isInRun() || hasJustRestarted());
    if (last && (hasEnded() || isPassingBy)) return last;
    return { fromMs: fromMs ?? player.positionMs(), wasPlaying: !player.state.getState().paused };
  }

  return {
    offer,
    jump(seek, wantedFromMs) {
      const { fromMs, wasPlaying } = origin(wantedFromMs);
      const releaseHold = player.holdAdvance({ jumpedFromMs: fromMs });
      const made = { fromMs, wasPlaying, releaseHold };
      replaceOffer(made);
      seek();
      landing = { at: Date.now(), positionMs: player.positionMs() };
      void wait(UNDO_OFFERED_MS).then(() => offer.getState() === made && replaceOffer(null));
    },
    undo() {
      const taken = offer.getState();
      if (!taken) return;
      const wasStoppedByEnd = hasEnded() && taken.wasPlaying;
      player.seek(taken.fromMs);
      if (wasStoppedByEnd) player.play();
      replaceOffer(null);
    },
  };
}
