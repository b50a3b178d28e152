import * as v from 'valibot';

import { storedCollection } from '@/storage/stored-collection';
import { folderOf } from '@/util/paths';
import { filePath } from '@/util/uris';

/** By path. A folder inside a hidden one is a folder of its own, and stays in view. */
export const hiddenFolders = storedCollection('hidden-folder', v.literal(true));

export function isInHiddenFolder(uri: string): boolean {
  const hidden = hiddenFolders.all();
  const path = hidden.size === 0 ? null : filePath(uri);
  return path !== null && hidden.has(folderOf(path));
}
