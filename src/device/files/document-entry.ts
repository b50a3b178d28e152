import { documents } from '@modules/documents';

import { filePath, fileUri, percentDecoded } from '@/util/uris';

import { indexedVideos } from '../media-index/video-rows';
import type { FileEntry } from './contract';
import { openNativeFile } from './native-file';

/** Other ways into the storage that the library lists. */
const STORAGE_ALIAS = /^\/(sdcard|mnt|storage\/self)\//;

async function sizeAndDate(uri: string): Promise<string> {
  const file = await openNativeFile(uri);
  file.close();
  return `${file.size} ${file.modifiedSec}`;
}

/**
 * The library's address for a document, so that a video has one history however it was opened. A
 * provider does not say where its file is: the name, size and date have to match exactly one video.
 */
async function libraryUriOf({ uri, name }: FileEntry): Promise<string | null> {
  try {
    const sameName = (await indexedVideos(name)).map(({ path }) => fileUri(path));
    if (sameName.length === 0) return null;
    const [wanted, ...found] = await Promise.all([uri, ...sameName].map(sizeAndDate));
    const [match, second] = sameName.filter((_, index) => found[index] === wanted);
    return match && !second ? match : null;
  } catch {
    // Without media access, the document's own address is the one that works.
    return null;
  }
}

/** The name and the lasting address of a video that the picker or another app handed over. */
export async function documentEntry(uri: string): Promise<FileEntry> {
  const path = filePath(uri);
  const lastSegment = (path ?? percentDecoded(uri)).replace(/^.*\//s, '');
  if (path !== null) {
    const entry = { uri: fileUri(path), name: lastSegment };
    const inLibrary = STORAGE_ALIAS.test(path) ? await libraryUriOf(entry) : null;
    return { ...entry, uri: inLibrary ?? entry.uri };
  }

  const name = (await documents.displayName(uri)) ?? lastSegment;
  const inLibrary = await libraryUriOf({ uri, name });
  if (!inLibrary) await documents.persistAccess(uri);
  return { uri: inLibrary ?? uri, name };
}
