import { bookmarks } from '@/library/bookmarks';
import { favourites } from '@/library/favourites';
import { hiddenFolders } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { folderSorts, librarySort } from '@/library/library-sort';
import { seriesChoices } from '@/library/series/series-choices';
import { settings } from '@/settings/settings';
import type { StoredCollection } from '@/storage/stored-collection';
import { isStream } from '@/util/uris';

import { BACKUP_VERSION, type Backup } from './backup-file';

/** A backup passes through other apps, and any part of a stream's address can be a secret. */
function withoutStreams<T>(collection: StoredCollection<T>): [string, T][] {
  return [...collection.all()].filter(([uri]) => !isStream(uri));
}

export function makeBackup(appVersion: string | undefined): Backup {
  return {
    version: BACKUP_VERSION,
    exportedAt: Date.now(),
    appVersion,
    settings: settings.getState(),
    playbackStates: withoutStreams(history).map(([videoId, state]) => ({ videoId, ...state })),
    favourites: withoutStreams(favourites).map(([uri]) => uri),
    bookmarks: withoutStreams(bookmarks).flatMap(([videoId, list]) =>
      list.map((bookmark) => ({ videoId, ...bookmark })),
    ),
    hiddenFolders: [...hiddenFolders.all().keys()],
    librarySort: librarySort.getState(),
    folderSorts: [...folderSorts.all()].map(([path, sort]) => ({ path, ...sort })),
    seriesChoices: [...seriesChoices.all()].map(([seriesId, each]) => ({ seriesId, ...each })),
  };
}
