import { OPEN_CUE_MS, type CueContent, type CueSink, type SubtitleParser } from './cue';
import { forEachLine, tidyLines } from './lines';
import { readTaggedText } from './tagged-text';

const CUE = /^\{(\d{1,9})\} ?\{(\d{0,9})\}(.*)/;
const FRAME_RATE = /^\d{1,3}(?:[.,]\d+)?$/;
const FILM_FRAME_RATE = 24_000 / 1001;
const CONTROL_CODE = /\{[a-z]:[^{}]{0,80}\}/gi;

/** `{12}{250}One line|Another`, timed in frames. A first cue of `{1}{1}25` gives the frame rate. */
export function createMicroDvdParser(addCue: CueSink): SubtitleParser {
  let frameRate = FILM_FRAME_RATE;
  let isFirst = true;
  let openCue: { startMs: number; content: CueContent } | null = null;
  const frameMs = (frame: string): number => Math.round((Number(frame) * 1000) / frameRate);

  function closeOpenCue(endMs: number): void {
    if (openCue) addCue(openCue.startMs, endMs, openCue.content);
    openCue = null;
  }

  function readLine(line: string): void {
    const [, start, end, text = ''] = CUE.exec(line.trim()) ?? [];
    if (start === undefined) return;
    const isHeader = isFirst && Number(start) <= 1 && Number(end) <= 1;
    const statedRate = isHeader && FRAME_RATE.test(text.trim()) && Number(text.replace(',', '.'));
    isFirst = false;
    if (statedRate && statedRate >= 1) {
      frameRate = statedRate;
      delete parser.assumedFrameRate;
      return;
    }
    const startMs = frameMs(start);
    closeOpenCue(startMs);
    if (end) addCue(startMs, frameMs(end), readText(text));
    else openCue = { startMs, content: readText(text) };
  }

  const parser: SubtitleParser = {
    assumedFrameRate: frameRate,
    write: (piece) => forEachLine(piece, readLine),
    end: () => closeOpenCue((openCue?.startMs ?? 0) + OPEN_CUE_MS),
  };
  return parser;
}

/** `{y:i}` or a leading slash styles its own line, and `{Y:i}` the whole cue. */
function readText(source: string): CueContent {
  const codesIn = (text: string, name: string): string =>
    (text.match(CONTROL_CODE) ?? []).filter((code) => code[1] === name).join('');
  const cueStyle = codesIn(source, 'Y');
  const lines = source.split('|').map((line) => {
    const style = (cueStyle + codesIn(line, 'y')).toLowerCase();
    const words = line.replace(CONTROL_CODE, '').trim();
    const isSlanted = words.startsWith('/');
    const text = isSlanted ? words.slice(1) : words;
    const italic = isSlanted || style.includes('i') ? `<i>${text}</i>` : text;
    return style.includes('b') ? `<b>${italic}</b>` : italic;
  });
  return readTaggedText(tidyLines(lines.join('\n')), false, false);
}
