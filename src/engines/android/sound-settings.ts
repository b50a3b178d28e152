import { clamp } from '@/util/numbers';
import type { DynamicsSettings } from '@modules/sound-effects';

import { BAND_FREQUENCIES_HZ, type AudioEffects } from '../audio-effects';

const TOP_OF_HEARING_HZ = 20_000;

// The effect works on blocks of this length. Longer ones would part the lowest bands better, but
// would make the sound audibly late.
const FRAME_MS = 20;

// A scene at −6 dB comes out at −15, and a whisper at −40 comes out at −28.
const NIGHT = { ratio: 6, thresholdDb: -31, gainDb: 12 };
const NEUTRAL = { ratio: 1, thresholdDb: 0, gainDb: 0 };
const LIMITER = { attackMs: 1, releaseMs: 60, ratio: 20, thresholdDb: -2, gainDb: 0 };

const decibels = (gain: number): number => 20 * Math.log10(gain);

export function dynamicsSettings({ bandsDb, gain, nightMode }: AudioEffects): DynamicsSettings {
  const curve = nightMode ? NIGHT : NEUTRAL;
  return {
    frameMs: FRAME_MS,
    // Each band is an octave wide.
    bandTopsHz: BAND_FREQUENCIES_HZ.map((hz) => Math.min(hz * Math.SQRT2, TOP_OF_HEARING_HZ)),
    bandsDb: [...bandsDb],
    kneeDb: nightMode ? 10 : 0,
    compressor: { ...curve, attackMs: 5, releaseMs: 250, gainDb: curve.gainDb + decibels(gain) },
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
