import { isSameDay } from 'date-fns/isSameDay';

import { mediaIndex } from '@/device/media-index';
import { milliseconds } from '@/storage/schemas';
import { storedValue } from '@/storage/stored-value';

import { findVideo, library } from './library';
import { isUnchanged } from './relink';
import { rescan } from './scan';
import { daysLeft, trash, type Trashed } from './trash';
import type { Video } from './video';

/** `incomplete`: some files are out of reach or would not go, and are still in the trash. */
export type EmptyTrashResult = 'emptied' | 'declined' | 'incomplete';

interface Options {
  isChosen?(item: Trashed): boolean;
  /** Called just before the question, since a video may have started in the meantime. */
  mayAsk?(): boolean;
  /** Says why these videos go, for a question that the viewer did not call up. */
  explain?(videos: readonly Video[]): string;
}

const lastAskedAt = storedValue('trash-asked-at', milliseconds, 0);

/** Deletes the files of the chosen items, or of all, behind one system confirmation. */
export async function emptyTrash({
  isChosen = () => true,
  mayAsk = () => true,
  explain,
}: Options = {}): Promise<EmptyTrashResult> {
  // A file may have been replaced since the last scan.
  await rescan();
  if (library.getState().scanFailed) return 'incomplete';
  if (!mayAsk()) return 'declined';
  const toDelete = reachableFiles(isChosen);
  if (toDelete.length > 0) {
    const systemIds = toDelete.map(({ systemId }) => systemId);
    const agreed = await mediaIndex.deleteVideos(systemIds, explain?.(toDelete)).catch(() => null);
    // It is the scan that takes an item out of the trash, once its file is gone.
    await rescan();
    if (agreed === false) return 'declined';
  }
  return [...trash.all().values()].some(isChosen) ? 'incomplete' : 'emptied';
}

/** Android allows no silent delete, so expired items cost a question. It comes once a day at most. */
export function isExpiryDue(now: number): boolean {
  return !isSameDay(lastAskedAt.getState(), now) && reachableFiles(expiredAt(now)).length > 0;
}

export function emptyExpiredTrash(now: number, options?: Options): Promise<EmptyTrashResult> {
  lastAskedAt.set(now);
  return emptyTrash({ ...options, isChosen: expiredAt(now) });
}

function expiredAt(now: number): (item: Trashed) => boolean {
  return (item) => daysLeft(item, now) === 0;
}

function reachableFiles(isChosen: (item: Trashed) => boolean): Video[] {
  return [...trash.all()].flatMap(([uri, item]) => {
    const video = findVideo(uri);
    const isSameFile = video?.systemId === item.systemId && isUnchanged(item, video);
    return isSameFile && isChosen(item) ? [video] : [];
  });
}
