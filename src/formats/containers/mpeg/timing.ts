import { type Budget, type BufferedFile, KB, MB } from '../bytes/buffered-file';
import { attemptAsync } from '../bytes/malformed';
import { findDataEnd } from '../bytes/zero-tail';
import type { Timing } from '../container-info';
import { type TimelinePart, timelineFrom } from '../timeline';
import { type ClockBreak, findClockBreak } from './clock-breaks';
import type { Demuxer } from './demuxer';
import { TimestampReader } from './timestamp-reader';
import { msBetween, msSince, type Timestamp } from './timestamps';

/** Enough for several hundred recordings in one file. */
const SEARCH_BUDGET: Budget = { reads: 16_384, bytes: 1024 * MB, visits: 100_000 };
const EDGE_LENGTHS = [128 * KB, MB, 4 * MB];
/** Sound and picture that are stored side by side are due within this of each other. */
const LONGEST_SKEW_MS = 60_000;
/** Video CDs end with a few empty sectors. */
const LONGEST_PADDING = 64 * KB;

/** An MPEG stream states no length. It is the sum of its recordings, each from first time to last. */
export async function streamTiming(whole: BufferedFile, demuxer: Demuxer): Promise<Timing> {
  const dataEnd = await findDataEnd(whole, { start: 0, end: whole.size });
  const file = whole.upTo(dataEnd, SEARCH_BUDGET);
  const hasZeroTail = whole.size - dataEnd > Math.min(LONGEST_PADDING, whole.size / 50);
  const tail = await file.bytes(Math.max(0, dataEnd - EDGE_LENGTHS[0]!), EDGE_LENGTHS[0]!);
  const isTruncated = hasZeroTail || (dataEnd === whole.size && demuxer.endsInsidePacket(tail));
  const measured = await attemptAsync(measureParts(file, demuxer));
  const [first, ...later] = measured?.parts ?? [];
  const durationMs = measured?.durationMs ?? null;
  return {
    timeline: first ? [first, ...later] : timelineFrom(0),
    durationMs,
    isTruncated,
    dataEndMs: isTruncated ? durationMs : null,
  };
}

async function measureParts(
  file: BufferedFile,
  demuxer: Demuxer,
): Promise<{ parts: TimelinePart[]; durationMs: number } | null> {
  const video = demuxer.streams.find(({ track }) => track.kind === 'video')?.track;
  const frameMs = 1000 / (video?.frameRate || Infinity);
  const edge = async (startOf: (length: number) => number): Promise<Timestamp[]> => {
    let found: Timestamp[] = [];
    for (const length of EDGE_LENGTHS) {
      const start = Math.max(0, startOf(length));
      found = demuxer.timestamps(await file.bytes(start, length), start);
      if (found.some(({ isVideo }) => isVideo || !video) || length >= file.size) break;
    }
    return found;
  };
  let opening = await edge(() => 0);
  const ending = await edge((length) => file.size - length);
  const reader = new TimestampReader(file, demuxer, opening);
  let first = opening.find(reader.isFollowed);
  const last = ending.findLast(reader.isFollowed) ?? ending.at(-1);
  if (!first || !last) return null;

  const parts: TimelinePart[] = [];
  for (let byteOffset = 0, startMs = 0; ;) {
    const found: ClockBreak | null = await findClockBreak(reader, first, last);
    const join = found && (await readJoin(reader, found));
    const isInPart = ({ offset }: Timestamp): boolean =>
      offset >= byteOffset && offset < (join?.offset ?? Infinity);
    const clockStartMs = earliestMs(opening.filter(isInPart), first);
    const endMs = latestMs(
      (join?.around ?? ending).filter(isInPart),
      found?.before ?? last,
      frameMs,
    );
    parts.push({
      byteOffset,
      clockStartMs: Math.round(clockStartMs),
      startMs: Math.round(startMs),
    });
    startMs += msSince(clockStartMs, endMs);
    if (!found || !join) return { parts, durationMs: startMs };
    [byteOffset, opening, first] = [join.offset, join.around, found.after];
  }
}

/** The later recording starts with the first packet whose time is nearer to its clock. */
async function readJoin(
  reader: TimestampReader,
  { before, after }: ClockBreak,
): Promise<{ offset: number; around: Timestamp[] }> {
  const margin = EDGE_LENGTHS[0]!;
  const around = await reader.between(Math.max(0, before.offset - margin), after.offset + margin);
  const distance = (one: Timestamp, other: Timestamp): number =>
    Math.abs(msBetween(one.decodeMs, other.decodeMs));
  const opener = around.find(
    (each) =>
      each.offset > before.offset &&
      each.offset <= after.offset &&
      distance(each, after) < distance(each, before),
  );
  return { offset: (opener ?? after).offset, around };
}

/** Times from `anchor`, without those of other programs and of damaged packets. */
function offsetsMs(timestamps: Timestamp[], anchor: Timestamp): number[] {
  return timestamps
    .map(({ presentationMs }) => msBetween(anchor.presentationMs, presentationMs))
    .filter((ms) => Math.abs(ms) <= LONGEST_SKEW_MS);
}

function earliestMs(opening: Timestamp[], anchor: Timestamp): number {
  const offsetMs = offsetsMs(opening, anchor).reduce((a, b) => Math.min(a, b), 0);
  return msSince(0, anchor.presentationMs + offsetMs);
}

function latestMs(ending: Timestamp[], anchor: Timestamp, frameMs: number): number {
  const hasSound = ending.some(({ isVideo }) => !isVideo);
  let offsetMs = 0;
  for (const stream of new Set(ending.map((each) => each.stream))) {
    const packets = ending.filter((each) => each.stream === stream);
    const lastMs = !packets[0]?.isVideo
      ? lastPacketMs(packets)
      : Math.max(frameMs, hasSound ? 0 : lastPacketMs(packets));
    for (const ms of offsetsMs(packets, anchor)) offsetMs = Math.max(offsetMs, ms + lastMs);
  }
  return anchor.presentationMs + offsetMs;
}

/** A packet may hold many frames under one time. The one before tells how long its bytes last. */
function lastPacketMs(packets: Timestamp[]): number {
  const [previous, last] = packets.slice(-2);
  if (!previous?.payloadBytes || !last) return 0;
  const spanMs = msBetween(previous.decodeMs, last.decodeMs);
  const isUsual = spanMs > 0 && spanMs < 2000;
  return isUsual ? spanMs * Math.min(1, last.payloadBytes / previous.payloadBytes) : 0;
}
