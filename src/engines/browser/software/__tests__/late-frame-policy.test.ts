import { LateFramePolicy } from '../late-frame-policy';

/** Notes frames that come `everyMs` apart, each as late as given. */
function after(latesMs: number[], everyMs = 33) {
  const policy = new LateFramePolicy('none');
  latesMs.forEach((lateMs, index) => policy.note(lateMs, false, index * everyMs));
  return policy;
}

test('a decoder that gains on the clock skips nothing', () => {
  expect(after([-10, -40, -70, -100]).shortcut).toBe('none');
});

test('a shrinking lead costs deblocking before it costs frames', () => {
  expect(after([-280, -250]).shortcut).toBe('some-deblocking');
  expect(after([-280, -250, 0]).shortcut).toBe('frames');
});

test('every frame comes back after a slow start, with no skip and no warning', () => {
  expect(after([0, 200, 400, 250, 100, -50, -200, -350, -400])).toMatchObject({
    shortcut: 'some-deblocking',
    skipWith: null,
    isTooHeavy: false,
  });
});

test('a decoder that stays late skips ahead, to keyframes alone if it crawls', () => {
  expect(after(Array(40).fill(100)).skipWith).toBe('frames-and-deblocking');
  expect(after([0, 400, 800], 433).skipWith).toBe('all-but-keyframes');
});

test('leaving frames out for seconds on end is too heavy', () => {
  expect(after([-10, ...Array(60).fill(0)], 66)).toMatchObject({
    skipWith: null,
    isTooHeavy: true,
  });
});
