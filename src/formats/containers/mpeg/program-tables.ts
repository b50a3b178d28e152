import { textOf } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import type { Track, TrackKind } from '../media-info';
import { newTrack } from '../new-track';

type Format = [kind: TrackKind, codec: string];

/** By stream type. The frames later tell MP2 from MP3, and MPEG-1 video from MPEG-2. */
const STREAM_TYPES: Record<number, Format> = {
  0x01: ['video', 'mpeg2video'],
  0x02: ['video', 'mpeg2video'],
  0x03: ['audio', 'mp2'],
  0x04: ['audio', 'mp2'],
  0x0f: ['audio', 'aac'],
  0x10: ['video', 'mpeg4'],
  0x11: ['audio', 'aac_latm'],
  0x1b: ['video', 'h264'],
  0x24: ['video', 'hevc'],
  0x2d: ['audio', 'mpegh_3d_audio'],
  0x33: ['video', 'vvc'],
  0x42: ['video', 'cavs'],
  0x81: ['audio', 'ac3'],
  0x87: ['audio', 'eac3'],
  0x8a: ['audio', 'dts'],
  0xea: ['video', 'vc1'],
};
/** Broadcasts give these numbers other meanings. */
const BLURAY_STREAM_TYPES: Record<number, Format> = {
  0x80: ['audio', 'pcm_bluray'],
  0x82: ['audio', 'dts'],
  0x83: ['audio', 'truehd'],
  0x84: ['audio', 'eac3'],
  0x85: ['audio', 'dts'],
  0x86: ['audio', 'dts'],
  0x90: ['subtitle', 'hdmv_pgs_subtitle'],
  0x92: ['subtitle', 'hdmv_text_subtitle'],
  0xa1: ['audio', 'eac3'],
  0xa2: ['audio', 'dts'],
};
/** Where nothing else describes the stream. */
const CUSTOMARY_STREAM_TYPES: Record<number, Format> = {
  0x82: ['audio', 'dts'],
  0x83: ['audio', 'truehd'],
};
const DESCRIPTOR_FORMATS: Record<number, Format> = {
  0x56: ['subtitle', 'dvb_teletext'],
  0x59: ['subtitle', 'dvb_subtitle'],
  0x6a: ['audio', 'ac3'],
  0x7a: ['audio', 'eac3'],
  0x7b: ['audio', 'dts'],
};
/** By the first byte of DVB's extension descriptor. */
const EXTENSION_FORMATS: Record<number, Format> = {
  0x0e: ['audio', 'dts'],
  0x15: ['audio', 'ac4'],
};
const REGISTERED_FORMATS: Record<string, Format> = {
  'AC-3': ['audio', 'ac3'],
  'AC-4': ['audio', 'ac4'],
  EAC3: ['audio', 'eac3'],
  DTS1: ['audio', 'dts'],
  DTS2: ['audio', 'dts'],
  DTS3: ['audio', 'dts'],
  Opus: ['audio', 'opus'],
  BSSD: ['audio', 's302m'],
  AV01: ['video', 'av1'],
  HEVC: ['video', 'hevc'],
  'VC-1': ['video', 'vc1'],
};
const Descriptor = {
  Registration: 0x05,
  Language: 0x0a,
  Teletext: 0x56,
  Subtitling: 0x59,
  Extension: 0x7f,
  DolbyVision: 0xb0,
} as const;
const OPUS_EXTENSION = 0x80;
const SECTION_HEADER = 8;
const CHECKSUM = 4;
const PROGRAM_MAP = 2;
const PRIVATE_DATA = 6;

type Descriptors = Map<number, Uint8Array>;

export function sectionLength(section: Uint8Array): number {
  return section.length < 3 ? Infinity : 3 + (new ByteCursor(section, 1).uint(2) & 0xfff);
}

function sectionBody(section: Uint8Array): ByteCursor {
  return new ByteCursor(section.subarray(SECTION_HEADER, sectionLength(section) - CHECKSUM));
}

/** Reads the association table: the PID of each program's map. */
export function programMapPids(section: Uint8Array): number[] {
  const rows = sectionBody(section);
  const pids: number[] = [];
  while (rows.remaining >= 4) {
    const isProgram = rows.uint(2) > 0;
    const pid = rows.uint(2) & 0x1fff;
    if (isProgram) pids.push(pid);
  }
  return pids;
}

/** A private stream that no descriptor explains has no format. It may be sound, or mere data. */
export interface ListedStream {
  pid: number;
  track: Track | null;
  language: string | null;
}

/** Reads a program's map. Null for any other table. */
export function listedStreams(section: Uint8Array): ListedStream[] | null {
  if (section[0] !== PROGRAM_MAP) return null;
  const rows = sectionBody(section).skip(2);
  const isBluray = ['HDMV', 'HDPR'].includes(registration(readDescriptors(rows)));
  const streams: ListedStream[] = [];
  while (rows.remaining >= 5) {
    const type = rows.uint(1);
    const pid = rows.uint(2) & 0x1fff;
    const descriptors = readDescriptors(rows);
    const format =
      STREAM_TYPES[type] ??
      (isBluray ? BLURAY_STREAM_TYPES[type] : undefined) ??
      [...descriptors.keys()].map((tag) => DESCRIPTOR_FORMATS[tag]).find(Boolean) ??
      EXTENSION_FORMATS[descriptors.get(Descriptor.Extension)?.[0] ?? -1] ??
      REGISTERED_FORMATS[registration(descriptors)] ??
      CUSTOMARY_STREAM_TYPES[type];
    if (!format && type !== PRIVATE_DATA) continue;
    const track = format ? newTrack(...format, describedBy(descriptors)) : null;
    streams.push({ pid, track, language: languageOf(descriptors) });
  }
  return streams;
}

function readDescriptors(rows: ByteCursor): Descriptors {
  const list = new ByteCursor(rows.bytes(rows.uint(2) & 0xfff));
  const descriptors: Descriptors = new Map();
  attempt(() => {
    while (list.remaining > 0) {
      const tag = list.uint(1);
      const data = list.bytes(list.uint(1));
      if (!descriptors.has(tag)) descriptors.set(tag, data);
    }
  });
  return descriptors;
}

function registration(descriptors: Descriptors): string {
  const data = descriptors.get(Descriptor.Registration);
  return data && data.length >= 4 ? new ByteCursor(data).fourCC() : '';
}

function languageOf(descriptors: Descriptors): string | null {
  const data = [Descriptor.Language, Descriptor.Subtitling, Descriptor.Teletext]
    .map((tag) => descriptors.get(tag))
    .find(Boolean);
  return data ? textOf(data.subarray(0, 3)) : null;
}

function describedBy(descriptors: Descriptors): Partial<Track> {
  const subtitlingType = descriptors.get(Descriptor.Subtitling)?.[3];
  const teletextType = descriptors.get(Descriptor.Teletext)?.[3];
  if (subtitlingType !== undefined) return { isHearingImpaired: subtitlingType >> 4 === 2 };
  if (teletextType !== undefined) return { isHearingImpaired: teletextType >> 3 === 5 };
  if (descriptors.has(Descriptor.DolbyVision)) return { hdr: 'Dolby Vision' };
  return { channels: opusChannels(descriptors) };
}

function opusChannels(descriptors: Descriptors): number | null {
  const [extension, layout = 0] = descriptors.get(Descriptor.Extension) ?? [];
  // Layout 0 is two mono channels.
  return extension === OPUS_EXTENSION && layout <= 8 ? layout || 2 : null;
}
