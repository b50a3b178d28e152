import { videosInFolder } from './browse';
import { EMPTY_CATALOGUE } from './catalogue';
import { findVideo, library } from './library';
import { DEFAULT_SORT, folderSorts } from './library-sort';
import type { Playable } from './playable';
import { nameIndex } from './series/current-name-index';
import { episodeOf, groupEpisodes, withOtherEpisodes } from './series/episode-order';
import { trash } from './trash';
import type { Video } from './video';
import { isVideoVisible } from './visibility';

/** In the folder's own sort, but for episodes, which always play in their order. */
export function folderPlayOrder(path: string): Video[] {
  const catalogue = library.getState().catalogue ?? EMPTY_CATALOGUE;
  const sort = folderSorts.get(path) ?? DEFAULT_SORT;
  return groupEpisodes(videosInFolder(catalogue, path, sort, trash.all()));
}

/** What plays before and after a video: its folder, and for an episode its show's other seasons. */
export function playOrderAround(video: Playable): readonly Playable[] {
  const file = findVideo(video.uri);
  const folder = file ? folderPlayOrder(file.folderPath) : [];
  if (!file || !folder.includes(file)) return [video];
  const show = nameIndex.getState()?.episodes.get(episodeOf(file)?.seriesId ?? '') ?? [];
  return withOtherEpisodes(
    folder,
    show.filter(({ uri }) => findVideo(uri) && isVideoVisible(uri)),
  );
}
