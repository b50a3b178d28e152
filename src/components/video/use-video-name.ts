import type { ParsedName } from '@/library/names/parsed-name';
import { videoName } from '@/library/names/video-names';
import type { Playable } from '@/library/playable';

export function useVideoName(video: Playable): ParsedName {
  return videoName(video);
}
