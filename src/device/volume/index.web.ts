import { createStore } from 'zustand';

import { clamp } from '@/util/numbers';

import type { Volume } from './contract';

// A page cannot reach the system's volume. The browser engines apply this level themselves.
const level = createStore(() => 1);

export const volume: Volume = {
  get: level.getState,
  set(wanted) {
    level.setState(clamp(Math.round(wanted * 100) / 100, 0, 1));
    return level.getState();
  },
  onChange: level.subscribe,
};
