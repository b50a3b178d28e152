import type { AudioOutputDevice } from '@/device/audio-output/contract';
import { OFFSET_RANGE_MS } from '@/settings/limits';
import { outputDelayMs, setOutputDelay } from '@/settings/output-delays';
import { settings } from '@/settings/settings';

import type { Player } from './core/create-player';
import { totalDelayMs } from './player-state';

/** Steps the video's delay, or the device's while the test pattern plays. Gives the new total. */
export function nudgeAudioDelay(
  { state, setFileDelay }: Pick<Player, 'state' | 'setFileDelay'>,
  device: AudioOutputDevice,
  direction: 1 | -1,
): number {
  const stepMs = direction * OFFSET_RANGE_MS.step;
  const deviceDelayMs = (): number => outputDelayMs(settings.getState().outputDelays, device);
  if (state.getState().item?.isTestPattern) setOutputDelay(device, deviceDelayMs() + stepMs);
  else setFileDelay(state.getState().fileDelayMs + stepMs);
  return totalDelayMs(state.getState().fileDelayMs, deviceDelayMs());
}
