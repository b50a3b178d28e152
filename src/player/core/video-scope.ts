import type { Unsubscribe } from '@/util/signal';

import type { PlayerItem } from '../player-state';

type Cleanup = () => void;
type OpenListener = (item: PlayerItem) => Cleanup | void;

export interface VideoScope {
  /**
   * Runs for each video, the open one included. What the listener returns runs at the last moment
   * at which the state and the position are still that video's. A command from it comes too late.
   */
  onOpen(listener: OpenListener): Unsubscribe;
  /** Gives a getter of a value that is made on first use in each video, and dropped with it. */
  perVideo<T>(create: (onClose: (cleanup: Cleanup) => void) => T): () => T;
}

export function createVideoScope(): VideoScope & { open(item: PlayerItem): void; close(): void } {
  const listeners = new Set<OpenListener>();
  let item: PlayerItem | null = null;
  const cleanups = new Map<object, Cleanup | void>();
  const values = new Map<object, unknown>();

  return {
    open(opened) {
      item = opened;
      for (const listener of [...listeners]) cleanups.set(listener, listener(opened));
    },
    close() {
      item = null;
      cleanups.forEach((cleanup) => cleanup?.());
      cleanups.clear();
      values.clear();
    },
    onOpen(listener) {
      listeners.add(listener);
      if (item) cleanups.set(listener, listener(item));
      return () => {
        cleanups.get(listener)?.();
        cleanups.delete(listener);
        listeners.delete(listener);
      };
    },
    perVideo: (create) => () => {
      if (!values.has(create))
        values.set(
          create,
          create((cleanup) => cleanups.set(cleanup, cleanup)),
        );
      return values.get(create) as ReturnType<typeof create>;
    },
  };
}
