import { files } from '@/device/files';
import type { FileEntry, TextFile } from '@/device/files/contract';
import { readM3uFile, type M3uFile } from '@/formats/m3u/read-m3u';
import { writeM3u } from '@/formats/m3u/write-m3u';
import { allVideos, library } from '@/library/library';
import type { Playable } from '@/library/playable';
import { rescan } from '@/library/scan';
import { saveRecords } from '@/storage/records';
import { withoutExtension } from '@/util/uris';

import { entriesOf, entryFor } from './entry-lists';
import { isUnreadable } from './entry-pages';
import { createLocator } from './locate';
import { addPlaylist, discardPlaylist, fittedName, type Playlist } from './playlists';
import { withMaskedPassword } from './stream-address';

type ReadError = Exclude<M3uFile, { status: 'read' }>;

type PlaylistFile = { status: 'read'; name: string; items: Playable[] } | ReadError;
type ImportResult = { status: 'imported'; playlist: Playlist } | { status: 'noRoom' } | ReadError;

/**
 * Never rejects. An entry that cannot be placed keeps the text that the file had for it, so pass
 * the items through `isOpenable` before playing them.
 */
export async function readPlaylistFile({ uri, name }: FileEntry): Promise<PlaylistFile> {
  const file = await readM3uAt(uri).catch((): ReadError => ({ status: 'unreadable' }));
  if (file.status !== 'read') return file;
  if (!library.getState().catalogue) await rescan();
  const paths = allVideos().map(({ path }) => path);
  const locate = createLocator(paths, uri);
  return {
    status: 'read',
    name: fittedName(file.name ?? '') || fittedName(withoutExtension(name)) || 'M3U',
    items: file.items.map((item) => ({
      uri: locate(item.uri) ?? item.uri,
      title: withMaskedPassword(entryFor(item).title),
    })),
  };
}

async function readM3uAt(uri: string): Promise<M3uFile> {
  const source = await files.open(uri);
  return readM3uFile(source).finally(() => source.close());
}

export async function importPlaylist(entry: FileEntry): Promise<ImportResult> {
  const file = await readPlaylistFile(entry);
  if (file.status !== 'read') return file;
  const playlist = addPlaylist(file.name, file.items);
  try {
    await saveRecords();
    return { status: 'imported', playlist };
  } catch {
    // Left waiting for room, a large import would hold up every later save.
    discardPlaylist(playlist.id);
    return { status: 'noRoom' };
  }
}

export function playlistAsFile({ id, name }: Playlist): TextFile {
  const entries = entriesOf(id).filter((entry) => !isUnreadable(entry));
  return { name: `${name}.m3u`, mimeType: 'audio/x-mpegurl', text: writeM3u(name, entries) };
}
