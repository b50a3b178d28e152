import type { Timeline } from '@/formats/containers/timeline';

import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import { DriverError, errorCodeOf } from '../driver-error';
import { Decoder, type DecoderInput } from '../ffmpeg/decoder';
import type { MediaClock } from '../media-clock';
import type { AudioJob } from './audio-decoder.worker';
import { audioOutput } from './audio-output';
import { CHANNELS, FRAMES_PER_MS, type PcmChunk } from './pcm-buffer';
import type { SyncedAudio } from './track-audio';

/** Decoded before the playhead, so that a burst of delay steps finds its sound at hand. */
const HISTORY_MS = 1500;
const READY_AHEAD_MS = 300;
const MAX_AHEAD_MS = 6000;
/** Further than this, starting afresh is sooner than decoding on. */
const MAX_CATCH_UP_MS = 3000;
/** What the worklet's buffer holds behind the playhead while it is also full ahead. */
const MAX_REWIND_MS = 10_000;
/** Sound that starts no later than this is not heard to be early. */
const MAX_LATE_START_MS = 100;

const audioDecoder = new Decoder<AudioJob, PcmChunk>('audio-decoder', 16);

/** One audio track of a file, decoded by FFmpeg and played through the effects. One plays at a time. */
export class DecodedAudio implements SyncedAudio {
  isOpen = false;
  hasGaps = false;
  error: EngineErrorCode | null = null;
  endMs = Infinity;
  private readonly output = audioOutput();
  private run: AbortController | null = null;
  private positionMs = 0;
  private earliestMs = Infinity;
  /** Null until this run has delivered. */
  private decodedMs: number | null = null;
  private onAdvance: (() => void) | null = null;

  constructor(
    private readonly input: Promise<DecoderInput> | DecoderInput,
    private readonly timeline: Timeline,
    readonly track: number,
    private readonly onChange: () => void,
  ) {}

  get isReady(): boolean {
    const isDecoded = (this.decodedMs ?? -Infinity) >= this.positionMs + READY_AHEAD_MS;
    return (isDecoded || this.endMs < Infinity) && this.output.isSettled;
  }

  earliestStart(): number {
    return this.output.earliestMoment();
  }

  prepare(wantedMs: number): void {
    if (this.error) return;
    const positionMs = (this.positionMs = Math.max(0, wantedMs));
    const reachMs = (this.decodedMs ?? this.earliestMs + HISTORY_MS) + MAX_CATCH_UP_MS;
    if (positionMs < this.earliestMs || (positionMs > reachMs && this.endMs === Infinity)) {
      this.restart();
    }
    this.earliestMs = Math.max(this.earliestMs, positionMs - MAX_REWIND_MS);
    this.onAdvance?.();
  }

  play(clock: MediaClock | null, effects: AudioEffects, level: number): void {
    this.output.apply(effects, level);
    this.output.play(this.decodedMs === null ? null : clock);
  }

  close(): void {
    this.run?.abort();
    this.output.play(null);
  }

  private restart(): void {
    this.close();
    const { signal } = (this.run = new AbortController());
    this.decodedMs = null;
    this.endMs = Infinity;
    this.earliestMs = this.positionMs - HISTORY_MS;
    this.decode(signal).catch((error) => {
      if (signal.aborted) return;
      const code = errorCodeOf(error, 'network');
      this.error = code === 'decoder' ? 'audio-decoder' : code;
      this.onChange();
    });
  }

  private async decode(signal: AbortSignal): Promise<void> {
    const { output, track, timeline, positionMs: startMs, earliestMs: fromMs } = this;
    const input = await this.input;
    for await (const chunk of audioDecoder.decode(input, { track, timeline, fromMs }, signal)) {
      if (!(await output.loaded)) throw new DriverError('unavailable');
      signal.throwIfAborted();
      const { isOpen: wasOpen, isReady: wasReady } = this;
      const chunkMs = chunk.frame / FRAMES_PER_MS;
      if (this.decodedMs === null) output.send('clear');
      this.hasGaps ||= chunkMs > (this.decodedMs ?? startMs + MAX_LATE_START_MS) + 1;
      this.decodedMs = chunkMs + chunk.data.length / CHANNELS / FRAMES_PER_MS;
      this.isOpen = true;
      output.send(chunk, [chunk.data.buffer]);
      if (!wasOpen || this.isReady !== wasReady) this.onChange();
      while (!signal.aborted && this.decodedMs! > this.positionMs + MAX_AHEAD_MS) {
        await new Promise<void>((resolve) => (this.onAdvance = resolve));
      }
    }
    this.isOpen = true;
    this.endMs = this.decodedMs ?? 0;
    this.onChange();
  }
}
