import { createTapGuard } from '../tap-guard';

const at = (timeMs: number, x = 100, extra = {}) => ({ x, y: 200, timeMs, ...extra });

test.each([
  ['a second tap on what the first revealed', 'other', at(150), false],
  ['one that has slipped a little', 'other', at(350, 120), false],
  ['a second tap on the same control', 'first', at(150), true],
  ['a tap after time to look', 'other', at(450), true],
  ['a quick tap on the next button along', 'other', at(100, 148), true],
  ['a click that the system counts as single', 'other', at(50, 100, { isSingleClick: true }), true],
])('%s', (_, target, tap, isAccepted) => {
  const isMeantFor = createTapGuard();
  expect(isMeantFor('first', at(0))).toBe(true);
  expect(isMeantFor(target, tap)).toBe(isAccepted);
});

test('drumming on one spot never gets through to a new control', () => {
  const isMeantFor = createTapGuard();
  isMeantFor('cover', at(0));
  expect([200, 400, 600, 800].map((timeMs) => isMeantFor('unlock', at(timeMs)))).not.toContain(
    true,
  );
  expect(isMeantFor('unlock', at(1300))).toBe(true);
});
