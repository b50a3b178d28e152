import type { ByteSource } from '@/formats/byte-source';
import { clamp } from '@/util/numbers';

import { BufferedFile, HEADER_BUDGET, KB } from './bytes/buffered-file';
import { attemptAsync } from './bytes/malformed';
import { readMatroska } from './matroska/read-matroska';
import { isMatroska } from './matroska/segment';
import type { ContainerInfo, MediaInfo, ProbeResult, Track } from './media-info';
import { isMp4 } from './mp4/movie';
import { readMp4 } from './mp4/read-mp4';
import { isProgramStream, readProgramStream } from './mpeg/read-program-stream';
import { readTransportStream } from './mpeg/read-transport-stream';
import { isTransportStream } from './mpeg/transport-packets';
import { isAsf, readAsf } from './read-asf';
import { isAvi, readAvi } from './read-avi';
import { isFlv, readFlv } from './read-flv';
import { timelineFrom } from './timeline';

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
  const reader = READERS.find(({ matches }) => matches(head));
  if (!reader) return { status: 'unknown' };
  const info = await attemptAsync(reader.read(file));
  return info?.tracks.length
    ? { status: 'read', info: tidy(info, file.size) }
    : { status: 'damaged' };
}

/** Readers pass on what the file says. Here its zeros, blanks and nonsense become "not known". */
function tidy(info: ContainerInfo, sizeBytes: number): MediaInfo {
  return {
    ...info,
    sizeBytes,
    timeline: timelineFrom(0),
    dataEndMs: null,
    durationMs: positive(Math.round(info.durationMs ?? 0)) ?? null,
    tracks: info.tracks.map(tidyTrack),
    chapters: info.chapters
      .map(({ startMs, title }) => ({
        startMs: clamp(Math.round(startMs), 0, Number.MAX_SAFE_INTEGER),
        title: title.trim(),
      }))
      .sort((a, b) => a.startMs - b.startMs),
  };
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
    rotation: ((Math.round(rotation ?? 0) % 360) + 360) % 360 || 0,
  };
}

function positive(value: number | null | undefined): number | undefined {
  return value && value > 0 && value <= Number.MAX_SAFE_INTEGER ? value : undefined;
}
