import { SAMPLE_RATE } from './speaker';

export const SAMPLES_PER_MS = SAMPLE_RATE / 1000;

export function median(values: number[]): number {
  return [...values].sort((a, b) => a - b)[values.length >> 1] ?? NaN;
}

export function decibels(ratio: number): number {
  return 20 * Math.log10(ratio);
}

export function peak(samples: Float32Array): number {
  return samples.reduce((highest, sample) => Math.max(highest, Math.abs(sample)), 0);
}

/** The amplitude of the sine of each frequency, by Goertzel's method through a Hann window. */
export function amplitudesAt(samples: Float32Array, tonesHz: number[]): number[] {
  const windowed = samples.map(
    (sample, index) => sample * Math.sin((Math.PI * index) / samples.length) ** 2,
  );
  return tonesHz.map((hertz) => {
    const factor = 2 * Math.cos((2 * Math.PI * hertz) / SAMPLE_RATE);
    let [last, before] = [0, 0];
    for (let index = 0; index < windowed.length; index += 1) {
      const next = windowed[index]! + factor * last - before;
      before = last;
      last = next;
    }
    return (4 * Math.sqrt(last ** 2 + before ** 2 - factor * last * before)) / samples.length;
  });
}

export function slices(samples: Float32Array, sliceMs: number): Float32Array[] {
  const size = sliceMs * SAMPLES_PER_MS;
  return Array.from({ length: samples.length / size }, (_, index) =>
    samples.subarray(index * size, (index + 1) * size),
  );
}

/** A steady tone's level. The median passes over a busy machine's drop-outs. */
export function toneLevel(samples: Float32Array, hertz: number, sliceMs = 100): number {
  return median(slices(samples, sliceMs).map((slice) => amplitudesAt(slice, [hertz])[0]!));
}

/** The biggest step between neighbouring samples. A click is one far above the tone's own. */
export function steepestStep(samples: Float32Array): number {
  return peak(samples.subarray(1).map((sample, index) => sample - samples[index]!));
}
