import type { CueSink, SubtitleParser } from './cue';
import { isInUpperHalf } from './cue-settings';
import { forEachLine } from './lines';
import { readTaggedText } from './tagged-text';
import { readLooseTiming, readWebVttTiming, type Timing } from './timestamps';

const TRAILING_NUMBER = /\n\d+$/;

/** Cues that break the standard are skipped, unless all those in `opening` are written that way. */
export function createWebVttParser(addCue: CueSink, opening: string): SubtitleParser {
  const isStandard = opening.split('\n').some((line) => readWebVttTiming(line.trim()));
  const readTiming = isStandard ? readWebVttTiming : readLooseTiming;
  // Null in the header, in notes and style sheets, and in a broken cue.
  let timing: Timing | null = null;
  let text = '';

  function finishCue(): void {
    if (timing) {
      const content = readTaggedText(text, true, isInUpperHalf(timing.settings));
      addCue(timing.startMs, timing.endMs, content);
    }
    timing = null;
    text = '';
  }

  function readLine(source: string): void {
    const line = source.trim();
    if (line === '') {
      // Automatic captions open a cue with a line of one space, which does not end it.
      if (text !== '' || source === '' || source === '\r') finishCue();
    } else if (line.includes('-->')) {
      // Where the blank line is missing, this cue's number has joined the last one's text.
      if (text) text = text.replace(TRAILING_NUMBER, '');
      finishCue();
      timing = readTiming(line);
    } else if (timing) {
      text = text ? text + '\n' + line : line;
    }
  }

  return { write: (piece) => forEachLine(piece, readLine), end: finishCue };
}
