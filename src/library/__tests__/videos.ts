import type { IndexedVideo } from '@/device/media-index/contract';

import { searchMask } from '../browse';
import { videosBy, type Catalogue } from '../catalogue';
import type { NameIndex } from '../series/name-index';
import { defaultSort } from '../sorting';
import { videoOf } from '../video';

let lastId = 0;

export function video(path: string, facts: Partial<IndexedVideo> = {}) {
  const id = ++lastId;
  const usual = {
    sizeBytes: 1000 + id,
    durationMs: 60_000,
    width: 16,
    height: 9,
    dateAdded: 1,
    dateModified: 1,
  };
  return videoOf({ path, systemId: String(id), ...usual, ...facts });
}

export const titlesOf = (videos: readonly { title: string }[]) => videos.map(({ title }) => title);

export function search(catalogue: Catalogue, query: string, index: NameIndex | null = null) {
  const all = new Uint8Array(catalogue.videos.length).fill(1);
  return videosBy(catalogue, defaultSort('name'), searchMask(catalogue, all, query, index));
}
