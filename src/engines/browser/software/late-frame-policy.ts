import type { Shortcut } from './decoder-shortcuts';

/** A frame whose time has been over for longer would be seen to be out of sync, so it is dropped. */
export const MAX_LATE_MS = 60;
/** How late a decoder that loses ground may be before each shortcut. Below zero, it is still ahead. */
const SHORTCUTS: [Shortcut, number][] = [
  ['none', -Infinity],
  ['some-deblocking', -300],
  ['frames', -30],
  ['frames-and-deblocking', MAX_LATE_MS],
  ['all-but-keyframes', Infinity],
];
/** A decoder that still loses ground this far behind, or after this long, is not going to catch up. */
const HOPELESS = { lateMs: 700, forMs: 1000, afterSkipMs: 200, evenIfGainingMs: 3000 };
/** Slower than this, a decoder would spend its time on frames that come too late to be shown. */
const SLOWEST_FRAME_MS = 150;
/** Leaving frames out for this much longer than not is more than a slow start or a hiccup. */
const TOO_HEAVY_MS = 3000;

/** Decides how much work a decoder skips, from how late its frames come. */
export class LateFramePolicy {
  /** Set once only a skip to the next keyframe can catch up, to the shortcut to go on with. */
  skipWith: Shortcut | null = null;
  private readonly late = { frames: 0, forMs: 0, worstMs: 0 };
  private strainMs = 0;
  private previous: { lateMs: number; now: number } | null = null;
  private level: number;

  /** It never skips less than `least`. */
  constructor(private readonly least: Shortcut) {
    this.level = SHORTCUTS.findIndex(([shortcut]) => shortcut === least);
  }

  get shortcut(): Shortcut {
    return SHORTCUTS[this.level]![0];
  }

  get isTooHeavy(): boolean {
    return this.strainMs > TOO_HEAVY_MS;
  }

  /** `lateMs` is how long the frame's time has been over, and negative for one that is early. */
  note(lateMs: number, isQueueFull: boolean, now: number): void {
    const previous = this.previous ?? { lateMs, now };
    this.previous = { lateMs, now };
    const passedMs = now - previous.now;
    // A long wait for a frame is a pause, not a strain.
    const isStrained = this.shortcut.startsWith('frames') && passedMs < HOPELESS.lateMs;
    this.strainMs = Math.max(0, this.strainMs + (isStrained ? passedMs : -passedMs / 2));

    const needed = SHORTCUTS.findLastIndex(([, fromMs]) => lateMs > fromMs);
    if (isQueueFull || (this.level > 1 && needed === 0)) {
      if (this.shortcut !== this.least) this.level -= 1;
    } else if (lateMs > previous.lateMs) {
      this.level = Math.max(this.level, needed);
    }

    const isLate = lateMs > MAX_LATE_MS;
    const frames = (this.late.frames = isLate ? this.late.frames + 1 : 0);
    const forMs = (this.late.forMs = isLate ? this.late.forMs + passedMs : 0);
    const isLosing = frames > 1 && lateMs >= this.late.worstMs;
    this.late.worstMs = isLate ? Math.max(this.late.worstMs, lateMs) : 0;
    const graceMs = this.least === 'none' ? HOPELESS.forMs : HOPELESS.afterSkipMs;
    const isFarBehind = lateMs > HOPELESS.lateMs || forMs > graceMs;
    if (isLosing ? isFarBehind : frames > 1 && forMs > HOPELESS.evenIfGainingMs) {
      const isCrawling = forMs / frames > SLOWEST_FRAME_MS || this.least === 'all-but-keyframes';
      this.skipWith = isCrawling ? 'all-but-keyframes' : 'frames-and-deblocking';
    }
  }
}
