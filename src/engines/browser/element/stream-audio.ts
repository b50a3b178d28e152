import { clamp } from '@/util/numbers';

import { isFlat, type AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import { audioOutput, outputLatencyMs } from '../audio/audio-output';
import { CHAIN_DELAY_MS } from '../audio/effects-chain';
import type { SyncedAudio } from '../audio/track-audio';
import { type MediaClock, positionAt } from '../media-clock';
import { DriftCorrection, MAX_DRIFT_MS } from './drift-correction';
import { INAUDIBLE, seekableMs } from './element-media';

/** Near enough to take over from the picture's own sound. */
const IN_SYNC_MS = 60;
/** About what a seek within the buffer takes. */
const SEEK_MS = 15;

/** A stream's sound, from a second element that runs ahead of the picture or behind it. */
export class StreamAudio implements SyncedAudio {
  readonly isOpen = true;
  private readonly audio = new Audio();
  private readonly drift = new DriftCorrection();
  private isRouted = false;
  private source: AudioNode | null = null;
  private wantedMs = 0;
  /** The picture's, and 0 while it stands still. */
  private rate = 0;

  /** Effects and a downmix need the server's leave to read the sound. The delay works without. */
  constructor(
    readonly track: number,
    uri: string,
    private readonly originMs: number,
    private readonly isReadable: boolean,
    private readonly needsDownmix: () => boolean,
  ) {
    this.audio.preload = 'auto';
    this.audio.crossOrigin = isReadable ? 'anonymous' : null;
    this.audio.src = uri;
  }

  get error(): EngineErrorCode | null {
    return this.audio.error && 'network';
  }

  get isReady(): boolean {
    const { audio } = this;
    const hasData = audio.ended || (!audio.seeking && audio.readyState >= audio.HAVE_CURRENT_DATA);
    return hasData && (!this.isRouted || audioOutput().isSettled);
  }

  get isCatchingUp(): boolean {
    return Math.abs(this.lagMs(this.wantedMs)) >= IN_SYNC_MS;
  }

  get endMs(): number {
    return this.audio.duration * 1000 - this.originMs || Infinity;
  }

  earliestStart(): number {
    // After a pause, it is already ahead by what Web Audio held back.
    const aheadMs = Math.max(0, this.positionMs - this.wantedMs);
    return performance.now() + this.routeDelayMs - aheadMs;
  }

  prepare(positionMs: number, rate: number): void {
    const { audio } = this;
    this.rate = rate;
    this.wantedMs = clamp(positionMs, 0, this.endMs);
    if (audio.seeking || Math.abs(this.lagMs(this.wantedMs)) <= MAX_DRIFT_MS) return;
    const leadMs = positionMs > 0 ? (SEEK_MS + this.startMs) * rate : 0;
    const clockMs = this.originMs + this.wantedMs;
    if (clockMs <= seekableMs(audio)) audio.currentTime = (clockMs + leadMs) / 1000;
  }

  play(clock: MediaClock | null, effects: AudioEffects, level: number): void {
    const { audio } = this;
    this.isRouted ||= this.isReadable && (!isFlat(effects) || this.needsDownmix());
    if (this.isRouted) this.route(effects, level);
    audio.volume = this.source ? 1 : Math.max(INAUDIBLE, level);
    if (!clock) return audio.pause();

    const positionMs = positionAt(clock, performance.now());
    const isDue = positionMs + this.startMs * clock.rate >= 0;
    const lagMs = this.lagMs(positionMs);
    if (!isDue || positionMs >= this.endMs || lagMs < -MAX_DRIFT_MS) return audio.pause();
    audio.muted = lagMs > MAX_DRIFT_MS;
    audio.playbackRate = this.drift.rateFor(clock, lagMs, !audio.paused && !audio.seeking);
    // A refusal to play is tried again on the next call.
    if (audio.paused && !audio.ended) audio.play().catch(() => undefined);
  }

  close(): void {
    this.audio.removeAttribute('src');
    this.audio.load();
    this.source?.disconnect();
  }

  private get positionMs(): number {
    return this.audio.currentTime * 1000 - this.originMs;
  }

  /** An element does not know that Web Audio holds its sound back. */
  private get routeDelayMs(): number {
    return this.isRouted ? outputLatencyMs() + CHAIN_DELAY_MS : 0;
  }

  /** From being asked to play until it is heard. */
  private get startMs(): number {
    return this.routeDelayMs || outputLatencyMs();
  }

  /** How long after its time the sound would be heard, in real time. */
  private lagMs(positionMs: number): number {
    const { audio, rate } = this;
    if (audio.ended && positionMs >= this.endMs - MAX_DRIFT_MS) return 0;
    const behindMs = positionMs - this.positionMs;
    return rate > 0 ? behindMs / rate + this.routeDelayMs : behindMs;
  }

  private route(effects: AudioEffects, level: number): void {
    const output = audioOutput();
    output.apply(effects, level);
    if (this.source || !output.chain) return;
    this.source = output.context.createMediaElementSource(this.audio);
    this.source.connect(output.chain.input);
  }
}
