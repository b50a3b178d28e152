import { clamp } from '@/util/numbers';

import { type MediaClock, positionAt } from '../media-clock';

/** Further off than this, sound is not fit to be heard while it gets back in sync. */
export const MAX_DRIFT_MS = 250;

/** Less than a step of delay, and more than an element's time jitters. */
const TOLERANCE_MS = 35;
const MAX_RATE_CHANGE = 0.5;
/** An element's time shows a new speed only once the sound that it has buffered is out. */
const SETTLE_MS = 150;
/** Over how long to make up a step's remainder, a lag within the tolerance, and one beyond hearing. */
const EASE_MS = { step: 35, trim: 2000, chase: 400 };
/** The fastest that browsers play. Where a server allows no seeking, it catches up this way. */
const MAX_RATE = 16;
/** On a return to 1×, Chromium stops stretching the sound, with a click and a jump of 25 ms. */
const MIN_STRETCH = 0.002;

/** Keeps an element in sync by running it fast or slow. */
export class DriftCorrection {
  /** What is left to make up. It is reckoned, because the element tells only later. */
  private owedMs = 0;
  private settledAt = 0;
  private last: { clock: MediaClock; now: number; rateChange: number } | null = null;

  /** Call it often. The element's speed, given how late its sound is for `clock`. */
  rateFor(clock: MediaClock, lagMs: number, isRunning: boolean): number {
    const now = performance.now();
    const isChasing = lagMs > MAX_DRIFT_MS;
    const last = isRunning && !isChasing && this.last;
    if (last) {
      const jumpMs = (positionAt(clock, now) - positionAt(last.clock, now)) / clock.rate;
      this.owedMs -= last.rateChange * (now - last.now);
      if (Math.abs(jumpMs) > TOLERANCE_MS) this.owedMs += jumpMs;
      else if (now > this.settledAt && Math.abs(lagMs) > TOLERANCE_MS) this.owedMs = lagMs;
    } else this.owedMs = 0;
    if (!last || Math.abs(this.owedMs) > 1) this.settledAt = now + SETTLE_MS;
    const rateChange = clamp(this.owedMs / EASE_MS.step, -MAX_RATE_CHANGE, MAX_RATE_CHANGE);
    this.last = { clock, now, rateChange };
    const trim = now > this.settledAt ? lagMs / EASE_MS.trim : 0;
    const rate = clock.rate * (1 + (isChasing ? lagMs / EASE_MS.chase : rateChange + trim));
    return Math.abs(rate - 1) < MIN_STRETCH ? 1 + MIN_STRETCH : Math.min(rate, MAX_RATE);
  }
}
