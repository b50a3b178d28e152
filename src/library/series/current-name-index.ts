import { createStore } from 'zustand';

import { files } from '@/device/files';
import { coalesced } from '@/util/serial-queue';
import { createTimeSlicer } from '@/util/time-slicer';

import { history } from '../history';
import { findVideo, library } from '../library';
import { encodeNameCache, importNameCache } from '../names/name-cache';
import { buildNameIndex, type NameIndex } from './name-index';

const CACHE_FILE = 'names.jsonl';
const FIRST_SCREEN_HEAD_START_MS = 100;

/** Null until the first one is built. It may lag a moment behind the catalogue. */
export const nameIndex = createStore<NameIndex | null>(() => null);

export const updateNameIndex = coalesced(updateIndex);

/** Parses the names that each new catalogue adds, and keeps them for the next start. */
export function indexNames(): void {
  library.subscribe((now, before) => now.catalogue !== before.catalogue && void updateNameIndex());
}

async function updateIndex(): Promise<void> {
  const isFirst = nameIndex.getState() === null;
  if (isFirst) await new Promise((resolve) => setTimeout(resolve, FIRST_SCREEN_HEAD_START_MS));
  const cached = isFirst ? await files.readCache(CACHE_FILE).catch(() => null) : null;
  const slicer = createTimeSlicer();
  // A missing or damaged cache costs only the time to parse the names again.
  await importNameCache(cached ?? '', slicer).catch(() => undefined);
  const videos = library.getState().catalogue?.videos;
  if (!videos) return;
  const played = [...history.all()]
    .filter(([uri]) => !findVideo(uri))
    .map(([uri, { title }]) => ({ uri, title }));
  nameIndex.setState(await buildNameIndex(videos, played, slicer), true);
  const text = await encodeNameCache([...videos, ...played], slicer);
  if (text !== cached) await files.writeCache(CACHE_FILE, text).catch(() => undefined);
}
