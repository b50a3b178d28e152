export interface Timing {
  startMs: number;
  endMs: number;
  /** The rest of the line: WebVTT's settings, or SubRip's coordinates. */
  settings: string;
}

export type TimingReader = (line: string) => Timing | null;

// Both capture hours, minutes, seconds and the fraction.
const WEBVTT_TIME = String.raw`(?:(\d{1,6}):)?([0-5]\d):([0-5]\d)[.,](\d{3})`;
// Machine translation adds spaces, and swaps the punctuation for the language's own.
const COLON = ' ?[:：] ?';
const LOOSE_TIME = String.raw`(?:(\d{1,6})(?:${COLON}|\.(?=\d\d\.\d\d[,.])))?(\d{1,3})(?:${COLON}|\.(?=\d\d[,.]))(\d{1,3})(?: ?[,.:;，،] ?(\d{1,9})|[,.])?`;
const LOOSE_ARROW = String.raw`\s*(?:[-–—]{1,4} ?-? ?(?:>|&gt;)|→)\s*`;

const WEBVTT_TIMING = new RegExp(
  String.raw`^${WEBVTT_TIME}[ \t\f]*-->[ \t\f]*${WEBVTT_TIME}(?=\s|$)`,
);
const LOOSE_TIMING = new RegExp(
  String.raw`^[\u200E\u200F\u202A-\u202E]*(?:\d+\s+)?${LOOSE_TIME}${LOOSE_ARROW}${LOOSE_TIME}(?=[\s\u200E\u200F\u202C]|$)`,
);
const LONE_TIME = new RegExp(`^${LOOSE_TIME}$`);

/** As the WebVTT standard has it, but for the comma of a file that was once SubRip. */
export const readWebVttTiming: TimingReader = (line) => matchedTiming(WEBVTT_TIMING, line);

export const readLooseTiming: TimingReader = (line) => matchedTiming(LOOSE_TIMING, line);

function matchedTiming(pattern: RegExp, line: string): Timing | null {
  const match = pattern.exec(line);
  if (!match) return null;
  const settings = line.slice(match[0].length);
  return { startMs: matchedTime(match, 1), endMs: matchedTime(match, 5), settings };
}

function matchedTime(match: RegExpExecArray, first: number): number {
  // On Hermes, `+` is much quicker than `Number()`.
  const minutes = +(match[first] ?? 0) * 60 + +(match[first + 1] ?? 0);
  const fraction = match[first + 3] ?? '';
  // Programs that round the milliseconds by themselves write `,1000` for a whole second.
  const isMs = fraction.length === 3 || fraction === '1000';
  const fractionMs = +(isMs ? fraction : `${fraction}000`.slice(0, 3));
  return (minutes * 60 + +(match[first + 2] ?? 0)) * 1000 + fractionMs;
}

/** NaN if it is not a time. */
export function readLooseTime(field: string): number {
  const match = LONE_TIME.exec(field.trim());
  return match ? matchedTime(match, 1) : NaN;
}
