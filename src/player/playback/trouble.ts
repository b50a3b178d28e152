import type { EngineErrorCode, EngineMedia } from '@/engines/video-engine';
import { tracksOf, type MediaInfo, type Track } from '@/formats/containers/media-info';

/** Why a load is not good enough: an engine's own error, or something that it kept quiet about. */
export interface Trouble {
  fault:
    | EngineErrorCode
    | 'timeout'
    | 'no-frame'
    | 'ended-early'
    | 'no-sound'
    | 'wrong-language'
    | 'unseekable';
  codec?: string;
}

/** The video can be watched all the same, if no engine does better. */
export function isBearable({ fault }: Trouble): boolean {
  return fault === 'no-sound' || fault === 'wrong-language' || fault === 'unseekable';
}

export function audioTrackInUse(info: MediaInfo | null, chosen: number | null): Track | undefined {
  const tracks = tracksOf(info, 'audio');
  return tracks[chosen ?? -1] ?? tracks.find((track) => track.isDefault) ?? tracks[0];
}

/** An engine that cannot decode the film's main track quietly plays another. */
function isPoorSubstitute(heard: Track, main: Track): boolean {
  const isSubstitute = main.isDefault && !heard.isDefault && heard.codec !== main.codec;
  return isSubstitute && heard.language !== main.language;
}

/** Compares what the file holds with what the engine is decoding. */
export function silentTrouble(
  info: MediaInfo,
  media: EngineMedia,
  chosenAudio: number | null,
): Trouble | null {
  const [video] = tracksOf(info, 'video');
  if (video && !media.picture) return { fault: 'decoder', codec: video.codec };

  const audio = audioTrackInUse(info, chosenAudio);
  if (audio && media.audioTrack === null) {
    return { fault: video ? 'no-sound' : 'decoder', codec: audio.codec };
  }
  const heard = audioTrackInUse(info, media.audioTrack);
  if (chosenAudio === null && audio && heard && isPoorSubstitute(heard, audio))
    return { fault: 'wrong-language' };
  return media.seekable ? null : { fault: 'unseekable' };
}
