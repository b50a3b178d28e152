import { blobOf, blobSource } from '@/device/files/browser-files';
import { probeHlsSegment } from '@/device/files/hls-segment';
import { openInBrowser } from '@/device/files/open-in-browser';
import { tracksOf } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { Driver, Load } from '../../driver';
import { FrameStepper } from '../../frame-stepper';
import type { EngineMedia, PlaybackParams } from '../../video-engine';
import { type Source, streamAccess } from '../media-input';
import { Reporter } from '../reporter';
import { saveScreenshot } from '../screenshot';
import { showPicture } from '../stages';
import { ElementAudio } from './element-audio';
import { ElementClock } from './element-clock';
import { elementError, elementMedia, isLive, subtitleTracks } from './element-media';
import { setSource } from './element-source';
import { PausedRepaint } from './paused-repaint';

const STATE_EVENTS = ['loadeddata', 'canplay', 'seeked', 'playing', 'waiting', 'ended', 'resize'];
/** An element that is further than this from where it was sent cannot get there. */
const MAX_MISS_MS = 500;
/** A browser hides the progress of a file that the page may not read, until its header is in. */
const UNSEEN_HEADER_MS = 60_000;

/** A load on a `<video>` element. */
export class ElementDriver implements Driver {
  private readonly life = new AbortController();
  private readonly reporter: Reporter;
  private readonly audio: ElementAudio;
  private readonly clock: ElementClock;
  private readonly repaint: PausedRepaint;
  private readonly stepper: FrameStepper;
  private readonly source: Source = { blob: null, access: 'file', signal: this.life.signal };
  /** Where the load or a seek is heading, until it has landed. */
  private targetMs: number | null;
  private hasMissedSeek = false;
  private dataArrivals = 0;

  constructor(
    private readonly video: HTMLVideoElement,
    private readonly load: Load,
    private readonly options: { startMs: number; decodesAnyAudio?: boolean },
  ) {
    this.targetMs = options.startMs;
    const trustedUntil = performance.now() + UNSEEN_HEADER_MS;
    this.reporter = new Reporter(load, () => {
      this.advance();
      const isUnseen = this.source.access === 'forbidden' && !this.reporter.hasStarted;
      return (this.dataArrivals += Number(isUnseen && performance.now() < trustedUntil));
    });
    this.clock = new ElementClock(video);
    this.stepper = new FrameStepper({ open: openInBrowser }, load.request.uri);
    this.repaint = new PausedRepaint(video);
    this.audio = new ElementAudio(video, this.clock, load, this.source, () => this.advance());
    this.open().catch(this.reporter.threw);
    this.listen();
  }

  apply(params: PlaybackParams): void {
    const isPausing = params.paused && !this.video.paused;
    this.advance();
    if (isPausing && this.targetMs === null) this.reporter.position(this.clock.pictureMs);
  }

  seek(positionMs: number): void {
    this.stepper.cancel();
    this.moveTo(positionMs);
    this.advance();
  }

  stepFrame(direction: 1 | -1): void {
    const { clock, video } = this;
    const frameRate = tracksOf(this.load.info ?? null, 'video')[0]?.frameRate;
    this.stepper.step(this.targetMs ?? clock.pictureMs, direction, frameRate, (frameMs) => {
      if (clock.originMs + frameMs < video.duration * 1000) this.seek(frameMs);
    });
  }

  screenshot(): Promise<string> {
    return saveScreenshot(this.video);
  }

  stop(): void {
    this.life.abort();
    this.stepper.close();
    this.audio.synced.current?.close();
    showPicture(this.video, false);
    setSource(this.video, null);
  }

  private listen(): void {
    const { video, reporter } = this;
    const on = (type: string, listener: () => unknown): void =>
      video.addEventListener(type, listener, { signal: this.life.signal });
    for (const type of STATE_EVENTS) on(type, () => this.advance());
    for (const type of ['seeking', 'waiting']) on(type, () => this.checkFile());
    on('progress', () => (this.dataArrivals += 1));
    on('encrypted', () => reporter.failed('drm'));
    on('error', async () => {
      const info = await this.load.request.info;
      reporter.failed(elementError(video, this.source.access, info));
    });
  }

  private async open(): Promise<void> {
    const { source, video } = this;
    const { uri } = this.load.request;
    if (/^rtsp/i.test(uri)) return this.reporter.failed('protocol');
    if (isStream(uri)) source.access = await streamAccess(uri);
    else source.blob = await blobOf(uri);
    if (this.life.signal.aborted) return;
    video.crossOrigin = !source.blob && source.access === 'file' ? 'anonymous' : null;
    video.muted = false;
    setSource(video, source.blob ?? uri);
    // An empty element keeps this as its start, even from a load that was dropped. Waiting for
    // `loadedmetadata` would not do: on a busy page the opening frame is ready before that is heard.
    if (this.targetMs) this.moveTo(this.targetMs);
    else video.currentTime = 0;
    if (source.access === 'readable') source.segment = await probeHlsSegment(uri, source.signal);
  }

  private moveTo(positionMs: number): void {
    this.targetMs = positionMs;
    this.reporter.sought();
    this.clock.seek(positionMs);
  }

  /** The element goes on trying for many seconds to read a file that has gone. */
  private checkFile(): void {
    if (this.source.blob) blobSource(this.source.blob).read(0, 1).catch(this.reporter.threw);
  }

  private advance(): void {
    const { video, reporter, audio, clock } = this;
    const { params, isOpen, info = null } = this.load;
    if (!isOpen) return;
    const originMs = info?.timeline[0].clockStartMs ?? 0;
    if (clock.originMs !== originMs) {
      clock.originMs = originMs;
      // Sound that was opened on the old origin is dropped, and opened again below.
      audio.synced.prepare(null, 0, params);
      this.moveTo(this.targetMs ?? this.options.startMs);
    }
    const hasFrame = !video.seeking && video.readyState >= video.HAVE_CURRENT_DATA;
    if (video.error || !(hasFrame || reporter.hasStarted)) return;

    const isPastTarget = hasFrame && this.targetMs !== null && clock.overshootMs > MAX_MISS_MS;
    // Only the probe can tell a late clock from a start that the element cannot reach.
    if (this.load.info === undefined && isPastTarget && !isLive(video)) return;
    this.hasMissedSeek ||= isPastTarget && info !== null;

    // Chromium fails a live stream that is played at any other speed than its own.
    const rate = isLive(video) ? 1 : params.rate;
    const reading = clock.read(params.paused ? 0 : rate);
    const positionMs = this.targetMs ?? clock.positionMs;
    audio.prepare(positionMs, rate, this.options.decodesAnyAudio);
    const { error } = audio.synced;
    if (error) return reporter.failed(error, tracksOf(info, 'audio')[audio.track ?? 0]?.codec);

    if (hasFrame && !reporter.hasStarted) showPicture(video, true);
    if (hasFrame && !audio.isOpening) reporter.media(this.media());
    if (hasFrame && reporter.hasStarted) {
      if (this.targetMs !== null) reporter.position(this.targetMs);
      else if (reading) reporter.playingAt(clock.pictureMs);
      this.repaint.update(this.targetMs !== null);
      this.targetMs = null;
    }
    subtitleTracks(video).forEach((track, index) => {
      track.mode = index === params.subtitleTrack ? 'showing' : 'disabled';
    });
    // Once moving, the picture never waits for its sound. It starts after its volume has been set.
    const isHeld = params.paused || !(clock.isMoving || audio.isReady);
    audio.play(isHeld ? null : reading);
    this.drive(isHeld, rate);
    const isStarved = !params.paused && (isHeld || video.readyState < video.HAVE_FUTURE_DATA);
    reporter.waiting(!video.ended && (video.seeking || isStarved));

    const isOver = video.ended && hasFrame && !audio.goesOnAt(positionMs);
    if (isOver && !reporter.hasEnded && !params.paused) reporter.endedAt(clock.pictureMs);
  }

  private media(): EngineMedia {
    const { video, audio, load } = this;
    const media = elementMedia(video, audio.track);
    const { originMs } = this.clock;
    const durationMs = originMs > 0 && load.info ? load.info.durationMs : media.durationMs;
    // Where a late clock is not counted in the header's length, the element takes the start for the end.
    const isCutShort = video.duration * 1000 < originMs + (durationMs ?? 0) - MAX_MISS_MS;
    return {
      ...media,
      durationMs,
      seekable: media.seekable && !this.hasMissedSeek && !isCutShort,
      restrictions: { rate: isLive(video) ? 'live' : undefined, ...audio.restrictions },
    };
  }

  private drive(isHeld: boolean, rate: number): void {
    const { video } = this;
    if (video.playbackRate !== rate) video.playbackRate = rate;
    if (video.muted && navigator.userActivation.isActive) video.muted = false;
    if (isHeld) return video.pause();
    if (!video.paused || video.ended || video.seeking) return;
    video.play().catch((error: DOMException) => {
      // The picture goes ahead in silence, and the viewer's first touch brings the sound.
      if (error.name === 'NotAllowedError') video.muted = true;
    });
  }
}
