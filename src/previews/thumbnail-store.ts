import { LRUCache } from 'lru-cache';

import type { MediaInfo } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { DiskCache } from './disk-cache/contract';
import type { OpenFrames } from './sources/frame-source';
import { readPosterFrame } from './poster-frame';
import { ThumbnailQueue, type Hold, type ThumbnailRequest } from './thumbnail-queue';

export const MAX_THUMBNAILS = 2000;
const SAVES_BETWEEN_TRIMS = 100;
const MEMORY_BYTES = 8 << 20;
/** Counted for this launch only, so that a fix in the app or the system gets its chance. */
const MAX_ATTEMPTS = 2;
/** A system decoder can hang on a damaged file, and every other picture waits behind it. */
export const DECODE_TIMEOUT_MS = 20_000;
const SIDES = { small: 640, large: 1280 };

export type ThumbnailSize = keyof typeof SIDES;

interface Dependencies {
  diskCache: DiskCache;
  openFrames: OpenFrames;
  probe(uri: string): Promise<MediaInfo | null>;
  isPrivate(): boolean;
}

/** 64-bit FNV-1a. Hermes has no digests. */
function fingerprint(text: string): string {
  let hash = 0xcbf29ce484222325n;
  for (let index = 0; index < text.length; index++) {
    hash = BigInt.asUintN(64, (hash ^ BigInt(text.charCodeAt(index))) * 0x100000001b3n);
  }
  return hash.toString(16);
}

function withTimeout<T>(work: Promise<T>): Promise<T | null> {
  return new Promise((resolve) => {
    const timer = setTimeout(resolve, DECODE_TIMEOUT_MS, null);
    void work.then(resolve, () => resolve(null)).finally(() => clearTimeout(timer));
  });
}

/** Pictures are named after the file's address, size and date, so a replaced file gets a new one. */
export class ThumbnailStore {
  private readonly queue = new ThumbnailQueue();
  private readonly failures = new Map<string, number>();
  private readonly recent = new LRUCache<string, { name: string; address: string }>({
    maxSize: MEMORY_BYTES,
    sizeCalculation: ({ address }, key) => address.length + key.length,
  });
  private saves = 0;

  constructor(private readonly dependencies: Dependencies) {}

  /** The last picture given for this video, to show while `get` checks that it still holds. */
  peek(uri: string, size: ThumbnailSize): string | null {
    return this.recent.get(size + uri)?.address ?? null;
  }

  /** Never rejects. */
  async get(uri: string, size: ThumbnailSize, request: ThumbnailRequest): Promise<string | null> {
    const { diskCache } = this.dependencies;
    const version = isStream(uri) ? null : await diskCache.versionOf(uri).catch(() => null);
    if (version === null) return null;
    const name = `${fingerprint(uri)}-${fingerprint(version)}-${size}.jpg`;
    const known = this.recent.get(size + uri);
    if (known?.name === name && known.address.startsWith('data:')) return known.address;

    const address =
      (await diskCache.find(name).catch(() => null)) ??
      (await this.queue.enqueue(name, (signal) => this.make(uri, size, name, signal), request));
    if (address) this.recent.set(size + uri, { name, address });
    else if (!request.signal?.aborted) this.recent.delete(size + uri);
    return address;
  }

  /** Takes these videos' pictures off the disk and out of memory. Never rejects. */
  async remove(uris: readonly string[]): Promise<void> {
    const { diskCache } = this.dependencies;
    for (const uri of uris) for (const size in SIDES) this.recent.delete(size + uri);
    const videos = new Set(uris.map(fingerprint));
    for (const name of await diskCache.names().catch(() => [])) {
      const [video = '', , size] = name.split('-');
      // A name of two parts does not say whose picture it is, so it may be theirs.
      if (videos.has(video) || !size) await diskCache.remove(name).catch(() => undefined);
    }
  }

  hold(hold: Hold): void {
    this.queue.setHold(hold);
  }

  private async make(
    uri: string,
    size: ThumbnailSize,
    name: string,
    signal: AbortSignal,
  ): Promise<string | null> {
    const { diskCache, openFrames, probe, isPrivate } = this.dependencies;
    const failures = this.failures.get(name) ?? 0;
    if (failures >= MAX_ATTEMPTS) return null;
    const info = await probe(uri);
    if (signal.aborted) return null;
    const source = openFrames({ uri, info }, SIDES[size]);
    const frame = await withTimeout(
      readPosterFrame(source, info?.dataEndMs ?? info?.durationMs ?? 0, signal),
    );
    source.close();
    if (signal.aborted) return null;
    if (!frame) this.failures.set(name, failures + 1);
    if (!frame || isPrivate()) return frame?.image ?? null;
    // The video may have been deleted while it was decoded.
    if (!(await diskCache.versionOf(uri).catch(() => null))) return null;
    // On a full disk the picture still shows, from memory.
    return this.save(name, frame.image).catch(() => frame.image);
  }

  private async save(name: string, image: string): Promise<string> {
    const address = await this.dependencies.diskCache.save(name, image);
    if (this.saves++ % SAVES_BETWEEN_TRIMS === 0) await this.trim().catch(() => undefined);
    return address;
  }

  /** Drops the oldest, leaving room for every save until the next trim. */
  private async trim(): Promise<void> {
    const { diskCache } = this.dependencies;
    const names = await diskCache.names();
    const excess = names.length - (MAX_THUMBNAILS - SAVES_BETWEEN_TRIMS);
    if (excess <= 0) return;
    const dated: { name: string; savedAt: number }[] = [];
    for (const name of names) dated.push({ name, savedAt: await diskCache.savedAt(name) });
    dated.sort((one, other) => one.savedAt - other.savedAt);
    for (const { name } of dated.slice(0, excess)) await diskCache.remove(name);
  }
}
