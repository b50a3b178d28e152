export const SAMPLE_RATE = 48_000;
export const FRAMES_PER_MS = SAMPLE_RATE / 1000;

const CAPACITY_FRAMES = 20 * SAMPLE_RATE;

export type Stereo = [left: Float32Array, right: Float32Array];

export interface PcmChunk {
  /** Its position, in sample frames since the start of the film. */
  frame: number;
  channels: number;
  /** Interleaved mono or stereo. */
  data: Float32Array<ArrayBuffer>;
}

export function frameCount({ data, channels }: PcmChunk): number {
  return data.length / channels;
}

/** The decoded sound around the playhead. A new delay is only a read from another place. */
export class PcmBuffer {
  private chunks: PcmChunk[] = [];
  private frames = 0;

  clear(): void {
    this.chunks = [];
    this.frames = 0;
  }

  append(chunk: PcmChunk): void {
    this.chunks.push(chunk);
    this.frames += frameCount(chunk);
    while (this.frames > CAPACITY_FRAMES) this.frames -= frameCount(this.chunks.shift()!);
  }

  /** Fills `into` from `frame` on, with silence wherever nothing is held. */
  read(frame: number, [left, right]: Stereo): void {
    left.fill(0);
    right.fill(0);
    for (const chunk of this.chunks) {
      const { data, channels } = chunk;
      const shift = frame - chunk.frame;
      const end = Math.min(left.length, frameCount(chunk) - shift);
      for (let index = Math.max(0, -shift); index < end; index += 1) {
        // One sample that is not a number would silence the equaliser for good.
        left[index] = data[(index + shift) * channels] || 0;
        right[index] = data[(index + shift + 1) * channels - 1] || 0;
      }
    }
  }
}

export function silentStereo(frames: number): Stereo {
  return [new Float32Array(frames), new Float32Array(frames)];
}
