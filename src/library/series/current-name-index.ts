import { createStore } from 'zustand';

import { files } from '@/device/files';
import { coalesced } from '@/util/serial-queue';

import { history } from '../history';
import { findVideo, library } from '../library';
import { encodeNameCache, importNameCache } from '../names/name-cache';
import { buildNameIndex, type NameIndex } from './name-index';

const CACHE_FILE = 'names.jsonl';

/** Null until the first one is built. It may lag a moment behind the catalogue. */
export const nameIndex = createStore<NameIndex | null>(() => null);

/** Parses the names that each new catalogue adds, and keeps them for the next start. */
export function indexNames(): void {
  const update = coalesced(updateIndex);
  library.subscribe((now, before) => now.catalogue !== before.catalogue && void update());
}

async function updateIndex(): Promise<void> {
  const cached = nameIndex.getState() ? null : await readCache();
  const videos = library.getState().catalogue?.videos;
  if (!videos) return;
  const played = [...history.all()]
    .filter(([uri]) => !findVideo(uri))
    .map(([uri, { title }]) => ({ uri, title }));
  nameIndex.setState(await buildNameIndex(videos, played), true);
  const text = await encodeNameCache([...videos, ...played]);
  // Without the cache, names are only parsed again.
  if (text !== cached) await files.writeCache(CACHE_FILE, text).catch(() => undefined);
}

async function readCache(): Promise<string | null> {
  try {
    const text = await files.readCache(CACHE_FILE);
    await importNameCache(text ?? '');
    return text;
  } catch {
    return null;
  }
}
