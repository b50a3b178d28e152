import { createStore } from 'zustand';

import type { Brightness } from './contract';

const DISPLAY_GAMMA = 2.2;
const DIMMEST = 0.15;

// A page cannot reach the backlight, so it dims itself.
const level = createStore(() => 1);

export const brightness: Brightness = {
  get: async () => level.getState(),
  set(wanted) {
    level.setState(wanted ?? 1);
    const factor = DIMMEST + (1 - DIMMEST) * level.getState() ** (1 / DISPLAY_GAMMA);
    document.documentElement.style.filter = factor < 1 ? `brightness(${factor.toFixed(3)})` : '';
  },
};
