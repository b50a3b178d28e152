import { bookmarks, byPosition, type Bookmark } from '@/library/bookmarks';
import { favourites } from '@/library/favourites';
import { hiddenFolders } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { folderSorts, librarySort } from '@/library/library-sort';
import { seriesChoices } from '@/library/series/series-choices';
import { settings } from '@/settings/settings';
import type { Settings } from '@/settings/settings-schema';
import { commitRecords, readRecord, type Change } from '@/storage/records';

import type { Backup } from './backup-file';

/** Adds the backup to what is already here. All or nothing: if it rejects, nothing has changed. */
export async function restoreBackup(backup: Backup): Promise<void> {
  const changes = [
    settings.change(restoredSettings(settings.getState(), backup.settings)),
    ...newerPlaybackStates(backup),
    ...backup.favourites.map((uri) => favourites.change(uri, true)),
    ...joinedBookmarks(backup),
    ...backup.hiddenFolders.map((path) => hiddenFolders.change(path, true)),
    ...(backup.librarySort ? [librarySort.change(backup.librarySort)] : []),
    ...backup.folderSorts.map(({ path, ...sort }) => folderSorts.change(path, sort)),
    ...newerSeriesChoices(backup),
  ];
  await commitRecords(changes.filter(([key, text]) => text !== readRecord(key)));
}

function restoredSettings(current: Settings, saved: Backup['settings']): Settings {
  const restored = { ...current, ...saved };
  return {
    ...restored,
    outputDelays: uniqueById([...current.outputDelays, ...restored.outputDelays]),
    // A file never takes back a choice for privacy.
    analytics: current.analytics && restored.analytics,
    crashReports: current.crashReports && restored.crashReports,
    privateSession: current.privateSession || restored.privateSession,
  };
}

function newerPlaybackStates({ playbackStates }: Backup): Change[] {
  return playbackStates.map(({ videoId, ...saved }) => {
    const current = history.get(videoId) ?? saved;
    const newer = saved.lastPlayedAt > current.lastPlayedAt ? saved : current;
    return history.change(videoId, { ...newer, watched: saved.watched || current.watched });
  });
}

function newerSeriesChoices(backup: Backup): Change[] {
  return backup.seriesChoices
    .filter(({ seriesId, updatedAt }) => updatedAt > (seriesChoices.get(seriesId)?.updatedAt ?? -1))
    .map(({ seriesId, ...choices }) => seriesChoices.change(seriesId, choices));
}

function joinedBookmarks(backup: Backup): Change[] {
  const byVideo = new Map<string, Bookmark[]>();
  for (const { videoId, ...bookmark } of backup.bookmarks) {
    if (!byVideo.has(videoId)) byVideo.set(videoId, [...(bookmarks.get(videoId) ?? [])]);
    byVideo.get(videoId)?.push(bookmark);
  }
  return [...byVideo].map(([uri, list]) =>
    bookmarks.change(uri, uniqueById(list).sort(byPosition)),
  );
}

/** The last of each id is kept. */
function uniqueById<T extends { id: string }>(entries: readonly T[]): T[] {
  return [...new Map(entries.map((entry) => [entry.id, entry])).values()];
}
