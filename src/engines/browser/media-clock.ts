/** Says where playback is at any moment. On the page, moments are `performance.now()` values. */
export interface MediaClock {
  positionMs: number;
  /** When playback is at `positionMs`. If that lies ahead, it waits there until then. */
  at: number;
  rate: number;
}

export function positionAt({ positionMs, at, rate }: MediaClock, moment: number): number {
  return positionMs + Math.max(0, moment - at) * rate;
}
