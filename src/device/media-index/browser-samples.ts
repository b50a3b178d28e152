import { get, update } from 'idb-keyval';

import { mountFile } from '../files/browser-files';
import { FileAccessError } from '../files/contract';
import type { IndexedVideo } from './contract';

/** An entry of `public/samples/index.json`, which `scripts/make-samples.ts` writes. */
interface Sample extends Pick<
  IndexedVideo,
  'path' | 'sizeBytes' | 'durationMs' | 'width' | 'height'
> {
  sideCars: string[];
}

export const SAMPLES_ROOT = '/Samples/';
const DELETED_KEY = 'deleted-samples';
const NEWEST_DATE = Date.UTC(2026, 11, 20, 12);
const DATE_STEP_MS = 9 * 86_400_000;

const downloads = new Map<string, Promise<Blob>>();

function download(path: string): Promise<Blob> {
  const known = downloads.get(path);
  if (known) return known;
  const blob = fetch(`/samples/${path.split('/').map(encodeURIComponent).join('/')}`)
    .then((response) => (response.ok ? response.blob() : Promise.reject(new Error(path))))
    .catch(() => {
      downloads.delete(path);
      throw new FileAccessError('missing');
    });
  downloads.set(path, blob);
  return blob;
}

export function isSampleId(systemId: string): boolean {
  return systemId.startsWith('sample/');
}

export async function mountSamples(): Promise<IndexedVideo[]> {
  const [index, deleted = []] = await Promise.all([
    download('index.json'),
    get<string[]>(DELETED_KEY),
  ]);
  const samples = JSON.parse(await index.text()) as Sample[];
  return samples.flatMap(({ path, sideCars, ...facts }, place) => {
    const systemId = `sample/${path}`;
    if (deleted.includes(systemId)) return [];
    mountFile(SAMPLES_ROOT + path, () => download(path), facts.sizeBytes);
    for (const file of sideCars) mountFile(SAMPLES_ROOT + file, () => download(file));
    const date = NEWEST_DATE - place * DATE_STEP_MS;
    return [{ ...facts, path: SAMPLES_ROOT + path, systemId, dateAdded: date, dateModified: date }];
  });
}

export async function deletedSamplesAmong(paths: string[]): Promise<string[]> {
  const deleted = (await get<string[]>(DELETED_KEY)) ?? [];
  return paths.filter((path) => deleted.includes(path.replace(SAMPLES_ROOT, 'sample/')));
}

/** Takes samples out of this browser's library. The server keeps them. */
export function deleteSamples(systemIds: string[]): Promise<void> {
  return update<string[]>(DELETED_KEY, (deleted = []) => [...deleted, ...systemIds]);
}
