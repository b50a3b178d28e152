import { type BufferedFile, KB } from './bytes/buffered-file';
import { hasBytesAt, textOf } from './bytes/byte-arrays';
import { ByteCursor } from './bytes/byte-cursor';
import { attempt, attemptAsync } from './bytes/malformed';
import { findDataEnd } from './bytes/zero-tail';
import { trackOfBitmapInfo, trackOfWaveFormat } from './codecs/windows-formats';
import { clockOriginMs, type ContainerInfo, type Timing, timingOf } from './container-info';
import { languageOfWindowsTag } from './languages';
import type { Chapter, Track } from './media-info';

const SIGNATURE = [0x30, 0x26, 0xb2, 0x75, 0x8e, 0x66, 0xcf, 0x11];

/** The first field of each GUID, which is enough to tell them apart. */
const Guid = {
  FileProperties: 0x8cabdca1,
  StreamProperties: 0xb7dc0791,
  HeaderExtension: 0x5fbf03b5,
  ExtendedStreamProperties: 0x14e6a5cb,
  LanguageList: 0x7c4346a9,
  Markers: 0xf487cd01,
  AudioMedia: 0xf8699e40,
  VideoMedia: 0xbc19efc0,
} as const;
/** Content encryption, its extended and advanced forms, and PlayReady. */
const PROTECTION_GUIDS = [0x2211b3fb, 0x298ae614, 0x43058533, 0x9a04f079];

const OBJECT_HEADER = 24;
const DATA_HEADER = 50;
const TICKS_PER_MS = 10_000;
/** Cover art can be large, and nothing that is wanted here is. */
const LARGEST_OBJECT = 256 * KB;

interface AsfObject {
  guid: number;
  data: Uint8Array;
}

interface FileProperties {
  packets: number;
  playMs: number;
  prerollMs: number;
  isLive: boolean;
  packetBytes: number;
}

interface StreamExtras {
  number: number;
  languageIndex: number;
  frameRate: number;
  /** A stream that old players should not see is described only here. */
  hiddenStream: Uint8Array;
}

export function isAsf(head: Uint8Array): boolean {
  return hasBytesAt(head, SIGNATURE, 0);
}

export async function readAsf(file: BufferedFile): Promise<ContainerInfo> {
  const headerEnd = (await file.cursor(16, 8)).uintLE(8);
  const objects = await readObjects(file, OBJECT_HEADER + 6, headerEnd);
  const parseAll = <T>(guid: number, parse: (fields: ByteCursor) => T | null): T[] =>
    objects
      .filter((object) => object.guid === guid)
      .map(({ data }) => attempt(() => parse(new ByteCursor(data))))
      .filter((parsed) => parsed !== null);

  const [properties] = parseAll(Guid.FileProperties, readFileProperties);
  const [languages] = parseAll(Guid.LanguageList, readLanguages);
  const extras = parseAll(Guid.ExtendedStreamProperties, readStreamExtras);
  for (const { hiddenStream } of extras)
    objects.push({ guid: Guid.StreamProperties, data: hiddenStream });
  const prerollMs = properties?.prerollMs ?? 0;

  return {
    container: 'asf',
    tracks: parseAll(Guid.StreamProperties, readStream).map(({ number, track }) => {
      const extra = extras.find((each) => each.number === number);
      const language = languageOfWindowsTag(languages?.[extra?.languageIndex ?? -1] ?? '');
      return { ...track, language, frameRate: extra?.frameRate };
    }),
    chapters: parseAll(Guid.Markers, (fields) => readMarkers(fields, prerollMs)).flat(),
    isProtected: objects.some(({ guid }) => PROTECTION_GUIDS.includes(guid)),
    ...(await asfTiming(file, headerEnd, properties)),
  };
}

/** The data is packets of one size, each with the time at which it is to be sent. */
async function asfTiming(
  file: BufferedFile,
  headerEnd: number,
  properties: FileProperties | undefined,
): Promise<Timing> {
  const {
    packetBytes = 0,
    packets = 0,
    playMs = 0,
    prerollMs = 0,
    isLive = true,
  } = properties ?? {};
  const start = headerEnd + DATA_HEADER;
  const end = isLive ? file.size : start + packets * packetBytes;
  const begun = Math.ceil(((await findDataEnd(file, { start, end })) - start) / (packetBytes || 1));
  const sendMs = (packet: number): Promise<number | null> =>
    attemptAsync(file.cursor(start + packet * packetBytes, 32).then(readSendMs));
  return timingOf({
    originMs: clockOriginMs((await sendMs(0)) ?? 0),
    statedMs: isLive ? null : playMs - prerollMs,
    lacksData: !isLive && (begun < packets || end > file.size),
    lastMs: async () => (begun > 0 ? sendMs(begun - 1) : 0),
  });
}

function readSendMs(packet: ByteCursor): number {
  let flags = packet.uint(1);
  const hasErrorCorrection = flags & 0x80;
  if (hasErrorCorrection) flags = packet.skip(flags & 0x0f).uint(1);
  // The packet's length, sequence and padding have 0, 1, 2 or 4 bytes each.
  const fieldBytes = [5, 1, 3].map((shift) => (1 << ((flags >> shift) & 3)) >> 1);
  return packet.skip(fieldBytes.reduce((a, b) => a + b, 1)).uintLE(4);
}

/** The header's objects, with those of its extension among them. */
async function readObjects(file: BufferedFile, start: number, end: number): Promise<AsfObject[]> {
  const objects: AsfObject[] = [];
  for (let at = start; at + OBJECT_HEADER <= Math.min(end, file.size);) {
    const header = await file.cursor(at, OBJECT_HEADER);
    const guid = readGuid(header);
    const size = header.uintLE(8);
    if (size < OBJECT_HEADER) break;
    const data = await file.bytes(
      at + OBJECT_HEADER,
      size > LARGEST_OBJECT ? 0 : size - OBJECT_HEADER,
    );
    objects.push({ guid, data });
    at += guid === Guid.HeaderExtension ? OBJECT_HEADER + 22 : size;
  }
  return objects;
}

function readGuid(fields: ByteCursor): number {
  return new ByteCursor(fields.bytes(16)).uintLE(4);
}

function readFileProperties(fields: ByteCursor): FileProperties {
  return {
    packets: fields.skip(32).uintLE(8),
    playMs: fields.uintLE(8) / TICKS_PER_MS,
    prerollMs: fields.skip(8).uintLE(8),
    isLive: (fields.uintLE(4) & 1) === 1,
    packetBytes: fields.uintLE(4),
  };
}

function readStream(fields: ByteCursor): { number: number; track: Track } | null {
  const media = readGuid(fields);
  const formatLength = fields.skip(24).uintLE(4);
  const number = fields.skip(4).uintLE(2) & 0x7f;
  const format = fields.skip(4).bytes(formatLength);
  if (media === Guid.AudioMedia) return { number, track: trackOfWaveFormat(format) };
  return media === Guid.VideoMedia
    ? { number, track: trackOfBitmapInfo(format.subarray(11)) }
    : null;
}

function readStreamExtras(fields: ByteCursor): StreamExtras {
  const number = fields.skip(48).uintLE(2);
  const languageIndex = fields.uintLE(2);
  const frameRate = (1000 * TICKS_PER_MS) / fields.uintLE(8);
  const names = fields.uintLE(2);
  const payloadExtensions = fields.uintLE(2);
  for (let read = 0; read < names; read++) fields.skip(fields.skip(2).uintLE(2));
  for (let read = 0; read < payloadExtensions; read++) fields.skip(fields.skip(18).uintLE(4));
  return { number, languageIndex, frameRate, hiddenStream: fields.rest().subarray(OBJECT_HEADER) };
}

function readLanguages(fields: ByteCursor): string[] {
  return Array.from({ length: fields.uintLE(2) }, () =>
    textOf(fields.bytes(fields.uintLE(1)), 'utf-16le'),
  );
}

function readMarkers(fields: ByteCursor, prerollMs: number): Chapter[] {
  const count = fields.skip(16).uintLE(4);
  fields.skip(fields.skip(2).uintLE(2));
  const chapters: Chapter[] = [];
  while (chapters.length < count) {
    const startMs = fields.skip(8).uintLE(8) / TICKS_PER_MS - prerollMs;
    const title = textOf(fields.bytes(2 * fields.skip(10).uintLE(4)), 'utf-16le');
    chapters.push({ startMs, title });
  }
  return chapters;
}
