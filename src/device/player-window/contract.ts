import type { StoreApi } from 'zustand';

/** The window while the player is on screen. No call rejects. */
export interface PlayerWindow {
  /** Hides the system bars and lets the window turn, if the system's rotation is on. */
  enter(): void;
  /** Undoes every other call. */
  leave(): void;
  readonly isOrientationHeld: Omit<StoreApi<boolean>, 'setState'>;
  /** Null returns to automatic. False if the system refuses. */
  holdOrientation(orientation: 'portrait' | 'landscape' | null): Promise<boolean>;
  /** Holds off what the surroundings would make of a touch, such as a browser's zoom and swipe-back. */
  setLocked(locked: boolean): void;
  keepAwake(awake: boolean): void;
}
