import { useDeferredValue, useEffect } from 'react';

import { usePlayer } from '@/player/player';

import { chrome, useChrome } from './chrome';

// A slow start must not leave a black screen with no way back.
const MAX_DEFER_MS = 300;
// The engine reports its first frame a moment before that reaches the screen.
const AFTER_FIRST_FRAME_MS = 50;

export function useOpeningTimer(): void {
  const isLoading = usePlayer((state) => state.phase === 'loading');
  useEffect(() => {
    const finish = (): void => chrome.setState({ hasOpened: true });
    const timer = setTimeout(finish, isLoading ? MAX_DEFER_MS : AFTER_FIRST_FRAME_MS);
    return () => clearTimeout(timer);
  }, [isLoading]);
}

/** What waits for this is rendered in slices, between the picture's frames. */
export function useHasOpened(): boolean {
  useOpeningTimer();
  return useDeferredValue(
    useChrome((state) => state.hasOpened),
    false,
  );
}
