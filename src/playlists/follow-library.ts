import { isPickedFile } from '@/device/files/picked-files';
import { mediaIndex } from '@/device/media-index';
import { allVideos } from '@/library/library';
import { onVideosMoved, type MovedVideos } from '@/library/moves';
import type { Playable } from '@/library/playable';
import { titleOfFile } from '@/library/video';
import { writeRecords, type Change } from '@/storage/records';
import type { Unsubscribe } from '@/util/signal';
import { filePath, isStream } from '@/util/uris';

import { entriesOf, entryChanges, listIds } from './entry-lists';
import { createLocator } from './locate';

/** Makes entries follow a renamed or moved video. Call it before the first scan. */
export function followMovedVideos(): Unsubscribe {
  return onVideosMoved((moved) =>
    listIds().flatMap((listId) => rewritten(listId, (entry) => afterMove(entry, moved))),
  );
}

function afterMove(entry: Playable, moved: MovedVideos): Playable {
  const video = moved.get(entry.uri);
  if (!video) return entry;
  // A title that came from a playlist file is not the file's name, and stays.
  const wasFileName = entry.title === titleOfFile(filePath(entry.uri) ?? '');
  return { uri: video.uri, title: wasFileName ? video.title : entry.title };
}

/** Looks again for what an import could not place: the videos may have been copied over since. */
export function resolveForeignEntries(listId: string): void {
  if (!entriesOf(listId).some(isForeign)) return;
  const locate = createLocator(allVideos().map(({ path }) => path));
  const changes = rewritten(listId, (entry) => {
    const uri = isForeign(entry) ? locate(entry.uri) : null;
    return uri === null || uri === entry.uri ? entry : { ...entry, uri };
  });
  writeRecords(changes);
}

/** A path of this device is not looked for: its card may be out, and a namesake must not replace it. */
function isForeign({ uri }: Playable): boolean {
  if (isStream(uri) || uri.startsWith('content://') || isPickedFile(uri)) return false;
  return !mediaIndex.roots.some((root) => uri.startsWith(`file://${root}`));
}

function rewritten(listId: string, change: (entry: Playable) => Playable): Change[] {
  const before = entriesOf(listId);
  const after = before.map(change);
  return after.some((entry, index) => entry !== before[index]) ? entryChanges(listId, after) : [];
}
