import { type MediaInfo, type Track, tracksOf } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { EngineErrorCode, EngineMedia } from '../../video-engine';
import type { StreamAccess } from '../media-input';

/** No standard says whether an element found a track to decode, so each browser has its way. */
interface AudioEvidence {
  mozHasAudio?: boolean;
  audioTracks?: { length: number };
  webkitAudioDecodedByteCount?: number;
}

/** At a volume of 0, Chromium moves an element to another clock, and its time jumps. */
export const INAUDIBLE = 1e-6;

const CODEC_TYPES: Record<string, string> = {
  h264: 'video/mp4; codecs="avc1.640028"',
  hevc: 'video/mp4; codecs="hvc1.1.6.L120.90"',
  av1: 'video/mp4; codecs="av01.0.08M.08"',
  vp9: 'video/webm; codecs="vp9"',
  aac: 'audio/mp4; codecs="mp4a.40.2"',
  ac3: 'audio/mp4; codecs="ac-3"',
  eac3: 'audio/mp4; codecs="ec-3"',
  alac: 'audio/mp4; codecs="alac"',
  mp3: 'audio/mpeg',
  flac: 'audio/flac',
  opus: 'audio/webm; codecs="opus"',
  vorbis: 'audio/webm; codecs="vorbis"',
};

const RARELY_PLAYABLE = /\.(mkv|mov|avi|wmv|asf|flv|mpe?g|vob|m?2?ts)($|[?#])/i;

function decodesAudio(video: HTMLVideoElement & AudioEvidence): boolean {
  if (video.audioTracks) return video.audioTracks.length > 0;
  return video.mozHasAudio ?? Boolean(video.webkitAudioDecodedByteCount);
}

export function readsContainer({ container }: MediaInfo): boolean {
  return ['matroska', 'webm', 'mp4', 'mov'].includes(container);
}

export function canDecode(video: HTMLVideoElement, { codec }: Track): boolean {
  return codec.startsWith('pcm_') || video.canPlayType(CODEC_TYPES[codec] ?? '') !== '';
}

/** The track that the element plays by itself: the first that it can decode and is not disabled. */
export function ownAudioTrack(video: HTMLVideoElement, info: MediaInfo | null): number | null {
  if (!decodesAudio(video)) return null;
  const tracks = tracksOf(info, 'audio');
  // It heeds MP4's flag, but not Matroska's.
  const heedsFlags = info?.container === 'mp4' || info?.container === 'mov';
  const index = tracks.findIndex(
    (track) => (track.isDefault || !heedsFlags) && canDecode(video, track),
  );
  return Math.max(0, index);
}

/** How far an element can seek, or −1 while it does not know. */
export function seekableMs({ seekable }: HTMLMediaElement): number {
  return seekable.length > 0 ? seekable.end(seekable.length - 1) * 1000 : -1;
}

export function isLive({ src, duration }: HTMLVideoElement): boolean {
  return duration === Infinity && isStream(src);
}

/** A stream's own subtitles, in browsers that draw them. */
export function subtitleTracks(video: HTMLVideoElement): TextTrack[] {
  return Array.from(video.textTracks).filter(({ kind }) => /subtitles|captions/.test(kind));
}

export function elementMedia(video: HTMLVideoElement, audioTrack: number | null): EngineMedia {
  const { duration, videoWidth, videoHeight } = video;
  const unknown = { codec: null, language: null, channels: null, title: null };
  return {
    durationMs: Number.isFinite(duration) ? Math.round(duration * 1000) : null,
    seekable: seekableMs(video) > 0,
    picture: videoWidth > 0 ? { width: videoWidth, height: videoHeight } : null,
    audioTrack,
    audioTracks: audioTrack === null ? [] : [unknown],
    subtitleTracks: subtitleTracks(video).map(({ language, label }) => ({
      ...unknown,
      language: language || null,
      title: label || null,
    })),
    chapters: [],
    lacksDeinterlacer: true,
  };
}

export function elementError(
  { error, src, readyState }: HTMLVideoElement,
  access: StreamAccess,
  info: MediaInfo | null,
): EngineErrorCode {
  // Chromium may take a container that it lacks for bare sound, and then blame that.
  if (info && !readsContainer(info)) return 'container';
  // Only Chromium's message tells the causes apart, and it has none for another site's file.
  const message = error?.message ?? '';
  if (error?.code === MediaError.MEDIA_ERR_NETWORK) return isStream(src) ? 'network' : 'missing';
  if (error?.code === MediaError.MEDIA_ERR_DECODE) {
    if (message.includes('audio')) return 'audio-decoder';
    return message.includes('video') ? 'video-decoder' : 'decoder';
  }
  if (/NO_SUPPORTED_STREAMS|DECODER_ERROR/.test(message)) return 'decoder';
  if (isStream(src) && readyState > HTMLMediaElement.HAVE_NOTHING) return 'network';
  // Such a server's 404 cannot be told from a format that the browser lacks, except by the name.
  if (access === 'forbidden' && RARELY_PLAYABLE.test(src)) return 'cross-origin';
  return access === 'file' ? 'container' : 'network';
}
