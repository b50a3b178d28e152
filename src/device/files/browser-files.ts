import type { ByteSource } from '@/formats/byte-source';
import { folderOf, nameOf } from '@/util/paths';
import { filePath, fileUri } from '@/util/uris';

import { FileAccessError, type FileEntry } from './contract';
import { isPickedFile, PICKED_FOLDER } from './picked-files';

// A page has no file system, so what the viewer hands it gets a path here.
const loaders = new Map<string, () => Promise<Blob>>();
const knownSizes = new Map<string, number>();
const pendingMounts = new Set<Promise<unknown>>();

/** `sizeBytes` is for a file that never changes, and would have to be downloaded to learn it. */
export function mountFile(path: string, load: () => Promise<Blob>, sizeBytes?: number): FileEntry {
  loaders.set(path, load);
  if (sizeBytes) knownSizes.set(path, sizeBytes);
  return entryAt(path);
}

/** Makes reads of unknown paths wait for this, as the cached library is on screen before it ends. */
export function whileMounting<T>(work: Promise<T>): Promise<T> {
  pendingMounts.add(work);
  return work.finally(() => pendingMounts.delete(work));
}

async function mountedPath(uri: string): Promise<string> {
  const path = filePath(uri) ?? '';
  if (!loaders.has(path)) await Promise.allSettled(pendingMounts);
  return path;
}

/** Rejects with a `FileAccessError`. A browser forgets picked files when the page reloads. */
export async function blobOf(uri: string): Promise<Blob> {
  const load = loaders.get(await mountedPath(uri));
  if (!load) throw new FileAccessError(isPickedFile(uri) ? 'permission' : 'missing');
  return load().catch(asAccessError);
}

/** Changes whenever the file does. */
export async function fileVersionOf(uri: string): Promise<string> {
  const knownSize = knownSizes.get(await mountedPath(uri));
  if (knownSize) return `${knownSize}/0`;
  const blob = await blobOf(uri);
  return `${blob.size}/${blob instanceof File ? blob.lastModified : 0}`;
}

export function blobSource(blob: Blob): ByteSource {
  return {
    size: blob.size,
    read: async (offset, length) =>
      new Uint8Array(
        await blob
          .slice(offset, offset + length)
          .arrayBuffer()
          .catch(asAccessError),
      ),
  };
}

function asAccessError(error: unknown): never {
  if (error instanceof FileAccessError) throw error;
  const isGone = error instanceof DOMException && error.name === 'NotFoundError';
  throw new FileAccessError(isGone ? 'missing' : 'permission');
}

export async function entriesBeside(
  uri: string,
  subfolders: readonly string[],
): Promise<FileEntry[]> {
  const folder = `${folderOf(await mountedPath(uri))}/`;
  const wanted = new Set(subfolders.map((each) => each.toLowerCase()));
  return [...loaders.keys()]
    .filter((other) => other.startsWith(folder))
    .map((other) => ({ uri: fileUri(other), name: other.slice(folder.length) }))
    .filter(({ name }) => !name.includes('/') || wanted.has(folderOf(name).toLowerCase()));
}

const FINGERPRINT_BYTES = 65_536;

/** The path comes from the content, so two files of one name never share their history. */
export async function mountPickedFile(file: File): Promise<FileEntry> {
  const ends = [file.slice(0, FINGERPRINT_BYTES), file.slice(-FINGERPRINT_BYTES)];
  const sample = await new Blob([String(file.size), ...ends]).arrayBuffer();
  const fingerprint = new DataView(await crypto.subtle.digest('SHA-256', sample)).getBigUint64(0);
  return mountFile(`${PICKED_FOLDER}${fingerprint.toString(36)}/${file.name}`, async () => file);
}

function entryAt(path: string): FileEntry {
  return { uri: fileUri(path), name: nameOf(path) };
}
