import { bundledFileUri } from '@/device/bundled-file';
import { translate } from '@/i18n/translator';
import type { PlayerItem } from '@/player/player-state';

import { openPanel } from './chrome';
import { watch } from './watch';

export async function testPatternItem(): Promise<PlayerItem> {
  const uri = await bundledFileUri(require('../../../assets/test-pattern.mp4'));
  return { uri, title: translate('settings.patternTitle'), isTestPattern: true };
}

/** Plays through the real engine, so that the delay tuned against it holds for films. */
export async function playTestPattern(): Promise<void> {
  watch([await testPatternItem()], 0, { loop: true });
  openPanel('audioDelay');
}
