import { clamp } from '@/util/numbers';

import { FRAMES_PER_MS, type PcmBuffer, silentStereo, type Stereo } from './pcm-buffer';

/** Which sound belongs when, in sample frames of the film and of the output. */
export interface Schedule {
  mediaFrame: number;
  outputFrame: number;
  rate: number;
}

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
const COMPARISON_STRIDE = 4;

const FADE_IN = Float32Array.from(
  { length: HOP },
  (_, i) => Math.sin((Math.PI * i) / HOP / 2) ** 2,
);

/**
 * Plays the buffer to a schedule, by waveform-similarity overlap-add. While the sound is on schedule
 * it comes out untouched. Otherwise it cross-fades to where it should be, which serves alike for
 * starting, stopping, a new delay, clock drift, and another speed at the same pitch.
 */
export class TimeStretcher {
  schedule: Schedule | null = null;
  private readonly output = silentStereo(HOP);
  private readonly incoming = silentStereo(HOP);
  private readonly outgoing = silentStereo(HOP);
  private readonly candidates = silentStereo(HOP + 2 * LEEWAY);
  /** Where `outgoing` came from. Null while silent. */
  private cursor: number | null = null;
  private hasDrifted = false;
  private splicedAt = -Infinity;

  constructor(private readonly buffer: PcmBuffer) {}

  /** The `HOP` frames that begin at `outputFrame`. */
  render(outputFrame: number): Stereo {
    const from = this.chooseFrame(outputFrame);
    this.fill(this.incoming, from);
    this.output.forEach((samples, channel) => {
      const [incoming, outgoing] = [this.incoming[channel]!, this.outgoing[channel]!];
      for (let i = 0; i < HOP; i += 1) {
        samples[i] = outgoing[i]! + (incoming[i]! - outgoing[i]!) * FADE_IN[i]!;
      }
    });
    this.cursor = from === null ? null : from + HOP;
    this.fill(this.outgoing, this.cursor);
    return this.output;
  }

  private fill(stereo: Stereo, from: number | null): void {
    if (from === null) stereo.forEach((samples) => samples.fill(0));
    else this.buffer.read(from, stereo);
  }

  private chooseFrame(outputFrame: number): number | null {
    const { schedule, cursor } = this;
    // The fade-in ends before the schedule begins, so that the first sound is whole.
    if (!schedule || outputFrame + 2 * HOP <= schedule.outputFrame) return null;
    const hopEnd = schedule.mediaFrame + (outputFrame + HOP - schedule.outputFrame) * schedule.rate;
    const wanted = Math.round(hopEnd) - HOP;
    if (cursor === null) return wanted;
    const behind = wanted - cursor;
    if (schedule.rate !== 1) return Math.abs(behind) <= LEEWAY ? cursor : this.bestJoinNear(wanted);
    return Math.abs(behind) > DRIFT.max ? wanted : this.correctDrift(cursor, behind, outputFrame);
  }

  private correctDrift(cursor: number, behind: number, outputFrame: number): number {
    this.hasDrifted ||= Math.abs(behind) > LEEWAY;
    if (!this.hasDrifted || outputFrame - this.splicedAt < DRIFT.interval) return cursor;
    this.splicedAt = outputFrame;
    this.hasDrifted = Math.abs(behind) > DRIFT.splice;
    return this.bestJoinNear(cursor + clamp(behind, -DRIFT.splice, DRIFT.splice), DRIFT.search);
  }

  private bestJoinNear(wanted: number, radius = LEEWAY): number {
    this.buffer.read(wanted - radius, this.candidates);
    const [left, right] = this.candidates;
    const [outgoingLeft, outgoingRight] = this.outgoing;
    let best = { shift: radius, similarity: 0 };
    for (let shift = 0; shift <= 2 * radius; shift += 1) {
      let product = 0;
      let energy = Number.EPSILON;
      for (let i = 0; i < HOP; i += COMPARISON_STRIDE) {
        const l = left[shift + i]!;
        const r = right[shift + i]!;
        product += l * outgoingLeft[i]! + r * outgoingRight[i]!;
        energy += l * l + r * r;
      }
      const similarity = product / Math.sqrt(energy);
      if (similarity > best.similarity) best = { shift, similarity };
    }
    return wanted - radius + best.shift;
  }
}
