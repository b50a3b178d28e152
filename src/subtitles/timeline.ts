import type { Cue, Sign } from '@/formats/subtitles/cue';
import type { CueBatch } from '@/formats/subtitles/cue-batch';

export type SignCue = Cue & { sign: Sign };

export interface ActiveCues {
  /** By start time. */
  speech: readonly Cue[];
  /** From the lowest layer up. */
  signs: readonly SignCue[];
}

/** What is on screen at one time, and when that next changes. */
export type Timeline = (timeMs: number) => ActiveCues & { untilMs: number };

export const NOTHING_SHOWN: ReturnType<Timeline> = { speech: [], signs: [], untilMs: Infinity };

// Typeset scripts stack hundreds of events at once. Each kind has its own limit, so that signs
// never displace speech.
const MOST_SPEECH = 6;
const MOST_SIGNS = 120;
const MOST_CONSIDERED = 1000;
/** In line heights. A shadow lies closer to its text than two like letters stand. */
const SAME_PLACE = 0.12;

/** Only the batches that span a time are searched, and only when what is on screen changes. */
export function createTimeline(batches: readonly CueBatch[]): Timeline {
  let lastMs = Infinity;
  let last = NOTHING_SHOWN;
  return (timeMs) => {
    if (timeMs < lastMs || timeMs >= last.untilMs) {
      last = search(batches, timeMs);
      lastMs = timeMs;
    }
    return last;
  };
}

function search(batches: readonly CueBatch[], timeMs: number): ReturnType<Timeline> {
  const speech: Cue[] = [];
  const signs: SignCue[] = [];
  let untilMs = Infinity;
  for (const { cues, startMs, endMs } of batches) {
    if (startMs > timeMs) untilMs = Math.min(untilMs, startMs);
    if (startMs > timeMs || endMs <= timeMs) continue;
    for (let index = 0, cue; (cue = cues[index]); index++) {
      if (cue.endMs <= timeMs) continue;
      const hasStarted = cue.startMs <= timeMs;
      const changeMs = hasStarted ? cue.endMs : cue.startMs;
      if (changeMs < untilMs) untilMs = changeMs;
      if (hasStarted) (cue.sign ? signs : speech).push(cue as SignCue);
    }
  }
  return {
    speech: topmost(speech, (cue) => cue.startMs, isSameSpeech, MOST_SPEECH),
    signs: topmost(signs, (cue) => cue.sign.layer, isSameSign, MOST_SIGNS),
    untilMs,
  };
}

/** The last few by rank, without repeats: outlines, glows and gradients draw one text many times. */
function topmost<T extends Cue>(
  cues: T[],
  rank: (cue: T) => number,
  isRepeat: (a: T, b: T) => boolean,
  most: number,
): T[] {
  const ranked = cues.slice(-MOST_CONSIDERED).sort((a, b) => rank(a) - rank(b));
  const kept: T[] = [];
  for (const cue of ranked.reverse()) {
    if (kept.length === most) break;
    if (!kept.some((other) => other.text === cue.text && isRepeat(other, cue))) kept.push(cue);
  }
  return kept.reverse();
}

function isSameSpeech(a: Cue, b: Cue): boolean {
  return a.atTop === b.atTop;
}

function isSameSign({ sign: a }: SignCue, { sign: b }: SignCue): boolean {
  const reach = SAME_PLACE * a.lineHeight;
  // A picture is up to twice as wide as it is high.
  return Math.abs(a.x - b.x) <= reach / 2 && Math.abs(a.y - b.y) <= reach;
}
