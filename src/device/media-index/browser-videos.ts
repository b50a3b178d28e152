import { get, set } from 'idb-keyval';

import { tracksOf } from '@/formats/containers/media-info';
import { probeMedia } from '@/formats/containers/probe';
import { isVideoFileName } from '@/formats/containers/video-file-name';

import { blobSource, mountFile } from '../files/browser-files';
import { folderFiles, type FolderFile } from './browser-folders';
import type { IndexedVideo } from './contract';

type Metadata = Pick<IndexedVideo, 'durationMs' | 'width' | 'height'>;

const METADATA_KEY = 'video-measures';

function systemIdOf({ path }: FolderFile, file: File): string {
  return `${file.size} ${file.lastModified} ${path}`;
}

async function readMetadata(file: File): Promise<Metadata> {
  const result = await probeMedia(blobSource(file)).catch(() => null);
  const info = result?.status === 'read' ? result.info : null;
  const { width = 0, height = 0 } = tracksOf(info, 'video')[0] ?? {};
  return { durationMs: Math.round(info?.durationMs ?? 0), width, height };
}

/** Mounts every file of the viewer's folders, side-cars too, and returns the videos among them. */
export async function mountFolders(): Promise<FolderFile[]> {
  const entries = await folderFiles();
  entries.forEach(({ path, read }) => mountFile(path, read));
  return entries.filter(({ path }) => isVideoFileName(path));
}

/** Reads the headers of new files only. */
export async function indexFiles(entries: FolderFile[]): Promise<IndexedVideo[]> {
  const known = await get<Map<string, Metadata>>(METADATA_KEY);
  const current = new Map<string, Metadata>();
  const videos: IndexedVideo[] = [];
  for (const entry of entries) {
    const file = await entry.read().catch(() => null);
    if (!file) continue;
    const systemId = systemIdOf(entry, file);
    const metadata = known?.get(systemId) ?? (await readMetadata(file));
    current.set(systemId, metadata);
    const dates = { dateAdded: file.lastModified, dateModified: file.lastModified };
    videos.push({ path: entry.path, systemId, sizeBytes: file.size, ...metadata, ...dates });
  }
  const hasChanged =
    current.size !== (known?.size ?? 0) || videos.some(({ systemId }) => !known?.has(systemId));
  // Only a cache: a full disk must not fail the scan.
  if (hasChanged) await set(METADATA_KEY, current).catch(() => undefined);
  return videos;
}

export async function deleteFiles(systemIds: string[]): Promise<void> {
  const wanted = new Set(systemIds);
  for (const entry of await mountFolders()) {
    const file = await entry.read().catch(() => null);
    if (file && wanted.has(systemIdOf(entry, file))) await entry.remove?.();
  }
}
