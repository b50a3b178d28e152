import { getDocumentAsync } from 'expo-document-picker';
import { get, set } from 'idb-keyval';

import { entriesBeside, mountPickedFile } from './browser-files';
import type { Files } from './contract';
import { download } from './download';
import { openInBrowser } from './open-in-browser';

// No browser reports its local storage's quota, and none allows more than this.
const LOCAL_STORAGE_CHARS = 5 * 1024 * 1024;

export const files: Files = {
  readsAddresses: true,
  open: openInBrowser,
  // A page sees all of a folder or none of it, so there is never more to ask for.
  siblings: async (uri, subfolders = []) => ({
    entries: await entriesBeside(uri, subfolders),
    hiddenFiles: 'none',
  }),
  requestFolderAccess: async () => false,
  async pick(_kind, onChosen) {
    const asset = (await getDocumentAsync({ base64: false })).assets?.[0];
    if (!asset?.file) return null;
    onChosen?.(asset.file);
    URL.revokeObjectURL(asset.uri);
    return mountPickedFile(asset.file);
  },
  exportText: async ({ name, mimeType, text }) =>
    download(new Blob([text], { type: mimeType }), name),
  clearOutgoing: async () => undefined,
  freeBytes: async () => LOCAL_STORAGE_CHARS,
  async savePicture(pngUri, name) {
    download(await (await fetch(pngUri)).blob(), name);
    URL.revokeObjectURL(pngUri);
    return true;
  },
  readCache: async (name) => (await get<string>(`cache/${name}`)) ?? null,
  writeCache: (name, text) => set(`cache/${name}`, text),
};
