import { generatedAddress } from '@/util/generated-files';
import type { MediaClock } from '../media-clock';
import { onUserGesture } from '../user-gesture';
import { FRAMES_PER_MS, SAMPLE_RATE } from './pcm-buffer';
import type { StretcherMessage } from './audio.audio-worklet';
import { CHAIN_DELAY_MS, EffectsChain } from './effects-chain';
import { type Schedule, HOP } from './time-stretcher';
import { MedianFilter } from './median-filter';

/** A browser that refuses sound never says so. After this long the picture goes ahead alone. */
const MAX_WAKE_MS = 1000;
const IDLE_MS = 3000;
const USUAL_LATENCY_MS = 60;
const MESSAGE_MS = 10;

/** The page's one Web Audio graph. It sleeps while nobody holds it. */
class AudioOutput {
  static shared: AudioOutput | undefined;
  readonly context = new AudioContext({ sampleRate: SAMPLE_RATE, latencyHint: 'playback' });
  /** Null until the worklet has loaded. */
  chain: EffectsChain | null = null;
  readonly loaded: Promise<void>;
  private stretcher: AudioWorkletNode | null = null;
  private holders = 0;
  private wokenAt = 0;
  private sleep: ReturnType<typeof setTimeout> | undefined;
  private readonly clockOffsets = new MedianFilter();

  constructor() {
    const { context } = this;
    this.loaded = context.audioWorklet
      .addModule(generatedAddress('audio.audio-worklet.js'))
      .then(() => {
        this.chain = new EffectsChain(context);
        this.stretcher = new AudioWorkletNode(context, 'stretcher', {
          numberOfInputs: 0,
          outputChannelCount: [2],
        });
        this.stretcher.connect(this.chain.input);
      });
    // Whoever needs the worklet hears of its failure.
    this.loaded.catch(() => null);
    context.onstatechange = () => this.clockOffsets.reset();
    onUserGesture(() => this.holders > 0 && void context.resume());
  }

  /** Whether sound is flowing, or is no longer worth waiting for. */
  get isSettled(): boolean {
    const isFlowing = this.stretcher !== null && this.clockOffset() !== null;
    return isFlowing || performance.now() - this.wokenAt > MAX_WAKE_MS;
  }

  /** Keeps it running until `signal`. */
  hold(signal: AbortSignal): void {
    clearTimeout(this.sleep);
    if (this.context.state !== 'running' || !this.stretcher) this.wokenAt = performance.now();
    void this.context.resume();
    this.holders += 1;
    signal.addEventListener('abort', () => {
      this.holders -= 1;
      if (this.holders === 0) this.sleep = setTimeout(() => void this.context.suspend(), IDLE_MS);
    });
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
    const schedule: Schedule | null =
      clock && offset !== null
        ? {
            mediaFrame: clock.positionMs * FRAMES_PER_MS,
            outputFrame: (clock.at + offset - CHAIN_DELAY_MS) * FRAMES_PER_MS,
            rate: clock.rate,
          }
        : null;
    this.send(schedule);
  }

  send(message: StretcherMessage, transfer: Transferable[] = []): void {
    this.stretcher?.port.postMessage(message, transfer);
  }

  /** The context's time minus the page's, at the speakers. */
  private clockOffset(): number | null {
    const { contextTime, performanceTime } = this.context.getOutputTimestamp();
    if (this.context.state !== 'running' || !contextTime || !performanceTime) return null;
    return this.clockOffsets.addIfNew(contextTime * 1000 - performanceTime);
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
