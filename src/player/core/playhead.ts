// Engines report about ten times a second. A longer silence is a stall, not playback.
const LONGEST_GUESS_MS = 300;

export interface Playhead {
  /** The picture's position now, between the engine's reports too. */
  positionMs(): number;
  moveTo(positionMs: number): void;
  /** Media milliseconds per real one: 0 while nothing plays. */
  setRate(rate: number): void;
}

export function createPlayhead(): Playhead {
  let anchor = { positionMs: 0, at: performance.now() };
  let rate = 0;

  function positionMs(): number {
    return anchor.positionMs + Math.min(performance.now() - anchor.at, LONGEST_GUESS_MS) * rate;
  }

  function moveTo(position: number): void {
    anchor = { positionMs: position, at: performance.now() };
  }

  return {
    positionMs,
    moveTo,
    setRate(next) {
      if (next !== rate) moveTo(positionMs());
      rate = next;
    },
  };
}
