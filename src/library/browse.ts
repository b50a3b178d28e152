import { folderOf } from '@/util/paths';
import { filePath } from '@/util/uris';

import { videosBy, type Catalogue } from './catalogue';
import { groupEpisodes } from './series/episode-order';
import type { NameIndex } from './series/name-index';
import type { Sort } from './sorting';
import { folded } from './text-keys';
import type { Video } from './video';

export type Keys = Pick<ReadonlySet<string>, 'has' | 'size'>;

/** What the viewer has put out of sight: videos by address, and folders by path. */
export interface Exclusions {
  trashed: Keys;
  hidden: Keys;
}

export function isInView(uri: string, { trashed, hidden }: Exclusions): boolean {
  const path = hidden.size === 0 ? null : filePath(uri);
  return !trashed.has(uri) && (path === null || !hidden.has(folderOf(path)));
}

/** What is left of a catalogue without the excluded videos. No sort changes it. */
export interface VisibleVideos {
  /** 1 for each of the catalogue's videos that is visible. */
  mask: Uint8Array;
  /** By name. */
  videos: readonly Video[];
  newest: Video | undefined;
}

const lastVisible = new WeakMap<Catalogue, VisibleVideos & Exclusions>();

/** Kept until the catalogue, the trash or the hidden folders change, so that a sort stays quick. */
export function visibleVideos(
  catalogue: Catalogue,
  { trashed, hidden }: Exclusions,
): VisibleVideos {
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

/** Narrows a mask to the videos that have all of a query's words, in any order. */
export function searchMask(
  { videos }: Catalogue,
  mask: Uint8Array,
  query: string,
  index: NameIndex | null,
): Uint8Array {
  // While the index lags behind the catalogue, only file names are searched.
  const texts =
    index?.videos === videos ? index.searchTexts : videos.map((video) => video.foldedTitle);
  const found = mask.slice();
  for (const word of folded(query).split(/\s+/).filter(Boolean)) {
    for (let at = 0, count = texts.length; at < count; at++) {
      if (found[at] === 1 && !texts[at]!.includes(word)) found[at] = 0;
    }
  }
  return found;
}

/** Narrows the visible videos to the starred ones. */
export function starredMask(
  catalogue: Catalogue,
  exclusions: Exclusions,
  starred: Keys,
): Uint8Array {
  const { mask } = visibleVideos(catalogue, exclusions);
  return mask.map((isVisible, at) => (isVisible && starred.has(catalogue.videos[at]!.uri) ? 1 : 0));
}
