import { blobOf, blobSource } from '@/device/files/browser-files';
import { openInBrowser } from '@/device/files/open-in-browser';
import { type MediaInfo, tracksOf } from '@/formats/containers/media-info';
import { timelineFrom } from '@/formats/containers/timeline';
import { isStream } from '@/util/uris';

import type { Driver, Load } from '../../driver';
import { FrameStepper } from '../../frame-stepper';
import { audioStandby } from '../../audio-standby';
import type { EngineMedia, PlaybackParams, Restriction } from '../../video-engine';
import { hasSpeakersFor } from '../audio/audio-output';
import { DecodedAudio } from '../audio/decoded-audio';
import type { SyncedAudio } from '../audio/synced-audio';
import { errorCodeOf } from '../driver-error';
import { canRunFfmpeg } from '../ffmpeg/compiled-core';
import { openInput, type StreamAccess, streamAccess } from '../media-input';
import { Reporter } from '../reporter';
import { saveScreenshot } from '../screenshot';
import { showPicture } from '../stages';
import { onUserGesture } from '../user-gesture';
import { ElementAudio } from './element-audio';
import { ElementClock } from './element-clock';
import { elementError, elementMedia, isLive, ownAudioTrack, subtitleTracks } from './element-media';
import { PausedRepaint } from './paused-repaint';
import { StreamAudio } from './stream-audio';

const STATE_EVENTS = ['loadeddata', 'canplay', 'seeked', 'playing', 'waiting', 'ended', 'resize'];
/** FFmpeg then reads a file's sound ahead, to find gaps and to answer the first delay step at once. */
const STANDBY_AFTER_MS = 400;
/** An element that is further than this from where it was sent cannot get there. */
const MAX_MISS_MS = 500;
/** A browser hides the progress of a file that the page may not read, until its header is in. */
const UNSEEN_HEADER_MS = 60_000;

export interface ElementOptions {
  startMs: number;
  /** Lets FFmpeg play the sound of a file in which the element finds none. */
  decodesAnyAudio?: boolean;
}

/** A load on a `<video>` element. */
export class ElementDriver implements Driver {
  private readonly life = new AbortController();
  private readonly reporter: Reporter;
  private readonly audio: ElementAudio;
  private readonly clock: ElementClock;
  private readonly repaint: PausedRepaint;
  private readonly stepper: FrameStepper;
  private readonly uri: string;
  private file: { blob: Blob; address: string } | null = null;
  private access: StreamAccess = 'file';
  /** Until when data is taken to be arriving, although the element does not say so. */
  private trustedUntil = 0;
  /** Where the load or a seek is heading, until it has landed. */
  private targetMs: number | null;
  private standbyAt = Infinity;
  private hasMissedSeek = false;
  private hasEnded = false;
  private dataArrivals = 0;

  constructor(
    private readonly video: HTMLVideoElement,
    private readonly load: Load,
    private readonly options: ElementOptions,
  ) {
    this.uri = load.request.uri;
    this.targetMs = options.startMs;
    this.reporter = new Reporter(load, this.life.signal, () => {
      this.advance();
      const isTrusted = !this.reporter.hasStarted && performance.now() < this.trustedUntil;
      return (this.dataArrivals += Number(isTrusted));
    });
    this.clock = new ElementClock(video);
    this.stepper = new FrameStepper({ open: openInBrowser }, this.uri);
    this.repaint = new PausedRepaint(video);
    this.audio = new ElementAudio(video, (track) => this.openAudio(track));
    this.open().catch((error) => this.reporter.failed(errorCodeOf(error, 'unknown')));
    this.listen();
  }

  apply(params: PlaybackParams): void {
    const isPausing = params.paused && !this.video.paused;
    this.advance();
    if (isPausing && this.targetMs === null) this.reporter.position(this.clock.pictureMs);
  }

  seek(positionMs: number): void {
    this.stepper.cancel();
    this.reporter.dropPositions();
    this.moveTo(positionMs);
    this.advance();
  }

  stepFrame(direction: 1 | -1): void {
    const { clock, video } = this;
    const frameRate = tracksOf(this.info, 'video')[0]?.frameRate;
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
    this.audio.close();
    showPicture(this.video, false);
    this.video.removeAttribute('src');
    this.video.load();
    if (this.file) URL.revokeObjectURL(this.file.address);
  }

  private get info(): MediaInfo | null {
    return this.load.info ?? null;
  }

  /** FFmpeg can play any track of whatever the page can read as a file. */
  private get usesFfmpeg(): boolean {
    return !isStream(this.uri) || (this.info !== null && canRunFfmpeg());
  }

  private get syncRestriction(): Restriction | undefined {
    if (isLive(this.video)) return 'live';
    if (this.usesFfmpeg && !canRunFfmpeg()) return 'browser';
    return undefined;
  }

  private listen(): void {
    const { video, reporter } = this;
    const { signal } = this.life;
    const on = (type: string, listener: () => unknown): void =>
      video.addEventListener(type, listener, { signal });
    for (const type of STATE_EVENTS) on(type, () => this.advance());
    for (const type of ['seeking', 'waiting']) on(type, () => this.checkFile());
    on('progress', () => (this.dataArrivals += 1));
    on('encrypted', () => reporter.failed('drm'));
    on('error', async () => {
      const info = await this.load.request.info;
      reporter.failed(elementError(video, this.access, info));
    });
    onUserGesture(() => (video.muted = false), signal);
  }

  private async open(): Promise<void> {
    const { uri, video } = this;
    if (/^rtsp/i.test(uri)) return this.reporter.failed('protocol');
    const blob = isStream(uri) ? null : await blobOf(uri);
    if (!blob) this.access = await streamAccess(uri);
    if (this.life.signal.aborted) return;
    this.file = blob && { blob, address: URL.createObjectURL(blob) };
    if (this.access === 'forbidden') this.trustedUntil = performance.now() + UNSEEN_HEADER_MS;
    video.crossOrigin = !blob && this.access === 'file' ? 'anonymous' : null;
    video.muted = false;
    video.src = this.file?.address ?? uri;
    // An empty element keeps this as its start, even from a load that was dropped. Waiting for
    // `loadedmetadata` would not do: on a busy page the opening frame is ready before that is heard.
    if (this.targetMs) this.moveTo(this.targetMs);
    else video.currentTime = 0;
  }

  private moveTo(positionMs: number): void {
    this.targetMs = positionMs;
    this.hasEnded = false;
    this.clock.seek(positionMs);
  }

  /** The element goes on trying for many seconds to read a file that has gone. */
  private checkFile(): void {
    if (!this.file) return;
    blobSource(this.file.blob)
      .read(0, 1)
      .catch((error) => this.reporter.failed(errorCodeOf(error, 'unknown')));
  }

  private openAudio(track: number): SyncedAudio {
    // On a stream, a second element starts sooner than FFmpeg.
    if (!this.file && track === ownAudioTrack(this.video, this.info)) {
      return new StreamAudio(this.uri, this.access !== 'forbidden');
    }
    const input = this.file?.blob ?? openInput(this.uri, this.life.signal);
    const timeline = this.info?.timeline ?? timelineFrom(0);
    return new DecodedAudio(input, timeline, track, () => this.advance());
  }

  private advance(): void {
    const { video, reporter, audio, clock, info } = this;
    const { params } = this.load;
    const originMs = info?.timeline[0].clockStartMs ?? 0;
    if (clock.originMs !== originMs) {
      clock.originMs = originMs;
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
    const ownTrack = ownAudioTrack(video, info);
    this.prepareAudio(ownTrack, positionMs);
    if (audio.error) {
      return reporter.failed(audio.error, tracksOf(info, 'audio')[audio.track ?? 0]?.codec);
    }

    const isOpening = audio.isOpening(ownTrack);
    if (hasFrame && !reporter.hasStarted) showPicture(video, true);
    if (hasFrame && !isOpening) reporter.media(this.media());
    if (hasFrame && reporter.hasStarted) {
      if (this.targetMs !== null) reporter.position(this.targetMs);
      else if (reading) reporter.playingAt(clock.pictureMs);
      this.repaint.update(this.targetMs !== null);
      this.targetMs = null;
    }
    subtitleTracks(video).forEach((track, index) => {
      track.mode = index === params.subtitleTrack ? 'showing' : 'disabled';
    });
    // Once moving, the picture never waits for its sound.
    const isHeld = params.paused || !(clock.isMoving || audio.isReady);
    this.drive(isHeld, rate);
    audio.play(isHeld ? null : reading, params);
    const isStarved = !params.paused && (isHeld || video.readyState < video.HAVE_FUTURE_DATA);
    reporter.waiting(!video.ended && (video.seeking || isStarved));

    const isOver = video.ended && hasFrame && !audio.goesOnAt(positionMs - params.audioDelayMs);
    if (isOver && !this.hasEnded && !params.paused) {
      this.hasEnded = true;
      reporter.endedAt(clock.pictureMs);
    }
  }

  private prepareAudio(ownTrack: number | null, positionMs: number): void {
    const { usesFfmpeg } = this;
    const now = performance.now();
    if (this.file && this.clock.isMoving) {
      this.standbyAt = Math.min(this.standbyAt, now + STANDBY_AFTER_MS);
    }
    const tracks = tracksOf(this.info, 'audio');
    const flagged = tracks.findIndex(({ isDefault }) => isDefault);
    const firstTrack = this.options.decodesAnyAudio && tracks.length > 0 ? 0 : null;
    const anyTrack = ownTrack ?? firstTrack;
    const { params } = this.load;
    const request = {
      // A second element offers only the track that the first one picked.
      params: usesFfmpeg ? params : { ...params, audioTrack: null },
      ownTrack,
      defaultTrack: usesFfmpeg && anyTrack !== null && flagged >= 0 ? flagged : anyTrack,
      canSync: !this.syncRestriction,
      needsDownmix: Boolean(this.file) && !hasSpeakersFor(tracks[ownTrack ?? -1]?.channels ?? 0),
      isOnStandby: audioStandby.isOn || now >= this.standbyAt,
    };
    this.audio.prepare(request, positionMs);
  }

  private media(): EngineMedia {
    const { video, audio, info, usesFfmpeg } = this;
    const media = elementMedia(video, audio.track);
    const { originMs } = this.clock;
    const durationMs = originMs > 0 && info ? info.durationMs : media.durationMs;
    // Where a late clock is not counted in the header's length, the element takes the start for the end.
    const isCutShort = video.duration * 1000 < originMs + (durationMs ?? 0) - MAX_MISS_MS;
    const failure = this.file ? 'browser' : 'stream';
    const audioDelay = this.syncRestriction ?? (audio.hasFailed ? failure : undefined);
    const hasEffects = usesFfmpeg || (this.access !== 'forbidden' && isSecureContext);
    return {
      ...media,
      durationMs,
      seekable: media.seekable && !this.hasMissedSeek && !isCutShort,
      restrictions: {
        rate: isLive(video) ? 'live' : undefined,
        audioDelay,
        audioEffects: audioDelay ?? (hasEffects ? undefined : 'stream'),
        audioTrack: this.syncRestriction ?? (usesFfmpeg ? undefined : 'stream'),
      },
    };
  }

  private drive(isHeld: boolean, rate: number): void {
    const { video } = this;
    if (video.playbackRate !== rate) video.playbackRate = rate;
    if (isHeld) return video.pause();
    if (!video.paused || video.ended || video.seeking) return;
    video.play().catch((error: DOMException) => {
      // The picture goes ahead in silence, and the viewer's first touch brings the sound.
      if (error.name === 'NotAllowedError') video.muted = true;
    });
  }
}
