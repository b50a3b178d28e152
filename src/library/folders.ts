import { folderOf, nameOf } from '@/util/paths';

import { folderTitle, isBuiltInStorage } from './folder-names';
import type { Sortable } from './sorting';
import { folded } from './text-keys';
import type { Video } from './video';

const COVER_VIDEOS = 4;

/** Its date is its newest video's. Its size and duration are totals. */
export interface Folder extends Sortable {
  path: string;
  /** With its parent's where another folder has the same, as in "Dark/Extras". */
  name: string;
  videoCount: number;
  watchedCount: number;
  coverUris: string[];
}

/** The folders that directly hold these videos. */
export function foldersOf(
  videos: readonly Video[],
  showByFolder?: ReadonlyMap<string, string>,
  isWatched?: (video: Video) => boolean | undefined,
): Folder[] {
  const byPath = new Map<string, Folder>();
  videos.forEach((video) => {
    let folder = byPath.get(video.folderPath);
    if (!folder)
      byPath.set(
        video.folderPath,
        (folder = emptyFolder(video.folderPath, showByFolder?.get(video.folderPath))),
      );
    if (folder.videoCount++ < COVER_VIDEOS) folder.coverUris.push(video.uri);
    if (isWatched?.(video)) folder.watchedCount++;
    if (video.dateAdded > folder.dateAdded) folder.dateAdded = video.dateAdded;
    folder.sizeBytes += video.sizeBytes;
    folder.durationMs += video.durationMs;
  });

  const folders = [...byPath.values()];
  const nameCounts = new Map<string, number>();
  folders.forEach(({ name }) => nameCounts.set(name, (nameCounts.get(name) ?? 0) + 1));
  folders.forEach((folder) => {
    const parent = folderOf(folder.path);
    if (nameCounts.get(folder.name) !== 1 && !isBuiltInStorage(parent))
      folder.name = `${nameOf(parent)}/${folder.name}`;
    folder.foldedTitle = folded(folder.name);
  });
  return folders;
}

function emptyFolder(path: string, show: string | undefined): Folder {
  const totals = { videoCount: 0, watchedCount: 0, dateAdded: 0, sizeBytes: 0, durationMs: 0 };
  return { path, name: folderTitle(path, show), foldedTitle: '', coverUris: [], ...totals };
}
