import { cuesByStart } from '../cue-batch';
import { createFileParser } from '../file-parser';

export function parsePieces(...pieces) {
  const parser = createFileParser();
  pieces.forEach(parser.write);
  return parser.end();
}

/** The cues of a file's first track. */
export const firstCues = ({ tracks }) => cuesByStart(tracks?.[0]?.batches ?? []);

export const parseText = (text) => firstCues(parsePieces(text));
