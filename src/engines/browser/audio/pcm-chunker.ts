import { FRAMES_PER_MS, type PcmChunk } from './pcm-buffer';

const BLOCK = /\] n:\d+ pts:(-?\d+) .* channels:(\d) .* nb_samples:(\d+)/;
const CHUNK_FRAMES = 250 * FRAMES_PER_MS;
/** Timestamps that stray less than this have only been rounded. */
const MAX_JITTER_FRAMES = 30 * FRAMES_PER_MS;

/** Gathers FFmpeg's samples into chunks, each placed by the `ashowinfo` line that came before it. */
export class PcmChunker {
  private readonly blocks: { frame: number; unwritten: number }[] = [];
  /** FFmpeg converts to its first layout for good, as broadcasts change theirs between programmes. */
  private channels = 0;
  private samples: number[] = [];
  private startFrame = NaN;

  /** `offsetFrames` turns the file's clock into a position. */
  constructor(private readonly offsetFrames: number) {}

  read(line: string): void {
    const [, time, channels, frames] = BLOCK.exec(line) ?? [];
    if (!time) return;
    this.channels ||= Number(channels);
    this.blocks.push({ frame: Number(time) + this.offsetFrames, unwritten: Number(frames) });
  }

  /** Gives the chunk before these bytes, if it is full or they do not follow on from it. */
  write(bytes: Uint8Array): PcmChunk | null {
    const samples = new Float32Array(bytes.slice().buffer);
    const [block] = this.blocks;
    if (!block) return null;
    const held = this.samples.length / this.channels;
    const isJump = !(Math.abs(block.frame - this.startFrame - held) <= MAX_JITTER_FRAMES);
    const chunk = isJump || held >= CHUNK_FRAMES ? this.flush() : null;
    if (isJump) this.startFrame = block.frame;
    this.samples.push(...samples);
    block.frame += samples.length / this.channels;
    block.unwritten -= samples.length / this.channels;
    if (block.unwritten <= 0) this.blocks.shift();
    return chunk;
  }

  flush(): PcmChunk | null {
    const { startFrame: frame, channels, samples } = this;
    if (samples.length === 0) return null;
    this.samples = [];
    this.startFrame += samples.length / channels;
    return { frame, channels, data: new Float32Array(samples) };
  }
}
