import { median, slices } from './signal';
import { type Recording, SAMPLE_RATE } from './speaker';
import { toneClip } from './tone-clip';

const LOWEST_HZ = 1000;
const HZ_PER_MS = 2;
const SWEEP_MS = 1000;
const SLICE_MS = 5;
const STEADY_SLICES = 10;
const ARRIVED_WITHIN_MS = 15;

/** A tone that rises through each second, so that its pitch gives its position at every moment. */
export function sweepClip(): string {
  return toneClip(`0.4*sin(2*PI*(${LOWEST_HZ}+${500 * HZ_PER_MS}*t)*t)`);
}

function hertzOf(tone: Float32Array): number {
  let [neighbours, energy] = [0, 0];
  for (let index = 1; index < tone.length - 1; index += 1) {
    neighbours += tone[index]! * (tone[index - 1]! + tone[index + 1]!);
    energy += 2 * tone[index]! ** 2;
  }
  return (Math.acos(neighbours / energy) * SAMPLE_RATE) / (2 * Math.PI);
}

function withinSweep(ms: number): number {
  return ms - Math.round(ms / SWEEP_MS) * SWEEP_MS;
}

/** How much later the sweep plays at the end of a recording than at its start, and since when. */
export function shiftIn({ samples, startedAt }: Recording): { byMs: number; at: number } {
  const lagsMs = slices(samples, SLICE_MS).map(
    (slice, index) => index * SLICE_MS - (hertzOf(slice) - LOWEST_HZ) / HZ_PER_MS,
  );
  // The slice in which the sweep starts again reads as noise, and agrees with no other.
  const firstMs = lagsMs.find((lagMs, index) => Math.abs(lagMs - lagsMs[index + 1]!) < 1) ?? NaN;
  const shiftsMs = lagsMs.map((lagMs) => withinSweep(lagMs - firstMs));
  const byMs = median(shiftsMs.slice(-STEADY_SLICES));
  const hasArrived = shiftsMs.map((shiftMs) => Math.abs(shiftMs - byMs) < ARRIVED_WITHIN_MS);
  const isRestart = (index: number): boolean =>
    Math.abs(withinSweep(index * SLICE_MS - firstMs - byMs)) < SLICE_MS;
  const arrival = hasArrived.findIndex(
    (isThere, first) =>
      isThere &&
      hasArrived
        .slice(first, first + STEADY_SLICES)
        .every((stays, index) => stays || isRestart(first + index)),
  );
  return { byMs, at: arrival < 0 ? Infinity : startedAt + arrival * SLICE_MS };
}
