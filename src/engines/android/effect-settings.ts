import { clamp } from '@/util/numbers';
import type { DynamicsSettings } from '@modules/audio-effects';

import { BAND_FREQUENCIES_HZ, NIGHT_MODE, type AudioEffects } from '../audio-effects';

const TOP_OF_HEARING_HZ = 20_000;

// The effect works on blocks of this length. Longer ones would part the lowest bands better, but
// would make the sound audibly late.
const FRAME_MS = 20;

const NO_COMPRESSION = { ...NIGHT_MODE, thresholdDb: 0, kneeDb: 0, ratio: 1, gainDb: 0 };
const LIMITER = { attackMs: 1, releaseMs: 60, ratio: 20, thresholdDb: -2, gainDb: 0 };

const decibels = (gain: number): number => 20 * Math.log10(gain);

export function dynamicsSettings({ bandsDb, gain, nightMode }: AudioEffects): DynamicsSettings {
  const { kneeDb, ...curve } = nightMode ? NIGHT_MODE : NO_COMPRESSION;
  return {
    frameMs: FRAME_MS,
    // Each band is an octave wide.
    bandTopsHz: BAND_FREQUENCIES_HZ.map((hz) => Math.min(hz * Math.SQRT2, TOP_OF_HEARING_HZ)),
    bandsDb: [...bandsDb],
    kneeDb,
    compressor: { ...curve, gainDb: curve.gainDb + decibels(gain) },
    limiter: LIMITER,
  };
}

/** The plain equaliser has bands of its own, usually five. Each takes our curve's level there. */
export function equalizerSettings(
  { bandsDb, gain }: AudioEffects,
  deviceBandsHz: readonly number[],
): { bandsMillibel: number[]; gainMillibel: number } {
  const bandsMillibel = deviceBandsHz.map((hz) => {
    const band = clamp(Math.log2(hz / BAND_FREQUENCIES_HZ[0]), 0, bandsDb.length - 1);
    const [below = 0, above = below] = bandsDb.slice(Math.floor(band));
    return Math.round(100 * (below + (above - below) * (band % 1)));
  });
  return { bandsMillibel, gainMillibel: Math.round(100 * decibels(gain)) };
}
