import { createStore, type StoreApi } from 'zustand';

import type { Player } from './core/create-player';

const MIN_LOOP_MS = 500;

export interface AbPoints {
  aMs: number | null;
  bMs: number | null;
}

export interface AbRepeat {
  readonly points: Omit<StoreApi<AbPoints>, 'setState'>;
  setA(positionMs: number): void;
  /** False, with nothing changed, unless B is at least 500 ms after A. */
  setB(positionMs: number): boolean;
  clear(): void;
  /** Goes back to A if a loop is set. */
  loopBack(): boolean;
}

export function createAbRepeat(player: Player): AbRepeat {
  const points = createStore<AbPoints>(() => ({ aMs: null, bMs: null }));
  const clear = (): void => points.setState({ aMs: null, bMs: null });

  function loopBack(): boolean {
    const { aMs, bMs } = points.getState();
    if (aMs === null || bMs === null) return false;
    player.seek(aMs);
    return true;
  }

  player.onOpen(() => clear);
  player.onPosition((positionMs) => {
    const { bMs } = points.getState();
    if (bMs !== null && positionMs >= bMs && !player.state.getState().paused) loopBack();
  });

  return {
    points,
    clear,
    loopBack,
    setA(aMs) {
      const { bMs } = points.getState();
      points.setState({ aMs, bMs: bMs !== null && bMs - aMs >= MIN_LOOP_MS ? bMs : null });
    },
    setB(bMs) {
      const { aMs } = points.getState();
      if (aMs === null || bMs - aMs < MIN_LOOP_MS) return false;
      points.setState({ bMs });
      return true;
    },
  };
}
