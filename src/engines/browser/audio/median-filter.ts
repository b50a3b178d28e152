/** About half a second of ticks, which spans several teeth. */
const READINGS = 21;

/** The median of a clock's last readings, which saw up and down with the speakers' buffer. */
export class MedianFilter {
  private readings: number[] = [];

  add(reading: number): number {
    this.readings = [...this.readings, reading].slice(-READINGS);
    return this.median;
  }

  /** For a clock that is read more often than it is updated. */
  addIfNew(reading: number): number {
    return reading === this.readings.at(-1) ? this.median : this.add(reading);
  }

  reset(): void {
    this.readings = [];
  }

  private get median(): number {
    return [...this.readings].sort((a, b) => a - b)[this.readings.length >> 1]!;
  }
}
