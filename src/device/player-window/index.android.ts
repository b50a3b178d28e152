import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { NavigationBar } from 'expo-navigation-bar';
import { lockPlatformAsync, unlockAsync } from 'expo-screen-orientation';
import { StatusBar } from 'react-native';
import { createStore } from 'zustand';

import { whileWindowExists } from '../window-calls';
import type { PlayerWindow } from './contract';

/**
 * `ActivityInfo`'s `SCREEN_ORIENTATION_USER`, `_USER_LANDSCAPE` and `_USER_PORTRAIT`. Unlike the
 * `SENSOR` ones, they follow the sensor only while the system's rotation is on.
 */
const USER_ORIENTATIONS = { automatic: 2, landscape: 11, portrait: 12 };
const KEEP_AWAKE_TAG = 'player';

const isOrientationHeld = createStore(() => false);

function setBarsHidden(hidden: boolean): void {
  StatusBar.setHidden(hidden);
  NavigationBar.setHidden(hidden);
}

export const playerWindow: PlayerWindow = {
  enter() {
    setBarsHidden(true);
    void playerWindow.holdOrientation(null);
  },

  leave() {
    setBarsHidden(false);
    playerWindow.keepAwake(false);
    isOrientationHeld.setState(false);
    whileWindowExists(unlockAsync());
  },

  isOrientationHeld,

  async holdOrientation(orientation) {
    const screenOrientationConstantAndroid = USER_ORIENTATIONS[orientation ?? 'automatic'];
    isOrientationHeld.setState(orientation !== null);
    whileWindowExists(lockPlatformAsync({ screenOrientationConstantAndroid }));
    return true;
  },

  // The player takes Back itself, and no touch zooms an app.
  setLocked: () => undefined,

  keepAwake(awake) {
    // A tag outlives an activity swiped from Recents, and only the first tag sets the flag on a window.
    whileWindowExists(deactivateKeepAwake(KEEP_AWAKE_TAG));
    if (awake) whileWindowExists(activateKeepAwakeAsync(KEEP_AWAKE_TAG));
  },
};
