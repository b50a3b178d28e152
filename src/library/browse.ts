import { folderOf } from '@/util/paths';
import { filePath } from '@/util/uris';

import { videosBy, type Catalogue } from './catalogue';
import { groupEpisodes } from './series/episode-order';
import type { Sort } from './sorting';
import { matcherFor } from './text-keys';
import type { Video } from './video';

export type Keys = Pick<ReadonlySet<string>, 'has' | 'size'>;

/** What the viewer has put out of sight: videos by address, and folders by path. */
export interface Concealed {
  trashed: Keys;
  hidden: Keys;
}

export function isInView(uri: string, { trashed, hidden }: Concealed): boolean {
  const path = hidden.size === 0 ? null : filePath(uri);
  return !trashed.has(uri) && (path === null || !hidden.has(folderOf(path)));
}

/** What is left of a catalogue without the concealed videos. No sort changes it. */
export interface VisibleVideos {
  /** 1 for each of the catalogue's videos that is visible. */
  mask: Uint8Array;
  /** By name. */
  videos: readonly Video[];
  newest: Video | undefined;
}

const lastVisible = new WeakMap<Catalogue, VisibleVideos & Concealed>();

/** Kept until the catalogue, the trash or the hidden folders change, so that a sort stays quick. */
export function visibleVideos(catalogue: Catalogue, { trashed, hidden }: Concealed): VisibleVideos {
  const last = lastVisible.get(catalogue);
  if (last?.trashed === trashed && last.hidden === hidden) return last;

  const mask = new Uint8Array(catalogue.videos.length);
  let newest: Video | undefined;
  const videos = catalogue.videos.filter((video, index) => {
    if (hidden.has(video.folderPath) || trashed.has(video.uri)) return false;
    mask[index] = 1;
    if (!newest || video.dateAdded > newest.dateAdded) newest = video;
    return true;
  });
  const visible = { trashed, hidden, mask, videos, newest };
  lastVisible.set(catalogue, visible);
  return visible;
}

export function videosInView(catalogue: Catalogue, sort: Sort, concealed: Concealed): Video[] {
  return videosBy(catalogue, sort, visibleVideos(catalogue, concealed).mask);
}

/** A hidden folder's too. By name, episodes follow their numbers whoever released them. */
export function videosInFolder(
  catalogue: Catalogue,
  path: string,
  sort: Sort,
  trashed: Keys,
): Video[] {
  const isListed = (video: Video): boolean => video.folderPath === path && !trashed.has(video.uri);
  if (sort.key !== 'name') return videosBy(catalogue, sort).filter(isListed);
  const byName = groupEpisodes(catalogue.videos.filter(isListed));
  return sort.descending ? byName.reverse() : byName;
}

/** A video that `searchTexts` lacks is found by its file's name alone. */
export function searchVideos(
  videos: readonly Video[],
  query: string,
  searchTexts?: ReadonlyMap<Video, string>,
): Video[] {
  const matches = matcherFor(query);
  return videos.filter((video) => matches(searchTexts?.get(video) ?? video.foldedTitle));
}
