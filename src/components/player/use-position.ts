import { createStore, useStore } from 'zustand';

import { player } from '@/player/player';

// Between reports the position runs on, but React needs the same answer until it is told otherwise.
const reported = createStore(() => player.positionMs());
player.onPosition((positionMs) => reported.setState(positionMs));

/** Something that follows from the position. It re-renders only when that result changes. */
export function usePosition<T extends string | number | boolean | null>(
  derive: (positionMs: number) => T,
): T {
  return useStore(reported, derive);
}
