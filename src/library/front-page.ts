import * as v from 'valibot';

import {
  isInView,
  starredMask,
  visibleVideos,
  type Concealed,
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
import { resorted, sorted, usualSort, type Sort } from './sorting';
import type { Video } from './video';

const MAX_FAVOURITES = 12;
const FOLDERS_ON_FIRST_SCREEN = 24;
const CONTINUING_ON_FIRST_SCREEN = 8;

const playable = v.object({ uri: v.string(), title: v.string() });

export const frontPageSchema = v.object({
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
  /** Only in the cached page, which is shown before any name has been parsed. */
  names: v.optional(v.custom<NameEntry[]>(isNameEntries)),
});

/** What the start screen needs of the catalogue. It is small, so it can be shown long before that. */
export type FrontPage = v.InferOutput<typeof frontPageSchema>;
export type FolderSummary = FrontPage['folders'][number];

export interface FrontPageInputs extends Concealed {
  sort: Sort;
  starred: Keys;
  states: ReadonlyMap<string, PlaybackState>;
  index: NameIndex | null;
}

interface Unsorted extends Pick<FrontPage, 'upNext' | 'missing'> {
  folders: Folder[];
  starred: Uint8Array | null;
}

const lastUnsorted = new WeakMap<VisibleVideos, Unsorted & { inputs: FrontPageInputs }>();

/** The parts that no sort changes, kept so that a sort stays quick. */
function unsortedOf(catalogue: Catalogue, inputs: FrontPageInputs): Unsorted {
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
    folders: sorted(folders, usualSort('name')),
    starred: starred.size === 0 ? null : starredMask(catalogue, inputs, starred),
    upNext: index ? upNextOf(playedEpisodes(catalogue, states), index, isAvailable) : [],
    missing: [...states.keys()].filter(
      (uri) => isInProgress(states.get(uri)) && isMissingFrom(catalogue, uri),
    ),
  };
  lastUnsorted.set(visible, { ...unsorted, inputs });
  return unsorted;
}

export function frontPageOf(catalogue: Catalogue, inputs: FrontPageInputs): FrontPage {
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

/** The page to cache, with the names that the next start will show first. */
export function firstScreenOf(page: FrontPage, inputs: FrontPageInputs): FrontPage {
  const continuing = continueWatching(inputs.states, page.upNext)
    .filter(({ uri }) => isInView(uri, inputs) && !page.missing.includes(uri))
    .slice(0, CONTINUING_ON_FIRST_SCREEN);
  return {
    ...page,
    folders: page.folders.slice(0, FOLDERS_ON_FIRST_SCREEN),
    names: exportNames([...continuing, ...page.favourites, ...(page.newest ? [page.newest] : [])]),
  };
}

/** A cached page may be older than the viewer's last act, and must not show what they concealed. */
export function withoutConcealed(page: FrontPage, concealed: Concealed): FrontPage {
  const isVisible = (uri: string): boolean => isInView(uri, concealed);
  return {
    ...page,
    folders: page.folders
      .filter(({ path }) => !concealed.hidden.has(path))
      .map((folder) => ({ ...folder, coverUris: folder.coverUris.filter(isVisible) })),
    favourites: page.favourites.filter(({ uri }) => isVisible(uri)),
    upNext: page.upNext.filter(({ uri }) => isVisible(uri)),
    newest: page.newest && isVisible(page.newest.uri) ? page.newest : null,
  };
}
