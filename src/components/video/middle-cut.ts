import { splitGraphemes } from 'unicode-segmenter/grapheme';

/** In widths of a Latin letter: what surely fits, and how much of the end is kept. */
const LIMITS = { 1: { whole: 20, tail: 10 }, 2: { whole: 32, tail: 15 } };
const WIDE = /[\u2e80-\ud7ff\uff00-\uff60]|[\ud800-\udbff]/;
const SEPARATOR = /[ ._-]/;

const widthOf = (character: string): number => (WIDE.test(character) ? 2 : 1);

/** Null for a text that needs no cut. The tail starts at a word where it can. */
export function splitForMiddleCut(
  text: string,
  lines: keyof typeof LIMITS,
): { head: string; tail: string } | null {
  const characters = [...splitGraphemes(text)];
  const { whole, tail } = LIMITS[lines];
  if (characters.reduce((sum, each) => sum + widthOf(each), 0) <= whole) return null;

  let start = characters.length;
  for (let width = 0; width < tail;) width += widthOf(characters[--start]!);
  const word = characters
    .slice(start - 1, -Math.ceil(tail / 3))
    .findIndex((each) => SEPARATOR.test(each));
  if (word > 0) start += word;
  // A space at the end of a line would be dropped.
  const head = characters.slice(0, start).join('').replace(/ $/, '\u00a0');
  return { head, tail: characters.slice(start).join('') };
}
