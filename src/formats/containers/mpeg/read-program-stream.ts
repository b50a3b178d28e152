import { type BufferedFile, KB } from '../bytes/buffered-file';
import { hasBytesAt, indexOfBytes } from '../bytes/byte-arrays';
import { attempt } from '../bytes/malformed';
import { START_CODE } from '../codecs/video-headers';
import type { ContainerInfo, Track } from '../media-info';
import { newTrack } from '../new-track';
import { ElementaryStream } from './elementary-stream';
import { PES_PREFIX, type PesPacket, readPes, trackOfStreamId } from './pes';
import { type Demuxer, scanStream } from './stream-scan';

const PACK = 0xba;
const PACK_START = [...START_CODE, PACK];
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

class ProgramDemuxer implements Demuxer {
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
      if (track) this.byId.set(id, new ElementaryStream(track));
      const stream = this.byId.get(id);
      this.isScrambled ||= isScrambled;
      stream?.startPacket(time);
      stream?.append(payload.subarray(id > 0xff ? 4 : 0));
    });
  }

  findTimes(bytes: Uint8Array, onTime: (stream: ElementaryStream, time: number) => void): void {
    walkPackets(bytes.subarray(Math.max(0, indexOfBytes(bytes, PACK_START))), (id, { time }) => {
      const stream = this.byId.get(id);
      if (stream && time !== null) onTime(stream, time);
    });
  }
}

/** Gives where the last whole packet ended. A private stream's id has its number appended. */
function walkPackets(bytes: Uint8Array, onPacket: (id: number, packet: PesPacket) => void): number {
  let next = 0;
  for (let at; (at = indexOfBytes(bytes, START_CODE, next)) >= 0;) {
    if (at + PES_PREFIX > bytes.length) return at;
    const id = bytes[at + 3]!;
    next = id <= PACK ? at + 3 : at + PES_PREFIX + bytes[at + 4]! * 256 + bytes[at + 5]!;
    const hasMedia = id === PRIVATE_STREAM || (id >= 0xc0 && id <= 0xef);
    const packet = hasMedia && attempt(() => readPes(bytes.subarray(at, next)));
    if (packet) onPacket(id === PRIVATE_STREAM ? id * 256 + (packet.payload[0] ?? 0) : id, packet);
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
