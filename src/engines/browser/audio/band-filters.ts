import { BAND_FREQUENCIES_HZ } from '../../audio-effects';
import { SAMPLE_RATE } from './pcm-buffer';

export const ONE_OCTAVE_Q = Math.SQRT2;

const CORRECTIONS = 12;

/** What Web Audio's peaking filter does to a tone. */
function peakingDb(centreHz: number, gainDb: number, hertz: number): number {
  const warped = (each: number): number => Math.tan((Math.PI * each) / SAMPLE_RATE);
  const ratio = warped(hertz) / warped(centreHz);
  const distance = (ONE_OCTAVE_Q * (1 / ratio - ratio)) ** 2;
  const gain = 10 ** (gainDb / 20);
  return 10 * Math.log10((distance + gain) / (distance + 1 / gain));
}

/**
 * The filter gains that give each band what its slider says. A filter spills into the bands beside
 * it, so the sliders' own values would overshoot by up to half as much again.
 */
export function filterGainsDb(bandsDb: readonly number[]): number[] {
  const gainsDb = BAND_FREQUENCIES_HZ.map(() => 0);
  for (let round = 0; round < CORRECTIONS; round += 1) {
    BAND_FREQUENCIES_HZ.forEach((hertz, band) => {
      const partsDb = BAND_FREQUENCIES_HZ.map((each, at) => peakingDb(each, gainsDb[at]!, hertz));
      gainsDb[band]! += (bandsDb[band] ?? 0) - partsDb.reduce((sum, partDb) => sum + partDb);
    });
  }
  return gainsDb;
}
