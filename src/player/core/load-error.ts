import type { EngineError, EngineMedia } from '@/engines/video-engine';
import { tracksOf, type MediaInfo, type Track } from '@/formats/containers/media-info';

/** What the player finds for itself, where an engine keeps quiet. */
type SilentErrorCode =
  | 'timeout'
  | 'no-frame'
  | 'ended-early'
  | 'no-audio'
  | 'wrong-language'
  | 'unseekable'
  | 'interlaced'
  | 'audio-delay'
  | 'image';

/** Why a load is not good enough. */
export interface LoadError extends Omit<EngineError, 'code'> {
  code: EngineError['code'] | SilentErrorCode;
}

export function audioTrackInUse(info: MediaInfo | null, wanted: number | null): Track | undefined {
  const tracks = tracksOf(info, 'audio');
  return tracks[wanted ?? -1] ?? tracks.find((track) => track.isDefault) ?? tracks[0];
}

/** An engine that cannot decode the film's main track quietly plays another. */
function isPoorSubstitute(heard: Track, main: Track): boolean {
  const isSubstitute = main.isDefault && !heard.isDefault && heard.codec !== main.codec;
  return isSubstitute && heard.language !== main.language;
}

/** Compares what the file holds with what the engine is decoding. */
export function findMismatch(
  info: MediaInfo,
  media: EngineMedia,
  wantedAudio: number | null,
): LoadError | null {
  const [video] = tracksOf(info, 'video');
  if (video && !media.picture)
    return { code: 'video-decoder', codec: video.codec, isUnsupported: true };

  const audio = audioTrackInUse(info, wantedAudio);
  if (audio && media.audioTrack === null)
    return { code: video ? 'no-audio' : 'audio-decoder', codec: audio.codec, isUnsupported: true };

  const heard = audioTrackInUse(info, media.audioTrack);
  if (wantedAudio === null && audio && heard && isPoorSubstitute(heard, audio))
    return { code: 'wrong-language', codec: audio.codec };
  if (video?.isInterlaced && media.lacksDeinterlacer) return { code: 'interlaced' };
  return media.seekable ? null : { code: 'unseekable' };
}
