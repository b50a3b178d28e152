import { type MediaInfo, tracksOf } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { EngineErrorCode, EngineMedia } from '../../video-engine';

/** No standard says whether an element found a track to decode, so each browser has its way. */
interface AudioEvidence {
  mozHasAudio?: boolean;
  audioTracks?: { length: number };
  webkitAudioDecodedByteCount?: number;
}

const AUDIO_TYPES: Record<string, string> = {
  aac: 'audio/mp4; codecs="mp4a.40.2"',
  ac3: 'audio/mp4; codecs="ac-3"',
  eac3: 'audio/mp4; codecs="ec-3"',
  alac: 'audio/mp4; codecs="alac"',
  mp3: 'audio/mpeg',
  flac: 'audio/flac',
  opus: 'audio/webm; codecs="opus"',
  vorbis: 'audio/webm; codecs="vorbis"',
};

function decodesAudio(video: HTMLVideoElement & AudioEvidence): boolean {
  if (video.audioTracks) return video.audioTracks.length > 0;
  return video.mozHasAudio ?? Boolean(video.webkitAudioDecodedByteCount);
}

function canDecode(video: HTMLVideoElement, codec: string): boolean {
  return codec.startsWith('pcm_') || video.canPlayType(AUDIO_TYPES[codec] ?? '') !== '';
}

/** The track that the element plays by itself: the first that it can decode and is not disabled. */
export function ownAudioTrack(video: HTMLVideoElement, info: MediaInfo | null): number | null {
  if (!decodesAudio(video)) return null;
  // It heeds MP4's flag, but not Matroska's.
  const heedsFlags = info?.container === 'mp4' || info?.container === 'mov';
  const index = tracksOf(info, 'audio').findIndex(
    ({ codec, isDefault }) => (isDefault || !heedsFlags) && canDecode(video, codec),
  );
  return Math.max(0, index);
}

export function isLive({ src, duration }: HTMLVideoElement): boolean {
  return duration === Infinity && isStream(src);
}

export function elementMedia(video: HTMLVideoElement, audioTrack: number | null): EngineMedia {
  const { duration, seekable, videoWidth, videoHeight } = video;
  return {
    durationMs: Number.isFinite(duration) ? Math.round(duration * 1000) : null,
    seekable: seekable.length > 0 && seekable.end(seekable.length - 1) > 0,
    picture: videoWidth > 0 ? { width: videoWidth, height: videoHeight } : null,
    audioTrack,
    audioTracks:
      audioTrack === null ? [] : [{ codec: null, language: null, channels: null, title: null }],
    subtitleTracks: [],
    chapters: [],
  };
}

export function elementFault(error: MediaError | null, isRemote: boolean): EngineErrorCode {
  if (error?.code === MediaError.MEDIA_ERR_NETWORK) return isRemote ? 'network' : 'missing';
  if (error?.code === MediaError.MEDIA_ERR_DECODE) return 'decoder';
  // One code stands for everything else. Only Chromium's message tells the causes apart.
  const message = error?.message ?? '';
  if (/NO_SUPPORTED_STREAMS|DECODER_ERROR/.test(message)) return 'decoder';
  return isRemote && !message.includes('DEMUXER_ERROR_COULD_NOT_OPEN') ? 'network' : 'container';
}
