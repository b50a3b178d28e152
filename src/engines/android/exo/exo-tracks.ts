import type { ExoMedia } from '@modules/exo-player';

import type { EngineError } from '../../video-engine';
import type { PartLoad } from '../part-driver';
import { audioCodecOf, fileNumbers } from '../track-numbers';
import { decoderError } from './exo-errors';
import { codecOf, engineTracks, isSelected, realSubtitles } from './exo-media';

export const NO_TRACK = -1;

const DURATION_TOLERANCE_MS = 1000;

/** ExoPlayer's index of the chosen track. Numbers mean nothing until the probe has answered. */
export function trackIndex(media: ExoMedia, load: PartLoad, kind: 'audio' | 'subtitle'): number {
  const { params, info } = load;
  const number = kind === 'audio' ? params.audioTrack : params.subtitleTrack;
  if (number === null || info === undefined) return NO_TRACK;
  const all = kind === 'audio' ? media.audio : media.subtitles;
  const listed = kind === 'audio' ? all : realSubtitles(media);
  const track = listed[fileNumbers(engineTracks(listed), info, kind).indexOf(number)];
  return track?.supported ? all.indexOf(track) : NO_TRACK;
}

export function chosenTrackError(media: ExoMedia, load: PartLoad): EngineError | null {
  const { audioTrack } = load.params;
  if (audioTrack === null || load.info === undefined) return null;
  if (trackIndex(media, load, 'audio') !== NO_TRACK) return null;
  const codec = audioCodecOf(load.info, audioTrack) ?? codecOf(media.audio[audioTrack]?.mimeType);
  return { code: 'audio-decoder', codec, isUnsupported: true };
}

/** What is wrong with a source that ExoPlayer has prepared without a complaint. */
export function startUpError(media: ExoMedia, { info, originMs }: PartLoad): EngineError | null {
  const { video, audio, durationMs } = media;
  // It cannot seek past the length in the header, which a late clock may never be under.
  const missingMs = originMs > 0 ? (info?.durationMs ?? 0) - (durationMs ?? 0) : 0;
  if (video.length + audio.length === 0 || missingMs > DURATION_TOLERANCE_MS) {
    return { code: 'container' };
  }
  // A track with no decoder is just never selected. The player weighs a lost sound against the
  // probe's reading, but a stream has none.
  const needed = video.length === 0 || info === null ? [video, audio] : [video];
  const dropped = needed.find((tracks) => tracks.length > 0 && !tracks.some(isSelected))?.[0];
  return dropped ? decoderError(dropped.mimeType, true) : null;
}
