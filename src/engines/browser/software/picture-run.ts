import { clamp } from '@/util/numbers';

import { descriptionReader, type InputDescription, seekOptions } from '../ffmpeg/input-description';
import type { RunContext } from '../ffmpeg/serve-runs';
import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import {
  DecoderShortcuts,
  SHORTCUT_OPTIONS,
  SKIP_NOTHING,
  SKIP_SPARE_FRAMES,
} from './decoder-shortcuts';
import { FRAME_FILTERS, RawFrames } from './raw-frames';
import { nextKeyframe, VIDEO_TRACK } from './next-keyframe';
import { Pace } from './pace';
import type { PictureJob, PictureNews } from './picture-protocol';
import { runUpsMs, type Target } from './run-ups';

const QUEUE_BYTES = 48 << 20;
const QUEUE_FRAMES = { min: 5, max: 16 };
/** More than a decoder holds back for reordering. */
const EXACT_FRAMES_BEFORE_TARGET = 20;

/** How one pass of FFmpeg over the file ended. */
type Outcome = 'finished' | 'landed-late' | 'lost' | 'empty';

/** Sends a file's frames from one position on, as fast as the page uses them. */
export class PictureRun {
  private description: InputDescription | null;
  private framesSent = 0;
  private lastMs = 0;
  /** How long the last pass took to give its first frame. A leap aims that far ahead. */
  private startUpMs = 0;

  constructor(
    private readonly job: PictureJob,
    private readonly context: RunContext<PictureNews>,
  ) {
    this.description = job.description;
  }

  async decode(): Promise<void> {
    const { context } = this;
    let outcome = await this.decodeFrom(this.job.fromMs, 'frame');
    while (outcome === 'lost' && !context.isCancelled()) outcome = await this.leap();
    if (!this.description) context.post({ type: 'failed', fault: 'container' });
    else if (this.framesSent > 0) context.post({ type: 'finished', lastMs: this.lastMs });
    else if (this.description.video.length > 0) context.post({ type: 'failed', fault: 'decoder' });
  }

  private async leap(): Promise<Outcome> {
    const { control, ffmpeg, isCancelled } = this.context;
    const fromMs = control.positionMs + this.startUpMs;
    const seekMs = Math.round(fromMs - (this.description?.originMs ?? 0));
    const { afterMs, isFound } = await nextKeyframe(ffmpeg, this.job.file, seekMs, isCancelled);
    this.lastMs = Math.min(fromMs + afterMs, this.description?.durationMs ?? Infinity);
    return isFound ? this.decodeFrom(fromMs + afterMs, 'keyframe') : 'finished';
  }

  private async decodeFrom(targetMs: number, target: Target): Promise<Outcome> {
    let outcome: Outcome = 'empty';
    for (const runUpMs of runUpsMs(target, this.description)) {
      const originMs = this.description?.originMs ?? 0;
      const seekMs = Math.max(0, Math.floor(targetMs + FRAME_TIME_SLACK_MS - originMs - runUpMs));
      outcome = await this.pass(targetMs > 0 ? seekMs : 0, targetMs);
      const hasMissed = outcome === 'landed-late' || outcome === 'empty';
      const canRetry = targetMs > 0 && seekMs > 0 && Boolean(this.description?.video.length);
      if (!hasMissed || !canRetry || this.context.isCancelled()) break;
    }
    return outcome;
  }

  private async pass(seekMs: number, targetMs: number): Promise<Outcome> {
    const { context } = this;
    const startedAt = performance.now();
    const frames = new RawFrames();
    const pace = new Pace();
    const shortcuts = new DecoderShortcuts(() => context.ffmpeg.heap);
    const readDescription = descriptionReader((description) => this.describe(description));
    const state = {
      outcome: 'empty' as Outcome,
      held: null as VideoFrame | null,
      hasLanded: false,
    };
    const shouldStop = (): boolean =>
      context.isCancelled() || state.outcome === 'landed-late' || state.outcome === 'lost';

    const onOutput = (piece: Uint8Array): void => {
      const whole = shouldStop() ? null : frames.write(piece);
      if (!whole) return;
      const { info, bytes } = whole;
      const timeMs = seekMs + (this.description?.originMs ?? 0) + info.timeMs;
      const earlyMs = targetMs - timeMs;
      if (state.outcome === 'empty') this.startUpMs = Math.round(performance.now() - startedAt);
      if (state.outcome === 'empty' && seekMs > 0) {
        if (earlyMs < -FRAME_TIME_SLACK_MS) state.outcome = 'landed-late';
        // Entered between keyframes, a decoder paints on grey.
        if (state.outcome === 'landed-late' || !(info.isKey || this.description?.isIndexed)) return;
      }
      state.outcome = 'finished';
      const frame = new VideoFrame(bytes, { ...info.layout, timestamp: Math.round(timeMs * 1000) });

      if (!state.hasLanded) {
        // Only the frame after it shows that the held one is the target.
        if (state.held && earlyMs < -FRAME_TIME_SLACK_MS) this.send(state.held);
        else state.held?.close();
        state.hasLanded = earlyMs <= FRAME_TIME_SLACK_MS;
        state.held = state.hasLanded ? null : frame;
        shortcuts.level = this.isFarEarly(earlyMs) ? SKIP_SPARE_FRAMES : SKIP_NOTHING;
        if (state.hasLanded) this.send(frame);
        return;
      }

      this.send(frame);
      const room = clamp(QUEUE_BYTES / bytes.length, QUEUE_FRAMES.min, QUEUE_FRAMES.max);
      const isFull = (): boolean => this.framesSent - context.control.framesUsed >= room;
      pace.note(context.control.positionMs - timeMs, isFull(), performance.now());
      shortcuts.level = pace.shortcutLevel;
      if (pace.isLost) state.outcome = 'lost';
      else context.waitWhile(isFull);
    };

    await context.ffmpeg.run({
      file: this.job.file,
      inputOptions: [...seekOptions(seekMs), ...SHORTCUT_OPTIONS],
      outputOptions: [
        ...[...VIDEO_TRACK, '-vf', FRAME_FILTERS, '-autoscale', '0'],
        ...['-fps_mode', 'passthrough', '-f', 'rawvideo'],
      ],
      shouldStop,
      onOutput,
      onLog(line) {
        readDescription(line);
        frames.read(line);
      },
    });
    if (state.held) this.send(state.held);
    return state.outcome;
  }

  private isFarEarly(earlyMs: number): boolean {
    const frameRate = this.description?.video[0]?.frameRate;
    return Boolean(frameRate && (earlyMs / 1000) * frameRate > EXACT_FRAMES_BEFORE_TARGET);
  }

  private describe(description: InputDescription): void {
    if (this.description) return;
    this.description = description;
    this.context.post({ type: 'described', description });
  }

  private send(frame: VideoFrame): void {
    this.framesSent += 1;
    this.lastMs = frame.timestamp / 1000;
    this.context.post({ type: 'frame', frame }, [frame]);
  }
}
