import { blobOf, blobSource } from '@/device/files/browser-files';
import { type MediaInfo, tracksOf } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { PlaybackParams } from '../../video-engine';
import { fileFault } from '../file-fault';
import type { Driver, Load } from '../../driver';
import { FRAME_TIME_SLACK_MS, frameStartMs } from '../../frame-step';
import { Reporter } from '../reporter';
import { DecodedSound } from '../sound/decoded-sound';
import type { Follower } from '../sound/follower';
import { showPicture } from '../stages';
import { saveScreenshot } from '../screenshot';
import { onTick } from '../ticker';
import { onUserGesture } from '../user-gesture';
import { ElementClock } from './element-clock';
import { elementFault, elementMedia, isLive, ownAudioTrack } from './element-media';
import { ElementSound } from './element-sound';
import { SecondShowing } from './second-showing';
import { StreamSound } from './stream-sound';

const STATE_EVENTS = ['loadeddata', 'canplay', 'seeked', 'playing', 'waiting', 'ended', 'resize'];

/** A load on a `<video>` element. */
export class ElementDriver implements Driver {
  private readonly life = new AbortController();
  private readonly stopTicking = onTick(() => {
    this.advance();
    this.reporter.tick();
  });
  private readonly sound: ElementSound;
  private readonly clock: ElementClock;
  private readonly secondShowing: SecondShowing;
  private readonly uri: string;
  private readonly reporter: Reporter;
  private params: PlaybackParams;
  /** Undefined until the probe has answered. */
  private info: MediaInfo | null | undefined;
  private file: { blob: Blob; address: string } | null = null;
  /** Where the load or a seek is heading, until it has landed. */
  private targetMs: number | null;
  private hasEnded = false;

  constructor(
    private readonly video: HTMLVideoElement,
    load: Load,
  ) {
    const { request } = load;
    const reporter = (this.reporter = new Reporter(load));
    this.uri = request.uri;
    this.params = request;
    this.targetMs = request.startMs;
    this.clock = new ElementClock(video);
    this.secondShowing = new SecondShowing(video);
    this.sound = new ElementSound(video, (track) => this.openFollower(track));
    this.listen();
    void request.info.then((info) => (this.info = info));
    this.open().catch((error) => reporter.failed(fileFault(error)));
  }

  apply(params: PlaybackParams): void {
    const isPausing = params.paused && !this.video.paused;
    this.params = params;
    this.advance();
    if (isPausing && this.targetMs === null) this.reporter.position(this.clock.pictureMs);
  }

  seek(positionMs: number): void {
    this.reporter.dropPositions();
    this.targetMs = positionMs;
    this.clock.jumpTo(positionMs);
    this.hasEnded = false;
    this.video.currentTime = (positionMs + FRAME_TIME_SLACK_MS) / 1000;
    this.advance();
  }

  stepFrame(direction: 1 | -1): void {
    const frameRate = tracksOf(this.info ?? null, 'video')[0]?.frameRate;
    const frameMs = frameStartMs(this.targetMs ?? this.clock.pictureMs, frameRate, direction);
    if (frameMs < this.video.duration * 1000) this.seek(frameMs);
  }

  screenshot(): Promise<string> {
    return saveScreenshot(this.video);
  }

  stop(): void {
    this.life.abort();
    this.stopTicking();
    this.sound.close();
    showPicture(this.video, false);
    this.video.removeAttribute('src');
    this.video.load();
    if (this.file) URL.revokeObjectURL(this.file.address);
  }

  /** Chromium fails a live stream that is played at any other speed than its own. */
  private get rate(): number {
    return isLive(this.video) ? 1 : this.params.rate;
  }

  private listen(): void {
    const { video, reporter } = this;
    const { signal } = this.life;
    const on = (type: string, listener: () => void): void =>
      video.addEventListener(type, listener, { signal });
    for (const type of STATE_EVENTS) on(type, () => this.advance());
    for (const type of ['seeking', 'waiting']) on(type, () => this.checkFile());
    on('encrypted', () => reporter.failed('drm'));
    on('error', () => reporter.failed(elementFault(video.error, isStream(this.uri))));
    onUserGesture(() => (video.muted = false), signal);
  }

  private async open(): Promise<void> {
    const { uri, video } = this;
    if (/^rtsp/i.test(uri)) return this.reporter.failed('protocol');
    const blob = isStream(uri) ? null : await blobOf(uri);
    if (this.life.signal.aborted) return;
    this.file = blob && { blob, address: URL.createObjectURL(blob) };
    video.muted = false;
    video.src = this.file?.address ?? uri;
    // An empty element keeps this as its start, even from a load that was dropped. Waiting for
    // `loadedmetadata` would not do: on a busy page the opening frame is ready before that is heard.
    if (this.targetMs) this.seek(this.targetMs);
    else video.currentTime = 0;
  }

  /** The element goes on trying for many seconds to read a file that has gone. */
  private checkFile(): void {
    if (!this.file) return;
    blobSource(this.file.blob)
      .read(0, 1)
      .catch((error) => this.reporter.failed(fileFault(error)));
  }

  private openFollower(track: number): Follower {
    return this.file
      ? new DecodedSound(this.file.blob, track, () => this.advance())
      : new StreamSound(this.uri);
  }

  private trackToPlay(ownTrack: number | null): number | null {
    // A stream offers only the track that the element picked.
    if (!this.file) return ownTrack;
    const flagged = tracksOf(this.info ?? null, 'audio').findIndex((track) => track.isDefault);
    return this.params.audioTrack ?? (ownTrack !== null && flagged >= 0 ? flagged : ownTrack);
  }

  private advance(): void {
    const { video, reporter, sound, params } = this;
    const hasFrame = !video.seeking && video.readyState >= video.HAVE_CURRENT_DATA;
    if (video.error || !(hasFrame || reporter.hasStarted)) return;

    const clock = this.clock.read(params.paused ? 0 : this.rate);
    const positionMs = this.targetMs ?? this.clock.positionMs;
    const ownTrack = ownAudioTrack(video, this.info ?? null);
    sound.prepare({ ...params, audioTrack: this.trackToPlay(ownTrack) }, ownTrack, positionMs);
    if (sound.fault) return reporter.failed(sound.fault);

    if (hasFrame) {
      if (!reporter.hasStarted) showPicture(video, true);
      reporter.media(elementMedia(video, sound.track));
      if (this.targetMs !== null) reporter.position(this.targetMs);
      else if (clock) reporter.playingAt(this.clock.pictureMs);
      this.secondShowing.update(this.targetMs !== null);
      this.targetMs = null;
    }
    // Once moving, the picture never waits for its sound.
    const isHeld = params.paused || !(this.clock.isMoving || sound.isReady);
    this.drive(isHeld);
    sound.follow(isHeld ? null : clock, params);
    const isStarved = !params.paused && (isHeld || video.readyState < video.HAVE_FUTURE_DATA);
    reporter.waiting(!video.ended && (video.seeking || isStarved));

    const isOver = video.ended && hasFrame && !sound.goesOnAt(positionMs - params.audioDelayMs);
    if (isOver && !this.hasEnded && !params.paused) {
      this.hasEnded = true;
      reporter.endedAt(this.clock.pictureMs);
    }
  }

  private drive(isHeld: boolean): void {
    const { video } = this;
    if (video.playbackRate !== this.rate) video.playbackRate = this.rate;
    if (isHeld) return video.pause();
    if (!video.paused || video.ended || video.seeking) return;
    video.play().catch((error: DOMException) => {
      // The picture goes ahead in silence, and the viewer's first touch brings the sound.
      if (error.name === 'NotAllowedError') video.muted = true;
    });
  }
}
