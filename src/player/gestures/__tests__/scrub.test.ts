import fc from 'fast-check';

import { clockTime } from '@/util/clock-time';

import { beginScrub, isFrameExact, moveScrub, nearbyTargets, type Timeline } from '../scrub';

const HOUR = 3_600_000;
const FILM = { durationMs: 2 * HOUR, frameRate: 25 };

/** The scrub after the finger has visited these offsets from its start. */
function after(timeline: Timeline, positionMs: number, ...path: [number, number][]) {
  return path.reduce(
    (scrub, [x, y]) => moveScrub(scrub, { x, y }),
    beginScrub(timeline, positionMs, { x: 0, y: 0 }),
  );
}

test('a short swipe moves by single seconds, and a long one by the length of the film', () => {
  const moved = (x: number, timeline = FILM) => after(timeline, 0, [x, 0]).targetMs / 1000;
  expect([10, 18, 24].map((x) => moved(x))).toEqual([1, 2, 3]);
  expect(moved(360)).toBe(3636);
  expect(moved(360, { durationMs: 600_000, frameRate: 25 })).toBe(336);
});

test('the frame gear goes by the real frames of a variable-rate recording', () => {
  const timeline = { ...FILM, frameTimes: [800, 900, 1000, 1016.7, 1033.3, 4000, 4040] };
  const stepped = (frames: number) => after(timeline, 1000, [0, -130], [8 * frames, -130]).targetMs;
  expect([-2, -1, 0, 1, 2, 3, 4, 5].map(stepped)).toEqual([
    800, 900, 1000, 1017, 1034, 4000, 4040, 4080,
  ]);
});

test.each([
  ['seconds', -70, 10],
  ['frames', -130, 8],
])(
  'the targets that are made ready in the %s gear are those that the finger comes to',
  (_, y, dp) => {
    const at = (steps: number) =>
      after({ ...FILM, frameRate: 23.976 }, HOUR, [0, y], [steps * dp, y]);
    expect(nearbyTargets(at(0))[0]!.slice(0, 4)).toEqual([1, -1, 2, -2].map((n) => at(n).targetMs));
  },
);

test('raising the finger slows it to seconds, then to frames, with no jump', () => {
  const path: [number, number][] = [
    [200, 0],
    [200, -70],
    [230, -70],
    [230, -130],
    [214, -130],
  ];
  const targets = path.map((_, last) => after(FILM, 0, ...path.slice(0, last + 1)).targetMs);
  expect(targets).toEqual([637_000, 637_000, 640_000, 640_000, 639_920]);
});

test('a finger that trembles on a boundary stays in its gear', () => {
  expect(after(FILM, 0, [0, -64], [0, -60]).gear).toBe('seconds');
  expect(after(FILM, 0, [0, -64], [0, -50]).gear).toBe('free');
});

test("on the bar, the finger's place is the time", () => {
  expect(after({ ...FILM, barWidth: 300 }, 5000, [150, 0]).targetMs).toBe(HOUR);
});

const timelines = fc.record({
  durationMs: fc.oneof(fc.integer({ min: 1, max: 60_000 }), fc.integer({ min: 1, max: 10 * HOUR })),
  frameRate: fc.constantFrom(undefined, 5, 24_000 / 1001, 25, 60),
  barWidth: fc.constantFrom(undefined, 280, 800),
});
const offset = fc.integer({ min: -900, max: 900 });

test('the target is always inside the film, and is exactly the time shown', () => {
  fc.assert(
    fc.property(
      timelines,
      fc.nat(100),
      fc.array(fc.tuple(offset, offset)),
      (timeline, percent, path) => {
        const scrub = after(timeline, (timeline.durationMs * percent) / 100, ...path);
        expect(scrub.targetMs).toBeGreaterThanOrEqual(0);
        expect(scrub.targetMs).toBeLessThan(timeline.durationMs);
        const shown = clockTime(scrub.targetMs, isFrameExact(scrub));
        const seconds = shown.split(':').reduce((sum, part) => sum * 60 + Number(part), 0);
        expect(Math.round(seconds * 1000)).toBe(scrub.targetMs);
      },
    ),
    { numRuns: 1000 },
  );
});

test('further right is never earlier, in any gear', () => {
  fc.assert(
    fc.property(
      timelines,
      offset,
      fc.nat(300),
      fc.constantFrom(0, -70, -140),
      (timeline, x, more, y) => {
        const at = (to: number) =>
          after(timeline, timeline.durationMs / 2, [0, y], [to, y]).targetMs;
        expect(at(x + more)).toBeGreaterThanOrEqual(at(x));
      },
    ),
  );
});
