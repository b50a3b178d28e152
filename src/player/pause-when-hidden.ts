import { settings } from '@/settings/settings';
import type { Subscribe } from '@/util/signal';

import type { Player } from './core/create-player';

/** With background audio off, playback stops once nobody can see it, not even in the small window. */
export function pauseWhenHidden(player: Pick<Player, 'pause'>, onHidden: Subscribe<void>): void {
  onHidden(() => settings.getState().backgroundAudio || player.pause());
}
