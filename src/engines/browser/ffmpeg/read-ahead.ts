import type { ByteSource } from '@/formats/byte-source';

const BLOCK_BYTES = 1 << 18;

/** FFmpeg asks for 32 kB at a time, and each read of a source is a trip to another process. */
export class ReadAhead {
  private block: Uint8Array = new Uint8Array();
  private blockStart = 0;

  constructor(private readonly source: ByteSource) {}

  async fill(position: number): Promise<void> {
    if (position >= this.blockStart && position < this.blockStart + this.block.length) return;
    this.blockStart = position - (position % BLOCK_BYTES);
    this.block = await this.source.read(this.blockStart, BLOCK_BYTES);
  }

  /** Up to `length` bytes from the position last filled, and none at the end of the file. */
  read(position: number, length: number): Uint8Array {
    return this.block.subarray(position - this.blockStart, position - this.blockStart + length);
  }
}
