import { HttpFile } from '@/device/files/http-file';
import { volume } from '@/device/volume';
import { tracksOf } from '@/formats/containers/media-info';

import type { Driver, Load } from '../../driver';
import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import type { EngineMedia, PlaybackParams } from '../../video-engine';
import { DecodedAudio } from '../audio/decoded-audio';
import { TrackAudio } from '../audio/track-audio';
import { type MediaClock, positionAt } from '../media-clock';
import { Reporter } from '../reporter';
import { saveScreenshot } from '../screenshot';
import type { VideoDescription } from './decode-video';
import { DecodedVideo } from './decoded-video';

/** From drawing a frame to its being on the screen, and half the wait for the next chance. */
const DISPLAY_LEAD_MS = 20;

/** A load on FFmpeg. Picture and sound are decoded apart, and both follow the page's clock. */
export class SoftwareDriver implements Driver {
  private readonly reporter: Reporter;
  private readonly video: DecodedVideo;
  private readonly audio: TrackAudio;
  /** Null while standing still at `heldMs`. */
  private clock: MediaClock | null = null;
  private landing: 'position' | 'frame' | null = 'position';
  private pendingSteps = 0;
  private animation = 0;

  constructor(
    private readonly canvas: HTMLCanvasElement,
    private readonly load: Load,
    private readonly input: Blob | HttpFile,
    private heldMs: number,
  ) {
    const onChange = (): void => void (this.clock ?? this.advance());
    this.reporter = new Reporter(load, () => {
      this.advance();
      return HttpFile.bytesReceived;
    });
    this.video = new DecodedVideo(canvas, input, load.info?.timeline ?? null, onChange);
    this.audio = new TrackAudio(
      (track) => new DecodedAudio(input, this.video.description!.timeline, track, onChange),
    );
    this.video.seek(heldMs);
  }

  apply({ paused, rate }: PlaybackParams): void {
    const { clock } = this;
    if (clock && paused) {
      this.hold(this.positionMs);
      this.reporter.position(this.heldMs);
    } else if (clock && clock.rate !== rate) {
      const at = Math.max(clock.at, performance.now());
      this.clock = { positionMs: positionAt(clock, at), at, rate };
    }
    this.advance();
  }

  seek(positionMs: number): void {
    this.pendingSteps = 0;
    this.moveTo(positionMs, 'position');
    this.advance();
  }

  stepFrame(direction: 1 | -1): void {
    this.pendingSteps += direction;
    if (this.video.hasSkipped) this.moveTo(this.heldMs, 'frame');
    this.advance();
  }

  screenshot(): Promise<string> {
    return saveScreenshot(this.canvas);
  }

  stop(): void {
    cancelAnimationFrame(this.animation);
    this.video.close();
    this.audio.current?.close();
  }

  private get positionMs(): number {
    return this.clock ? positionAt(this.clock, performance.now()) : this.heldMs;
  }

  private hold(positionMs: number): void {
    this.heldMs = positionMs;
    this.clock = null;
    cancelAnimationFrame(this.animation);
  }

  private moveTo(positionMs: number, landing: 'position' | 'frame'): void {
    this.hold(positionMs);
    this.landing = landing;
    this.reporter.sought();
    this.video.seek(positionMs);
  }

  private advance(): void {
    const { reporter, video, input } = this;
    const { params } = this.load;
    const { description } = video;
    if (video.error) return reporter.failed(video.error, description?.video[0]?.codec);
    if (!description) return;

    const tracks = [...description.audio.keys()];
    const defaults = [...tracks.filter((each) => description.audio[each]!.isDefault), ...tracks];
    const chosen = tracks.find((each) => each === params.audioTrack) ?? null;
    this.audio.prepare(this.audio.choose(chosen, defaults), this.positionMs, params);
    const { current: audio, error } = this.audio;
    const track = audio?.track ?? 0;
    const stream = tracksOf(this.load.info ?? null, 'audio')[track] ?? description.audio[track];
    if (error) return reporter.failed(error, stream?.codec);
    if (video.isAbsent && !audio) {
      return reporter.failed(stream ? 'audio-decoder' : 'container', stream?.codec);
    }

    // A hidden tab has no animation frames, but picture-in-picture may still be watching.
    if (!this.clock || document.hidden) video.present(this.positionMs, this.clock !== null);
    if ((video.hasLanded || video.isAbsent) && (audio?.isOpen ?? true)) {
      reporter.media(this.media(description));
      if (this.landing === 'frame') this.heldMs = Math.max(0, video.shownMs);
      if (this.landing !== null) reporter.position(this.heldMs);
      this.landing = null;
      this.takeStep();
    }
    const isAudioReady = audio?.isReady ?? true;
    const hasRunDry = video.nextMs === undefined || !isAudioReady;
    const isStalled = input instanceof HttpFile && input.isWaiting && (hasRunDry || !this.clock);
    if (isStalled) this.hold(this.positionMs);
    const wantsToRun = !params.paused && !reporter.hasEnded && !this.clock;
    if (wantsToRun && this.landing === null && isAudioReady && !isStalled) this.run();
    reporter.waiting(reporter.hasStarted && (this.landing !== null || (wantsToRun && !this.clock)));
    if (video.isTooHeavy) reporter.report({ type: 'warning', warning: 'too-heavy' });
    if (this.clock) this.reportProgress();
    this.audio.play(this.clock, params, volume.get());
  }

  private takeStep(): void {
    const { video } = this;
    const { nextMs } = video;
    if (this.clock || video.isAbsent) {
      this.pendingSteps = 0;
    } else if (this.pendingSteps < 0) {
      this.pendingSteps += 1;
      this.moveTo(Math.max(0, video.shownMs - 3 * FRAME_TIME_SLACK_MS), 'frame');
    } else if (this.pendingSteps > 0 && nextMs !== undefined) {
      this.pendingSteps -= 1;
      this.heldMs = nextMs ?? this.heldMs;
      video.present(this.heldMs, false);
      this.reporter.position(this.heldMs);
    }
  }

  private run(): void {
    const at = this.audio.current?.earliestStart() ?? performance.now();
    this.clock = { positionMs: this.heldMs, at, rate: this.load.params.rate };
    const animate = (moment: number): void => {
      if (this.clock) this.video.present(positionAt(this.clock, moment + DISPLAY_LEAD_MS), true);
      this.animation = requestAnimationFrame(animate);
    };
    this.animation = requestAnimationFrame(animate);
  }

  private reportProgress(): void {
    const { positionMs } = this;
    const audioEndMs = this.audio.current?.endMs ?? -Infinity;
    // A decoder that skips ahead may overshoot the end.
    const limitMs = this.video.hasSkipped ? this.load.info?.durationMs : null;
    const videoEndMs = Math.min(this.video.endMs ?? Infinity, limitMs ?? Infinity);
    const endMs = Math.max(videoEndMs, audioEndMs);
    // Delayed sound plays out over the last frame.
    if (positionMs < Math.max(endMs, audioEndMs + this.load.params.audioDelayMs)) {
      return this.reporter.playingAt(Math.min(positionMs, endMs));
    }
    this.hold(positionMs);
    this.reporter.endedAt(endMs);
  }

  private media({ durationMs, audio }: VideoDescription): EngineMedia {
    return {
      durationMs: this.load.info?.durationMs ?? durationMs,
      seekable: true,
      picture: this.video.size,
      audioTrack: this.audio.current?.track ?? null,
      audioTracks: audio,
      subtitleTracks: [],
      chapters: [],
      isHardwareDecoding: false,
    };
  }
}
