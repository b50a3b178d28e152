import { clamp, type SteppedRange } from '@/util/numbers';

export const BAND_FREQUENCIES_HZ = [31, 62, 125, 250, 500, 1000, 2000, 4000, 8000, 16000] as const;
export const BAND_RANGE_DB: SteppedRange = { min: -12, max: 12, step: 1 };

/** One chain on every engine: bands, night-mode compressor, gain, limiter. */
export interface AudioEffects {
  /** One for each of `BAND_FREQUENCIES_HZ`, bass boost included. */
  bandsDb: readonly number[];
  /** An amplitude factor from 1 to 2. Volume up to 100% is the device's business. */
  gain: number;
  nightMode: boolean;
}

export const NO_AUDIO_EFFECTS: AudioEffects = {
  bandsDb: BAND_FREQUENCIES_HZ.map(() => 0),
  gain: 1,
  nightMode: false,
};

/**
 * The compressor's curve, with its knee centred on the threshold and `gainDb` applied afterwards.
 * A scene at −6 dB comes out at −15, and a whisper at −40 comes out at −28.
 */
export const NIGHT_MODE = {
  thresholdDb: -31,
  kneeDb: 10,
  ratio: 6,
  attackMs: 5,
  releaseMs: 250,
  gainDb: 12,
};

const FULL_BASS_BOOST_DB = [10, 10, 7, 3];
const MAX_BOOSTED_BAND_DB = 18;

export function withBassBoost(bandsDb: readonly number[], percent: number): number[] {
  return bandsDb.map((gainDb, band) => {
    const boostDb = ((FULL_BASS_BOOST_DB[band] ?? 0) * percent) / 100;
    return clamp(gainDb + boostDb, BAND_RANGE_DB.min, MAX_BOOSTED_BAND_DB);
  });
}

/** A flat sound bypasses the chain, so that it changes neither level nor sync. */
export function isFlat({ bandsDb, gain, nightMode }: AudioEffects): boolean {
  return gain === 1 && !nightMode && bandsDb.every((gainDb) => gainDb === 0);
}
