import { clamp } from '@/util/numbers';

const USUAL_POSITIONS = 240;
const MAX_POSITIONS = 720;
const CLOSEST_SPACING_MS = 1000;
const WIDEST_SPACING_MS = 30_000;
/** This many positions either side of the playhead come first, since most seeks are short. */
const NEIGHBOURS = 2;
const STRIDES = [16, 8, 4, 2, 1];

/** The positions that idle time fills: around the playhead, then the whole film, coarse to fine. */
export class FillPlan {
  private readonly spacingMs: number;
  private readonly waiting: Set<number>;

  constructor(durationMs: number) {
    const wantedMs = clamp(durationMs / USUAL_POSITIONS, CLOSEST_SPACING_MS, WIDEST_SPACING_MS);
    const count = clamp(Math.round(durationMs / wantedMs), 1, MAX_POSITIONS);
    this.spacingMs = durationMs / count;
    this.waiting = new Set(Array.from({ length: count }, (_, slot) => slot));
  }

  /** Stays the same until it is done or the playhead moves. Null once all are done. */
  next(playheadMs: number): number | null {
    const here = this.slotAt(playheadMs);
    let best: { slot: number; rank: number } | null = null;
    for (const slot of this.waiting) {
      const distance = Math.abs(slot - here);
      const round = distance <= NEIGHBOURS ? -1 : STRIDES.findIndex((each) => slot % each === 0);
      const rank = round * MAX_POSITIONS + distance;
      if (!best || rank < best.rank) best = { slot, rank };
    }
    return best && Math.round((best.slot + 0.5) * this.spacingMs);
  }

  markDone(timeMs: number): void {
    this.waiting.delete(this.slotAt(timeMs));
  }

  private slotAt(timeMs: number): number {
    return Math.floor(timeMs / this.spacingMs);
  }
}
