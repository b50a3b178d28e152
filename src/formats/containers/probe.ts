import type { ByteSource } from '@/formats/byte-source';
import { clamp } from '@/util/numbers';

import { BufferedFile, HEADER_BUDGET, KB } from './bytes/buffered-file';
import { attemptAsync } from './bytes/malformed';
import { usualBitDepth } from './codecs/video-configs';
import type { ContainerInfo } from './container-info';
import { isImage } from './is-image';
import { readMatroska } from './matroska/read-matroska';
import { isMatroska } from './matroska/segment';
import type { Chapter, MediaInfo, ProbeResult, Track } from './media-info';
import { isMp4 } from './mp4/movie';
import { readMp4 } from './mp4/read-mp4';
import { isProgramStream, readProgramStream } from './mpeg/read-program-stream';
import { readTransportStream } from './mpeg/read-transport-stream';
import { isTransportStream } from './mpeg/transport-packets';
import { isAsf, readAsf } from './read-asf';
import { isAvi, readAvi } from './read-avi';
import { isFlv, readFlv } from './read-flv';

interface ContainerReader {
  matches(head: Uint8Array): boolean;
  read(file: BufferedFile): Promise<ContainerInfo>;
}

/** The MPEG streams come last: they have no signature, and can be cut anywhere. */
const READERS: ContainerReader[] = [
  { matches: isMatroska, read: readMatroska },
  { matches: isMp4, read: readMp4 },
  { matches: isAvi, read: readAvi },
  { matches: isAsf, read: readAsf },
  { matches: isFlv, read: readFlv },
  { matches: isTransportStream, read: readTransportStream },
  { matches: isProgramStream, read: readProgramStream },
];

/** Says what a file holds, by its content alone. Rejects only if the source does. */
export async function probeMedia(source: ByteSource): Promise<ProbeResult> {
  const file = new BufferedFile(source, HEADER_BUDGET);
  const head = await file.bytes(0, 64 * KB);
  if (isImage(head)) return { status: 'image' };
  const reader = READERS.find(({ matches }) => matches(head));
  if (!reader) return { status: 'unknown' };
  const info = await attemptAsync(reader.read(file));
  return info?.tracks.length
    ? { status: 'read', info: tidy(info, file.size) }
    : { status: 'damaged' };
}

/** Readers pass on what the file says. Here its zeros, blanks and nonsense become "not known". */
function tidy(info: ContainerInfo, sizeBytes: number): MediaInfo {
  const durationMs = positive(Math.round(info.durationMs ?? 0)) ?? null;
  const { dataEndMs } = info;
  return {
    ...info,
    sizeBytes,
    durationMs,
    dataEndMs: dataEndMs === null ? null : (positive(Math.round(dataEndMs)) ?? 0),
    tracks: info.tracks.map(tidyTrack),
    chapters: tidyChapters(info.chapters, info.timeline[0].clockStartMs, durationMs ?? Infinity),
  };
}

/** Tools that shift a file's clock often leave its chapters counting from 0. */
function tidyChapters(chapters: Chapter[], originMs: number, durationMs: number): Chapter[] {
  const isOnClock =
    chapters.every(({ startMs }) => startMs >= originMs - 1000) ||
    chapters.some(({ startMs }) => startMs > Math.max(originMs, durationMs));
  return chapters
    .map(({ startMs, title }) => ({
      startMs: clamp(Math.round(startMs - (isOnClock ? originMs : 0)), 0, Number.MAX_SAFE_INTEGER),
      title: title.trim(),
    }))
    .sort((a, b) => a.startMs - b.startMs);
}

function tidyTrack({ width, height, frameRate, rotation, ...track }: Track): Track {
  const isLanguage = /^(?!und$)[a-z]{2,}([-_][a-z\d]+)*$/i.test(track.language ?? '');
  const common: Track = {
    ...track,
    language: isLanguage ? track.language : null,
    channels: positive(track.channels) ?? null,
    title: track.title?.trim() || null,
  };
  if (track.kind !== 'video') return common;
  return {
    ...common,
    width: positive(width),
    height: positive(height),
    frameRate: positive(frameRate),
    bitDepth: track.bitDepth ?? usualBitDepth(track.codec),
    rotation: ((Math.round(rotation ?? 0) % 360) + 360) % 360 || 0,
  };
}

function positive(value: number | null | undefined): number | undefined {
  return value && value > 0 && value <= Number.MAX_SAFE_INTEGER ? value : undefined;
}
