import * as v from 'valibot';

import type { Change } from '@/storage/records';
import { milliseconds } from '@/storage/schemas';
import { storedCollection } from '@/storage/stored-collection';
import type { Undo } from '@/util/undo';
import { filePath } from '@/util/uris';

import type { Video } from './video';

export const TRASH_DAYS = 30;
const DAY_MS = 86_400_000;
const BUILT_IN_VOLUME = '/storage/emulated';

const trashedSchema = v.object({
  title: v.string(),
  trashedAt: milliseconds,
  // These three say which file was trashed. Its address alone may come to mean another.
  systemId: v.string(),
  sizeBytes: v.number(),
  dateModified: v.number(),
});

export type Trashed = v.InferOutput<typeof trashedSchema>;

/** By address. The files themselves stay where they are until the trash is emptied. */
export const trash = storedCollection('trash', trashedSchema);

export function moveToTrash(videos: readonly Video[]): Undo {
  const trashedAt = Date.now();
  return trash.update(
    videos.map(({ uri, title, systemId, sizeBytes, dateModified }) => [
      uri,
      { title, systemId, sizeBytes, dateModified, trashedAt },
    ]),
  );
}

export function restoreFromTrash(uris: readonly string[]): Undo {
  return trash.update(uris.map((uri) => [uri, null]));
}

/** 0 once it is due to be deleted. */
export function daysLeft({ trashedAt }: Trashed, now: number): number {
  const daysIn = Math.max(0, Math.floor((now - trashedAt) / DAY_MS));
  return Math.max(0, TRASH_DAYS - daysIn);
}

export function isTrashedFile(item: Trashed, video: Video | undefined): video is Video {
  return (
    video?.systemId === item.systemId &&
    video.sizeBytes === item.sizeBytes &&
    video.dateModified === item.dateModified
  );
}

/**
 * Follows renamed files, and lets go of those that are gone or replaced. A file that is only out of
 * sight, on a card that is out or behind a narrowed permission, stays.
 */
export function trashChanges(found: readonly Video[], seesEverything: boolean): Change[] {
  if (trash.all().size === 0) return [];
  const bySystemId = new Map(found.map((video) => [video.systemId, video]));
  const uris = new Set(found.map(({ uri }) => uri));
  const volumes = new Set([BUILT_IN_VOLUME, ...found.map(({ path }) => volumeOf(path))]);
  const removals: Change[] = [];
  const writes: Change[] = [];
  trash.all().forEach((item, uri) => {
    const video = bySystemId.get(item.systemId);
    if (isTrashedFile(item, video)) {
      if (video.uri === uri) return;
      removals.push(trash.change(uri, null));
      writes.push(trash.change(video.uri, { ...item, title: video.title }));
    } else if (uris.has(uri) || (seesEverything && volumes.has(volumeOf(filePath(uri) ?? '')))) {
      removals.push(trash.change(uri, null));
    }
  });
  return [...removals, ...writes];
}

/** `/storage/emulated`, or `/storage/1A2B-3C4D` for a card. */
function volumeOf(path: string): string {
  return path.split('/', 3).join('/');
}
