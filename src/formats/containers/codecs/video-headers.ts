import { BitCursor } from '../bytes/bit-cursor';
import { indexOfBytes } from '../bytes/byte-arrays';
import { attempt, Malformed } from '../bytes/malformed';
import { h264Format, hevcFormat, type PictureFormat } from './parameter-sets';

export interface VideoFacts extends PictureFormat {
  codec: string;
  frameRate?: number;
}

export const START_CODE = [0, 0, 1];
const MPEG_FRAME_RATES = [0, 24000 / 1001, 24, 25, 30000 / 1001, 30, 50, 60000 / 1001, 60];
const LONGEST_HEADER = 512;

/** Each looks at what follows a start code, and answers if that is its codec's sequence header. */
const HEADER_READERS: Record<string, (unit: Uint8Array) => VideoFacts | false> = {
  mpeg2video: (unit) => unit[0] === 0xb3 && mpegSequence(unit),
  h264: (unit) => (unit[0]! & 0x9f) === 7 && { codec: 'h264', ...h264Format(unit.subarray(1)) },
  hevc: (unit) => unit[0] === 0x42 && { codec: 'hevc', ...hevcFormat(unit.subarray(2)) },
  mpeg4: (unit) => unit[0]! >> 4 === 2 && { codec: 'mpeg4', ...mpeg4Size(unit.subarray(1)) },
};

export function hasKnownHeader(codec: string): boolean {
  return codec in HEADER_READERS;
}

/** What the first sequence header in a raw stream says. `mpeg2video` stands for MPEG-1 too. */
export function factsFromPictures(codec: string, data: Uint8Array): VideoFacts | null {
  const read = HEADER_READERS[codec];
  for (let at = -1; read && (at = indexOfBytes(data, START_CODE, at + 1)) >= 0;) {
    const facts = attempt(() => read(data.subarray(at + 3, at + LONGEST_HEADER)));
    if (facts) return facts;
  }
  return null;
}

/** By codec, the start codes that streams repeat before each keyframe. */
const SEQUENCE_CODES: Record<string, number[]> = {
  mpeg1video: [0xb3, 0xb8],
  mpeg2video: [0xb3, 0xb8],
  mpeg4: [0xb0, 0xb3],
  h264: [0x27, 0x47, 0x67],
  hevc: [0x40],
  vc1: [0x0f],
};

export function hasSequenceHeader(codec: string, data: Uint8Array): boolean {
  return (SEQUENCE_CODES[codec] ?? []).some(
    (code) => indexOfBytes(data, [...START_CODE, code]) >= 0,
  );
}

/** For a program stream, which seldom names its video. Looks for a code that only one codec uses. */
export function guessVideoCodec(data: Uint8Array): string {
  const has = (...bytes: number[]): boolean => indexOfBytes(data, [...START_CODE, ...bytes]) >= 0;
  if (has(0xb6)) return 'mpeg4';
  if (has(0x40, 0x01, 0x0c)) return 'hevc';
  if (has(0xb3) || has(0xb5) || has(0x00)) return 'mpeg2video';
  return has(0x67) || has(0x27) ? 'h264' : 'unknown';
}

function mpegSequence(unit: Uint8Array): VideoFacts {
  const fields = new BitCursor(unit).skip(8);
  const size = { width: fields.bits(12), height: fields.bits(12) };
  const frameRate = MPEG_FRAME_RATES[fields.skip(4).bits(4)];
  const next = indexOfBytes(unit, START_CODE);
  const isExtended = next >= 0 && unit[next + 3] === 0xb5;
  return { codec: isExtended ? 'mpeg2video' : 'mpeg1video', ...size, frameRate };
}

/** Reads a video object layer. */
function mpeg4Size(layer: Uint8Array): PictureFormat {
  const fields = new BitCursor(layer).skip(9).skipOptional(7);
  if (fields.bits(4) === 15) fields.skip(16);
  if (fields.flag()) fields.skip(3).skipOptional(79);
  if (fields.bits(2) !== 0) throw new Malformed('The picture is not a rectangle');
  const clockBits = Math.max(1, 32 - Math.clz32(fields.skip(1).bits(16) - 1));
  fields.skip(1).skipOptional(clockBits);
  return { width: fields.skip(1).bits(13), height: fields.skip(1).bits(13) };
}
