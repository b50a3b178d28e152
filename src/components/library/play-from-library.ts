import { watch } from '@/components/player/watch';
import { starredMask } from '@/library/browse';
import { EMPTY_CATALOGUE, videosBy } from '@/library/catalogue';
import { favourites } from '@/library/favourites';
import { library } from '@/library/library';
import { librarySort } from '@/library/library-sort';
import { folderPlayOrder, playOrderAround } from '@/library/play-order';
import type { Playable } from '@/library/playable';
import { nameIndex } from '@/library/series/current-name-index';
import { groupEpisodes } from '@/library/series/episode-order';
import { exclusions } from '@/library/visibility';
import { player } from '@/player/player';

export function playFolder(path: string, options: { loop?: boolean; shuffle?: boolean }): void {
  const videos = folderPlayOrder(path);
  watch(videos, options.shuffle ? Math.floor(Math.random() * videos.length) : 0, options);
}

/** Starts a video with the rest of its folder and its show to follow, wherever it was picked from. */
export function playInFolder(video: Playable): void {
  playFrom(video, () => playOrderAround(video));
}

export function playInFavourites(video: Playable): void {
  playFrom(video, () => {
    const catalogue = library.getState().catalogue ?? EMPTY_CATALOGUE;
    const starred = starredMask(catalogue, exclusions(), favourites.all());
    return groupEpisodes(videosBy(catalogue, librarySort.getState(), starred));
  });
}

function playFrom(video: Playable, currentList: () => readonly Playable[]): void {
  const list = currentList();
  const index = list.findIndex(({ uri }) => uri === video.uri);
  if (index < 0) watch([video]);
  else watch(list, index);
  if (nameIndex.getState()) return;

  // Just after the start a video opens before the library has been read, and gets its list later.
  const { videoId } = player.state.getState();
  const unsubscribe = nameIndex.subscribe(() => {
    unsubscribe();
    if (player.state.getState().videoId === videoId) player.setList(currentList());
  });
}
