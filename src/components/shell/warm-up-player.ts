import { warmUpEngine } from '@/components/player/warm-up-engine';
import { player } from '@/player/player';

import { preloadScreen } from './deferred-screen';

// Any sooner, and it would come before the rows of a library that is still being read.
const AFTER_FIRST_SCREEN_MS = 600;

export const preloadPlayerScreen = (): Promise<void> => preloadScreen('PlayerScreen');

function warmUp(): void {
  if (player.state.getState().item) return;
  void preloadPlayerScreen();
  warmUpEngine().catch(() => undefined);
}

/** Code is loaded on its first use, which would hold up the first video. */
export function warmUpPlayer(): () => void {
  const timer = setTimeout(warmUp, AFTER_FIRST_SCREEN_MS);
  return () => clearTimeout(timer);
}
