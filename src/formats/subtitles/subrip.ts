import type { CueSink, SubtitleParser } from './cue';
import { forEachLine } from './lines';
import { readTaggedText } from './tagged-text';
import { readLooseTiming, type Timing } from './timestamps';

const NUMBER = /^\d+$/;
const HAS_CLOCK_TIME = /\d:\d\d/;

/**
 * Only the timing lines can be trusted: numbers and blank lines go missing, or turn up inside a
 * cue. So a cue's text runs to the next timing line, or to the start of a cue that is broken.
 */
export function createSubRipParser(addCue: CueSink): SubtitleParser {
  // Null between a broken cue and the next good one.
  let timing: Timing | null = null;
  let text = '';
  // The last line is held back, since it may prove to be the next cue's number.
  let held = '';
  let heldFollowsBlank = false;
  let followsBlank = false;

  function finishCue(): void {
    if (timing) addCue(timing.startMs, timing.endMs, readTaggedText(text, false, false));
    timing = null;
    text = '';
  }

  function keepHeld(): void {
    if (heldFollowsBlank && NUMBER.test(held)) finishCue();
    else if (timing && held) text = text ? text + '\n' + held : held;
  }

  function readLine(source: string): void {
    const line = source.trim();
    if (line === '') {
      followsBlank = true;
      return;
    }
    const next = readLooseTiming(line);
    if (next || (line.includes('-->') && (followsBlank || HAS_CLOCK_TIME.test(line)))) {
      const isLabel = !followsBlank && (heldFollowsBlank || NUMBER.test(held));
      if (!isLabel) keepHeld();
      finishCue();
      timing = next;
      held = '';
    } else {
      keepHeld();
      held = line;
    }
    heldFollowsBlank = followsBlank;
    followsBlank = false;
  }

  return {
    write: (piece) => forEachLine(piece, readLine),
    end() {
      keepHeld();
      finishCue();
    },
  };
}
