import { type BufferedFile, KB, MB } from './bytes/buffered-file';
import { asciiBytes, hasBytesAt, indexOfBytes } from './bytes/byte-arrays';
import { ByteCursor } from './bytes/byte-cursor';
import { attempt } from './bytes/malformed';
import { findDataEnd } from './bytes/zero-tail';
import { channelsFromConfig } from './codecs/audio-configs';
import { factsFromFrames } from './codecs/audio-frames';
import { audioCodecOf, pcmCodec, videoCodecOf } from './codecs/codec-tags';
import { formatFromConfig } from './codecs/video-configs';
import { clockOriginMs, type ContainerInfo, timingOf } from './container-info';
import type { Track } from './media-info';
import { newTrack } from './new-track';

const VIDEO_CODECS: Record<number, string> = {
  2: 'flv1',
  3: 'flashsv',
  4: 'vp6f',
  5: 'vp6a',
  6: 'flashsv2',
  7: 'h264',
  8: 'h263',
  9: 'mpeg4',
  12: 'hevc',
};
const AUDIO_CODECS: Record<number, string> = {
  1: 'adpcm_swf',
  2: 'mp3',
  4: 'nellymoser',
  5: 'nellymoser',
  6: 'nellymoser',
  7: 'pcm_alaw',
  8: 'pcm_mulaw',
  10: 'aac',
  11: 'speex',
  14: 'mp3',
};
const PCM_FORMATS = [0, 3];
const AUDIO_BY_FOURCC = 9;
const TagType = { Audio: 8, Video: 9, Script: 18 } as const;
const HEADER_FLAGS = { [TagType.Audio]: 4, [TagType.Video]: 1 };
const TAG_HEADER = 11;
const TAG_FOOTER = 4;
/** The header's flags are often wrong, so a few tags are read even when they are satisfied. */
const TAGS_TO_READ = { least: 12, most: 300 };
const TAIL_LENGTHS = [32 * KB, MB];

interface Tag {
  type: number;
  isEncrypted: boolean;
  size: number;
  timeMs: number;
}

export function isFlv(head: Uint8Array): boolean {
  return hasBytesAt(head, asciiBytes('FLV'), 0) && head[3]! < 5;
}

export async function readFlv(file: BufferedFile): Promise<ContainerInfo> {
  const header = await file.cursor(4, 5);
  let awaited = header.uint(1) & 5;
  const firstTag = header.uint(4) + TAG_FOOTER;
  let at = firstTag;
  const tracks = new Map<number, Track>();
  let metadata: Uint8Array | undefined;
  let firstMs = Infinity;
  let isProtected = false;

  for (let count = 0; count < TAGS_TO_READ[awaited ? 'most' : 'least']; count++) {
    const tag = readTag(await file.cursor(at, TAG_HEADER));
    if (!tag) break;
    const start = at + TAG_HEADER;
    at = start + tag.size + TAG_FOOTER;
    isProtected ||= tag.isEncrypted;
    if (tag.type === TagType.Script) {
      metadata ??= await file.bytes(start, Math.min(tag.size, 16 * KB));
    } else if (tag.type === TagType.Audio || tag.type === TagType.Video) {
      const body = await file.cursor(start, Math.min(tag.size, KB));
      // Decoder set-up is stamped zero even in a recording that starts later.
      const isFrame = tracks.has(tag.type) || tag.timeMs > 0;
      if (isFrame) firstMs = Math.min(firstMs, tag.timeMs + showingDelayMs(tag, body));
      if (tracks.has(tag.type)) continue;
      const track = attempt(() => (tag.type === TagType.Audio ? audioTrack : videoTrack)(body));
      if (!track) continue;
      tracks.set(tag.type, track);
      awaited &= ~HEADER_FLAGS[tag.type];
    }
  }

  const declared = (name: string): number | undefined => metadata && numberIn(metadata, name);
  const picture = {
    width: declared('width'),
    height: declared('height'),
    frameRate: declared('framerate'),
  };
  const dataEnd = await findDataEnd(file, { start: firstTag, end: file.size });
  return {
    container: 'flv',
    tracks: [...tracks.values()].map((track) => ({ ...picture, ...track })),
    chapters: [],
    isProtected,
    ...(await timingOf({
      originMs: clockOriginMs(firstMs),
      statedMs: 1000 * (declared('duration') ?? 0),
      lacksData: dataEnd < Math.max(file.size, declared('filesize') ?? 0),
      lastMs: () => lastTagMs(file.upTo(dataEnd)),
    })),
  };
}

function readTag(header: ByteCursor): Tag | null {
  if (header.remaining < TAG_HEADER) return null;
  const flags = header.uint(1);
  const size = header.uint(3);
  const timeMs = header.uint(3) + header.uint(1) * 2 ** 24;
  const isTag = header.uint(3) === 0 && flags < 0x40;
  return isTag ? { type: flags & 0x1f, isEncrypted: (flags & 0x20) > 0, size, timeMs } : null;
}

/** The last whole tag is known by its footer, which repeats its length. */
async function lastTagMs(file: BufferedFile): Promise<number | null> {
  for (const length of TAIL_LENGTHS) {
    const tail = await file.bytes(Math.max(0, file.size - length), length);
    for (let at = tail.length - TAG_HEADER; at >= 0; at--) {
      const tag = tail[at]! in HEADER_FLAGS ? readTag(new ByteCursor(tail, at)) : null;
      const footer = at + TAG_HEADER + (tag?.size ?? Infinity);
      if (!tag || footer + TAG_FOOTER > tail.length) continue;
      if (new ByteCursor(tail, footer).uint(TAG_FOOTER) === footer - at) return tag.timeMs;
    }
  }
  return null;
}

/** An AMF property: its counted name, the marker of a number, and a double. */
function numberIn(metadata: Uint8Array, name: string): number | undefined {
  const key = [0, name.length, ...asciiBytes(name), 0];
  const at = indexOfBytes(metadata, key);
  if (at < 0) return undefined;
  return attempt(() => new ByteCursor(metadata, at + key.length).float(8)) ?? undefined;
}

/** A tag's time is when it is decoded. H.264 and HEVC say how much later their picture shows. */
function showingDelayMs({ type }: Tag, body: ByteCursor): number {
  const codec =
    type === TagType.Video && body.remaining >= 5 && VIDEO_CODECS[body.uintAt(0, 1) & 0x8f];
  return codec === 'h264' || codec === 'hevc' ? (body.uintAt(2, 3) << 8) >> 8 : 0;
}

function videoTrack(body: ByteCursor): Track {
  const flags = body.uint(1);
  // Either the codec's name or a packet type and a time offset come before the set-up.
  const name = body.remaining >= 4 ? body.fourCC() : '';
  const codec = flags & 0x80 ? videoCodecOf(name) : (VIDEO_CODECS[flags & 0x0f] ?? 'unknown');
  return newTrack('video', codec, formatFromConfig(codec, body.rest()));
}

function audioTrack(body: ByteCursor): Track {
  const flags = body.uint(1);
  const format = flags >> 4;
  if (format === AUDIO_BY_FOURCC) return soundOf(audioCodecOf(body.fourCC()), body.rest(), null);
  const codec = PCM_FORMATS.includes(format)
    ? pcmCodec(flags & 2 ? 16 : 8, 's', 'le')
    : AUDIO_CODECS[format];
  return soundOf(codec, body.skip(codec === 'aac' ? 1 : 0).rest(), (flags & 1) + 1);
}

function soundOf(codec: string = 'unknown', data: Uint8Array, labelled: number | null): Track {
  const channels = channelsFromConfig(codec, data) ?? factsFromFrames(codec, data)?.channels;
  return newTrack('audio', codec, { channels: channels ?? labelled });
}
