import { startTransition, useEffect, useState } from 'react';

import { usePlayer } from '@/player/player';

// A slow start must not leave a black screen with no way back.
const MAX_DEFER_MS = 300;
// The engine reports its first frame a moment before that reaches the screen.
const AFTER_FIRST_FRAME_MS = 50;

/** False while the player opens, when the picture has the processor to itself. Then true for good. */
export function useHasOpened(): boolean {
  const isLoading = usePlayer((state) => state.phase === 'loading');
  const [hasOpened, setOpened] = useState(false);
  useEffect(() => {
    const finish = (): void => startTransition(() => setOpened(true));
    const timer = setTimeout(finish, isLoading ? MAX_DEFER_MS : AFTER_FIRST_FRAME_MS);
    return () => clearTimeout(timer);
  }, [isLoading]);
  return hasOpened;
}
