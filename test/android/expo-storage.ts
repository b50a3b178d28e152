import { filePath } from '@/util/uris';

import {
  APP_FOLDER,
  encodedDocumentId,
  hasMediaAccess,
  nameOf,
  nativeError,
  phone,
  STORAGE,
  STORAGE_PROVIDER,
} from './phone';

const pathOf = (uri: string) => filePath(uri) ?? phone.documents.get(uri)!;

function bytesAt(uri: string) {
  const file = phone.files.get(pathOf(uri));
  if (!file) throw nativeError('ERR_FILE_NOT_FOUND');
  return file.bytes;
}

export const legacyFileSystem = {
  cacheDirectory: `file://${APP_FOLDER}/cache/`,
  documentDirectory: `file://${APP_FOLDER}/files/`,
  getInfoAsync: async (uri: string) => ({ uri, exists: phone.files.has(pathOf(uri)) }),
  getFreeDiskStorageAsync: async () => (phone.diskFull ? 0 : 1e10),
  async readDirectoryAsync(uri: string) {
    return [...phone.files.keys()]
      .filter((path) => path === pathOf(uri) + nameOf(path))
      .map(nameOf);
  },
  makeDirectoryAsync: async () => {},
  readAsStringAsync: async (uri: string) => Buffer.from(bytesAt(uri)).toString(),
  async writeAsStringAsync(uri: string, text: string) {
    phone.addFile(pathOf(uri), phone.diskFull ? text.slice(0, text.length / 2) : text);
    if (phone.diskFull) throw nativeError('ENOSPC');
  },
  async copyAsync({ from, to }: { from: string; to: string }) {
    phone.addFile(pathOf(to), bytesAt(from));
  },
  async moveAsync(places: { from: string; to: string }) {
    await legacyFileSystem.copyAsync(places);
    phone.remove(pathOf(places.from));
  },
  async deleteAsync(uri: string) {
    const prefix = pathOf(uri).replace(/\/?$/, '/');
    for (const path of phone.files.keys()) if (`${path}/`.startsWith(prefix)) phone.remove(path);
  },
  StorageAccessFramework: {
    async requestDirectoryPermissionsAsync() {
      const folder = phone.answers.pickedFolder;
      if (folder === null) return { granted: false };
      const directoryUri = `${STORAGE_PROVIDER}/tree/${encodedDocumentId(folder)}`;
      phone.persistedUris.add(directoryUri);
      return { granted: true, directoryUri };
    },
    async createFileAsync(_directoryUri: string, name: string) {
      const path = `${phone.answers.pickedFolder}/${name}`;
      phone.addFile(path);
      return phone.lend(path);
    },
  },
};

function permission(writeOnly: boolean) {
  const granted = hasMediaAccess() || (writeOnly && phone.apiLevel >= 30);
  const privileges = phone.access === 'limited' ? 'limited' : 'all';
  return {
    granted,
    canAskAgain: phone.access !== 'denied',
    accessPrivileges: granted ? privileges : 'none',
  };
}

class Asset {
  constructor(readonly id: string) {}

  static async delete(assets: Asset[]) {
    if (phone.apiLevel >= 30) {
      phone.deletionPrompts += 1;
      if (!phone.answers.deletion) throw nativeError('ERR_PERMISSIONS');
    }
    const uris = new Set(assets.map(({ id }) => id));
    for (const [path, { id }] of phone.videos) {
      if (uris.has(`content://media/external/video/media/${id}`)) phone.remove(path);
    }
  }
}

export const mediaLibrary = {
  Asset,
  Album: {
    async create(album: string, uris: string[]) {
      for (const uri of uris) {
        phone.addFile(`${STORAGE}/Pictures/${album}/${nameOf(pathOf(uri))}`, bytesAt(uri));
      }
    },
  },
  getPermissionsAsync: async (writeOnly: boolean) => permission(writeOnly),
  async requestPermissionsAsync(writeOnly: boolean) {
    const asks = !writeOnly || phone.apiLevel < 30;
    if (asks && ['unasked', 'limited'].includes(phone.access)) phone.access = phone.answers.access;
    return permission(writeOnly);
  },
};

export const documentPicker = {
  async getDocumentAsync() {
    const path = phone.answers.pickedPath;
    if (path === null) return { canceled: true, assets: null };
    return { canceled: false, assets: [{ uri: phone.lend(path), name: nameOf(path) }] };
  },
};

export const sharing = {
  async shareAsync(uri: string, { mimeType }: { mimeType: string }) {
    phone.shared.push({ name: nameOf(pathOf(uri)), mimeType, text: phone.textOf(uri)! });
  },
};
