import { translate, type Translate } from '@/i18n/translator';
import { player } from '@/player/player';
import { rateInForce } from '@/player/player-state';

import { toggleControls } from '../chrome';
import { checkAllowed } from '../restrictions';
import { stepBrightness } from './brightness-level';
import { showReadout } from './readout-state';
import { skip } from './jumps';
import { setFastForward } from './playback-actions';
import { stepVolume } from './volume-level';
import { stepZoom } from './zoom';

const LEVEL_STEP = 0.1;
const ZOOM_STEP = 0.25;

function toggleFast(): void {
  if (!checkAllowed('rate')) return;
  setFastForward(player.state.getState().heldRate === null);
  const value = rateInForce(player.state.getState());
  showReadout({ kind: 'note', icon: 'speed', text: translate('player.speedValue', { value }) });
}

/** Each gesture as one step, for keys and screen readers. */
export const steps = {
  skipBack: (): void => skip(-1),
  skipForward: (): void => skip(1),
  louder: (): void => stepVolume(LEVEL_STEP),
  quieter: (): void => stepVolume(-LEVEL_STEP),
  brighter: (): void => stepBrightness(LEVEL_STEP),
  dimmer: (): void => stepBrightness(-LEVEL_STEP),
  zoomIn: (): void => stepZoom(ZOOM_STEP),
  zoomOut: (): void => stepZoom(-ZOOM_STEP),
  fast: toggleFast,
};

export function spokenActions(t: Translate): { name: string; label: string; run(): void }[] {
  const labels: [keyof typeof steps, string][] = [
    ['skipBack', t('swipe.skipBack')],
    ['skipForward', t('swipe.skipForward')],
    ['louder', t('common.increase', { name: t('swipe.volume') })],
    ['quieter', t('common.decrease', { name: t('swipe.volume') })],
    ['brighter', t('common.increase', { name: t('swipe.brightness') })],
    ['dimmer', t('common.decrease', { name: t('swipe.brightness') })],
    ['zoomIn', t('common.increase', { name: t('display.zoom') })],
    ['zoomOut', t('common.decrease', { name: t('display.zoom') })],
    ['fast', t('swipe.fast')],
  ];
  return [
    { name: 'activate', label: t('controls.toggle'), run: toggleControls },
    ...labels.map(([name, label]) => ({ name, label, run: steps[name] })),
  ];
}
