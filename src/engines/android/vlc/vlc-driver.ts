import type { Files } from '@/device/files/contract';
import { clamp } from '@/util/numbers';
import { isStream } from '@/util/uris';
import type { VlcEvent } from '@modules/vlc-player';

import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import type { EngineErrorCode, VideoSize } from '../../video-engine';
import type { PartDriver, PartLoad, PartPlayer } from '../part-driver';
import { frameRateOf } from '../picture-size';
import {
  FFMPEG_DEMUXER,
  isMpegStream,
  OWN_DEMUXER,
  chooseDemuxer,
  type Demuxer,
} from './vlc-demuxer';
import { VlcInput, type VlcPlayer } from './vlc-input';
import { pictureOf } from './vlc-media';
import { VlcTracks } from './vlc-tracks';

// Paused in a stream with no index, libVLC may hold no keyframe to show.
const FRAME_TIMEOUT_TICKS = 10;

// libVLC ignores a seek to the very end, and plays on from where it was.
const END_MARGIN_MS = 100;

interface Opening {
  input: VlcInput;
  tracks: VlcTracks;
  /** The player has seen this opening's tracks, so it may play. */
  isAnnounced: boolean;
  hasOutput: boolean;
  framelessTicks: number;
  isTicking: boolean;
}

/** One load on libVLC. It takes several openings, since libVLC cannot go on from the end. */
class VlcDriver implements PartDriver {
  private readonly subscription: { remove(): void };
  /** Null after the end, and while a live stream is paused. */
  private opening: Opening | null = null;
  /** Where it was last sent, or where it came to rest. */
  private restingMs: number;
  /** Null until the probe's reading has been weighed. */
  private demuxer: Demuxer | null = null;
  private sentMs: number | null = null;
  private durationMs: number | null = null;
  private picture: ReturnType<typeof pictureOf>;
  private hasStarted = false;
  private isLive = false;

  constructor(
    private readonly player: VlcPlayer,
    private readonly load: PartLoad,
    private readonly instanceOptions: string[],
    files: Pick<Files, 'open'>,
  ) {
    this.restingMs = load.request.startMs;
    this.subscription = player.addListener('onEvent', (event) => this.onEvent(event));
    this.open(this.restingMs);
    void load.request.info
      .then((info) => chooseDemuxer(files, load.request.uri, info, load.byteRange))
      .then((demuxer) => this.setDemuxer(demuxer));
  }

  private get positionMs(): number {
    const positionMs = this.opening?.input.clock.positionMs ?? this.restingMs;
    return Math.min(positionMs, this.durationMs ?? Infinity);
  }

  get frameRate(): number | undefined {
    return frameRateOf(this.picture, this.load.info);
  }

  apply(): void {
    const { opening, load } = this;
    // libVLC would record a paused live stream to disk, so it is left and joined again.
    if (this.isLive && this.hasStarted && load.params.paused) return this.rest();
    if (!opening) return this.isLive ? this.open(0) : undefined;
    const { input, tracks } = opening;
    if (!input.isSeeking) {
      void tracks.read().then((isNew) => isNew && this.isCurrent(opening) && this.apply());
      input.seekable = tracks.description?.seekable ?? false;
      if (tracks.select()) input.refresh();
    }
    if (!input.isSeeking) this.announce(opening);
    if (!this.isCurrent(opening)) return;
    // A stream opens playing. A file stays paused until the player has accepted its tracks.
    const paused = opening.isAnnounced ? load.params.paused : !isStream(load.request.uri);
    // To change a live stream's speed, libVLC would record it to disk.
    input.drive(paused, opening.isAnnounced && !this.isLive ? load.params.rate : 1);

    const isIdle = this.hasStarted && paused && input.isIdle && tracks.isIdle;
    if (isIdle === opening.isTicking) this.player.setTicking((opening.isTicking = !isIdle));
    if (this.sentMs === null) this.reportPosition();
  }

  seek(wantedMs: number): void {
    const positionMs = clamp(wantedMs, 0, (this.durationMs ?? Infinity) - END_MARGIN_MS);
    this.sentMs = null;
    this.restingMs = positionMs;
    if (!this.opening) return this.open(positionMs);
    this.opening.input.seek(positionMs);
    this.apply();
  }

  /** In MP4 libVLC shows the frame that ends at or after a time, and elsewhere the one that starts so. */
  seekToFrame(startMs: number): void {
    const container = this.load.info?.container;
    const isMp4 = container === 'mp4' || container === 'mov';
    this.seek(isMp4 ? startMs + FRAME_TIME_SLACK_MS : Math.floor(startMs));
  }

  screenshot({ width, height }: VideoSize): Promise<string> {
    return this.player.screenshot(width, height);
  }

  stop(): void {
    this.opening = null;
    this.subscription.remove();
    this.player.close();
  }

  private isCurrent(opening: Opening): boolean {
    return opening === this.opening;
  }

  private setDemuxer(demuxer: Demuxer): void {
    if (this.demuxer?.isFfmpeg) return;
    this.demuxer = demuxer;
    if (!this.opening) return;
    if (demuxer.isFfmpeg) this.open(this.restingMs);
    else this.opening.input.demuxer = demuxer;
  }

  /** It reads some files that libVLC's own demuxers do not. Returns false if it has had its turn. */
  private tryFfmpegDemuxer(): boolean {
    if (!this.load.info || this.demuxer?.isFfmpeg) return false;
    this.setDemuxer(FFMPEG_DEMUXER);
    return true;
  }

  private open(startMs: number): void {
    this.opening = {
      input: new VlcInput(
        this.player,
        this.load,
        this.instanceOptions,
        startMs,
        this.demuxer ?? OWN_DEMUXER,
      ),
      tracks: new VlcTracks(this.player, this.load),
      isAnnounced: false,
      hasOutput: false,
      framelessTicks: 0,
      isTicking: true,
    };
  }

  private onEvent(event: VlcEvent): void {
    const { opening, load } = this;
    if (opening?.input.openId !== event.openId) return;
    const { input, tracks } = opening;
    input.onEvent(event);

    switch (event.kind) {
      case 'unavailable':
      case 'missing':
      case 'permission':
        return load.emit({ type: 'error', code: event.kind });
      case 'error':
        return load.emit({ type: 'error', code: this.unexplainedError() });
      case 'end':
        return this.onEnd(opening);
      case 'changed':
        tracks.invalidate();
        // They come in bursts, which the next tick reads as one.
        if (opening.isTicking) return;
        break;
      case 'time':
        return;
      case 'surface':
        tracks.hasSurface = event.value > 0;
        // Otherwise the picture would come back only at the next keyframe.
        if (tracks.hasSurface && opening.isAnnounced) input.refresh();
        break;
      case 'outputs':
        tracks.invalidate();
        opening.hasOutput = event.value > 0;
        if (opening.hasOutput && load.params.paused) input.wakeOutput();
        break;
      case 'tick':
        this.onTick(opening);
        break;
    }
    if (this.isCurrent(opening)) this.apply();
  }

  private onTick(opening: Opening): void {
    const { load } = this;
    const { input, tracks } = opening;
    tracks.tick();
    if (opening.isAnnounced) opening.framelessTicks += 1;
    if (!input.followDelay(this.isLive)) return this.open(this.isLive ? 0 : this.positionMs);

    const buffering = this.hasStarted && input.isWaitingForData && !load.params.paused;
    this.reportPosition();
    if (this.hasStarted && this.isCurrent(opening)) load.emit({ type: 'buffering', buffering });
    if (this.hasStarted && !buffering) return;
    const received = isStream(load.request.uri) ? this.player.receivedBytes() : undefined;
    load.emit({ type: 'tick', received });
  }

  /** A damaged file, or one that is no video, ends at once with no error. */
  private onEnd({ input }: Opening): void {
    if (!this.hasStarted) {
      if (!this.tryFfmpegDemuxer())
        this.load.emit({ type: 'error', code: this.unexplainedError() });
      return;
    }
    if (input.owesSeek) return this.open(input.clock.positionMs);
    this.rest();
    this.load.emit({ type: 'progress', positionMs: this.restingMs });
    // A listener may have looped back already.
    if (!this.opening) this.load.emit({ type: 'ended' });
  }

  private rest(): void {
    if (!this.opening) return;
    this.restingMs = this.positionMs;
    this.opening = null;
    this.player.close();
    this.load.emit({ type: 'buffering', buffering: false });
  }

  private unexplainedError(): EngineErrorCode {
    return isStream(this.load.request.uri) ? 'network' : 'container';
  }

  private announce(opening: Opening): void {
    const { load } = this;
    const { tracks } = opening;
    const media = tracks.media();
    if (!tracks.description || (load.info && !this.demuxer)) return;
    if (tracks.lacksAudio && this.tryFfmpegDemuxer()) return;
    if (!tracks.hasWantedSound) return;
    // Opened paused at its beginning, libVLC decodes nothing until it is made to seek.
    const isBlank = tracks.expectsFrame && !opening.hasOutput && load.params.paused;
    if (isBlank && !opening.isAnnounced) opening.input.refresh();
    // With no tracks so far, playing on will find some or come to the end.
    opening.isAnnounced = true;
    if (!media) return;
    if (!media.picture && media.audioTrack === null) {
      return load.emit({ type: 'error', code: 'decoder' });
    }

    // libVLC's length may count from the same early clock as its time.
    if (isMpegStream(load.info) || this.demuxer?.isFfmpeg) {
      media.durationMs = load.info?.durationMs ?? media.durationMs;
    }
    this.durationMs = media.durationMs;
    this.isLive = isStream(load.request.uri) && !media.seekable && media.durationMs === null;
    this.picture = pictureOf(tracks.description);
    media.restrictions = this.isLive ? { rate: 'live' } : {};
    load.emit({ type: 'tracks', media });

    const givesUp = load.params.paused && opening.framelessTicks >= FRAME_TIMEOUT_TICKS;
    if (this.hasStarted || (tracks.expectsFrame && !opening.hasOutput && !givesUp)) return;
    this.hasStarted = true;
    load.emit({ type: 'started' });
  }

  private reportPosition(): void {
    const { positionMs } = this;
    if (!this.hasStarted || this.opening?.input.isSeeking || positionMs === this.sentMs) return;
    this.sentMs = positionMs;
    this.load.emit({ type: 'progress', positionMs });
  }
}

export function vlcPartPlayer(
  player: VlcPlayer,
  instanceOptions: string[],
  files: Pick<Files, 'open'>,
): PartPlayer {
  return {
    // A late clock goes to FFmpeg's demuxer, which counts from 0.
    keepsClockOf: [],
    load: (part) => new VlcDriver(player, part, instanceOptions, files),
  };
}
