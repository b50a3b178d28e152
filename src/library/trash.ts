import * as v from 'valibot';

import type { Change } from '@/storage/records';
import { milliseconds } from '@/storage/schemas';
import { storedCollection } from '@/storage/stored-collection';
import type { Undo } from '@/util/undo';
import { filePath, fileUri } from '@/util/uris';

import { fileFinder, isUnchanged } from './relink';
import type { Video } from './video';

export const TRASH_DAYS = 30;
const DAY_MS = 86_400_000;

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

/** The addresses of items whose files are gone. One that is only out of sight is not among them. */
export async function deletedFromTrash(
  found: readonly Video[],
  deletedAmong: (paths: string[]) => Promise<string[]>,
): Promise<Set<string>> {
  if (trash.all().size === 0) return new Set();
  const sameFileIn = fileFinder(found);
  const unlisted = [...trash.all()].filter(([uri, item]) => !sameFileIn({ uri, ...item }));
  const paths = await deletedAmong(unlisted.map(([uri]) => filePath(uri) ?? ''));
  return new Set(paths.map(fileUri));
}

/** Follows files to their new names and ids, and lets go of those that are deleted or replaced. */
export function trashChanges(found: readonly Video[], deleted: ReadonlySet<string>): Change[] {
  if (trash.all().size === 0) return [];
  const sameFileIn = fileFinder(found);
  const uris = new Set(found.map(({ uri }) => uri));
  const removals: Change[] = [];
  const writes: Change[] = [];
  trash.all().forEach((item, uri) => {
    const video = sameFileIn({ uri, ...item });
    if (video && isUnchanged(item, video)) {
      const { title, systemId } = video;
      if (video.uri === uri && systemId === item.systemId) return;
      removals.push(trash.change(uri, null));
      writes.push(trash.change(video.uri, { ...item, title, systemId }));
    } else if (video || uris.has(uri) || deleted.has(uri)) removals.push(trash.change(uri, null));
  });
  // One file may have taken the name that another gave up, so the writes come last.
  return [...removals, ...writes];
}
