import { useEffect } from 'react';
import { AppState } from 'react-native';

import { player } from '@/player/player';

/** Keeps the next video waiting while something is being typed, unless the viewer has gone. */
export function useAdvanceHold(isTyping: boolean): void {
  useEffect(() => {
    if (!isTyping) return;
    const release = player.holdAdvance();
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'background') release();
    });
    return () => {
      subscription.remove();
      release();
    };
  }, [isTyping]);
}
