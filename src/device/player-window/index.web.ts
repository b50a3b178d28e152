import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { createStore } from 'zustand';

import type { PlayerWindow } from './contract';

// Browsers refuse each of these at will, and playback goes on without.
const refused = (): void => undefined;

const isOrientationHeld = createStore(() => false);

function noteFullScreenExit(): void {
  if (!document.fullscreenElement) isOrientationHeld.setState(false);
}

// A touchpad's pinch is a wheel with Ctrl, and its swipe-back a sideways one.
function blockWheel(event: Event): void {
  event.preventDefault();
}

function blockBack(event: Event): void {
  const { navigationType } = event as Event & { navigationType: string };
  if (navigationType === 'traverse') event.preventDefault();
}

export const playerWindow: PlayerWindow = {
  enter: () => document.addEventListener('fullscreenchange', noteFullScreenExit),
  leave() {
    playerWindow.keepAwake(false);
    playerWindow.setLocked(false);
    document.removeEventListener('fullscreenchange', noteFullScreenExit);
    isOrientationHeld.setState(false);
    if (document.fullscreenElement) document.exitFullscreen().catch(refused);
  },
  isOrientationHeld,
  async holdOrientation(orientation) {
    const lockable = screen.orientation as ScreenOrientation & { lock(to: string): Promise<void> };
    try {
      if (orientation) {
        // A page may hold an orientation only in full screen.
        await document.documentElement.requestFullscreen();
        await lockable.lock(orientation);
      } else {
        lockable.unlock();
      }
      isOrientationHeld.setState(orientation !== null);
      return true;
    } catch {
      return false;
    }
  },
  setLocked(locked) {
    const { style } = document.documentElement;
    style.touchAction = style.overscrollBehavior = locked ? 'none' : '';
    const { navigation } = window as { navigation?: EventTarget };
    const change = locked ? 'addEventListener' : 'removeEventListener';
    window[change]('wheel', blockWheel, { passive: false, capture: true });
    navigation?.[change]('navigate', blockBack);
  },
  keepAwake: (awake) =>
    void (awake ? activateKeepAwakeAsync() : deactivateKeepAwake()).catch(refused),
};
