/** Web Audio's block, which is also how far the limiter looks ahead. */
export const BLOCK = 128;

/** Half a decibel under full scale, which leaves room for peaks between samples. */
export const CEILING = 0.944;

/** The share of the way back to full gain made in each block: about 250 ms in all. */
const RELEASE = 0.01;

/** Turns the sound down smoothly just before a peak, so that no sample passes the ceiling. */
export class Limiter {
  private readonly delayed = [new Float32Array(BLOCK), new Float32Array(BLOCK)];
  private delayedGain = 1;
  private gain = 1;

  /** Writes the block before `input` to `output`. A silent input may have no channels. */
  process(input: Float32Array[], output: Float32Array[], ceiling: number): void {
    let peak = ceiling;
    for (const samples of input)
      for (const sample of samples) peak = Math.max(peak, Math.abs(sample));
    const inputGain = ceiling / peak;
    const nextGain = Math.min(inputGain, this.delayedGain, this.gain + (1 - this.gain) * RELEASE);
    const slope = (nextGain - this.gain) / BLOCK;
    this.delayed.forEach((delayed, channel) => {
      const samples = output[channel]!;
      for (let i = 0; i < BLOCK; i += 1) samples[i] = delayed[i]! * (this.gain + slope * (i + 1));
      delayed.fill(0).set(input[channel] ?? []);
    });
    this.delayedGain = inputGain;
    this.gain = nextGain;
  }
}
