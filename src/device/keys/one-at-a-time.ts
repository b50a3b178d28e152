import { once } from '@/util/once';

import type { Keys } from './contract';

/** Makes each capture release the one before, whose own late release then does nothing. */
export function oneAtATime(capture: Keys['capture']): Keys['capture'] {
  let release: (() => void) | undefined;
  return (names, onKey) => {
    release?.();
    release = once(capture(names, onKey));
    return release;
  };
}
