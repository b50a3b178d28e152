import { useStore } from 'zustand';

import type { ParsedName } from '@/library/names/parsed-name';
import { knownName, videoName } from '@/library/names/video-names';
import type { Playable } from '@/library/playable';
import { nameIndex } from '@/library/series/current-name-index';

/** The first screen never waits for the parser: until the index is built, a new name shows as it is. */
export function useVideoName(video: Playable): ParsedName {
  const name = useStore(nameIndex, (index) => (index ? videoName(video) : knownName(video)));
  return name ?? { title: video.title };
}
