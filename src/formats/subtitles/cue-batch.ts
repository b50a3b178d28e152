import type { Cue } from './cue';

/** Cues that were read together, in the file's order, and the time that they span. */
export interface CueBatch {
  cues: readonly Cue[];
  startMs: number;
  endMs: number;
}

export function batchOf(cues: readonly Cue[]): CueBatch {
  let startMs = Infinity;
  let endMs = -Infinity;
  for (let index = 0, cue; (cue = cues[index]); index++) {
    if (cue.startMs < startMs) startMs = cue.startMs;
    if (cue.endMs > endMs) endMs = cue.endMs;
  }
  return { cues, startMs, endMs };
}

export function cuesByStart(batches: readonly CueBatch[]): Cue[] {
  return batches.flatMap(({ cues }) => cues).sort((a, b) => a.startMs - b.startMs);
}
