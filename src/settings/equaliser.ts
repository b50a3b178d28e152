import { NO_AUDIO_EFFECTS } from '@/engines/audio-effects';

import { settings, updateSettings } from './settings';
import { EQ_PRESET_NAMES, type Settings } from './settings-schema';

type Preset = Exclude<Settings['eqPreset'], 'custom'>;

const PRESET_BANDS_DB: Record<Preset, readonly number[]> = {
  flat: NO_AUDIO_EFFECTS.bandsDb,
  voice: [-6, -4, -2, 0, 2, 4, 5, 4, 1, -2],
  film: [4, 3, 1, -1, 0, 2, 3, 2, 2, 1],
  music: [4, 3, 2, 0, -1, -1, 0, 2, 3, 4],
  bass: [7, 6, 5, 2, 0, 0, 0, 0, 0, 0],
  treble: [0, 0, 0, 0, 0, 1, 2, 4, 6, 7],
};

export const PRESET_NAMES = EQ_PRESET_NAMES.filter((name) => name !== 'custom');

export function choosePreset(eqPreset: Preset): void {
  updateSettings({ eqPreset, eqBands: [...PRESET_BANDS_DB[eqPreset]] });
}

export function setBand(band: number, gainDb: number): void {
  const eqBands = settings
    .getState()
    .eqBands.map((each, index) => (index === band ? gainDb : each));
  updateSettings({ eqPreset: 'custom', eqBands });
}
