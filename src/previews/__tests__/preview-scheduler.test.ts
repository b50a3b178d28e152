import fc from 'fast-check';

import { PreviewScheduler, reachMs, REST_MS, SETTLE_MS } from '../preview-scheduler';
import { scriptedSource } from './scripted-source';

const MINUTE = 60_000;
const TWO_HOURS = 120 * MINUTE;
const pass = (ms: number) => jest.advanceTimersByTimeAsync(ms);

const pointAt = (scheduler, timeMs, nearby = []) =>
  scheduler.request(timeMs === null ? null : { timeMs, nearby });

function start(source = scriptedSource(), { durationMs = TWO_HOURS, share = 0, atMs = 0 } = {}) {
  const film = { share, shownMs: null as number | null };
  const scheduler = new PreviewScheduler(source, {
    durationMs,
    playheadMs: () => atMs,
    spareShare: () => film.share,
    show: (frame) => (film.shownMs = frame?.timeMs ?? null),
  });
  return { source, film, scheduler };
}

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('the keyframe comes first, and the exact frame once the finger rests', async () => {
  const { film, scheduler, source } = start();
  pointAt(scheduler, 603_000);
  expect(film.shownMs).toBeNull();
  await pass(REST_MS - 1);
  expect(film.shownMs).toBe(600_000);
  expect(source.reads).toHaveLength(1);
  await pass(301);
  expect(film.shownMs).toBe(603_000);
  scheduler.request(null);
  expect(film.shownMs).toBeNull();
});

test('a cached frame shows at once if it is near, and never if it is far', async () => {
  const { film, scheduler } = start();
  pointAt(scheduler, 600_000);
  await pass(50);
  pointAt(scheduler, 612_000);
  expect(film.shownMs).toBe(600_000);
  pointAt(scheduler, 700_000);
  expect(film.shownMs).toBeNull();
});

test('requests that the finger has left behind are never decoded', async () => {
  const { scheduler, source } = start();
  for (let minute = 1; minute <= 30; minute++) {
    pointAt(scheduler, minute * MINUTE);
    await pass(1);
  }
  await pass(1000);
  expect(source.reads.map(({ timeMs }) => timeMs)).toEqual([MINUTE, 30 * MINUTE]);
});

test('a finger that never stops still gets frames', async () => {
  const { film, scheduler } = start();
  const seen = new Set();
  for (let step = 0; step < 60; step++) {
    pointAt(scheduler, MINUTE + step * 3000);
    await pass(16);
    seen.add(film.shownMs);
  }
  expect(seen.size).toBeGreaterThan(15);
});

test('moving on cuts short the exact frame', async () => {
  const { film, scheduler } = start();
  pointAt(scheduler, 603_000);
  await pass(REST_MS + 10);
  pointAt(scheduler, 900_000);
  await pass(41);
  expect(film.shownMs).toBe(900_000);
});

test('with no keyframe in reach, the exact frame does not wait for a rest', async () => {
  const { film, scheduler } = start(scriptedSource(), { durationMs: MINUTE });
  pointAt(scheduler, 24_000);
  await pass(339);
  expect(film.shownMs).toBeNull();
  await pass(2);
  expect(film.shownMs).toBe(24_000);
});

test('a decoder that can resume starts on the exact frame while the finger slows', async () => {
  const { scheduler, source } = start(scriptedSource({ canResume: true }));
  pointAt(scheduler, 600_000, [[601_000]]);
  await pass(100);
  pointAt(scheduler, 601_000, [[602_000, 600_000]]);
  await pass(1);
  expect(source.reads.at(-1)).toEqual({ timeMs: 601_000, precision: 'exact', keepMs: [602_000] });
});

test.each([
  ['a step back', 604_000, [605_000, 603_000]],
  ['a step on', 606_000, [607_000]],
  ['a leap back', 595_000, [596_000]],
])('only a finger going back waits for earlier frames: %s', async (_, timeMs, keepMs) => {
  const { scheduler, source } = start(scriptedSource({ canResume: true }));
  const around = (ms) => [[ms + 1000, ms - 1000]];
  pointAt(scheduler, 605_000, around(605_000));
  await pass(100);
  pointAt(scheduler, timeMs, around(timeMs));
  await pass(1);
  expect(source.reads.at(-1)).toEqual({ timeMs, precision: 'exact', keepMs });
});

test('its keyframe is read on the way to the exact frame, and dropped once out of reach', async () => {
  const { scheduler, source } = start(scriptedSource({ canResume: true }));
  pointAt(scheduler, 603_000, [[604_000]]);
  await pass(10);
  pointAt(scheduler, 903_000, [[904_000]]);
  await pass(41);
  expect(source.reads.slice(1)).toEqual([
    { timeMs: 903_000, precision: 'key', keepMs: [904_000] },
    { timeMs: 903_000, precision: 'exact', keepMs: [904_000] },
  ]);
});

test('the nearest frames either way are kept with the exact one', async () => {
  const { scheduler, source } = start(scriptedSource({ canResume: true }));
  const frames = [1, 2, 3, 4, 5].flatMap((count) => [603_000 + 40 * count, 603_000 - 40 * count]);
  pointAt(scheduler, 603_000, [[604_000, 602_000], frames]);
  await pass(41);
  expect(source.reads.at(-1)!.keepMs).toEqual([604_000, ...frames.slice(0, 8)]);
});

test('a pass for the next second keeps the frames beside the finger, and ends with their gear', async () => {
  const { scheduler, source } = start(scriptedSource({ canResume: true }));
  const frames = [603_040, 602_960];
  pointAt(scheduler, 603_000, [[604_000, 602_000], frames]);
  await pass(350);
  expect(source.reads.at(-1)).toMatchObject({
    timeMs: 604_000,
    keepMs: [604_000, 602_000, ...frames],
  });
  pointAt(scheduler, 603_000, [frames]);
  await pass(1);
  expect(source.reads.at(-1)).toMatchObject({ timeMs: 603_040 });
});

test.each([
  [16, 50],
  [40, 100],
  [100, 120],
])('a finger that moved every %d ms has stopped after %d', async (moveMs, restMs) => {
  const { scheduler, source } = start(scriptedSource({ keyCostMs: 1 }));
  const exactReads = () => source.reads.filter(({ precision }) => precision === 'exact');
  for (const timeMs of [601_000, 602_000, 603_000]) {
    await pass(moveMs);
    pointAt(scheduler, timeMs);
  }
  await pass(restMs - 1);
  expect(exactReads()).toEqual([]);
  await pass(1);
  expect(exactReads()).toMatchObject([{ timeMs: 603_000 }]);
});

test('but gives a fast finger keyframes', async () => {
  const { film, scheduler } = start(scriptedSource({ canResume: true }));
  const seen = new Set();
  for (let step = 0; step < 60; step++) {
    pointAt(scheduler, MINUTE + step * 3000);
    await pass(16);
    seen.add(film.shownMs);
  }
  expect(seen.size).toBeGreaterThan(15);
});

test.each([true, false])('the next frame either way is ready (resuming: %s)', async (canResume) => {
  const { film, scheduler } = start(scriptedSource({ canResume }));
  const around = (ms) => [[40, -40, 80, -80, 120, -120, 160, -160].map((step) => ms + step)];
  for (const timeMs of [603_000, 603_040, 603_080, 603_120, 603_080, 603_000, 602_920, 602_880]) {
    pointAt(scheduler, timeMs, around(timeMs));
    if (timeMs !== 603_000) expect(film.shownMs).toBe(timeMs);
    await pass(2000);
  }
});

test('the fill starts at the playhead, then goes over the film from coarse to fine', async () => {
  const { source } = start(scriptedSource(), { share: 1, atMs: 50 * MINUTE });
  await pass(SETTLE_MS - 1);
  expect(source.reads).toEqual([]);
  await pass(MINUTE);
  const times = source.reads.map(({ timeMs }) => timeMs);
  const widestGap = (count: number) =>
    Math.max(
      ...[...times.slice(0, count), TWO_HOURS]
        .sort((a, b) => a - b)
        .map((time, index, all) => time - (all[index - 1] ?? 0)),
    );
  expect(times).toHaveLength(240);
  for (const time of times.slice(0, 5))
    expect(Math.abs(time - 50 * MINUTE)).toBeLessThan(1.5 * MINUTE);
  expect([20, 35, 125, 240].map(widestGap)).toEqual([8, 4, 1, 0.5].map((n) => n * MINUTE));
});

test.each([8000, MINUTE, 7 * MINUTE, 25 * MINUTE, TWO_HOURS, 5 * 60 * MINUTE])(
  'after the fill, every second of a film of %d ms has a frame at once',
  async (durationMs) => {
    const { film, scheduler } = start(scriptedSource(), { durationMs, share: 1 });
    await pass(10 * MINUTE);
    const bare = [];
    for (let timeMs = 0; timeMs <= durationMs; timeMs += 1000) {
      pointAt(scheduler, timeMs);
      if (film.shownMs === null) bare.push(timeMs);
    }
    expect(bare).toEqual([]);
  },
);

test('the fill keeps to its share of the time, and stops while there is none', async () => {
  const { film, scheduler, source } = start(scriptedSource(), { share: 0.25 });
  await pass(SETTLE_MS + 8000);
  expect(source.busyMs / 8000).toBeCloseTo(0.25, 1);
  film.share = 0;
  const count = source.reads.length;
  await pass(MINUTE);
  expect(source.reads).toHaveLength(count);
  film.share = 1;
  scheduler.wake();
  await pass(MINUTE);
  expect(source.reads).toHaveLength(240);
});

test('a finger goes ahead of the fill, which then misses nothing', async () => {
  const { film, scheduler, source } = start(scriptedSource(), { share: 1 });
  await pass(SETTLE_MS + 10);
  pointAt(scheduler, 3_600_000);
  await pass(41);
  expect(film.shownMs).toBe(3_600_000);
  await pass(5000);
  expect(source.reads).toHaveLength(2);
  scheduler.request(null);
  await pass(MINUTE);
  expect(new Set(source.reads.map(({ timeMs }) => timeMs)).size).toBe(241);
});

test('the fill gives up on a film that gives no frames', async () => {
  const { source } = start(scriptedSource({ failsAt: () => true }), { share: 1 });
  await pass(MINUTE);
  expect(source.reads.length).toBeLessThan(10);
});

test('whatever the finger does, no far frame shows, and a rest ends on the exact one', async () => {
  const decoders = fc.record({
    keyEveryMs: fc.constantFrom(500, 10_000, 10 * MINUTE),
    keyCostMs: fc.integer({ min: 1, max: 400 }),
    hasIndex: fc.boolean(),
    canStop: fc.boolean(),
    canResume: fc.boolean(),
  });
  const place = fc.oneof(fc.nat(1000), fc.integer({ min: 500, max: 510 }));
  const moves = fc.array(fc.tuple(fc.option(place), fc.nat(700)), { maxLength: 20 });
  const lengths = fc.constantFrom(5000, MINUTE, TWO_HOURS);
  await fc.assert(
    fc.asyncProperty(decoders, lengths, moves, place, async (script, durationMs, steps, last) => {
      const { film, scheduler, source } = start(scriptedSource(script), { durationMs, share: 0.8 });
      for (const [permille, waitMs] of steps) {
        const targetMs = permille === null ? null : (permille * durationMs) / 1000;
        pointAt(scheduler, targetMs);
        for (const ms of [0, waitMs]) {
          if (ms) await pass(ms);
          if (film.shownMs === null) continue;
          expect(targetMs).not.toBeNull();
          expect(Math.abs(film.shownMs - targetMs!)).toBeLessThanOrEqual(reachMs(durationMs));
        }
      }
      pointAt(scheduler, (last * durationMs) / 1000);
      await pass(2000);
      expect(film.shownMs).toBe((last * durationMs) / 1000);
      expect(source.mostAtOnce).toBe(1);

      scheduler.close();
      const count = source.reads.length;
      await pass(MINUTE);
      expect([film.shownMs, source.isClosed, source.reads.length]).toEqual([null, true, count]);
      expect(jest.getTimerCount()).toBe(0);
    }),
  );
});
