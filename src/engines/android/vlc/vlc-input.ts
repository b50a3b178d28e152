import type { NativeModule } from 'expo';

import { isStream } from '@/util/uris';
import type { VlcEvent, vlcPlayer } from '@modules/vlc-player';

import type { PartLoad } from '../part-driver';
import { isMpegStream, type Demuxer } from './vlc-demuxer';
import { VlcAudioDelay } from './vlc-audio-delay';
import { VlcClock } from './vlc-clock';
import { mediaOptions } from './vlc-options';

export type VlcPlayer = Omit<typeof vlcPlayer, keyof InstanceType<typeof NativeModule>> & {
  addListener(name: 'onEvent', listener: (event: VlcEvent) => void): { remove(): void };
};

// A paused seek close to the end never finishes buffering, and an ignored one never begins.
const SEEK_TIMEOUT_TICKS = 5;

// A change of delay up to this is not worth a seek, which decodes from the keyframe before.
const MAX_STEP_MS = 500;

// The decoder looks at the pause only between frames, so it takes this long to follow a change.
const SETTLING_TICKS = 2;

// libVLC counts the way from the keyframe to a seek's target as if at normal speed. At any other,
// the picture then freezes or breaks up for seconds. So it seeks at normal speed, and takes the
// viewer's once its clock has run again, which two reports of the time this far apart show.
const CLOCK_RUN_MS = 150;

// Queued frames keep the old speed, so on slowing down the picture waits after the last of them for
// the time that they gained. Slowing by this ratio on each tick splits that wait into short ones.
// A smaller step leaves the sound too little ahead for libVLC to put it right at once with silence.
const MIN_SLOWING_RATIO = 1.14;

let lastOpenId = 0;

/**
 * One opening of the media, and the order of calls that keeps libVLC's clock true: one seek at a
 * time, and a seek after a large change of delay, since what is queued keeps the old timing.
 */
export class VlcInput {
  readonly openId = ++lastOpenId;
  readonly clock: VlcClock;
  /** Set once libVLC has said so. */
  seekable = false;
  private isBuffering = true;
  private readonly audioDelay: VlcAudioDelay;
  private state: 'opening' | 'playing' | 'paused' = 'opening';
  private nextSeekMs: number | null = null;
  /** The opening counts as the first. */
  private runningSeek: { ticks: number; isBuffering: boolean } | null = {
    ticks: 0,
    isBuffering: true,
  };
  private ticksInState = 0;
  private isWaking = false;
  private isMuted = false;
  private rate = 1;
  private hasTickedAtRate = true;
  /** When the time has been reported since the last seek. */
  private reported: { firstMs: number; lastMs: number } | null = null;
  private delayAtLastTickMs: number;

  constructor(
    private readonly player: VlcPlayer,
    private readonly load: PartLoad,
    instanceOptions: string[],
    startMs: number,
    public demuxer: Demuxer,
  ) {
    const { uri, hardwareDecoding } = load.request;
    const { audioDelayMs, audioTrack } = load.params;
    this.delayAtLastTickMs = audioDelayMs;
    this.audioDelay = new VlcAudioDelay(player, audioDelayMs);
    this.clock = new VlcClock(isStream(uri));
    this.clock.jumpTo(startMs);
    const opening = {
      startMs,
      audioDelayMs,
      audioTrack,
      hardwareDecoding,
      isStream: isStream(uri),
      ffmpegFormat: (demuxer.isFfmpeg && load.info?.container) || null,
    };
    const { openId } = this;
    const { byteRange } = load;
    player.open({ openId, uri, byteRange, instanceOptions, mediaOptions: mediaOptions(opening) });
  }

  get isSeeking(): boolean {
    return this.runningSeek !== null || this.nextSeekMs !== null;
  }

  /** When a stream stops coming, libVLC says nothing. Its time just stands still. */
  get isWaitingForData(): boolean {
    return this.isBuffering || this.clock.hasStalled;
  }

  /** Paused, with nothing left that counts ticks. */
  get isIdle(): boolean {
    const owesLeap = this.delayChange() === 'leap';
    return this.hasSettled('paused') && !this.isSeeking && !this.isWaking && !owesLeap;
  }

  /** libVLC has not yet acted on the last seek, so an end that it reports is from before it. */
  get owesSeek(): boolean {
    return this.nextSeekMs !== null || this.runningSeek?.isBuffering === false;
  }

  seek(positionMs: number): void {
    this.nextSeekMs = positionMs;
    this.clock.jumpTo(positionMs);
  }

  /** Decodes the current position afresh. */
  refresh(): void {
    if (this.seekable) this.seek(this.clock.positionMs);
  }

  /**
   * An output made during a pause is never told of it, and drops each frame as late. Playing for
   * a silent moment and pausing again tells it.
   */
  wakeOutput(): void {
    this.isWaking ||= this.state === 'paused';
    this.seek(this.clock.positionMs);
  }

  onEvent({ kind, value, nowMs }: VlcEvent): void {
    this.clock.advanceTo(nowMs);
    const seek = this.runningSeek;
    if (kind === 'playing' || kind === 'paused') {
      if (kind !== this.state) this.ticksInState = 0;
      this.state = kind;
    }
    if (kind === 'tick') this.ticksInState += 1;
    if (kind === 'tick') this.hasTickedAtRate = true;
    if (this.hasSettled('playing')) this.isWaking = false;
    if (kind === 'buffering' || kind === 'buffered') this.isBuffering = kind === 'buffering';
    if (kind === 'buffering' || kind === 'paused') this.audioDelay.onOutputRestart();
    if (kind === 'buffering' && seek) seek.isBuffering = true;
    if (kind === 'buffered' && seek?.isBuffering) this.runningSeek = null;
    if (kind === 'time' && this.isRunning()) {
      this.reported = { firstMs: this.reported?.firstMs ?? nowMs, lastMs: nowMs };
      // A live stream may report zero for as long as it plays.
      this.clock.correct(value > 0 ? value - this.demuxer.leadMs : null);
    }
    if (kind === 'tick' && seek && this.state !== 'opening' && ++seek.ticks >= SEEK_TIMEOUT_TICKS) {
      const waitsForData = this.isBuffering && this.state === 'playing' && this.nextSeekMs === null;
      if (!waitsForData) this.runningSeek = null;
    }
    this.clock.setRate(this.isRunning() ? this.rate : 0);
  }

  /** Call on each tick. Returns false if the delay needs a new opening, and that keeps the place. */
  followDelay(isLive: boolean): boolean {
    const { audioDelay } = this;
    const { params } = this.load;
    const wantedMs = params.audioDelayMs;
    const isSteady = wantedMs === this.delayAtLastTickMs;
    this.delayAtLastTickMs = wantedMs;
    if (this.state === 'opening') return true;
    if (isSteady && (this.seekable || isLive) && audioDelay.needsReopening(params)) return false;

    const change = this.delayChange();
    if (change === 'step' && this.isRunning()) audioDelay.approach(wantedMs, this.rate);
    if (change === 'leap' && isSteady) {
      if (this.seeksCheaply() || audioDelay.distanceTo(wantedMs) > MAX_STEP_MS) this.refresh();
      audioDelay.jumpTo(wantedMs);
    }
    return true;
  }

  /** Sends whatever libVLC is ready for. */
  drive(paused: boolean, rate: number): void {
    if (this.state === 'opening') return;
    const { isWaking } = this;
    const isMuted = isWaking || (this.isMuted && paused && this.state === 'playing');
    if (isMuted !== this.isMuted) this.player.setMuted((this.isMuted = isMuted));
    if (isWaking && this.state === 'paused') this.player.setPaused(false);
    if (isWaking) return;

    if (paused && this.state === 'playing') this.player.setPaused(true);
    this.audioDelay.send(rate, this.load.params.subtitleTrack !== null);
    const { firstMs = 0, lastMs = 0 } = this.reported ?? {};
    if (this.isRunning() && lastMs - firstMs >= CLOCK_RUN_MS) this.approachRate(rate);
    // A paused seek lets one frame through. Sent too early, it lets through one from the old place.
    if (this.nextSeekMs !== null && !this.runningSeek && (!paused || this.hasSettled('paused'))) {
      this.setRate(1);
      this.reported = null;
      this.player.setTime(Math.ceil(this.nextSeekMs));
      this.runningSeek = { ticks: 0, isBuffering: this.isBuffering };
      this.nextSeekMs = null;
    }
    if (!paused && this.state === 'paused') this.player.setPaused(false);
  }

  /** A step holds the picture by way of the subtitle delay, which drawn subtitles cannot spare. */
  private delayChange(): 'step' | 'leap' | null {
    const { audioDelayMs, subtitleTrack } = this.load.params;
    const distanceMs = this.audioDelay.distanceTo(audioDelayMs);
    if (distanceMs === 0) return null;
    return distanceMs <= MAX_STEP_MS && subtitleTrack === null ? 'step' : 'leap';
  }

  private approachRate(rate: number): void {
    if (!this.hasTickedAtRate) return;
    const ratio = this.rate / rate;
    const steps = Math.max(1, Math.floor(Math.log(ratio) / Math.log(MIN_SLOWING_RATIO)));
    this.setRate(rate * ratio ** ((steps - 1) / steps));
  }

  private setRate(rate: number): void {
    if (rate === this.rate) return;
    this.hasTickedAtRate = false;
    this.player.setRate((this.rate = rate));
  }

  private hasSettled(state: 'playing' | 'paused'): boolean {
    return this.state === state && this.ticksInState >= SETTLING_TICKS;
  }

  private isRunning(): boolean {
    return this.state === 'playing' && !this.isBuffering && !this.isSeeking;
  }

  /** MPEG program and transport streams have no index: the picture waits for the next keyframe. */
  private seeksCheaply(): boolean {
    const { request, info } = this.load;
    return this.seekable && !isStream(request.uri) && !isMpegStream(info);
  }
}
