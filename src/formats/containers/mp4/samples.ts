import { textOf } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { Malformed } from '../bytes/malformed';
import { type BoxList, readClock, readVersion } from './boxes';
import type { Movie, MovieTrack } from './movie';

export interface Sample {
  startMs: number;
  endMs: number;
  offset: number;
  size: number;
}

export const MOST_LISTED_SAMPLES = 500_000;
/** Eighteen hours at 60 frames a second. */
const MOST_SAMPLES = 4_000_000;
const FRAME_RATE_ENTRIES = 512;

/** A table's rows, with the cursor on the first. */
async function table(tables: BoxList, type: string, limit?: number): Promise<ByteCursor> {
  const rows = await tables.content(type, limit);
  if (!rows) throw new Malformed(`There is no ${type} table`);
  return rows.skip(8);
}

async function chunkOffsets(tables: BoxList, limit?: number): Promise<() => number> {
  const type = (await tables.find('stco', 'co64'))?.type ?? 'stco';
  const rows = await table(tables, type, limit);
  return () => rows.uint(type === 'co64' ? 8 : 4);
}

export async function firstSampleOffset(track: MovieTrack): Promise<number> {
  return (await chunkOffsets(track.sampleTables, 16))();
}

/** The mean over the start of the track, which is exact unless the rate varies. */
export async function frameRateOf(track: MovieTrack): Promise<number> {
  const runs = await table(track.sampleTables, 'stts', 8 + 8 * FRAME_RATE_ENTRIES);
  let frames = 0;
  let ticks = 0;
  while (runs.remaining >= 8) {
    const count = runs.uint(4);
    frames += count;
    ticks += count * runs.uint(4);
  }
  return (1000 * track.ticksPerMs * frames) / ticks;
}

/** When each sample in the movie box shows, in the order in which they are stored. */
export async function presentationTicks({ sampleTables }: MovieTrack): Promise<Float64Array> {
  const count = (await table(sampleTables, 'stsz', 12)).uint(4);
  if (count > MOST_SAMPLES) throw new Malformed('A track has too many samples');
  const ticks = new Float64Array(count);
  let decodeTicks = 0;
  forEachSample(await table(sampleTables, 'stts'), count, (index, duration) => {
    ticks[index] = decodeTicks;
    decodeTicks += duration;
  });
  const offsets = (await sampleTables.content('ctts'))?.skip(8);
  if (offsets) forEachSample(offsets, count, (index, offset) => (ticks[index]! += offset));
  return ticks;
}

/** Unrolls rows of a count and a value. A film has some 200,000, so they skip the cursor. */
function forEachSample(
  rows: ByteCursor,
  count: number,
  visit: (index: number, value: number) => void,
): void {
  const { buffer, byteOffset, length } = rows.rest();
  const view = new DataView(buffer, byteOffset, length);
  for (let at = 0, index = 0; at + 8 <= length; at += 8) {
    const end = Math.min(count, index + view.getUint32(at));
    const value = view.getInt32(at + 4);
    while (index < end) visit(index++, value);
  }
}

/** Every sample in the movie box. Only for text tracks, whose tables are small. */
export async function listSamples(movie: Movie, track: MovieTrack): Promise<Sample[]> {
  const samples: Sample[] = [];
  const isAll = await visitSamples(
    movie,
    track,
    (each) => samples.push(each) <= MOST_LISTED_SAMPLES,
  );
  if (!isAll) throw new Malformed('A text track has too many samples');
  return samples;
}

/** Visits the samples in the movie box until `visit` gives false, and says whether it never did. */
export async function visitSamples(
  movie: Movie,
  track: MovieTrack,
  visit: (sample: Sample) => boolean,
): Promise<boolean> {
  const tables = track.sampleTables;
  const durations = await table(tables, 'stts');
  const chunkRuns = await table(tables, 'stsc');
  const sizes = await table(tables, 'stsz');
  const nextChunkOffset = await chunkOffsets(tables);
  const fixedSize = sizes.uintAt(4, 4);
  let left = sizes.uint(4);
  if (left > MOST_SAMPLES) throw new Malformed('A track has too many samples');

  const { shiftMs } = await readEdits(movie, track);
  let [ticks, duration, leftInRun, perChunk] = [0, 0, 0, 0];
  for (let chunk = 1; left > 0; chunk++) {
    if (chunkRuns.remaining >= 12 && chunkRuns.uintAt(chunkRuns.position, 4) <= chunk) {
      perChunk = chunkRuns.skip(4).uint(4);
      chunkRuns.skip(4);
    }
    let offset = nextChunkOffset();
    for (let index = 0; index < perChunk && left > 0; index++, left--) {
      while (leftInRun === 0) [leftInRun, duration] = [durations.uint(4), durations.uint(4)];
      const size = fixedSize || sizes.uint(4);
      const startMs = ticks / track.ticksPerMs + shiftMs;
      const endMs = startMs + duration / track.ticksPerMs;
      if (!visit({ startMs, endMs, offset, size })) return false;
      leftInRun -= 1;
      ticks += duration;
      offset += size;
    }
  }
  return true;
}

export interface Edits {
  /** The time before the track starts. */
  gapMs: number;
  /** How far its samples are moved: the gap, less the part that is cut off. */
  shiftMs: number;
}

export async function readEdits(movie: Movie, track: MovieTrack): Promise<Edits> {
  const edits = await (await track.boxes.inside('edts'))?.content('elst', 64);
  const header = await movie.boxes.content('mvhd', 32);
  if (!edits || !header) return { gapMs: 0, shiftMs: 0 };
  const { ticksPerMs } = readClock(header);
  const { timeBytes } = readVersion(edits);
  let gapMs = 0;
  for (edits.skip(4); edits.remaining >= 2 * timeBytes + 4; edits.skip(4)) {
    const duration = edits.uint(timeBytes);
    const mediaTime = edits.uint(timeBytes);
    const isGap = mediaTime >= 256 ** timeBytes - 1;
    if (!isGap) return { gapMs, shiftMs: gapMs - mediaTime / track.ticksPerMs };
    gapMs += duration / ticksPerMs;
  }
  return { gapMs, shiftMs: gapMs };
}

/** QuickTime text and 3GPP timed text both start with a counted string. */
export function timedTextOf(sample: Uint8Array): string {
  const fields = new ByteCursor(sample);
  return textOf(fields.bytes(fields.uint(2)));
}
