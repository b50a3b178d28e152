import { clamp } from '@/util/numbers';

import { isFlat, type AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import { type MediaClock, positionAt } from '../media-clock';
import type { SyncedAudio } from '../audio/synced-audio';
import { CHAIN_DELAY_MS } from '../audio/effects-chain';
import { audioOutput, outputLatencyMs } from '../audio/audio-output';
import { MAX_DRIFT_MS, DriftCorrection } from './drift-correction';
import { INAUDIBLE } from './element-media';

/** Near enough to take over from the picture's own sound. */
const IN_SYNC_MS = 60;
/** About what a seek within the buffer takes. */
const SEEK_MS = 15;
/** The fastest that browsers play. Where a server allows no seeking, it catches up this way. */
const CHASE_RATE = 16;

/** A stream's sound, from a second element that runs ahead of the picture or behind it. */
export class StreamAudio implements SyncedAudio {
  readonly isOpen = true;
  error: EngineErrorCode | null = null;
  private readonly audio = new Audio();
  private readonly life = new AbortController();
  private routed: AudioNode | null = null;
  private readonly drift = new DriftCorrection();
  private wantedMs = 0;
  /** The picture's, and 0 while it stands still. */
  private rate = 0;

  /** Effects need the server's leave to read the sound. Without it, the delay alone still works. */
  constructor(uri: string, isReadable: boolean) {
    const { audio } = this;
    audio.preload = 'auto';
    audio.crossOrigin = isReadable ? 'anonymous' : null;
    audio.onerror = () => (this.error = 'network');
    audio.src = uri;
  }

  get isReady(): boolean {
    const { audio } = this;
    return audio.ended || (!audio.seeking && audio.readyState >= audio.HAVE_CURRENT_DATA);
  }

  get isInSync(): boolean {
    return this.isReady && Math.abs(this.lagMs(this.wantedMs)) < IN_SYNC_MS;
  }

  get endMs(): number | null {
    return Number.isFinite(this.audio.duration) ? this.audio.duration * 1000 : null;
  }

  earliestStart(): number {
    return performance.now() + this.startMs;
  }

  prepare(positionMs: number): void {
    const { audio } = this;
    this.wantedMs = clamp(positionMs, 0, this.endMs ?? Infinity);
    if (audio.seeking || Math.abs(this.lagMs(this.wantedMs)) <= MAX_DRIFT_MS) return;
    const leadMs = positionMs > 0 ? (SEEK_MS + this.startMs) * this.rate : 0;
    if (this.canSeekTo(this.wantedMs)) audio.currentTime = (this.wantedMs + leadMs) / 1000;
  }

  play(clock: MediaClock | null, effects: AudioEffects, level: number): void {
    const { audio } = this;
    if (!isFlat(effects)) this.route();
    if (this.routed) audioOutput().chain?.apply(effects, level);
    audio.volume = this.routed ? 1 : Math.max(INAUDIBLE, level);
    this.rate = clock?.rate ?? 0;
    if (!clock) return audio.pause();

    const positionMs = positionAt(clock, performance.now());
    const isDue = positionMs + this.startMs * clock.rate >= 0;
    const isOver = positionMs >= (this.endMs ?? Infinity);
    const lagMs = this.lagMs(positionMs);
    if (!isDue || isOver || lagMs < -MAX_DRIFT_MS) return audio.pause();
    if (audio.paused || audio.seeking) this.drift.restart(audio.seeking);
    audio.muted = lagMs > MAX_DRIFT_MS;
    audio.playbackRate = Math.min(CHASE_RATE, clock.rate * this.drift.rateFactor(lagMs));
    // A refusal to play is tried again on the next call.
    if (audio.paused && !audio.ended) audio.play().catch(() => undefined);
  }

  close(): void {
    this.audio.onerror = null;
    this.audio.removeAttribute('src');
    this.audio.load();
    this.routed?.disconnect();
    this.life.abort();
  }

  /** An element does not know that Web Audio holds its sound back. */
  private get routeDelayMs(): number {
    if (!this.routed) return 0;
    const { baseLatency, outputLatency } = audioOutput().context;
    return (baseLatency + outputLatency) * 1000 + CHAIN_DELAY_MS;
  }

  /** From being asked to play until it is heard. */
  private get startMs(): number {
    return outputLatencyMs() + this.routeDelayMs;
  }

  /** How long after its time the sound would be heard, in real time. */
  private lagMs(positionMs: number): number {
    const { audio, rate } = this;
    if (audio.ended && positionMs >= (this.endMs ?? Infinity) - MAX_DRIFT_MS) return 0;
    const behindMs = positionMs - audio.currentTime * 1000;
    return rate > 0 ? behindMs / rate + this.routeDelayMs : behindMs;
  }

  private canSeekTo(positionMs: number): boolean {
    const { seekable } = this.audio;
    return seekable.length > 0 && positionMs <= seekable.end(seekable.length - 1) * 1000;
  }

  private route(): void {
    if (this.routed || this.audio.crossOrigin === null || !this.isReady || !isSecureContext) return;
    const output = audioOutput();
    if (!output.chain) return;
    this.routed = output.context.createMediaElementSource(this.audio);
    this.routed.connect(output.chain.input);
    output.hold(this.life.signal);
  }
}
