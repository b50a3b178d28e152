import { type BufferedFile, KB } from '../bytes/buffered-file';
import { hasBytesAt, indexOfBytes } from '../bytes/byte-arrays';
import { attempt } from '../bytes/malformed';
import { START_CODE } from '../codecs/video-headers';
import type { ContainerInfo } from '../container-info';
import type { Track } from '../media-info';
import { newTrack } from '../new-track';
import type { Demuxer } from './demuxer';
import { ElementaryStream } from './elementary-stream';
import { PES_PREFIX, type PesPacket, readPes, trackOfStreamId } from './pes';
import { scanStream } from './stream-scan';
import { type Timestamp, timestampOf } from './timestamps';

const PACK = 0xba;
export const PACK_START = [...START_CODE, PACK];
/** A recording opens with one, often in a pack of its own. */
const SYSTEM_HEADER = 0xbb;
const END_CODE_BYTES = 4;
/** DVDs keep their sound and subtitles in it, each under a number of its own. */
const PRIVATE_STREAM = 0xbd;
/** Nothing lists the tracks, so this much is read to meet them all. */
const BYTES_TO_MEET_STREAMS = 900 * KB;

export function isProgramStream(head: Uint8Array): boolean {
  const at = indexOfBytes(head, PACK_START);
  if (at <= 0) return at === 0;
  const isMpeg2 = head[at + 4]! >> 6 === 1;
  return hasBytesAt(head, START_CODE, at + (isMpeg2 ? 14 + (head[at + 13]! & 7) : 12));
}

export function readProgramStream(file: BufferedFile): Promise<ContainerInfo> {
  return scanStream(file, 'mpeg', new ProgramDemuxer());
}

export class ProgramDemuxer implements Demuxer {
  isScrambled: boolean = false;
  private readonly byId: Map<number, ElementaryStream> = new Map();

  get streams(): ElementaryStream[] {
    return [...this.byId.values()];
  }

  hasAllStreams(bytesFed: number): boolean {
    return this.byId.size > 0 && bytesFed >= BYTES_TO_MEET_STREAMS;
  }

  feed(bytes: Uint8Array): number {
    return walkPackets(bytes, (id, { time, isScrambled, payload }) => {
      const track = !this.byId.has(id) && trackOfId(id);
      if (track) this.byId.set(id, new ElementaryStream(track, { sharesPackets: true }));
      const stream = this.byId.get(id);
      this.isScrambled ||= isScrambled;
      stream?.startPacket(time);
      stream?.append(payload.subarray(id > 0xff ? 4 : 0));
    });
  }

  timestamps(bytes: Uint8Array, offset: number): Timestamp[] {
    const found: Timestamp[] = [];
    const start = firstHeaderIn(bytes);
    walkPackets(bytes.subarray(start), (stream, packet, at) => {
      const kind = trackOfId(stream)?.kind ?? 'subtitle';
      const place = { offset: offset + start + at, stream, isVideo: kind === 'video' };
      const timestamp = kind !== 'subtitle' && timestampOf(packet, place);
      if (timestamp) found.push(timestamp);
    });
    return found;
  }

  endsInsidePacket(tail: Uint8Array): boolean {
    const packs = tail.subarray(firstHeaderIn(tail));
    return walkPackets(packs, () => {}) < packs.length - END_CODE_BYTES;
  }
}

/** An MPEG-1 stream may go for long without a pack header, and then any packet will do. */
function firstHeaderIn(bytes: Uint8Array): number {
  for (let at = -1; (at = indexOfBytes(bytes, START_CODE, at + 1)) >= 0;) {
    const id = bytes[at + 3]!;
    const next = at + PES_PREFIX + bytes[at + 4]! * 256 + bytes[at + 5]!;
    if (id === PACK || (id > PACK && hasBytesAt(bytes, START_CODE, next))) return at;
  }
  return bytes.length;
}

/** Gives where the last whole packet ended. A private stream's id has its number appended. */
function walkPackets(
  bytes: Uint8Array,
  onPacket: (id: number, packet: PesPacket, offset: number) => void,
): number {
  let next = 0;
  /** Where the headers began that stand before the coming packet. */
  let headersAt: number | null = null;
  let hasSystemHeader = false;
  for (let at; (at = indexOfBytes(bytes, START_CODE, next)) >= 0;) {
    if (at + PES_PREFIX > bytes.length) return at;
    const id = bytes[at + 3]!;
    next = id <= PACK ? at + 3 : at + PES_PREFIX + bytes[at + 4]! * 256 + bytes[at + 5]!;
    if (id === PACK && !hasSystemHeader) headersAt = at;
    hasSystemHeader ||= id === SYSTEM_HEADER;
    const hasMedia = id === PRIVATE_STREAM || (id >= 0xc0 && id <= 0xef);
    const packet = hasMedia && attempt(() => readPes(bytes.subarray(at, next)));
    if (packet) {
      const stream = id === PRIVATE_STREAM ? id * 256 + (packet.payload[0] ?? 0) : id;
      onPacket(stream, packet, headersAt ?? at);
      [headersAt, hasSystemHeader] = [null, false];
    }
    if (next > bytes.length) return at;
  }
  return bytes.length;
}

function trackOfId(id: number): Track | null {
  if (id <= 0xff) return trackOfStreamId(id);
  const number = id & 0xff;
  const isIn = (first: number, last: number): boolean => number >= first && number <= last;
  if (isIn(0x20, 0x3f)) return newTrack('subtitle', 'dvd_subtitle');
  if (isIn(0x80, 0x87) || isIn(0xc0, 0xcf)) return newTrack('audio', 'ac3');
  if (isIn(0x88, 0x9f)) return newTrack('audio', 'dts');
  if (isIn(0xa0, 0xaf)) return newTrack('audio', 'pcm_dvd');
  return isIn(0xb0, 0xbf) ? newTrack('audio', 'truehd') : null;
}
