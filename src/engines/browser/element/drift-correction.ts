import { clamp } from '@/util/numbers';

/** Further off than this, sound is not fit to be heard while it gets back in sync. */
export const MAX_DRIFT_MS = 250;

/** A change of speed itself shifts the sound by nearly this much, so less is left alone. */
const TOLERANCE_MS = 25;
const MAX_RATE_CHANGE = 0.4;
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

  /** Call it while the element stands still. */
  restart(): void {
    this.endsAt = performance.now();
  }

  /** The factor for the element's speed, given how late its sound is. */
  rateFactor(lagMs: number): number {
    if (lagMs > MAX_DRIFT_MS) {
      this.restart();
      return 1 + lagMs / CHASE_MS;
    }
    const now = performance.now();
    if (now >= this.endsAt + SETTLE_MS && Math.abs(lagMs) > TOLERANCE_MS) {
      this.rateChange = clamp(lagMs / MIN_CORRECTION_MS, -MAX_RATE_CHANGE, MAX_RATE_CHANGE);
      this.endsAt = now + lagMs / this.rateChange;
    }
    return now < this.endsAt ? 1 + this.rateChange : 1;
  }
}
