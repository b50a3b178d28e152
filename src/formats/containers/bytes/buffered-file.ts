import type { ByteSource } from '@/formats/byte-source';

import { ByteCursor } from './byte-cursor';
import { Malformed } from './malformed';

export const KB = 1024;
export const MB = 1024 * KB;

/** What one job may cost. `visits` also counts the reads that memory answers. */
export interface Budget {
  reads: number;
  bytes: number;
  visits: number;
}

export const HEADER_BUDGET: Budget = { reads: 2048, bytes: 48 * MB, visits: 100_000 };
/** For jobs that only ever move forward through the part that the caller asked for. */
export const NO_BUDGET: Budget = { reads: Infinity, bytes: Infinity, visits: Infinity };

export interface Span {
  start: number;
  end: number;
}

const LARGEST_READ = 16 * MB;
const READ_AHEAD = 32 * KB;
const KEPT_BLOCKS = 12;

/** Reads ahead and keeps the latest blocks, because every read is a native call on the phone. */
export class BufferedFile {
  private left: Budget;
  private blocks: { start: number; data: Uint8Array }[] = [];

  constructor(
    private readonly source: ByteSource,
    budget: Budget,
    readonly size: number = source.size,
  ) {
    this.left = { ...budget };
  }

  /** The same file as if it ended sooner. It shares this one's budget unless given its own. */
  upTo(size: number, budget?: Budget): BufferedFile {
    const shorter = new BufferedFile(this.source, budget ?? this.left, size);
    shorter.blocks = this.blocks;
    if (!budget) shorter.left = this.left;
    return shorter;
  }

  /** Gives fewer bytes than asked for at the end of the file, and none beyond it. */
  async bytes(start: number, length: number, readAhead: number = READ_AHEAD): Promise<Uint8Array> {
    if (--this.left.visits < 0) throw new Malformed('The file has too many parts');
    const end = Math.min(start + length, this.size);
    if (!(start >= 0 && end > start)) return new Uint8Array(0);
    const block =
      this.blocks.find((kept) => kept.start <= start && end <= kept.start + kept.data.length) ??
      (await this.load(start, Math.min(Math.max(length, readAhead), this.size - start)));
    return block.data.subarray(start - block.start, end - block.start);
  }

  async cursor(start: number, length: number, readAhead?: number): Promise<ByteCursor> {
    return new ByteCursor(await this.bytes(start, length, readAhead));
  }

  /** The span's content, or its first `limit` bytes. */
  content({ start, end }: Span, limit: number = Infinity): Promise<ByteCursor> {
    return this.cursor(start, Math.min(end - start, limit));
  }

  private async load(start: number, length: number): Promise<{ start: number; data: Uint8Array }> {
    if (length > LARGEST_READ || length > this.left.bytes || this.left.reads < 1) {
      throw new Malformed('The headers are too large');
    }
    this.left.reads -= 1;
    this.left.bytes -= length;
    const block = { start, data: await this.source.read(start, length) };
    this.blocks = [block, ...this.blocks.slice(0, KEPT_BLOCKS - 1)];
    return block;
  }
}
