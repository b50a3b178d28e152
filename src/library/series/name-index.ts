import { createTimeSlicer } from '@/util/time-slicer';

import { folderTitle, seasonOfFolder } from '../folder-names';
import { PARSER_WARM_UP, videoName } from '../names/video-names';
import type { Playable } from '../playable';
import { folded } from '../text-keys';
import type { Video } from '../video';
import { sortEpisodes } from './episode-order';

/** What the names in a catalogue say. It is built after the catalogue has been shown. */
export interface NameIndex {
  videos: readonly Video[];
  /** By series id, in episode order. */
  episodes: ReadonlyMap<string, readonly Video[]>;
  /** The show of each folder that is named only for its season, by path. */
  showByFolder: ReadonlyMap<string, string>;
  /** The folded file name, clean title and folder name of each of `videos`. */
  searchTexts: readonly string[];
}

/** `played` are read too, since an episode that has been deleted still says what is up next. */
export async function buildNameIndex(
  videos: readonly Video[],
  played: readonly Playable[] = [],
  slicer = createTimeSlicer(),
): Promise<NameIndex> {
  const episodes = new Map<string, Video[]>();
  const showByFolder = new Map<string, string>();
  const searchTexts: string[] = [];

  await slicer.forEach(PARSER_WARM_UP, (step) => step());
  await slicer.forEach(videos, (video) => {
    const name = videoName(video);
    const seriesId = name?.episode?.seriesId;
    if (seriesId !== undefined && !episodes.get(seriesId)?.push(video))
      episodes.set(seriesId, [video]);
    if (name?.code && seasonOfFolder(video.folderPath) !== null)
      showByFolder.set(video.folderPath, name.title);
    const extra = folded([name?.title, name?.code, folderTitle(video.folderPath)].join(' '));
    searchTexts.push(withNewWords(video.foldedTitle, extra));
  });
  await slicer.forEach(played, videoName);
  await slicer.forEach(episodes, ([id, show]) => episodes.set(id, sortEpisodes(show)));
  return { videos, episodes, showByFolder, searchTexts };
}

/** Every keystroke reads these texts, so they hold no word twice. */
function withNewWords(text: string, extra: string): string {
  return extra
    .split(' ')
    .reduce((all, word) => (all.includes(word) ? all : `${all} ${word}`), text);
}
