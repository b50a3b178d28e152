import { createSignal, type Subscribe } from '@/util/signal';

import type { Player } from './core/create-player';

interface Hold {
  /** Where a jump that can still be undone came from. */
  jumpedFromMs?: number;
}

export interface AdvanceHolds {
  /** Keeps the next video waiting until the function that it gives is called, or the video closes. */
  hold(hold?: Hold): () => void;
  isHeld(): boolean;
  jumpedFromMs(): number | undefined;
  onRelease: Subscribe<void>;
}

export function createAdvanceHolds(player: Player): AdvanceHolds {
  const holds = player.perVideo(() => new Set<Hold>());
  const released = createSignal();
  // A hold that its owner ends as the video closes must not start yet another one.
  let isOpen = false;
  player.onOpen(() => {
    isOpen = true;
    return () => void (isOpen = false);
  });
  return {
    hold(options) {
      const hold = { ...options };
      holds().add(hold);
      return () => {
        if (isOpen && holds().delete(hold)) released.emit();
      };
    },
    isHeld: () => holds().size > 0,
    jumpedFromMs: () => [...holds()].find((hold) => hold.jumpedFromMs !== undefined)?.jumpedFromMs,
    onRelease: released.subscribe,
  };
}
