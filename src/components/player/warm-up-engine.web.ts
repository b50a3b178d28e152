import { files } from '@/device/files';
import { createOffscreenEngine, warmUpStage } from '@/engines/engines.web';
import { createPlayer } from '@/player/core/create-player';
import { probeSource } from '@/player/core/probe-source';
import { openingChoices } from '@/player/opening-choices';

import { testPatternItem } from './test-pattern';

/**
 * A browser compiles each function when it is first called, which would double the first video's
 * wait. So a player that stores and shows nothing opens the test pattern, paused.
 */
export async function warmUpEngine(): Promise<void> {
  warmUpStage();
  const item = await testPatternItem();
  const engine = createOffscreenEngine();
  const player = createPlayer({
    engines: { native: engine, compatibility: engine },
    compatMode: () => 'off',
    probe: (uri) => probeSource(files, uri),
    isConnected: async () => true,
    askServer: async () => null,
    rememberPath: () => undefined,
  });
  player.state.subscribe(({ hasStarted, error }) => (hasStarted || error) && player.close());
  player.open(() => ({ item, choices: openingChoices(item, 1), resume: null, remembered: null }));
  player.pause();
}
