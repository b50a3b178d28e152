export const SAMPLE_RATE = 48_000;
export const FRAMES_PER_MS = SAMPLE_RATE / 1000;
/** Samples are interleaved stereo throughout. */
export const CHANNELS = 2;

/** Short, because sound on both sides of a gap in the timestamps can share a chunk. */
export const CHUNK_FRAMES = 1024;

const MAX_CHUNKS = (20 * SAMPLE_RATE) / CHUNK_FRAMES;
/** Timestamps that stray less than this have only been rounded. */
const MAX_JITTER_FRAMES = 30 * FRAMES_PER_MS;

export interface PcmChunk {
  /** Its position, in sample frames since the start of the film. */
  frame: number;
  data: Float32Array<ArrayBuffer>;
}

/** Where a chunk with this timestamp goes, given where the one before it ended. */
export function placeAfter(endFrame: number, frame: number): number {
  return Math.abs(frame - endFrame) <= MAX_JITTER_FRAMES ? endFrame : frame;
}

/** The decoded sound around the playhead. A new delay is only a read from another place. */
export class PcmBuffer {
  chunks: PcmChunk[] = [];

  append(chunk: PcmChunk): void {
    if (this.chunks.push(chunk) > MAX_CHUNKS) this.chunks.shift();
  }

  /** Fills `into` from `from` on, with silence wherever nothing is held, or if `from` is null. */
  read(from: number | null, into: Float32Array): void {
    into.fill(0);
    if (from === null) return;
    for (const { frame, data } of this.chunks) {
      const shift = (from - frame) * CHANNELS;
      if (shift >= data.length || shift <= -into.length) continue;
      into.set(data.subarray(Math.max(0, shift), shift + into.length), Math.max(0, -shift));
    }
  }
}
