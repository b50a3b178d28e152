import {
  cacheDirectory,
  copyAsync,
  deleteAsync,
  documentDirectory,
  makeDirectoryAsync,
  moveAsync,
  readAsStringAsync,
  StorageAccessFramework,
  writeAsStringAsync,
} from 'expo-file-system/legacy';
import { Album, requestPermissionsAsync } from 'expo-media-library';
import { shareAsync } from 'expo-sharing';

import { createSerialQueue } from '@/util/serial-queue';
import { truncate } from '@/util/truncate';
import { withoutExtension } from '@/util/uris';

import type { Files } from './contract';

// These use expo-file-system's older API because the newer one writes on the JavaScript thread.

/** Leaves room for an extension and the system's own " (1)" within its 255 bytes. */
const MAX_STEM_LENGTH = 60;
const PICTURES_ALBUM = 'Screenshots';

/** Names come from titles, which can hold what no file system takes. */
function safeName(name: string): string {
  const legal = name.replace(/[\u0000-\u001f"*/:<>?\\|]/g, '_').replace(/^\./, '_');
  const stem = withoutExtension(legal);
  return truncate(stem, MAX_STEM_LENGTH) + legal.slice(stem.length);
}

function outgoingFolder(kind: 'export' | 'picture'): string {
  return `${cacheDirectory}outgoing-${kind}/`;
}

export const clearOutgoing: Files['clearOutgoing'] = async () => {
  await deleteAsync(outgoingFolder('export'), { idempotent: true });
  await deleteAsync(outgoingFolder('picture'), { idempotent: true });
};

/** An address for a file on its way out of the app. The last of its kind is cleared first. */
async function outgoingUri(kind: 'export' | 'picture', name: string): Promise<string> {
  const folder = outgoingFolder(kind);
  await deleteAsync(folder, { idempotent: true });
  await makeDirectoryAsync(folder, { intermediates: true });
  // Android finds no extension, and so no type, in an address that holds one of these.
  const escape = (character: string): string => `%${character.charCodeAt(0).toString(16)}`;
  return folder + encodeURIComponent(safeName(name)).replace(/[!'~]/g, escape);
}

export const exportText: Files['exportText'] = async ({ name, mimeType, text }) => {
  const uri = await outgoingUri('export', name);
  await writeAsStringAsync(uri, text);
  await shareAsync(uri, { mimeType });
};

export const saveTextToFolder: Files['saveTextToFolder'] = async ({ name, mimeType, text }) => {
  const folder = await StorageAccessFramework.requestDirectoryPermissionsAsync();
  if (!folder.granted) return false;
  // The system numbers a name that is taken, so no file is overwritten.
  const uri = await StorageAccessFramework.createFileAsync(
    folder.directoryUri,
    safeName(name),
    mimeType,
  );
  await writeAsStringAsync(uri, text);
  return true;
};

export const savePicture: Files['savePicture'] = async (pngUri, name) => {
  // From Android 11 on there is nothing to ask for, and this answers "granted".
  if (!(await requestPermissionsAsync(true, [])).granted) return false;
  const uri = await outgoingUri('picture', name.replace(/(\.png)?$/i, '.png'));
  await copyAsync({ from: pngUri, to: uri });
  // An album is a folder in Pictures, whereas a lone asset would land in DCIM.
  await Album.create(PICTURES_ALBUM, [uri]);
  return true;
};

/** Not in the system's cache folder, which Android empties when it likes. */
function cacheUri(name: string): string {
  return `${documentDirectory}cache-${encodeURIComponent(safeName(name))}`;
}

export const readCache: Files['readCache'] = (name) =>
  readAsStringAsync(cacheUri(name)).catch(() => null);

const enqueueWrite = createSerialQueue();

export const writeCache: Files['writeCache'] = (name, text) =>
  enqueueWrite(async () => {
    const uri = cacheUri(name);
    await writeAsStringAsync(`${uri}.part`, text);
    await moveAsync({ from: `${uri}.part`, to: uri });
  });
