import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import { Decoder, type Run } from '../ffmpeg/decoder';
import type { MediaClock } from '../media-clock';
import type { Follower } from './follower';
import { FRAMES_PER_MS } from './pcm-ring';
import type { SoundJob, SoundNews } from './sound-decoder.worker';
import { soundOutput } from './sound-output';

/** Decoded before the playhead, so that a burst of delay steps finds its sound at hand. */
const HISTORY_MS = 1500;
/** Further than this, starting afresh is sooner than decoding on. */
const MAX_CATCH_UP_MS = 3000;
/** What the ring can hold behind the playhead while it is also full ahead. */
const MAX_REWIND_MS = 10_000;

let decoder: Decoder<SoundJob, SoundNews> | undefined;
/** There is one ring, so only the newest of these sounds may use it. */
let newest: DecodedSound | null = null;

/** One audio track of a file, decoded by FFmpeg and played through the sound chain. */
export class DecodedSound implements Follower {
  fault: EngineErrorCode | null = null;
  endMs: number | null = null;
  /** Whether the decoder has delivered, which it does before the speakers are awake. */
  isDecoded = false;
  private readonly output = soundOutput();
  private readonly releaseOutput = this.output.hold();
  private run: Run | null = null;
  private earliestMs = 0;
  private furthestMs = 0;

  constructor(
    private readonly file: Blob,
    readonly track: number,
    private readonly onChange: () => void,
    /** The file's own time at position 0. A `<video>` keeps the file's times as they are. */
    private readonly fileZeroMs = 0,
  ) {
    newest = this;
  }

  get isReady(): boolean {
    return this.isDecoded && this.output.isSettled;
  }

  get isInStep(): boolean {
    return this.isReady;
  }

  earliestStart(): number {
    return this.output.earliestMoment();
  }

  prepare(wantedMs: number): void {
    if (newest !== this || this.fault) return;
    const positionMs = Math.max(0, wantedMs);
    if (!this.run || !this.reaches(positionMs)) this.decodeFrom(positionMs);
    this.furthestMs = Math.max(this.furthestMs, positionMs);
    this.run?.advance(positionMs);
  }

  follow(clock: MediaClock | null, sound: AudioEffects, level: number): void {
    if (newest !== this) return;
    this.output.chain?.apply(sound, level);
    this.output.follow(this.isDecoded ? clock : null);
  }

  close(): void {
    this.run?.cancel();
    this.releaseOutput();
    if (newest !== this) return;
    this.output.follow(null);
    newest = null;
  }

  private reaches(positionMs: number): boolean {
    if (positionMs < Math.max(this.earliestMs, this.furthestMs - MAX_REWIND_MS)) return false;
    if (this.endMs !== null) return true;
    const decodedMs = this.isDecoded ? this.output.ring.end / FRAMES_PER_MS : this.furthestMs;
    return positionMs <= decodedMs + (this.isDecoded ? 0 : MAX_CATCH_UP_MS);
  }

  private decodeFrom(positionMs: number): void {
    this.output.follow(null);
    this.isDecoded = false;
    this.endMs = null;
    this.earliestMs = positionMs - HISTORY_MS;
    this.furthestMs = positionMs;
    const { file, track, fileZeroMs } = this;
    const job = { file, track, fileZeroMs, fromMs: this.earliestMs, ring: this.output.ring.memory };
    decoder ??= new Decoder('sound-decoder');
    this.run = decoder.start(job, (news) => {
      if (news.type === 'failed') this.fault = news.fault;
      else this.isDecoded = true;
      if (news.type === 'finished') this.endMs = news.endMs;
      this.onChange();
    });
  }
}
