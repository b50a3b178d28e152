import type { Timeline } from '@/formats/containers/timeline';
import { clamp } from '@/util/numbers';

import { ASSUMED_FRAME_RATE, FRAME_TIME_SLACK_MS } from '../../frame-step';
import type { EngineErrorCode, VideoSize } from '../../video-engine';
import { errorCodeOf } from '../driver-error';
import { Decoder, type DecoderInput } from '../ffmpeg/decoder';
import { showPicture } from '../stages';
import type { VideoDescription, VideoJob, VideoOutput } from './decode-video';
import type { Shortcut } from './decoder-shortcuts';
import { LateFramePolicy, MAX_LATE_MS } from './late-frame-policy';
import { type RawFrame, toVideoFrame } from './raw-frames';

const QUEUE_BYTES = 48 << 20;
const QUEUE_FRAMES = { min: 3, max: 16 };
/** A first guess at how long a job takes to its first frame: half a second at 1080p, two at 4K. */
const FRAME_BYTES_PER_START_UP_MS = 6000;

const videoDecoder = new Decoder<VideoJob, VideoOutput>('video-decoder', 4);

/** A file's video track, decoded by FFmpeg and drawn on a canvas. The clock never waits for it. */
export class DecodedVideo {
  description: VideoDescription | null = null;
  error: EngineErrorCode | null = null;
  size: VideoSize | null = null;
  shownMs = 0;
  /** Whether the frame sought last is on show. */
  hasLanded = false;
  /** It fell behind since the last seek, so frames may be missing or coarse. */
  hasSkipped = false;
  isTooHeavy = false;
  private run: AbortController | null = null;
  private queue: RawFrame[] = [];
  private positionMs = 0;
  /** Steps by hand use up the decoder's lead too, but no frame is late for them. */
  private isRunning = false;
  private onAdvance: (() => void) | null = null;
  /** Null until the decoder has reached the end. */
  private lastMs: number | null = null;

  constructor(
    private readonly canvas: HTMLCanvasElement,
    private readonly input: DecoderInput,
    private readonly timeline: Timeline | null,
    private readonly onChange: () => void,
  ) {}

  get isAbsent(): boolean {
    return this.description?.video.length === 0;
  }

  /** When the next frame begins: undefined while it is being decoded, null if there is none. */
  get nextMs(): number | null | undefined {
    return this.queue[0]?.timeMs ?? (this.lastMs !== null || this.isAbsent ? null : undefined);
  }

  /** Where the picture runs out. Null until its last frame is on show. */
  get endMs(): number | null {
    if (this.isAbsent) return 0;
    return this.lastMs !== null && this.queue.length === 0 ? this.lastMs + this.frameMs : null;
  }

  seek(fromMs: number): void {
    if (this.isAbsent) return;
    this.hasLanded = this.isRunning = this.hasSkipped = this.isTooHeavy = false;
    this.restart(fromMs, 'exact', 'none');
  }

  /** Shows the newest frame that is due, and drops those before it. */
  present(positionMs: number, isRunning: boolean): void {
    this.isRunning = isRunning;
    this.positionMs = positionMs;
    const dueMs = positionMs + FRAME_TIME_SLACK_MS;
    const due = this.queue.findLastIndex(({ timeMs }) => timeMs <= dueMs);
    const frame = this.queue.splice(0, this.hasLanded ? due + 1 : 1).at(-1);
    if (frame) this.draw(frame);
    this.onAdvance?.();
  }

  close(): void {
    this.run?.abort();
    showPicture(this.canvas, false);
    this.canvas.width = this.canvas.height = 1;
  }

  private get frameMs(): number {
    return 1000 / (this.description?.video[0]?.frameRate ?? ASSUMED_FRAME_RATE);
  }

  private restart(fromMs: number, start: VideoJob['start'], shortcut: Shortcut): void {
    this.run?.abort();
    const { signal } = (this.run = new AbortController());
    const { timeline, description } = this;
    this.queue = [];
    this.lastMs = null;
    this.decode({ fromMs, start, shortcut, timeline, description }, signal).catch((error) => {
      if (signal.aborted) return;
      const code = errorCodeOf(error, 'unknown');
      this.error = code === 'decoder' ? 'video-decoder' : code;
      this.onChange();
    });
  }

  private async decode(job: Required<VideoJob>, signal: AbortSignal): Promise<void> {
    const startedAtMs = this.positionMs;
    const policy = new LateFramePolicy(job.shortcut);
    /** How far playback moved while this job got going. The next skip aims that far ahead. */
    let startUpMs: number | undefined;
    let capacity = QUEUE_FRAMES.max;
    for await (const output of videoDecoder.decode(this.input, job, signal)) {
      if (output.type === 'description') this.description = output;
      if (output.type === 'end') this.lastMs = output.lastMs;
      if (output.type === 'frame') {
        startUpMs ??=
          job.start === 'exact'
            ? output.data.length / FRAME_BYTES_PER_START_UP_MS
            : this.positionMs - startedAtMs;
        capacity = clamp(QUEUE_BYTES / output.data.length, QUEUE_FRAMES.min, QUEUE_FRAMES.max);
        const lateMs = this.positionMs - output.timeMs - this.frameMs;
        if (!this.hasLanded || lateMs <= MAX_LATE_MS) this.queue.push(output);
        const before = policy.shortcut;
        if (this.isRunning) policy.note(lateMs, this.queue.length >= capacity, performance.now());
        const { shortcut, skipWith } = policy;
        this.hasSkipped ||= shortcut !== 'none';
        this.isTooHeavy ||= skipWith !== null || policy.isTooHeavy;
        if (skipWith) return this.restart(this.positionMs + startUpMs, 'next-keyframe', skipWith);
        if (shortcut !== before) videoDecoder.update({ shortcut });
      }
      this.onChange();
      while (!signal.aborted && this.queue.length >= capacity) {
        await new Promise<void>((resolve) => (this.onAdvance = resolve));
      }
    }
  }

  private draw(raw: RawFrame): void {
    const { canvas } = this;
    const frame = toVideoFrame(raw);
    const size = { width: frame.displayWidth, height: frame.displayHeight };
    if (canvas.width !== size.width || canvas.height !== size.height) Object.assign(canvas, size);
    canvas.getContext('2d', { alpha: false })?.drawImage(frame, 0, 0);
    frame.close();
    if (!this.size) showPicture(canvas, true);
    this.size = size;
    this.shownMs = raw.timeMs;
    this.hasLanded = true;
  }
}
