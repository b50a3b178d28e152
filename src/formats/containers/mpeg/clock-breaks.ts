import { KB, MB } from '../bytes/buffered-file';
import { SAMPLE_LENGTHS, type TimestampReader } from './timestamp-reader';
import { msBetween, msSince, type Timestamp } from './timestamps';

/** Two neighbouring packets of the followed track that belong to different recordings. */
export interface ClockBreak {
  before: Timestamp;
  after: Timestamp;
}

/** A stretch this short is read whole. */
const SCAN_BYTES = 128 * KB;
const LONGEST_SCAN = 8 * MB;
const LONGEST_STEP_BACK_MS = 500;
/** FFmpeg draws the line between a gap and a new clock here too. */
const LONGEST_GAP_MS = 10_000;
/** How much a stretch's bit rate may differ from both its neighbours' before it is looked into. */
const RATE_MARGIN = 1.25;
const WIDEST_RATE_RATIO = 20;
/** Frames of uneven size put a short stretch off by up to this. */
const JITTER_MS = 2000;

const elapsedMs = (from: Timestamp, to: Timestamp): number => msBetween(from.decodeMs, to.decodeMs);

/**
 * The first break between two timestamps, without reading all that lies between. It samples the
 * clock at growing distances, and halves each stretch that its neighbours do not explain.
 */
export async function findClockBreak(
  reader: TimestampReader,
  first: Timestamp,
  last: Timestamp,
): Promise<ClockBreak | null> {
  const samples = [first, last];
  const scanned = new Set<Timestamp>();
  for (;;) {
    const index = samples.findIndex((each, at) => !scanned.has(each) && isDoubtful(samples, at));
    const [from, to] = [samples[index], samples[index + 1]];
    if (!from || !to) return null;
    const bytes = to.offset - from.offset;
    const step = Math.min(bytes / 2, Math.max(SCAN_BYTES, from.offset - first.offset) / 2);
    const sample =
      bytes > SCAN_BYTES && (await reader.firstFrom(from.offset + Math.floor(step), to.offset));
    if (sample) {
      samples.splice(index + 1, 0, sample);
      continue;
    }
    const found = bytes <= LONGEST_SCAN && (await scan(reader, from, to));
    if (found) return found;
    scanned.add(from);
  }
}

/** Whether the stretch that starts at this sample may hide a break. */
function isDoubtful(samples: Timestamp[], index: number): boolean {
  const [first, from, to] = [samples[0], samples[index], samples[index + 1]];
  if (!first || !from || !to) return false;
  const bytes = to.offset - from.offset;
  const spanMs = elapsedMs(from, to);
  const isLong = (start: Timestamp, end: Timestamp): boolean =>
    end.offset - start.offset > 0.6 * (start.offset - first.offset);
  if (spanMs < 0 || isLong(from, to)) return true;

  // A neighbour that is long, or whose rate is far off, may hold a break. It will have its own turn.
  const atRateOf = (start?: Timestamp, end?: Timestamp): number =>
    start && end && !isLong(start, end)
      ? (bytes * elapsedMs(start, end)) / (end.offset - start.offset)
      : 0;
  const neighbours = [atRateOf(samples[index - 1], from), atRateOf(to, samples[index + 2])];
  const expected = neighbours.filter((ms) => ms > 0 && ms < WIDEST_RATE_RATIO * spanMs);
  // Most recorders start each file at the same time, so a second one may have caught up by `to`.
  const mayHaveRestarted =
    msSince(first.decodeMs, to.decodeMs) < 2.5 * Math.max(spanMs, ...expected);
  return (
    mayHaveRestarted ||
    spanMs > Math.max(...expected) * RATE_MARGIN + LONGEST_GAP_MS ||
    spanMs < Math.min(...expected) / RATE_MARGIN - JITTER_MS
  );
}

async function scan(
  reader: TimestampReader,
  from: Timestamp,
  to: Timestamp,
): Promise<ClockBreak | null> {
  const all = await reader.between(from.offset, to.offset + SAMPLE_LENGTHS[0]);
  const followed = all.filter((each) => reader.isFollowed(each) && each.offset > from.offset);
  let before = from;
  for (const [index, after] of followed.entries()) {
    if (after.offset > to.offset) break;
    const next = followed[index + 1];
    if (follows(before, after, all)) before = after;
    // One stray time is a transmission error.
    else if (!next || !follows(before, next, all)) return { before, after };
  }
  return null;
}

/** A picture may stand still for long, as long as the sound runs on. */
function follows(before: Timestamp, after: Timestamp, all: Timestamp[]): boolean {
  const spanMs = elapsedMs(before, after);
  if (spanMs <= LONGEST_GAP_MS) return spanMs >= -LONGEST_STEP_BACK_MS;
  const reachedMs = all
    .map((each) => elapsedMs(before, each))
    .sort((a, b) => a - b)
    .reduce((reached, ms) => (ms > reached && ms <= reached + LONGEST_GAP_MS ? ms : reached), 0);
  return reachedMs >= spanMs;
}
