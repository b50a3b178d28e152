import {
  element,
  matroska,
  number,
  trackEntry,
} from '@/formats/containers/__tests__/build-matroska';
import { Id } from '@/formats/containers/matroska/ids';
import { filePath } from '@/util/uris';
import type { ExoError } from '@modules/exo-player';

import { phone } from '../phone';
import { output } from './output';

/** Each codec's name in Matroska, in Media3 and in libVLC. Null where that one does not know it. */
export const CODECS = {
  h264: { matroska: 'V_MPEG4/ISO/AVC', mimeType: 'video/avc', fourcc: 'h264' },
  hevc: { matroska: 'V_MPEGH/ISO/HEVC', mimeType: 'video/hevc', fourcc: 'hevc' },
  prores: { matroska: 'V_PRORES', mimeType: null, fourcc: 'apcn' },
  vvc: { matroska: 'V_MPEGI/ISO/VVC', mimeType: null, fourcc: null },
  aac: { matroska: 'A_AAC', mimeType: 'audio/mp4a-latm', fourcc: 'mp4a' },
  dts: { matroska: 'A_DTS', mimeType: 'audio/vnd.dts', fourcc: 'dts ' },
  alac: { matroska: 'A_ALAC', mimeType: null, fourcc: 'alac' },
  ac4: { matroska: 'A_AC4', mimeType: null, fourcc: null },
};

export type Codec = keyof typeof CODECS;

export const FRAME_RATE = 25;

const ORDINARY = {
  /** Zero for a live stream. */
  durationMs: 1_800_000,
  width: 1920,
  height: 1080,
  video: 'h264' as Codec | null,
  audio: ['aac'] as Codec[],
  /** The frames that the file lists before its last one. */
  frameTimesMs: Array.from({ length: 3 * FRAME_RATE }, (_, frame) => (frame * 1000) / FRAME_RATE),
  /** False for a file with no index, in which only libVLC can seek. */
  hasIndex: true,
  /** False for a server with no byte ranges, on libVLC. */
  servesRanges: true,
  /** Neither engine finds a frame in it. */
  isGarbage: false,
  /** A server that takes the connection and sends nothing. */
  isSilent: false,
  /** How long a slow server takes to send the header. */
  headerMs: 0,
  /** The server stops sending here, and keeps the connection. */
  stallsAtMs: Infinity,
  /** The languages of a stream's subtitles. */
  subtitles: [] as (string | null)[],
  /** On the hardware decoder, libVLC gets no frame of it. */
  hangsMediaCodec: false,
  /** libVLC's shared libraries do not load when it is asked to play this. */
  lacksLibVlc: false,
  /** ExoPlayer raises this `PlaybackException` code on reaching this position, this often. */
  exoError: null as (Partial<ExoError> & { code: number; atMs: number; times?: number }) | null,
};

export type Film = typeof ORDINARY;

const scripted = new Map<string, Film>();
phone.events.on('reset', () => scripted.clear());

/**
 * A video in the library, with real Matroska headers for the probe. Returns its address. The
 * phone's own decoder takes H.264 and AAC alone, so `{ video: 'hevc' }` needs the fallback.
 */
export function addFilm(path: string, differences: Partial<Film> = {}) {
  const film = { ...ORDINARY, ...differences };
  const { durationMs, width, height } = film;
  scripted.set(path, film);
  const content = film.isGarbage ? 'not a video' : headersOf(film);
  return phone.addVideo(path, { durationMs, width, height, content });
}

/** Any other address is unreachable. */
export function addStream(url: string, differences: Partial<Film> = {}) {
  scripted.set(url, { ...ORDINARY, ...differences });
  return url;
}

/** A file that was not scripted plays as an ordinary film of the length that MediaStore lists. */
export function filmAt(uri: string): Film | 'missing' | 'permission' | 'unreachable' {
  const path = uri.startsWith('content:') ? phone.documents.get(uri) : filePath(uri);
  if (path === null) return (phone.connected && scripted.get(uri)) || 'unreachable';
  if (path === undefined) return 'permission';
  if (!phone.files.has(path)) return 'missing';
  return scripted.get(path) ?? { ...ORDINARY, ...phone.videos.get(path) };
}

/** Receives a little of a film. Returns whether its header is in by now. */
export function download({ isSilent, headerMs }: Film, elapsedMs: number) {
  if (!isSilent) output.receivedBytes += 4000;
  return !isSilent && elapsedMs >= headerMs;
}

function headersOf({ durationMs, width, height, video, audio, frameTimesMs }: Film) {
  const duration = Buffer.alloc(8);
  duration.writeDoubleBE(durationMs);
  const size = element(Id.Video, number(Id.PixelWidth, width), number(Id.PixelHeight, height));
  const pace = number(Id.DefaultDuration, 1e9 / FRAME_RATE);
  const stereo = element(Id.Audio, number(Id.Channels, 2));
  const tracks = element(
    Id.Tracks,
    video ? trackEntry(1, 1, CODECS[video].matroska, size, pace) : [],
    audio.map((codec, index) => trackEntry(2 + index, 2, CODECS[codec].matroska, stereo)),
  );
  // Headers over no data would be a damaged file.
  const frames = [...frameTimesMs.filter((atMs) => atMs < durationMs), durationMs].map((atMs) =>
    element(
      Id.Cluster,
      number(Id.Timestamp, atMs),
      element(Id.SimpleBlock, Buffer.of(0x81, 0, 0, 0x80, 1)),
    ),
  );
  return Buffer.concat(
    matroska(element(Id.Info, element(Id.Duration, duration)), tracks, ...frames),
  );
}
