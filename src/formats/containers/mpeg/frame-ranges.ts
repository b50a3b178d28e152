import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, KB, MB, NO_BUDGET, type Span } from '../bytes/buffered-file';
import { indexOfBytes } from '../bytes/byte-arrays';
import { hasSequenceHeader } from '../codecs/video-headers';
import type { MediaInfo } from '../media-info';
import { byteRangeOf, partAt } from '../timeline';
import { PACK_START, ProgramDemuxer } from './read-program-stream';
import { TransportDemuxer } from './read-transport-stream';
import { TimestampReader } from './timestamp-reader';
import { msBetween, msSince, type Timestamp } from './timestamps';

/** Bytes of an MPEG stream that play on their own, and the position of their last frame. */
export interface FrameRange extends Span {
  positionMs: number;
}

const STEP = 512 * KB;
/** A packet that a step cuts through is met again in the next. */
const OVERLAP = 4 * KB;
/** Some broadcasts refresh the picture in strips, and never have a keyframe. */
const LONGEST_RANGE = 24 * MB;
/** A transport stream repeats its tables at least this often, and nothing plays before them. */
const TABLE_PERIOD_MS = 500;
/** How far a picture may be stored behind its place in the order of showing. */
const REORDERED_MS = 1000;

/**
 * An MPEG stream has no index, so players seek to a packet and wait for the next keyframe. This
 * finds the bytes from the keyframe before a position up to its frame, or up to that keyframe.
 */
export async function findFrameRange(
  source: ByteSource,
  { container, tracks, timeline, sizeBytes }: MediaInfo,
  positionMs: number,
  upTo: 'key' | 'exact',
): Promise<FrameRange | null> {
  const part = partAt(timeline, positionMs);
  const bytes = byteRangeOf(timeline, part, sizeBytes);
  const file = new BufferedFile(source, NO_BUDGET, bytes.end);
  const codec = tracks.find(({ kind }) => kind === 'video')?.codec ?? 'unknown';
  const isTransport = container === 'mpegts';
  const demuxer = isTransport ? new TransportDemuxer() : new ProgramDemuxer();
  const opening = demuxer.timestamps(await file.bytes(bytes.start, STEP), bytes.start);
  const reader = new TimestampReader(file, demuxer, opening);
  // Decoding starts before the part's first picture shows.
  const positionOf = (clockMs: number): number =>
    part.startMs + msSince(part.clockStartMs - 60_000, clockMs) - 60_000;

  const isLate = ({ decodeMs }: Timestamp): boolean =>
    positionOf(decodeMs) > positionMs + REORDERED_MS;
  const isUsableKey = ({ payload, presentationMs }: Timestamp): boolean =>
    positionOf(presentationMs) <= positionMs && hasSequenceHeader(codec, payload);
  const leadInOf = (pictures: Timestamp[], key: Timestamp | undefined): Timestamp | undefined =>
    isTransport
      ? pictures.findLast(
          (each) => key && msBetween(each.decodeMs, key.decodeMs) >= TABLE_PERIOD_MS,
        )
      : key;

  const end = await offsetAfter(reader, bytes, isLate);
  let pictures: Timestamp[] = [];
  for (let to = end; to > Math.max(bytes.start, end - LONGEST_RANGE); to -= STEP) {
    const found = await reader.between(Math.max(bytes.start, to - STEP), to + OVERLAP);
    const known = pictures[0]?.offset ?? Infinity;
    pictures = [
      ...found.filter((each) => reader.isFollowed(each) && each.offset < known),
      ...pictures,
    ];
    if (leadInOf(pictures, pictures.findLast(isUsableKey))) break;
  }
  const key = pictures.findLast(isUsableKey) ?? pictures[0];
  if (!key) return null;
  const leadIn = leadInOf(pictures, key)?.offset ?? Math.max(bytes.start, end - LONGEST_RANGE);
  const start = isTransport ? leadIn : await packBefore(file, { start: bytes.start, end: leadIn });
  const wantedMs = upTo === 'key' ? positionOf(key.presentationMs) : positionMs;

  // Whatever is cut off, the latest picture so far shows last. The packet before a cut is lost.
  const following = pictures.slice(pictures.indexOf(key));
  let best: FrameRange | null = null;
  let latestMs = -Infinity;
  for (const [index, { presentationMs }] of following.entries()) {
    latestMs = Math.max(latestMs, positionOf(presentationMs));
    if (best && Math.abs(latestMs - wantedMs) >= Math.abs(best.positionMs - wantedMs)) continue;
    best = { start, end: following[index + 2]?.offset ?? end, positionMs: latestMs };
  }
  return best && { ...best, positionMs: Math.max(0, Math.round(best.positionMs)) };
}

/** Only a pack header sets a player's clock, and MPEG-1 has one for many packets. */
async function packBefore(file: BufferedFile, { start, end }: Span): Promise<number> {
  const from = Math.max(start, end - 2 * STEP);
  const bytes = await file.bytes(from, end - from + PACK_START.length);
  let last = 0;
  for (let at = -1; (at = indexOfBytes(bytes, PACK_START, at + 1)) >= 0;) last = at;
  return from + last;
}

/** An offset soon after the first picture that is late. */
async function offsetAfter(
  reader: TimestampReader,
  bytes: Span,
  isLate: (picture: Timestamp) => boolean,
): Promise<number> {
  let [low, high] = [bytes.start, bytes.end];
  while (high - low > STEP / 4) {
    const middle = Math.floor((low + high) / 2);
    const picture = await reader.firstFrom(middle, high);
    if (picture && !isLate(picture)) low = middle;
    else high = middle;
  }
  return high;
}
