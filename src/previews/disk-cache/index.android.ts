import {
  deleteAsync,
  documentDirectory,
  getInfoAsync,
  makeDirectoryAsync,
  moveAsync,
  readDirectoryAsync,
  writeAsStringAsync,
} from 'expo-file-system/legacy';

import { openNativeFile } from '@/device/files/native-file';

import type { DiskCache } from './contract';

// Not the system's cache folder, which Android empties while the widget still points into it.
const FOLDER = `${documentDirectory}thumbnails/`;

export const diskCache: DiskCache = {
  async versionOf(videoUri) {
    const file = await openNativeFile(videoUri);
    file.close();
    return `${file.size}/${file.modifiedSec}`;
  },
  find: async (name) => ((await getInfoAsync(FOLDER + name)).exists ? FOLDER + name : null),
  async save(name, image) {
    // There is one writer, so one scratch file serves and an interrupted save leaves no litter.
    const scratch = `${documentDirectory}thumbnail.part`;
    await makeDirectoryAsync(FOLDER, { intermediates: true });
    await writeAsStringAsync(scratch, image.slice(image.indexOf(',') + 1), { encoding: 'base64' });
    await moveAsync({ from: scratch, to: FOLDER + name });
    return FOLDER + name;
  },
  names: () => readDirectoryAsync(FOLDER),
  async savedAt(name) {
    const info = await getInfoAsync(FOLDER + name);
    return info.exists ? info.modificationTime : 0;
  },
  remove: (name) => deleteAsync(FOLDER + name, { idempotent: true }),
};
