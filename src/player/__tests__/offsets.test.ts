import fc from 'fast-check';

import { correctedOffsetMs, NO_TAPS, withTap } from '../sync-by-ear';
import { readTypedOffset } from '../typed-offset';

/** The pairs that these taps make during playback at normal speed. */
function pairsOf(...script) {
  let taps = NO_TAPS;
  return script.flatMap(([sense, positionMs]) => {
    const next = withTap(taps, { sense, positionMs, atMs: positionMs });
    taps = next.taps;
    return next.pair ?? [];
  });
}

describe('sync by ear', () => {
  test('a subtitle seen 2 s after it is heard moves 2 s earlier', () => {
    expect(correctedOffsetMs(0, { heard: 10_000, seen: 12_010 }, 'seen')).toBe(-2000);
  });

  test('sound heard 300 ms late moves earlier, from its current value', () => {
    expect(correctedOffsetMs(100, { heard: 5300, seen: 5000 }, 'heard')).toBe(-200);
  });

  test('a device that is 400 ms of film late at double speed is 200 ms late', () => {
    expect(correctedOffsetMs(0, { heard: 5400, seen: 5000 }, 'heard', 2)).toBe(-200);
  });

  test('taps pair up in either order, and the later of two alike counts', () => {
    expect(pairsOf(['seen', 1000], ['heard', 1400])).toEqual([{ heard: 1400, seen: 1000 }]);
    expect(pairsOf(['heard', 1000], ['heard', 4000], ['seen', 4200])).toEqual([
      { heard: 4000, seen: 4200 },
    ]);
  });

  test('a tap waits ten seconds for its partner, and no longer', () => {
    expect(pairsOf(['heard', 5000])).toEqual([]);
    expect(pairsOf(['heard', 5000], ['seen', 15_000])).toHaveLength(1);
    expect(pairsOf(['heard', 5000], ['seen', 15_100])).toEqual([]);
  });

  test('a stray third tap is not paired with the next attempt', () => {
    expect(
      pairsOf(['heard', 1000], ['seen', 1300], ['seen', 1500], ['heard', 9000], ['seen', 9100]),
    ).toEqual([
      { heard: 1000, seen: 1300 },
      { heard: 9000, seen: 9100 },
    ]);
  });

  test('a correction past the limit is refused, not clamped', () => {
    expect(correctedOffsetMs(-4000, { heard: 1000, seen: 9000 }, 'seen')).toBeNull();
  });

  test('one correction leaves at most half a step, from any start', () => {
    const within = fc.integer({ min: -10_000, max: 10_000 });
    fc.assert(
      fc.property(within, within, (offsetMs, neededMs) => {
        const taps = { seen: 60_000, heard: 60_000 + offsetMs - neededMs };
        expect(
          Math.abs(correctedOffsetMs(offsetMs, taps, 'heard')! - neededMs),
        ).toBeLessThanOrEqual(25);
      }),
    );
  });
});

test.each([
  ['250', 250, null],
  [' −100 ms', -100, null],
  ['+1,500', 1500, null],
  ['1.500', 1500, null],
  ['-٢٥٠', -250, null],
  ['۱۹۰۰', 1900, null],
  ['৩০০', 300, null],
  ['１５０', 150, null],
  ['130', 150, 'rounded'],
  ['-20', 0, 'rounded'],
  ['74,9', 50, 'rounded'],
  ['99999', 10_000, 'clamped'],
  ['-10001', -10_000, 'clamped'],
])('typing %j gives %i', (text, offsetMs, adjustment) => {
  expect(readTypedOffset(text)).toEqual({ offsetMs, adjustment });
});

test.each(['', '-', 'abc', '1e3', '1-2'])('typing %j is refused', (text) => {
  expect(readTypedOffset(text)).toBeNull();
});
