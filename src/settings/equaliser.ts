import { NO_AUDIO_EFFECTS } from '@/engines/audio-effects';

import { settings, updateSettings } from './settings';
import { EQ_PRESET_NAMES, type Settings } from './settings-schema';

type Preset = Settings['eqPreset'];

const PRESET_BANDS_DB: Record<Exclude<Preset, 'custom'>, readonly number[]> = {
  flat: NO_AUDIO_EFFECTS.bandsDb,
  voice: [-6, -4, -2, 0, 2, 4, 5, 4, 1, -2],
  film: [4, 3, 1, -1, 0, 2, 3, 2, 2, 1],
  music: [4, 3, 2, 0, -1, -1, 0, 2, 3, 4],
  bass: [7, 6, 5, 2, 0, 0, 0, 0, 0, 0],
  treble: [0, 0, 0, 0, 0, 1, 2, 4, 6, 7],
};

/** The bands that the viewer set by hand, if they ever did. */
function customBands({ eqPreset, eqBands, customEqBands }: Settings): number[] | null {
  return eqPreset === 'custom' ? eqBands : customEqBands;
}

export function presetsOnOffer(current: Settings): Preset[] {
  return EQ_PRESET_NAMES.filter((name) => name !== 'custom' || customBands(current));
}

/** Hand-set bands are put aside, and Custom brings them back. */
export function choosePreset(eqPreset: Preset): void {
  const customEqBands = customBands(settings.getState());
  const bands = eqPreset === 'custom' ? customEqBands : PRESET_BANDS_DB[eqPreset];
  if (bands) updateSettings({ eqPreset, eqBands: [...bands], customEqBands });
}

export function setBand(band: number, gainDb: number): void {
  const eqBands = settings
    .getState()
    .eqBands.map((each, index) => (index === band ? gainDb : each));
  updateSettings({ eqPreset: 'custom', eqBands });
}
