import { clamp } from '@/util/numbers';

import type { MediaClock } from '../media-clock';
import { CHANNELS, FRAMES_PER_MS, type PcmBuffer } from './pcm-buffer';

export const HOP = 512;

/** How far the sound may be off schedule: enough to line up the period of a low voice. */
const LEEWAY = 10 * FRAMES_PER_MS;
/** Drift, which is less than a step of delay, is made up in splices too short to lose a syllable. */
const DRIFT = {
  max: 38 * FRAMES_PER_MS,
  splice: 6 * FRAMES_PER_MS,
  search: 2 * FRAMES_PER_MS,
  interval: 85 * FRAMES_PER_MS,
};
const COMPARISON_STRIDE = 4 * CHANNELS;

const FADE_IN = new Float32Array(HOP).map((_, i) => Math.sin((Math.PI * i) / HOP / 2) ** 2);

/**
 * Plays the buffer to a clock, by waveform-similarity overlap-add. While the sound is on schedule
 * it comes out untouched. Otherwise it cross-fades to where it should be, which serves alike for
 * starting, stopping, a new delay, clock drift, and another speed at the same pitch.
 */
export class TimeStretcher {
  /** Its moments are the output's own. */
  clock: MediaClock | null = null;
  readonly output = new Float32Array(HOP * CHANNELS);
  private readonly outgoing = new Float32Array(HOP * CHANNELS);
  private readonly candidates = new Float32Array((HOP + 2 * LEEWAY) * CHANNELS);
  /** Where `outgoing` came from. Null while silent. */
  private cursor: number | null = null;
  private hasDrifted = false;
  private splicedAt = -Infinity;

  constructor(private readonly buffer: PcmBuffer) {}

  /** Fills `output` with the `HOP` frames that begin at `outputFrame`. */
  render(outputFrame: number): void {
    const { buffer, output, outgoing } = this;
    const from = this.chooseFrame(outputFrame);
    buffer.read(from, output);
    outgoing.forEach((old, i) => (output[i] = old + (output[i]! - old) * FADE_IN[i >> 1]!));
    this.cursor = from === null ? null : from + HOP;
    buffer.read(this.cursor, outgoing);
  }

  private chooseFrame(outputFrame: number): number | null {
    const { clock, cursor } = this;
    const untilHopEnd = outputFrame + HOP - (clock?.at ?? 0) * FRAMES_PER_MS;
    // The fade-in ends before the clock starts, so that the first sound is whole.
    if (!clock || untilHopEnd <= -HOP) return null;
    const wanted = Math.round(clock.positionMs * FRAMES_PER_MS + untilHopEnd * clock.rate) - HOP;
    if (cursor === null) return wanted;
    const behind = wanted - cursor;
    if (clock.rate !== 1) return Math.abs(behind) <= LEEWAY ? cursor : this.bestJoinNear(wanted);
    return Math.abs(behind) > DRIFT.max ? wanted : this.correctDrift(cursor, behind, outputFrame);
  }

  private correctDrift(cursor: number, behind: number, outputFrame: number): number {
    this.hasDrifted ||= Math.abs(behind) > LEEWAY;
    if (!this.hasDrifted || outputFrame - this.splicedAt < DRIFT.interval) return cursor;
    this.splicedAt = outputFrame;
    // Going back loses nothing, so it may go faster.
    const splice = clamp(behind, -2 * DRIFT.splice, DRIFT.splice);
    this.hasDrifted = splice !== behind;
    return this.bestJoinNear(cursor + splice, DRIFT.search);
  }

  private bestJoinNear(wanted: number, radius = LEEWAY): number {
    const { candidates, outgoing } = this;
    this.buffer.read(wanted - radius, candidates);
    let best = { shift: radius, similarity: 0 };
    for (let shift = 0; shift <= 2 * radius; shift += 1) {
      let product = 0;
      let energy = Number.EPSILON;
      for (let i = 0; i < outgoing.length; i += COMPARISON_STRIDE) {
        const left = candidates[shift * CHANNELS + i]!;
        const right = candidates[shift * CHANNELS + i + 1]!;
        product += left * outgoing[i]! + right * outgoing[i + 1]!;
        energy += left * left + right * right;
      }
      const similarity = product / Math.sqrt(energy);
      if (similarity > best.similarity) best = { shift, similarity };
    }
    return wanted - radius + best.shift;
  }
}
