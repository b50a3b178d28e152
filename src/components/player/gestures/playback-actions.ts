import { translate } from '@/i18n/translator';
import { player } from '@/player/player';

import { chrome } from '../chrome';
import { checkAllowed } from '../restrictions';
import { playHaptic } from './haptics';
import { showReadout } from './readout-state';

const HELD_RATE = 2;

export function setFastForward(isOn: boolean): void {
  if (isOn === (player.state.getState().heldRate !== null)) return;
  if (isOn && !checkAllowed('rate')) return;
  player.holdRate(isOn ? HELD_RATE : null);
  playHaptic(isOn ? 'longPress' : 'tick');
}

/** With the play button out of sight, a still scene would not show which it is. */
export function togglePlayback(): void {
  player.togglePlay();
  if (chrome.getState().controlsShown) return;
  const { paused } = player.state.getState();
  const text = translate(paused ? 'common.pause' : 'common.play');
  showReadout({ kind: 'note', icon: paused ? 'pause' : 'play-arrow', text });
}
