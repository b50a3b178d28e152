import { ByteCursor } from '../bytes/byte-cursor';
import type { Track } from '../media-info';
import { newTrack } from '../new-track';

export interface PesPacket {
  /** In ticks of 90 kHz. */
  time: number | null;
  /** Given where it differs from `time`. */
  decodeTime: number | null;
  /** The whole payload's length, of which `payload` may be the start. 0 where it is left open. */
  payloadBytes: number;
  isScrambled: boolean;
  payload: Uint8Array;
}

export const PES_PREFIX = 6;

/** Reads a packet from its start code onwards, in MPEG-2's layout or MPEG-1's. */
export function readPes(packet: Uint8Array): PesPacket {
  const fields = new ByteCursor(packet).skip(4);
  const end = PES_PREFIX + fields.uint(2);
  const { time, decodeTime, isScrambled } = readHeader(fields);
  const payloadBytes = Math.max(0, end - fields.position);
  return { time, decodeTime, isScrambled, payloadBytes, payload: fields.rest() };
}

function readHeader(fields: ByteCursor): Omit<PesPacket, 'payload' | 'payloadBytes'> {
  let flags = fields.uint(1);
  if (flags >> 6 === 2) {
    const present = fields.uint(1) >> 6;
    const header = new ByteCursor(fields.bytes(fields.uint(1)));
    const time = present >= 2 ? readTime(header.uint(1), header) : null;
    const decodeTime = present === 3 ? readTime(header.uint(1), header) : null;
    return { time, decodeTime, isScrambled: (flags & 0x30) > 0 };
  }
  while (flags === 0xff) flags = fields.uint(1);
  if (flags >> 6 === 1) flags = fields.skip(1).uint(1);
  const time = flags >> 5 === 1 ? readTime(flags, fields) : null;
  const decodeTime = flags >> 4 === 3 ? readTime(fields.uint(1), fields) : null;
  return { time, decodeTime, isScrambled: false };
}

/** A stream id tells sound from picture. The data has to tell the rest. */
export function trackOfStreamId(id: number): Track | null {
  const kind = kindOfStreamId(id);
  return kind && newTrack(kind, kind === 'video' ? 'unknown' : 'mp2');
}

export function kindOfStreamId(id: number): 'video' | 'audio' | null {
  if (id >> 4 === 0xe) return 'video';
  return id >> 5 === 6 ? 'audio' : null;
}

function readTime(firstByte: number, rest: ByteCursor): number {
  return ((firstByte >> 1) & 7) * 2 ** 30 + (rest.uint(2) >> 1) * 2 ** 15 + (rest.uint(2) >> 1);
}
