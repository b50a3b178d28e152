import { LRUCache } from 'lru-cache';

import type { OpenFile } from './contract';

const BLOCK_BYTES = 1 << 18;
const CACHED_BLOCKS = 256;
const PAGE_OR_PLAYLIST = /html|mpegurl/i;

export interface HttpFileOptions {
  /** Blocks to fetch beyond each read. */
  prefetch?: number;
  /** A server without byte ranges sends everything before an offset. Reads beyond this are refused. */
  maxDownloadBytes?: number;
}

function request(url: string, range: string, signal: AbortSignal): Promise<Response> {
  return fetch(url, { headers: { Range: `bytes=${range}` }, cache: 'no-store', signal });
}

/** Whether an answer may be a media file, which an HLS playlist or a web page is not. */
export function isFileResponse({ ok, headers, url }: Response): boolean {
  const isPlaylist = /\.m3u8?$/i.test(new URL(url).pathname);
  return ok && !isPlaylist && !PAGE_OR_PLAYLIST.test(headers.get('Content-Type') ?? '');
}

/** A file on a server that lets a web page read it, with byte ranges or without. */
export class HttpFile implements OpenFile {
  /** Over all files, for telling a slow server from a silent one. */
  static bytesReceived = 0;
  private pendingReads = 0;
  private readonly fetched = new LRUCache<number, Promise<Blob>>({ max: CACHED_BLOCKS });
  /** Without ranges: every block so far. A browser moves blobs to disk when they grow many. */
  private readonly downloaded: Promise<Blob>[] = [];

  private constructor(
    private readonly url: string,
    readonly size: number,
    private readonly download: AsyncGenerator<Blob> | null,
    private readonly abort: AbortController,
    private readonly options: HttpFileOptions,
  ) {}

  /** Rejects where the page may not read it, and for anything but a file of known length. */
  static async open(url: string, options: HttpFileOptions = {}): Promise<HttpFile> {
    const abort = new AbortController();
    const response = await request(url, '0-', abort.signal);
    const size = Number(response.headers.get('Content-Length'));
    const [isFile, hasRanges] = [size > 0 && isFileResponse(response), response.status === 206];
    if (hasRanges || !isFile) await response.body?.cancel();
    if (!isFile) throw new Error('The address is not a file');
    return new HttpFile(url, size, hasRanges ? null : blocksOf(response), abort, options);
  }

  /** Whether a read is waiting for the server. */
  get isWaiting(): boolean {
    return this.pendingReads > 0;
  }

  async read(offset: number, length: number): Promise<Uint8Array> {
    const first = Math.floor(offset / BLOCK_BYTES);
    const count = Math.ceil(Math.min(offset + length, this.size) / BLOCK_BYTES) - first;
    const blocks = Array.from({ length: count }, (_, index) => this.block(first + index));
    this.pendingReads += 1;
    const whole = new Blob(await Promise.all(blocks).finally(() => (this.pendingReads -= 1)));
    for (let index = 0; index < (this.options.prefetch ?? 0); index += 1) {
      this.block(first + count + index).catch(() => null);
    }
    const start = offset - first * BLOCK_BYTES;
    return new Uint8Array(await whole.slice(start, start + length).arrayBuffer());
  }

  close(): void {
    this.abort.abort();
  }

  private async block(index: number): Promise<Blob> {
    const { download, downloaded, fetched } = this;
    const start = index * BLOCK_BYTES;
    if (start >= this.size) return new Blob();
    if (download) {
      if (start > (this.options.maxDownloadBytes ?? Infinity)) throw new Error('Too far to read');
      while (downloaded.length <= index) {
        downloaded.push(nextBlock(download));
        // Only a block's reader needs to hear that it failed.
        downloaded.at(-1)!.catch(() => null);
      }
      return downloaded[index]!;
    }
    if (!fetched.has(index)) fetched.set(index, this.fetchBlock(start));
    return fetched.get(index)!.catch((error) => {
      fetched.delete(index);
      throw error;
    });
  }

  private async fetchBlock(start: number): Promise<Blob> {
    const end = Math.min(start + BLOCK_BYTES, this.size) - 1;
    const response = await request(this.url, `${start}-${end}`, this.abort.signal);
    if (response.status !== 206) throw new Error(`The server answered ${response.status}`);
    return nextBlock(blocksOf(response));
  }
}

async function nextBlock(blocks: AsyncGenerator<Blob>): Promise<Blob> {
  const { value } = await blocks.next();
  if (!value) throw new Error('The connection was lost');
  return value;
}

async function* blocksOf(response: Response): AsyncGenerator<Blob> {
  const reader = response.body!.getReader();
  let held = new Blob();
  for (let piece = await reader.read(); !piece.done; piece = await reader.read()) {
    HttpFile.bytesReceived += piece.value.length;
    held = new Blob([held, piece.value]);
    for (; held.size >= BLOCK_BYTES; held = held.slice(BLOCK_BYTES)) {
      yield held.slice(0, BLOCK_BYTES);
    }
  }
  yield held;
}
