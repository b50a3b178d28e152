import { clamp } from '@/util/numbers';

import { isFlat, type AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import { type MediaClock, positionAt } from '../media-clock';
import type { Follower } from '../sound/follower';
import { CHAIN_DELAY_MS } from '../sound/sound-chain';
import { soundOutput, speakerLatencyMs } from '../sound/sound-output';
import { MAX_STEER_MS, Steering } from './steering';

/** Near enough to take over from the picture's own sound. */
const IN_STEP_MS = 60;
/** About what a seek within the buffer takes. */
const SEEK_MS = 15;
/** The fastest that browsers play. Where a server allows no seeking, it catches up this way. */
const CHASE_RATE = 16;

/** A stream's sound, from a second element that runs ahead of the picture or behind it. */
export class StreamSound implements Follower {
  fault: EngineErrorCode | null = null;
  private readonly audio = new Audio();
  private routed: { source: AudioNode; release(): void } | null = null;
  private readonly steering = new Steering();
  private wantedMs = 0;
  /** The picture's, and 0 while it stands still. */
  private rate = 0;

  constructor(uri: string) {
    const { audio } = this;
    audio.preload = 'auto';
    // Effects need the server's leave to read the sound. Without it, the delay alone still works.
    audio.crossOrigin = 'anonymous';
    audio.onerror = () => {
      if (audio.crossOrigin === null || this.routed) {
        this.fault = 'network';
      } else {
        audio.crossOrigin = null;
        audio.load();
      }
    };
    audio.src = uri;
  }

  get isReady(): boolean {
    const { audio } = this;
    return audio.ended || (!audio.seeking && audio.readyState >= audio.HAVE_CURRENT_DATA);
  }

  get isInStep(): boolean {
    return this.isReady && Math.abs(this.lagMs(this.wantedMs)) < IN_STEP_MS;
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
    if (audio.seeking || Math.abs(this.lagMs(this.wantedMs)) <= MAX_STEER_MS) return;
    const leadMs = positionMs > 0 ? (SEEK_MS + this.startMs) * this.rate : 0;
    if (this.canSeekTo(this.wantedMs)) audio.currentTime = (this.wantedMs + leadMs) / 1000;
  }

  follow(clock: MediaClock | null, sound: AudioEffects, level: number): void {
    const { audio } = this;
    if (!isFlat(sound)) this.route();
    if (this.routed) soundOutput().chain?.apply(sound, level);
    audio.volume = this.routed ? 1 : level;
    this.rate = clock?.rate ?? 0;
    if (!clock) return audio.pause();

    const positionMs = positionAt(clock, performance.now());
    const isDue = positionMs + this.startMs * clock.rate >= 0;
    const isOver = positionMs >= (this.endMs ?? Infinity);
    const lagMs = this.lagMs(positionMs);
    if (!isDue || isOver || lagMs < -MAX_STEER_MS) return audio.pause();
    if (audio.paused || audio.seeking) this.steering.restart();
    audio.muted = lagMs > MAX_STEER_MS;
    audio.playbackRate = Math.min(CHASE_RATE, clock.rate * this.steering.pace(lagMs));
    // A refusal to play is tried again on the next call.
    if (audio.paused && !audio.ended) audio.play().catch(() => undefined);
  }

  close(): void {
    this.audio.onerror = null;
    this.audio.removeAttribute('src');
    this.audio.load();
    this.routed?.source.disconnect();
    this.routed?.release();
  }

  /** An element does not know that Web Audio holds its sound back. */
  private get routeDelayMs(): number {
    if (!this.routed) return 0;
    const { baseLatency, outputLatency } = soundOutput().context;
    return (baseLatency + outputLatency) * 1000 + CHAIN_DELAY_MS;
  }

  /** From being asked to play until it is heard. */
  private get startMs(): number {
    return speakerLatencyMs() + this.routeDelayMs;
  }

  /** How long after its time the sound would be heard, in real time. */
  private lagMs(positionMs: number): number {
    const { audio, rate } = this;
    if (audio.ended && positionMs >= (this.endMs ?? Infinity) - MAX_STEER_MS) return 0;
    const behindMs = positionMs - audio.currentTime * 1000;
    return rate > 0 ? behindMs / rate + this.routeDelayMs : behindMs;
  }

  private canSeekTo(positionMs: number): boolean {
    const { seekable } = this.audio;
    return seekable.length > 0 && positionMs <= seekable.end(seekable.length - 1) * 1000;
  }

  private route(): void {
    if (this.routed || this.audio.crossOrigin === null || !this.isReady) return;
    const output = soundOutput();
    if (!output.chain) return;
    const source = output.context.createMediaElementSource(this.audio);
    source.connect(output.chain.input);
    this.routed = { source, release: output.hold() };
  }
}
