import * as v from 'valibot';

import {
  isInView,
  starredMask,
  visibleVideos,
  type Exclusions,
  type Keys,
  type VisibleVideos,
} from './browse';
import { isMissingFrom, videoAt, videosBy, type Catalogue } from './catalogue';
import { foldersOf, type Folder } from './folders';
import type { PlaybackState } from './history';
import { isNameEntries, type NameEntry } from './names/parsed-name';
import { exportNames } from './names/video-names';
import type { Playable } from './playable';
import { continueWatching, isInProgress } from './progress';
import type { NameIndex } from './series/name-index';
import { playedEpisodes, upNextOf } from './series/up-next';
import { resorted, sorted, defaultSort, type Sort } from './sorting';
import type { Video } from './video';

const MAX_FAVOURITES = 12;
const FOLDERS_ON_FIRST_SCREEN = 24;
const CONTINUING_ON_FIRST_SCREEN = 8;

const playable = v.object({ uri: v.string(), title: v.string() });

export const homeFeedSchema = v.object({
  folders: v.array(
    v.object({
      path: v.string(),
      name: v.string(),
      videoCount: v.number(),
      watchedCount: v.number(),
      coverUris: v.array(v.string()),
    }),
  ),
  favourites: v.array(playable),
  newest: v.nullable(playable),
  upNext: v.array(v.object({ ...playable.entries, lastPlayedAt: v.number() })),
  /** Unfinished videos that are not on the device now. */
  missing: v.array(v.string()),
  /** Only in the cached feed, which is shown before any name has been parsed. */
  names: v.optional(v.custom<NameEntry[]>(isNameEntries)),
});

/** What the start screen needs of the catalogue. It is small, so it can be shown long before that. */
export type HomeFeed = v.InferOutput<typeof homeFeedSchema>;
export type FolderSummary = HomeFeed['folders'][number];

export interface HomeFeedInputs extends Exclusions {
  sort: Sort;
  starred: Keys;
  states: ReadonlyMap<string, PlaybackState>;
  index: NameIndex | null;
}

interface Unsorted extends Pick<HomeFeed, 'upNext' | 'missing'> {
  folders: Folder[];
  starred: Uint8Array | null;
}

const lastUnsorted = new WeakMap<VisibleVideos, Unsorted & { inputs: HomeFeedInputs }>();

/** The parts that no sort changes, kept so that a sort stays quick. */
function unsortedOf(catalogue: Catalogue, inputs: HomeFeedInputs): Unsorted {
  const { states, index, starred } = inputs;
  const visible = visibleVideos(catalogue, inputs);
  const last = lastUnsorted.get(visible);
  const before = last?.inputs;
  if (last && before?.states === states && before.index === index && before.starred === starred)
    return last;

  const isAvailable = ({ uri, folderPath }: Video): boolean =>
    !inputs.trashed.has(uri) && !inputs.hidden.has(folderPath) && !!videoAt(catalogue, uri);
  const folders = foldersOf(
    visible.videos,
    index?.showByFolder,
    ({ uri }) => states.get(uri)?.watched,
  );
  const unsorted = {
    folders: sorted(folders, defaultSort('name')),
    starred: starred.size === 0 ? null : starredMask(catalogue, inputs, starred),
    upNext: index ? upNextOf(playedEpisodes(catalogue, states), index, isAvailable) : [],
    missing: [...states.keys()].filter(
      (uri) => isInProgress(states.get(uri)) && isMissingFrom(catalogue, uri),
    ),
  };
  lastUnsorted.set(visible, { ...unsorted, inputs });
  return unsorted;
}

export function homeFeedOf(catalogue: Catalogue, inputs: HomeFeedInputs): HomeFeed {
  const { folders, starred, upNext, missing } = unsortedOf(catalogue, inputs);
  const { newest } = visibleVideos(catalogue, inputs);
  return {
    folders: resorted(folders, inputs.sort),
    favourites: starred
      ? videosBy(catalogue, inputs.sort, starred).slice(0, MAX_FAVOURITES).map(playableOf)
      : [],
    newest: newest ? playableOf(newest) : null,
    upNext,
    missing,
  };
}

function playableOf({ uri, title }: Video): Playable {
  return { uri, title };
}

/** The feed to cache, with the names that the next start will show first. */
export function firstScreenOf(feed: HomeFeed, inputs: HomeFeedInputs): HomeFeed {
  const continuing = continueWatching(inputs.states, feed.upNext)
    .filter(({ uri }) => isInView(uri, inputs) && !feed.missing.includes(uri))
    .slice(0, CONTINUING_ON_FIRST_SCREEN);
  return {
    ...feed,
    folders: feed.folders.slice(0, FOLDERS_ON_FIRST_SCREEN),
    names: exportNames([...continuing, ...feed.favourites, ...(feed.newest ? [feed.newest] : [])]),
  };
}

/** A cached feed may be older than the viewer's last act, and must not show what they trashed or hid. */
export function withoutExcluded(feed: HomeFeed, exclusions: Exclusions): HomeFeed {
  const isVisible = (uri: string): boolean => isInView(uri, exclusions);
  return {
    ...feed,
    folders: feed.folders
      .filter(({ path }) => !exclusions.hidden.has(path))
      .map((folder) => ({ ...folder, coverUris: folder.coverUris.filter(isVisible) })),
    favourites: feed.favourites.filter(({ uri }) => isVisible(uri)),
    upNext: feed.upNext.filter(({ uri }) => isVisible(uri)),
    newest: feed.newest && isVisible(feed.newest.uri) ? feed.newest : null,
  };
}
