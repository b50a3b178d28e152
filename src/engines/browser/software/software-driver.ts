import { blobOf } from '@/device/files/browser-files';
import { volume } from '@/device/volume';

import type { EngineMedia, EngineTrack, PlaybackParams } from '../../video-engine';
import type { InputDescription } from '../ffmpeg/input-description';
import { fileFault } from '../file-fault';
import { type MediaClock, positionAt } from '../media-clock';
import type { Driver, Load } from '../../driver';
import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import { Reporter } from '../reporter';
import { delayed } from '../sound/follower';
import { saveScreenshot } from '../screenshot';
import { onTick } from '../ticker';
import { DecodedPicture } from './decoded-picture';
import { TrackSound } from './track-sound';

/** From drawing a frame to its being on the screen, and half the wait for the next chance. */
const DISPLAY_LEAD_MS = 20;

function engineTrack({ codec, language, channels, title }: EngineTrack): EngineTrack {
  return { codec, language, channels, title };
}

/** A load on FFmpeg. Picture and sound are decoded apart, and both follow the page's clock. */
export class SoftwareDriver implements Driver {
  private readonly stopTicking = onTick(() => {
    this.advance();
    this.reporter.tick();
  });
  private parts: { picture: DecodedPicture; sound: TrackSound } | null = null;
  private readonly reporter: Reporter;
  private params: PlaybackParams;
  /** Null while standing still at `heldMs`. */
  private clock: MediaClock | null = null;
  private heldMs: number;
  private landing: 'position' | 'frame' | null = 'position';
  private pendingSteps = 0;
  private hasEnded = false;
  private isClosed = false;
  private animation = 0;

  constructor(
    private readonly canvas: HTMLCanvasElement,
    load: Load,
  ) {
    const { request } = load;
    const reporter = (this.reporter = new Reporter(load));
    this.params = request;
    this.heldMs = request.startMs;
    blobOf(request.uri)
      .then((file) => this.open(file))
      .catch((error) => reporter.failed(fileFault(error)));
  }

  apply(params: PlaybackParams): void {
    this.params = params;
    const { clock } = this;
    if (clock && params.paused) {
      this.hold(this.positionMs);
      this.reporter.position(this.heldMs);
    } else if (clock && clock.rate !== params.rate) {
      const at = Math.max(clock.at, performance.now());
      this.clock = { positionMs: positionAt(clock, at), at, rate: params.rate };
    }
    this.advance();
  }

  seek(positionMs: number): void {
    this.reporter.dropPositions();
    this.pendingSteps = 0;
    this.moveTo(positionMs, 'position');
    this.advance();
  }

  stepFrame(direction: 1 | -1): void {
    this.pendingSteps += direction;
    this.advance();
  }

  screenshot(): Promise<string> {
    return saveScreenshot(this.canvas);
  }

  stop(): void {
    this.isClosed = true;
    this.stopTicking();
    cancelAnimationFrame(this.animation);
    this.parts?.picture.close();
    this.parts?.sound.close();
  }

  private get positionMs(): number {
    return this.clock ? positionAt(this.clock, performance.now()) : this.heldMs;
  }

  private open(file: Blob): void {
    if (this.isClosed) return;
    if (!crossOriginIsolated) return this.reporter.failed('unavailable');
    const onChange = (): void => void (this.clock ?? this.advance());
    this.parts = {
      picture: new DecodedPicture(this.canvas, file, onChange),
      sound: new TrackSound(file, onChange),
    };
    this.parts.picture.seek(this.heldMs);
  }

  private hold(positionMs: number): void {
    this.heldMs = positionMs;
    this.clock = null;
    cancelAnimationFrame(this.animation);
  }

  private moveTo(positionMs: number, landing: 'position' | 'frame'): void {
    this.hold(positionMs);
    this.landing = landing;
    this.hasEnded = false;
    this.parts?.picture.seek(positionMs);
  }

  private advance(): void {
    if (!this.parts) return;
    const { reporter, params } = this;
    const { picture, sound } = this.parts;
    const { description } = picture;
    if (picture.fault) return reporter.failed(picture.fault, description?.video[0]?.codec);
    if (!description) return;

    sound.prepare(description, params.audioTrack, this.positionMs - params.audioDelayMs);
    if (sound.failure) return reporter.failed(sound.failure.fault, sound.failure.codec);
    if (picture.isAbsent && sound.isSilent) {
      return reporter.failed(
        description.audio[0] ? 'decoder' : 'container',
        description.audio[0]?.codec,
      );
    }

    // A hidden tab has no animation frames, but picture-in-picture may still be watching.
    if (!this.clock || document.hidden) picture.present(this.positionMs);
    const isAtHand = (picture.hasLanded || picture.isAbsent) && sound.isKnown;
    if (isAtHand) {
      reporter.media(this.media(description, picture, sound));
      this.land(picture);
      this.takeStep(picture);
    }
    const wantsToRun = !params.paused && !this.hasEnded && !this.clock;
    if (wantsToRun && this.landing === null && sound.isReady) this.run(picture, sound);
    reporter.waiting(reporter.hasStarted && (this.landing !== null || (wantsToRun && !this.clock)));
    if (this.clock) this.reportProgress(picture, sound);
    sound.follow(delayed(this.clock, params.audioDelayMs), params.audioEffects, volume.get());
  }

  private land(picture: DecodedPicture): void {
    if (this.landing === null) return;
    if (this.landing === 'frame') this.heldMs = Math.max(0, picture.shownMs);
    this.landing = null;
    this.reporter.position(this.heldMs);
  }

  private takeStep(picture: DecodedPicture): void {
    const { nextMs } = picture;
    if (this.clock || picture.isAbsent) {
      this.pendingSteps = 0;
    } else if (this.pendingSteps < 0) {
      this.pendingSteps += 1;
      this.moveTo(Math.max(0, picture.shownMs - 3 * FRAME_TIME_SLACK_MS), 'frame');
    } else if (this.pendingSteps > 0 && nextMs !== undefined) {
      this.pendingSteps -= 1;
      this.heldMs = nextMs ?? this.heldMs;
      picture.present(this.heldMs);
      this.reporter.position(this.heldMs);
    }
  }

  private run(picture: DecodedPicture, sound: TrackSound): void {
    const { rate } = this.params;
    this.clock = { positionMs: this.heldMs, at: sound.earliestStart(), rate };
    const animate = (moment: number): void => {
      if (this.clock) picture.present(positionAt(this.clock, moment + DISPLAY_LEAD_MS));
      this.animation = requestAnimationFrame(animate);
    };
    this.animation = requestAnimationFrame(animate);
  }

  private reportProgress(picture: DecodedPicture, sound: TrackSound): void {
    const { positionMs } = this;
    const pictureEndMs = picture.endMs ?? Infinity;
    const soundEndMs = sound.endMs ?? Infinity;
    const filmEndMs = Math.max(pictureEndMs, soundEndMs);
    // Delayed sound plays out over the last frame.
    if (positionMs < Math.max(filmEndMs, soundEndMs + this.params.audioDelayMs)) {
      return this.reporter.playingAt(Math.min(positionMs, filmEndMs));
    }
    this.hold(positionMs);
    this.hasEnded = true;
    this.reporter.endedAt(filmEndMs);
  }

  private media(
    description: InputDescription,
    picture: DecodedPicture,
    sound: TrackSound,
  ): EngineMedia {
    return {
      durationMs: description.durationMs,
      seekable: true,
      picture: picture.size,
      audioTrack: sound.track,
      audioTracks: description.audio.map(engineTrack),
      subtitleTracks: description.subtitles.map(engineTrack),
      chapters: description.chapters,
    };
  }
}
