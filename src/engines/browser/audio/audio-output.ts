import { generatedAddress } from '@/util/generated-files';
import { createTimeout } from '@/util/timeout';

import type { AudioEffects } from '../../audio-effects';
import type { MediaClock } from '../media-clock';
import type { StretcherMessage } from './audio.audio-worklet';
import { CHAIN_DELAY_MS, createEffectsChain, type EffectsChain } from './effects-chain';
import { MedianFilter } from './median-filter';
import { FRAMES_PER_MS, SAMPLE_RATE } from './pcm-buffer';
import { HOP } from './time-stretcher';

/** A browser that refuses sound never says so. After this long the picture goes ahead alone. */
const MAX_WAKE_MS = 1000;
const IDLE_MS = 3000;
const USUAL_LATENCY_MS = 60;
const MESSAGE_MS = 10;

/** The page's one Web Audio graph. It sleeps unless `apply` is called often. */
class AudioOutput {
  static shared: AudioOutput | undefined;
  readonly context = new AudioContext({ sampleRate: SAMPLE_RATE, latencyHint: 'playback' });
  readonly loaded = this.load().catch(() => false);
  /** Null until the worklet has loaded. */
  chain: EffectsChain | null = null;
  private stretcher: AudioWorkletNode | null = null;
  private wokenAt = Infinity;
  private clockOffsets = new MedianFilter();
  private readonly sleep = createTimeout(() => {
    this.wokenAt = Infinity;
    void this.context.suspend();
  });

  /** Whether sound is flowing, or is no longer worth waiting for. */
  get isSettled(): boolean {
    const isFlowing = this.stretcher !== null && this.clockOffset() !== null;
    return isFlowing || performance.now() - this.wokenAt > MAX_WAKE_MS;
  }

  apply(effects: AudioEffects, level: number): void {
    // A browser may keep a page silent until it is touched.
    const isPermitted = this.context.state !== 'running' && navigator.userActivation.isActive;
    if (this.wokenAt === Infinity || isPermitted) void this.context.resume();
    this.wokenAt = Math.min(this.wokenAt, performance.now());
    this.sleep.start(IDLE_MS);
    this.chain?.apply(effects, level);
  }

  /** The first moment at which a sound asked for now can be heard whole. */
  earliestMoment(): number {
    const offset = this.clockOffset();
    if (offset === null) return performance.now();
    const renderedMs = (this.context.currentTime + this.context.baseLatency) * 1000;
    return renderedMs - offset + CHAIN_DELAY_MS + HOP / FRAMES_PER_MS + MESSAGE_MS;
  }

  /** Plays the chunks so that it is heard in step with `clock`. Null fades it out. */
  play(clock: MediaClock | null): void {
    const offset = this.clockOffset();
    this.send(
      clock && offset !== null ? { ...clock, at: clock.at + offset - CHAIN_DELAY_MS } : null,
    );
  }

  send(message: StretcherMessage, transfer: Transferable[] = []): void {
    this.stretcher?.port.postMessage(message, transfer);
  }

  private async load(): Promise<boolean> {
    const { context } = this;
    context.onstatechange = () => (this.clockOffsets = new MedianFilter());
    await context.audioWorklet.addModule(generatedAddress('audio.audio-worklet.js'));
    this.chain = createEffectsChain(context);
    this.stretcher = new AudioWorkletNode(context, 'stretcher', { outputChannelCount: [2] });
    this.stretcher.connect(this.chain.input);
    return true;
  }

  /** The context's time minus the page's, at the speakers. */
  private clockOffset(): number | null {
    const { contextTime, performanceTime } = this.context.getOutputTimestamp();
    if (this.context.state !== 'running' || !contextTime || !performanceTime) return null;
    return this.clockOffsets.add(contextTime * 1000 - performanceTime);
  }
}

export function audioOutput(): AudioOutput {
  return (AudioOutput.shared ??= new AudioOutput());
}

/** How long the speakers take to play what they are given. An element's start waits as long. */
export function outputLatencyMs(): number {
  return (AudioOutput.shared?.context.outputLatency ?? 0) * 1000 || USUAL_LATENCY_MS;
}

export function hasSpeakersFor(channels: number): boolean {
  return channels <= 2 || channels <= audioOutput().context.destination.maxChannelCount;
}
