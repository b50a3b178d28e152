export interface Emphasis {
  italic: boolean;
  bold: boolean;
}

export interface Span extends Emphasis {
  text: string;
}

/** Where and how typeset text is drawn. Lengths are shares of the picture's width or height. */
export interface Sign {
  x: number;
  y: number;
  /** Which point of the text sits at (x, y), numbered as on a keypad. */
  alignment: number;
  lineHeight: number;
  color: string;
  outlineColor: string;
  /** Higher layers cover lower ones. */
  layer: number;
}

/** What a cue says, and how. It is never markup. */
export interface CueContent {
  /** As the viewer reads it, with `\n` between lines. */
  text: string;
  /** The same text in pieces, where some of it is italic or bold. */
  spans: readonly Span[] | null;
  atTop: boolean;
  /** Null for speech, which takes the viewer's style. */
  sign: Sign | null;
}

export interface Cue extends CueContent {
  startMs: number;
  endMs: number;
}

/** A time that could not be read is NaN. `trackName` tells apart the languages of one file. */
export type CueSink = (
  startMs: number,
  endMs: number,
  content: CueContent,
  trackName?: string,
) => void;

/** Takes a file's text in pieces of whole lines, and gives its cues to a sink. */
export interface SubtitleParser {
  write(piece: string): void;
  end(): void;
  /** Set where times were counted in frames, and the file did not say how many make a second. */
  assumedFrameRate?: number;
}

// More than fills any screen. Anything longer is damage or a drawing.
const LONGEST_TEXT = 10_000;

/** For a last cue whose end the format leaves to the next one. */
export const OPEN_CUE_MS = 5000;

/** Null if it could never be seen. */
export function visibleCue(startMs: number, endMs: number, content: CueContent): Cue | null {
  const { text, spans, atTop, sign } = content;
  return endMs > startMs && text !== '' && text.length <= LONGEST_TEXT
    ? { startMs, endMs, text, spans, atTop, sign }
    : null;
}
