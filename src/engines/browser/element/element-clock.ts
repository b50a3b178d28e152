import { type MediaClock, positionAt } from '../media-clock';
import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import { outputLatencyMs } from '../audio/audio-output';
import { MedianFilter } from '../audio/median-filter';

/** How far past its last reading an element may really have got when it says that it has ended. */
const END_SLACK_MS = 500;
/** An element's time stutters for this long after a start or a change of speed. */
export const STUTTER_MS = 100;
const RESUME_LEAD_MS = 12;

/** An element's time, made fit for sound to follow. */
export class ElementClock {
  /** Whether its time has begun to move, which is a moment after it says that it plays. */
  isMoving = false;
  /** The element keeps the file's own times. This is the one at position 0. */
  originMs = 0;
  private last: MediaClock = { positionMs: 0, at: 0, rate: 0 };
  private sought = this.last;
  private endMs: number | null = null;
  private steadyAt = 0;
  /** Where the picture would have been at the page's moment 0, which is constant while it runs. */
  private offset = new MedianFilter();

  constructor(private readonly video: HTMLVideoElement) {}

  get pictureMs(): number {
    return this.endMs ?? this.video.currentTime * 1000 - this.originMs;
  }

  /** The last reading. After the picture's end it runs on, so that delayed sound can play out. */
  get positionMs(): number {
    return this.last.positionMs;
  }

  /** From being told to play until it moves. After a mere pause, it skips what it had buffered. */
  get startLatencyMs(): number {
    const isResuming = this.pictureMs - this.sought.positionMs > 10 * FRAME_TIME_SLACK_MS;
    return isResuming ? -RESUME_LEAD_MS : outputLatencyMs();
  }

  /** Just after a seek: how much further the element is than playing on would explain. */
  get overshootMs(): number {
    const { paused, playbackRate, ended } = this.video;
    const playedOn = { ...this.sought, rate: paused ? 0 : playbackRate };
    return ended ? 0 : this.pictureMs - positionAt(playedOn, performance.now());
  }

  seek(positionMs: number): void {
    this.video.currentTime = (this.originMs + positionMs + FRAME_TIME_SLACK_MS) / 1000;
    this.last = this.sought = { positionMs, at: performance.now(), rate: 0 };
    this.endMs = null;
    this.isMoving = false;
  }

  /** Null while it stands still. `rate` is 0 when paused. */
  read(rate: number): MediaClock | null {
    const { video, last } = this;
    const at = performance.now();
    if (video.seeking) return null;
    if (video.ended) {
      const reachedMs = positionAt(last, at);
      // At the end of a half-downloaded file, an element leaps to the length that was promised.
      this.endMs ??= Math.min(this.pictureMs, reachedMs + END_SLACK_MS);
      this.last = { positionMs: Math.max(reachedMs, this.endMs), at, rate };
      return rate > 0 ? this.last : null;
    }
    const positionMs = this.pictureMs;
    const canMove = !video.paused && video.readyState >= video.HAVE_FUTURE_DATA;
    this.isMoving =
      canMove && (this.isMoving || positionMs > last.positionMs + FRAME_TIME_SLACK_MS * 2);
    this.last = { positionMs, at, rate };
    if (!this.isMoving || rate !== last.rate) this.steadyAt = at + STUTTER_MS;
    if (at < this.steadyAt) this.offset = new MedianFilter();
    if (!this.isMoving) return null;
    return { positionMs: this.offset.add(positionMs - at * rate) + at * rate, at, rate };
  }
}
