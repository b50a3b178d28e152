import { documents } from '@modules/documents';
import { getDocumentAsync } from 'expo-document-picker';
import { getFreeDiskStorageAsync } from 'expo-file-system/legacy';

import {
  clearOutgoing,
  exportText,
  readCache,
  savePicture,
  saveTextToFolder,
  writeCache,
} from './app-files';
import type { Files } from './contract';
import { documentEntry } from './document-entry';
import { requestFolderAccess, siblings } from './folder-access';
import { openNativeFile } from './native-file';

// Android gives the containers that it does not know a generic type, and mistypes subtitles.
const PICKER_TYPES = { video: ['video/*', 'application/octet-stream'], document: ['*/*'] };

export const files: Files = {
  open: openNativeFile,
  siblings,
  requestFolderAccess,

  async pick(kind) {
    const result = await getDocumentAsync({
      type: PICKER_TYPES[kind],
      copyToCacheDirectory: false,
    });
    const picked = result.assets?.[0];
    if (!picked) return null;
    if (kind === 'video') return documentEntry(picked.uri);
    await documents.persistAccess(picked.uri);
    return { uri: picked.uri, name: picked.name };
  },

  exportText,
  saveTextToFolder,
  clearOutgoing,
  freeBytes: () => getFreeDiskStorageAsync(),
  savePicture,
  readCache,
  writeCache,
};
