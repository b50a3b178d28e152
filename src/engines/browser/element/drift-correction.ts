import { clamp } from '@/util/numbers';

/** Further off than this, sound is not fit to be heard while it gets back in sync. */
export const MAX_DRIFT_MS = 250;

const TOLERANCE_MS = 22;
/** From a change of speed until the next seek, Chromium plays this much later than it says. */
const STRETCH_DELAY_MS = 28;
const MAX_RATE_CHANGE = 0.5;
/** The shortest correction. A tick more or less then changes its effect by little. */
const MIN_CORRECTION_MS = 100;
/** An element's time shows a new speed only once the sound that it has buffered is out. */
const SETTLE_MS = 150;
const CHASE_MS = 400;

/**
 * Keeps an element in sync by running it a little fast or slow. It makes one correction at a time
 * and then looks again, because every change of speed is faintly heard.
 */
export class DriftCorrection {
  private rateChange = 0;
  private endsAt = -Infinity;
  private hasStretched = false;

  /** Call it while the element stands still. */
  restart(isSeeking: boolean): void {
    this.hasStretched &&= !isSeeking;
    this.endsAt = performance.now();
  }

  /** The factor for the element's speed, given how late its sound is. */
  rateFactor(lagMs: number): number {
    const now = performance.now();
    if (lagMs > MAX_DRIFT_MS) {
      this.endsAt = now;
      return 1 + lagMs / CHASE_MS;
    }
    const stretchedMs = lagMs + STRETCH_DELAY_MS;
    const isOff = Math.abs(this.hasStretched ? stretchedMs : lagMs) > TOLERANCE_MS;
    if (isOff && now >= this.endsAt + SETTLE_MS) {
      this.hasStretched = true;
      this.rateChange = clamp(stretchedMs / MIN_CORRECTION_MS, -MAX_RATE_CHANGE, MAX_RATE_CHANGE);
      this.endsAt = now + Math.max(MIN_CORRECTION_MS, Math.abs(stretchedMs) / MAX_RATE_CHANGE);
    }
    return now < this.endsAt ? 1 + this.rateChange : 1;
  }
}
