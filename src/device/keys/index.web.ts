import type { Keys } from './contract';
import { oneAtATime } from './one-at-a-time';

export const keys: Keys = {
  capture: oneAtATime((names, onKey) => {
    const onKeyDown = (event: KeyboardEvent): void => {
      const key = event.key.length === 1 ? event.key.toLowerCase() : event.key;
      const isShortcut = event.ctrlKey || event.metaKey || event.altKey;
      if (isShortcut || event.target instanceof HTMLInputElement || !names.includes(key)) return;
      event.preventDefault();
      event.stopPropagation();
      onKey(key);
    };
    window.addEventListener('keydown', onKeyDown, true);
    return () => window.removeEventListener('keydown', onKeyDown, true);
  }),
};
