import type { EngineErrorCode, EngineMedia } from '../../video-engine';
import { Decoder, type Run } from '../ffmpeg/decoder';
import type { Failure } from '../ffmpeg/decoder-protocol';
import type { InputDescription } from '../ffmpeg/input-description';
import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import { showPicture } from '../stages';
import type { PictureJob, PictureNews } from './picture-protocol';

const ASSUMED_FRAME_MS = 40;

let decoder: Decoder<PictureJob, PictureNews> | undefined;

const timeOf = (frame: VideoFrame): number => frame.timestamp / 1000;

/** A file's video track, decoded by FFmpeg and drawn on a canvas. */
export class DecodedPicture {
  description: InputDescription | null = null;
  fault: EngineErrorCode | null = null;
  /** Whether the frame sought last is on show. */
  hasLanded = false;
  private run: Run | null = null;
  private queue: VideoFrame[] = [];
  private shown: VideoFrame | null = null;
  private framesUsed = 0;
  /** Null until the decoder has reached the end. */
  private lastMs: number | null = null;

  constructor(
    private readonly canvas: HTMLCanvasElement,
    private readonly file: Blob,
    private readonly onChange: () => void,
  ) {}

  get isAbsent(): boolean {
    return this.description?.video.length === 0;
  }

  get size(): EngineMedia['picture'] {
    return this.shown && { width: this.shown.displayWidth, height: this.shown.displayHeight };
  }

  get shownMs(): number {
    return this.shown ? timeOf(this.shown) : 0;
  }

  /** When the next frame begins: undefined while it is being decoded, null if there is none. */
  get nextMs(): number | null | undefined {
    const [next] = this.queue;
    if (next) return timeOf(next);
    return this.lastMs !== null || this.isAbsent ? null : undefined;
  }

  /** Where the picture runs out. Null until its last frame is on show. */
  get endMs(): number | null {
    if (this.isAbsent) return 0;
    const frameRate = this.description?.video[0]?.frameRate;
    const frameMs = frameRate ? 1000 / frameRate : ASSUMED_FRAME_MS;
    return this.lastMs !== null && this.queue.length === 0 ? this.lastMs + frameMs : null;
  }

  seek(fromMs: number): void {
    if (this.isAbsent) return;
    this.dropQueue();
    this.framesUsed = 0;
    this.hasLanded = false;
    this.lastMs = null;
    decoder ??= new Decoder('picture-decoder');
    const job = { file: this.file, fromMs, description: this.description };
    this.run = decoder.start(job, (news) => this.hear(news));
  }

  /** Shows the newest frame that is due, and drops those before it. */
  present(positionMs: number): void {
    const dueCount =
      this.queue.findLastIndex((frame) => timeOf(frame) <= positionMs + FRAME_TIME_SLACK_MS) + 1;
    const due = this.queue.splice(0, this.hasLanded ? dueCount : 1);
    this.framesUsed += due.length;
    this.run?.advance(positionMs, this.framesUsed);
    const newest = due.pop();
    due.forEach((frame) => frame.close());
    if (newest) this.draw(newest);
  }

  close(): void {
    this.run?.cancel();
    this.dropQueue();
    this.shown?.close();
    showPicture(this.canvas, false);
    this.canvas.width = this.canvas.height = 1;
  }

  private hear(news: PictureNews | Failure): void {
    if (news.type === 'described') this.description = news.description;
    else if (news.type === 'frame') this.queue.push(news.frame);
    else if (news.type === 'finished') this.lastMs = news.lastMs;
    else this.fault = news.fault;
    this.onChange();
  }

  private draw(frame: VideoFrame): void {
    const { canvas } = this;
    if (canvas.width !== frame.displayWidth || canvas.height !== frame.displayHeight) {
      canvas.width = frame.displayWidth;
      canvas.height = frame.displayHeight;
    }
    canvas.getContext('2d', { alpha: false })?.drawImage(frame, 0, 0);
    if (!this.shown) showPicture(canvas, true);
    this.shown?.close();
    this.shown = frame;
    this.hasLanded = true;
  }

  private dropQueue(): void {
    this.queue.splice(0).forEach((frame) => frame.close());
  }
}
