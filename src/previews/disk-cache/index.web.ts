import { createStore, del, get, keys, set } from 'idb-keyval';

import { fileVersionOf } from '@/device/files/browser-files';

import type { DiskCache } from './contract';

interface Saved {
  image: string;
  savedAt: number;
}

const store = createStore('thumbnails', 'pictures');

export const diskCache: DiskCache = {
  versionOf: fileVersionOf,
  find: async (name) => (await get<Saved>(name, store))?.image ?? null,
  async save(name, image) {
    await set(name, { image, savedAt: Date.now() } satisfies Saved, store);
    return image;
  },
  names: () => keys<string>(store),
  savedAt: async (name) => (await get<Saved>(name, store))?.savedAt ?? 0,
  remove: (name) => del(name, store),
};
