import type { EngineMedia } from '@/engines/video-engine';
import { tracksOf, type MediaInfo } from '@/formats/containers/media-info';

import type { PlayerState } from '../player-state';

/** The probe knows the tracks best, since engines hide what they cannot decode. */
export function describeMedia(
  info: MediaInfo | null,
  media: EngineMedia | null,
): Partial<PlayerState> {
  // Engines misjudge the length of an unfinished download, and at first that of joined recordings.
  const trustsProbe = info && (info.isTruncated || info.timeline.length > 1);
  const lengths = [media?.durationMs, info?.durationMs];
  const [first, second] = trustsProbe ? lengths.reverse() : lengths;
  return {
    info,
    durationMs: first || second || null,
    audioTracks: info ? tracksOf(info, 'audio') : (media?.audioTracks ?? []),
    chapters: info?.chapters ?? media?.chapters ?? [],
    ...(media && {
      seekable: media.seekable,
      picture: media.picture,
      audioTrack: media.audioTrack,
      subtitleTracks: media.subtitleTracks,
      restrictions: media.restrictions ?? {},
      isHardwareDecoding: media.isHardwareDecoding ?? null,
    }),
  };
}
