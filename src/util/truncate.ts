import { splitGraphemes } from 'unicode-segmenter/grapheme';

/** At most this many code points, never ending inside an emoji or between a letter and its marks. */
export function truncate(text: string, maxCodePoints: number): string {
  if (text.length <= maxCodePoints) return text;
  let kept = '';
  let room = maxCodePoints;
  for (const grapheme of splitGraphemes(text)) {
    room -= [...grapheme].length;
    if (room < 0) break;
    kept += grapheme;
  }
  return kept;
}
