import fc from 'fast-check';

import { timingThrough } from '../drift';
import { droppedPosition } from '../subtitle-area';

const FILM = 24_000 / 1001;
const MINUTE = 60_000;
const tapError = fc.integer({ min: -70, max: 70 });

test.each([
  [25, FILM],
  [FILM, 25],
  [25, 24],
  [FILM, FILM],
])('subtitles for %d fps on %d: two rough pairs put two hours within 100 ms', (from, to) => {
  const taps = fc.record({
    lateMs: fc.integer({ min: -9000, max: 9000 }),
    firstMs: fc.integer({ min: 10_000, max: 30 * MINUTE }),
    spanMs: fc.integer({ min: 3 * MINUTE, max: 60 * MINUTE }),
    errors: fc.tuple(tapError, tapError),
  });
  fc.assert(
    fc.property(taps, ({ lateMs, firstMs, spanMs, errors }) => {
      const spokenAt = (cueMs) => (cueMs * from) / to + lateMs;
      const [first, second] = [firstMs, firstMs + spanMs].map((cueMs, at) => ({
        cueMs,
        positionMs: spokenAt(cueMs) + errors[at],
      }));
      const { offsetMs, speed } = timingThrough(second, first, 1, to);
      expect(Math.abs(offsetMs % 50)).toBe(0);
      for (const cueMs of [0, 120 * MINUTE]) {
        expect(Math.abs(cueMs / speed + offsetMs - spokenAt(cueMs))).toBeLessThanOrEqual(100);
      }
    }),
    { numRuns: 500 },
  );
});

const START = { cueMs: 0, positionMs: 0 };

test.each([
  ['24 fps on film, over ten minutes', 10 * MINUTE, 600, { offsetMs: 0, speed: FILM / 24 }],
  ['a speed that is no usual one', 10 * MINUTE, 12_000, { offsetMs: 0, speed: 600 / 612 }],
  ['a second try at the same line', 5000, 400, { offsetMs: 400, speed: 1 }],
  ['a cut scene a minute on', 70_000, 8000, { offsetMs: 8000, speed: 1 }],
  ['taps on different lines', 3 * MINUTE, 2 * MINUTE, null],
])('a second pair finds %s', (_, cueMs, lateMs, timing) => {
  expect(timingThrough({ cueMs, positionMs: cueMs + lateMs }, START, 1)).toEqual(timing);
});

test.each([
  ['up', -100, 0.5],
  ['a little down', 20, 0.9],
  ['past its place', 130, 0.96],
  ['hardly at all', -3, 0.9],
])('text that the controls have lifted, dragged %s', (_, dy, position) => {
  expect(droppedPosition(0.9, { fromEdge: 350, dy }, 500)).toBe(position);
});
