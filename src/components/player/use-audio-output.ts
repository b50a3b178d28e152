import { createStore, useStore } from 'zustand';

import { audioOutput } from '@/device/audio-output';
import type { AudioOutputDevice } from '@/device/audio-output/contract';
import type { Translate } from '@/i18n/translator';
import { outputDelayMs } from '@/settings/output-delays';
import { useSetting } from '@/settings/settings';

const connected = createStore(() => audioOutput.current());
audioOutput.onChange((device) => connected.setState(device, true));

/** Where sound is going now, and that device's own delay. */
export function useAudioOutput(): { device: AudioOutputDevice; delayMs: number } {
  const device = useStore(connected);
  return { device, delayMs: outputDelayMs(useSetting('outputDelays'), device) };
}

export function outputName({ name, kind }: AudioOutputDevice, t: Translate): string {
  return name ?? t(`delay.output.${kind === 'other' ? 'unnamed' : kind}`);
}
