/** About half a second of ticks, which spans several teeth. */
const READINGS = 21;

/** The median of a clock's last readings, which saw up and down with the speakers' buffer. */
export class MedianFilter {
  private readonly readings: number[] = [];

  /** A reading counts once, however often it is read before the clock is updated. */
  add(reading: number): number {
    if (reading !== this.readings.at(-1)) this.readings.push(reading);
    if (this.readings.length > READINGS) this.readings.shift();
    return this.readings.toSorted((a, b) => a - b)[this.readings.length >> 1]!;
  }
}
