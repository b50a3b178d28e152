import { type BufferedFile, KB, type Span } from './buffered-file';

/** Fewer zeros than this are ordinary data. */
const SHORTEST_RUN = KB;
const BLOCK = 32 * KB;

/**
 * Where the data in a span ends: at its end, at the file's, or where zeros begin that run to there.
 * Downloaders make a file at its full size and then fill it.
 */
export async function findDataEnd(file: BufferedFile, span: Span): Promise<number> {
  let [low, high] = [span.start, Math.min(span.end, file.size)];
  const dataIn = async (start: number, end: number): Promise<number> =>
    (await file.bytes(start, end - start, 0)).findLastIndex(Boolean) + 1;
  if (await dataIn(Math.max(low, high - SHORTEST_RUN), high)) return high;
  while (high - low > 2 * BLOCK) {
    const middle = Math.floor((low + high) / 2);
    if (await dataIn(middle, middle + BLOCK)) low = middle;
    else high = middle;
  }
  return Math.min(low + (await dataIn(low, high)), high);
}
