import type { Change } from '@/storage/records';
import type { StoredCollection } from '@/storage/stored-collection';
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
  const folderMoves = renamedFolders(moves, before.videos, found);
  const formerIds = new Map(
    [...before.videos, ...before.departed].map(({ uri, systemId }) => [uri, systemId]),
  );
  const replacedUris = moves
    .filter(({ to }) => (formerIds.get(to.uri) ?? to.systemId) !== to.systemId)
    .map(({ to }) => to.uri);
  return [
    ...videoRecordMoves(moved, new Set(replacedUris)),
    ...folderRecordMoves(hiddenFolders, folderMoves),
    ...folderRecordMoves(folderSorts, folderMoves),
    ...[...handlers].flatMap((handler) => handler(moved)),
  ];
}

type FolderMove = readonly [from: string, to: string];

/** A folder that is gone, whose videos are in one that is new. */
function renamedFolders(
  moves: readonly Move[],
  before: readonly Video[],
  found: readonly Video[],
): FolderMove[] {
  const oldFolders = new Set(before.map(({ folderPath }) => folderPath));
  const folders = new Set(found.map(({ folderPath }) => folderPath));
  return moves
    .map(({ from, to }): FolderMove => [from.folderPath, to.folderPath])
    .filter(([from, to]) => !folders.has(from) && !oldFolders.has(to));
}

function folderRecordMoves<T>(records: StoredCollection<T>, moves: FolderMove[]): Change[] {
  return moves.flatMap(([from, to]) => {
    const value = records.get(from);
    return value === undefined ? [] : [records.change(from, null), records.change(to, value)];
  });
}
