import { BitCursor } from '../bytes/bit-cursor';
import { asciiBytes, hasBytesAt } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import { channelsFromConfig, flacChannels } from '../codecs/audio-configs';
import { audioCodecOf, byTag, pcmCodec, tagAsName, videoCodecOf } from '../codecs/codec-tags';
import { ac3ConfigChannels, eac3ConfigChannels, trueHdChannels } from '../codecs/dolby';
import { hdrOfTransfer, type PictureFormat } from '../codecs/parameter-sets';
import { DOLBY_VISION_CONFIGS, formatFromConfig } from '../codecs/video-configs';
import type { Track, TrackKind } from '../media-info';
import { newTrack } from '../new-track';
import { boxesIn, dataOf, type LoadedBox } from './boxes';

const SUBTITLE_CODECS = byTag({
  mov_text: 'tx3g text',
  webvtt: 'wvtt',
  ttml: 'stpp',
  eia_608: 'c608',
  dvd_subtitle: 'mp4s',
});

/** By MPEG-4 object type, in hexadecimal. */
const OBJECT_TYPES = byTag({
  mpeg4: '20',
  h264: '21',
  hevc: '23',
  aac: '40 66 67 68',
  mpeg2video: '60 61 62 63 64 65',
  mp3: '69 6b',
  mpeg1video: '6a',
  mjpeg: '6c',
  png: '6d',
  vc1: 'a3',
  ac3: 'a5',
  eac3: 'a6',
  dts: 'a9 aa ab ac',
  opus: 'ad',
  vorbis: 'dd',
});

const CHANNEL_BOXES: Record<string, (config: BitCursor) => number> = {
  dac3: ac3ConfigChannels,
  dec3: eac3ConfigChannels,
  dmlp: trueHdChannels,
  dfLa: flacChannels,
  dOps: (config) => config.skip(8).bits(8),
  alac: (config) => config.skip(13 * 8).bits(8),
};

const NUMBERED_COLOURS = asciiBytes('ncl');
const ALL_SAMPLES_FORCED = 0x80;
const VIDEO_FIELDS_LENGTH = 78;

export function isEncrypted(description: LoadedBox | undefined): boolean {
  return /^(enc[avts]|drm[si])$/.test(description?.type ?? '');
}

export function trackOfDescription(kind: TrackKind, description: LoadedBox | undefined): Track {
  const read = { video: videoTrack, audio: audioTrack, subtitle: subtitleTrack }[kind];
  return (description && attempt(() => read(description))) ?? newTrack(kind, 'unknown');
}

function subtitleTrack({ type, data }: LoadedBox): Track {
  const isForced = type === 'tx3g' && ((data[8] ?? 0) & ALL_SAMPLES_FORCED) > 0;
  return newTrack('subtitle', SUBTITLE_CODECS.get(type) ?? tagAsName(type), { isForced });
}

function videoTrack({ type, data }: LoadedBox): Track {
  const fields = new ByteCursor(data).skip(24);
  const boxes = boxesIn(data.subarray(VIDEO_FIELDS_LENGTH));
  const codec = streamDescriptor(boxes)?.codec ?? videoCodecOf(clearType(boxes) ?? type);
  const size = { width: fields.uint(2), height: fields.uint(2) };
  return newTrack('video', codec, { ...pictureFormat(codec, boxes), ...size });
}

function pictureFormat(codec: string, boxes: LoadedBox[]): PictureFormat {
  const config = boxes.find(({ type }) => /^(avc|hvc|av1)C$/.test(type))?.data;
  const vp9 = dataOf(boxes, 'vpcC');
  const format: PictureFormat = vp9
    ? { bitDepth: (vp9[6] ?? 0) >> 4 || undefined, hdr: hdrOfTransfer(vp9[8]) }
    : formatFromConfig(codec, config);
  if (boxes.some(({ type }) => DOLBY_VISION_CONFIGS.includes(type))) {
    return { ...format, hdr: 'Dolby Vision' };
  }
  // The other kind of colour box holds an ICC profile.
  const colours = boxes.find(
    ({ type, data }) => type === 'colr' && hasBytesAt(data, NUMBERED_COLOURS, 0),
  );
  return { ...format, hdr: hdrOfTransfer(colours?.data[7]) ?? format.hdr };
}

function audioTrack({ type: storedType, data }: LoadedBox): Track {
  const { channels, bits, pcmFlags, boxes } = audioFields(data);
  const type = clearType(boxes) ?? storedType;
  const descriptor = streamDescriptor(boxes);
  const codec =
    descriptor?.codec ??
    audioCodecOf(type) ??
    pcmOf(type, bits, pcmFlags, boxes) ??
    tagAsName(type);
  const configured = descriptor
    ? channelsFromConfig(codec, descriptor.config)
    : boxes
        .map((box) => attempt(() => CHANNEL_BOXES[box.type]?.(new BitCursor(box.data))))
        .find(Boolean);
  return newTrack('audio', codec, { channels: configured ?? channels });
}

interface AudioFields {
  channels: number;
  bits: number;
  pcmFlags: number;
  boxes: LoadedBox[];
}

/** QuickTime has three layouts, and wraps the codec's boxes in `wave`. */
function audioFields(data: Uint8Array): AudioFields {
  const fields = new ByteCursor(data).skip(8);
  const version = fields.uint(2);
  const format =
    version === 2
      ? {
          channels: fields.skip(30).uint(4),
          bits: fields.skip(4).uint(4),
          pcmFlags: fields.uint(4),
        }
      : { channels: fields.skip(6).uint(2), bits: fields.uint(2), pcmFlags: 0 };
  const boxes = boxesIn(data.subarray([28, 44, 64][version] ?? 28));
  return { ...format, boxes: [...boxesIn(dataOf(boxes, 'wave')), ...boxes] };
}

function pcmOf(type: string, bits: number, flags: number, boxes: LoadedBox[]): string | undefined {
  const sample = type.startsWith('f') ? 'f' : 's';
  switch (type) {
    case 'raw ':
    case 'twos':
    case 'sowt':
      if (bits === 8 && type !== 'raw ') return 'pcm_s8';
      return pcmCodec(bits, 's', type === 'sowt' ? 'le' : 'be');
    case 'in24':
    case 'in32':
    case 'fl32':
    case 'fl64':
      return pcmCodec(Number(type.slice(2)), sample, dataOf(boxes, 'enda')?.[1] ? 'le' : 'be');
    case 'lpcm':
      return pcmCodec(bits, flags & 1 ? 'f' : 's', flags & 2 ? 'be' : 'le');
    case 'ipcm':
    case 'fpcm': {
      const config = dataOf(boxes, 'pcmC');
      return pcmCodec(config?.[5] ?? bits, sample, config?.[4] ? 'le' : 'be');
    }
    default:
      return undefined;
  }
}

/** What an encrypted track was before it was encrypted. */
function clearType(boxes: LoadedBox[]): string | undefined {
  const format = dataOf(boxesIn(dataOf(boxes, 'sinf')), 'frma');
  return format && new ByteCursor(format).fourCC();
}

function streamDescriptor(boxes: LoadedBox[]): { codec?: string; config: Uint8Array } | null {
  const data = dataOf(boxes, 'esds');
  if (!data) return null;
  return attempt(() => {
    const fields = new ByteCursor(data).skip(4);
    enterDescriptor(fields);
    const flags = fields.skip(2).uint(1);
    if (flags & 0x80) fields.skip(2);
    if (flags & 0x40) fields.skip(fields.uint(1));
    if (flags & 0x20) fields.skip(2);
    enterDescriptor(fields);
    const codec = OBJECT_TYPES.get(fields.uint(1).toString(16));
    const config = attempt(() => fields.bytes(enterDescriptor(fields.skip(12))));
    return { codec, config: config ?? new Uint8Array(0) };
  });
}

/** Skips a descriptor's tag and gives its length. */
function enterDescriptor(fields: ByteCursor): number {
  fields.skip(1);
  let length = 0;
  for (let byte = 0x80; byte & 0x80; length = length * 128 + (byte & 0x7f)) byte = fields.uint(1);
  return length;
}
