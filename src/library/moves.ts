import type { Change } from '@/storage/records';
import type { StoredCollection } from '@/storage/stored-collection';
import { nameOf } from '@/util/paths';
import type { Unsubscribe } from '@/util/signal';

import type { Catalogue } from './catalogue';
import { hiddenFolders } from './hidden-folders';
import { folderSorts } from './library-sort';
import type { Move } from './relink';
import { videoRecordMoves } from './video-records';
import type { Video } from './video';

/** Each old address with the video as it is now. */
export type MovedVideos = ReadonlyMap<string, Video>;
type MoveHandler = (moved: MovedVideos) => Change[];

const handlers = new Set<MoveHandler>();

/** For data that names videos. The changes it returns are committed with the library's own. */
export function onVideosMoved(handler: MoveHandler): Unsubscribe {
  handlers.add(handler);
  return () => handlers.delete(handler);
}

export function changesForMoves(
  moves: readonly Move[],
  before: Catalogue,
  found: readonly Video[],
): Change[] {
  const moved = new Map(moves.map(({ from, to }) => [from.uri, to]));
  const folderMoves = movedFolders(moves, before.videos, found);
  const formerIds = new Map(
    [...before.videos, ...before.departed].map(({ uri, systemId }) => [uri, systemId]),
  );
  const replacedUris = moves
    .filter(({ to }) => (formerIds.get(to.uri) ?? to.systemId) !== to.systemId)
    .map(({ to }) => to.uri);
  return [
    ...videoRecordMoves(moved, new Set(replacedUris)),
    ...folderRecordCopies(hiddenFolders, folderMoves),
    ...folderRecordCopies(folderSorts, folderMoves),
    ...[...handlers].flatMap((handler) => handler(moved)),
  ];
}

type FolderMove = readonly [from: string, to: string];

/**
 * A folder that has none of its videos left, with the one that took them: one that had none of its
 * own, or its namesake, which a slow move to a card fills over several scans.
 */
function movedFolders(
  moves: readonly Move[],
  before: readonly Video[],
  found: readonly Video[],
): FolderMove[] {
  const unmoved = new Set(before.map(({ uri }) => uri));
  moves.forEach(({ from, to }) => [from, to].forEach(({ uri }) => unmoved.delete(uri)));
  const kept = new Set(found.filter(({ uri }) => unmoved.has(uri)).map((each) => each.folderPath));
  return moves
    .map(({ from, to }): FolderMove => [from.folderPath, to.folderPath])
    .filter(([from, to]) => !kept.has(from) && (!kept.has(to) || nameOf(from) === nameOf(to)));
}

/** The old path keeps its record too, since a camera or a messenger makes its folder again. */
function folderRecordCopies<T>(records: StoredCollection<T>, moves: FolderMove[]): Change[] {
  return moves.flatMap(([from, to]) => {
    const value = records.get(from);
    return value === undefined ? [] : [records.change(to, value)];
  });
}
