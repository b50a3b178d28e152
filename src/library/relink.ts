import { nameOf } from '@/util/paths';

import type { Catalogue } from './catalogue';
import type { Video } from './video';

// A move between volumes is a copy and then a delete, and a scan may come between the two.
const COPY_THEN_DELETE_MS = 60 * 60_000;
const MAX_DEPARTED = 20_000;

export interface Move {
  from: Video;
  to: Video;
}

export interface Relinking {
  moves: Move[];
  departed: Video[];
}

interface Context {
  now: number;
  seesEverything: boolean;
  deletedAmong(paths: string[]): Promise<string[]>;
}

/** Tells which of the videos that left their address are at a new one, where there is no doubt. */
export async function relink(
  before: Pick<Catalogue, 'videos' | 'departed'>,
  found: readonly Video[],
  { now, seesEverything, deletedAmong }: Context,
): Promise<Relinking> {
  const sameFileIn = fileFinder(found);
  const moves: Move[] = [];
  const left: Video[] = [];
  const known = new Set<Video>();
  for (const from of [...before.videos, ...before.departed]) {
    const to = sameFileIn(from);
    if (to) known.add(to);
    else left.push(from);
    if (to && to.uri !== from.uri) moves.push({ from, to });
  }
  if (left.length === 0) return { moves, departed: [] };

  const foundPaths = new Set(found.map(({ path }) => path));
  // Behind a narrowed permission, a video that looks new may be an old copy.
  if (seesEverything) {
    const renamed = new Set(moves.map(({ to }) => to));
    const isNew = (video: Video): boolean => !known.has(video);
    const isRecent = (video: Video): boolean =>
      !renamed.has(video) && now - video.dateAdded < COPY_THEN_DELETE_MS;
    const guesses = matchByContent(left, found, isNew, isRecent);
    // A file on a volume that is out has not moved, however like it another is.
    const unlisted = guesses.map(({ from }) => from.path).filter((path) => !foundPaths.has(path));
    const deleted = new Set(await deletedAmong(unlisted));
    for (const guess of guesses) {
      if (deleted.has(guess.from.path) || foundPaths.has(guess.from.path)) moves.push(guess);
    }
  }

  const moved = new Set(moves.map(({ from }) => from));
  const departed = left.filter((video) => !moved.has(video) && !foundPaths.has(video.path));
  return { moves, departed: departed.slice(0, MAX_DEPARTED) };
}

type FileStats = Pick<Video, 'sizeBytes' | 'dateModified'>;
type FileIdentity = FileStats & Pick<Video, 'uri' | 'systemId'>;

export function isUnchanged(a: FileStats, b: FileStats): boolean {
  return a.sizeBytes === b.sizeBytes && a.dateModified === b.dateModified;
}

/** Finds a file by its system id or, once a rebuilt index has given it another, unchanged in its place. */
export function fileFinder(found: readonly Video[]): (file: FileIdentity) => Video | undefined {
  const bySystemId = new Map(found.map((video) => [video.systemId, video]));
  let byUri: Map<string, Video> | undefined;
  return (file) => {
    const sameId = bySystemId.get(file.systemId);
    if (sameId) return sameId;
    byUri ??= new Map(found.map((video) => [video.uri, video]));
    const inPlace = byUri.get(file.uri);
    return inPlace && isUnchanged(file, inPlace) ? inPlace : undefined;
  };
}

/**
 * Size and duration alone prove nothing, as a dashcam's clips all share them. A match also has the
 * same name or the same modified time, and both where a third file is as large and as long.
 */
function matchByContent(
  left: Video[],
  found: readonly Video[],
  isNew: (video: Video) => boolean,
  isRecent: (video: Video) => boolean,
): Move[] {
  const foundAlike = groupBy(found, sizeAndDuration);
  return [...groupBy(left, sizeAndDuration)].flatMap(([key, sources]) => {
    const alike = foundAlike.get(key) ?? [];
    const targets = alike.filter((video) => isNew(video) || isRecent(video));
    const [from, to] = [sources[0], targets[0]];
    if (!from?.sizeBytes || !to) return [];
    if (sources.length + alike.length > 2) return uniquePairs(sources, targets, nameAndTime);
    const isMatch = nameOf(from.path) === nameOf(to.path) || (isNew(to) && isUnchanged(from, to));
    return isMatch && from.uri !== to.uri ? [{ from, to }] : [];
  });
}

function sizeAndDuration({ sizeBytes, durationMs }: Video): string {
  return `${sizeBytes} ${durationMs}`;
}

function nameAndTime({ path, dateModified }: Video): string {
  return `${dateModified} ${nameOf(path)}`;
}

/** Pairs the videos whose key occurs exactly once on each side. */
function uniquePairs(sources: Video[], targets: Video[], keyOf: (video: Video) => string): Move[] {
  const targetsByKey = groupBy(targets, keyOf);
  return [...groupBy(sources, keyOf)].flatMap(([key, [from, ...otherSources]]) => {
    const [to, ...otherTargets] = targetsByKey.get(key) ?? [];
    return from && to && otherSources.length + otherTargets.length === 0 ? [{ from, to }] : [];
  });
}

function groupBy(videos: readonly Video[], keyOf: (video: Video) => string): Map<string, Video[]> {
  const groups = new Map<string, Video[]>();
  for (const video of videos) {
    const key = keyOf(video);
    const group = groups.get(key);
    if (group) group.push(video);
    else groups.set(key, [video]);
  }
  return groups;
}
