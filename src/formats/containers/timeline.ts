/** A stretch of a file over which its clock runs without a break. */
export interface TimelinePart {
  /** Where it starts in the file. It ends where the next one starts. */
  byteOffset: number;
  /** What the file's own timestamps read at its start. */
  clockStartMs: number;
  /** Its position on the timeline. */
  startMs: number;
}

/**
 * Maps a file's clock to positions that run from 0 to its length. Most files have one part, whose
 * clock starts at 0. Recordings that were joined end to end have one each.
 */
export type Timeline = readonly [TimelinePart, ...TimelinePart[]];

/** The timeline of a file in one part. */
export function timelineFrom(clockStartMs: number): Timeline {
  return [{ byteOffset: 0, clockStartMs, startMs: 0 }];
}

export function partAt(timeline: Timeline, positionMs: number): TimelinePart {
  return timeline.findLast((part) => part.startMs <= positionMs) ?? timeline[0];
}

/** The bytes that make a part a file of its own. */
export function byteRangeOf(
  timeline: Timeline,
  part: TimelinePart,
  sizeBytes: number,
): { start: number; end: number } {
  const next = timeline.find(({ byteOffset }) => byteOffset > part.byteOffset);
  return { start: part.byteOffset, end: next?.byteOffset ?? sizeBytes };
}

/** What the file's clock reads at a position, in the part that `partAt` gives. */
export function toClockMs(timeline: Timeline, positionMs: number): number {
  const { clockStartMs, startMs } = partAt(timeline, positionMs);
  return clockStartMs + positionMs - startMs;
}

/**
 * The position at which the file's clock reads `clockMs`. Several parts may have that reading, so
 * the one is taken that lies nearest to `nearMs`, such as the last known position.
 */
export function toPositionMs(timeline: Timeline, clockMs: number, nearMs: number = 0): number {
  const candidates = timeline.map(({ clockStartMs, startMs }, index) => {
    const positionMs = startMs + clockMs - clockStartMs;
    const endMs = timeline[index + 1]?.startMs ?? Infinity;
    const outsideMs = Math.max(0, startMs - positionMs, positionMs - endMs);
    return { positionMs, missMs: outsideMs + Math.abs(positionMs - nearMs), outsideMs };
  });
  // A part's sound and picture may overhang its ends a little.
  const inside = candidates.filter(({ outsideMs }) => outsideMs <= 1000);
  return (inside.length > 0 ? inside : candidates).reduce((best, each) =>
    each.missMs < best.missMs ? each : best,
  ).positionMs;
}
