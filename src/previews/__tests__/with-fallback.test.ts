import { withFallback } from '../sources/with-fallback';
import { scriptedSource } from './scripted-source';

function open(failsAt: (timeMs: number) => boolean) {
  const primary = scriptedSource({ keyCostMs: 0, exactCostMs: 0, failsAt });
  const fallback = scriptedSource({ keyCostMs: 0, exactCostMs: 0 });
  const source = withFallback(
    () => primary,
    () => fallback,
  )({ uri: 'file:///film', info: null }, 320);
  const read = (timeMs: number, signal = new AbortController().signal) =>
    source.read({ timeMs, precision: 'key' }, signal).then(
      (frame) => frame.timeMs,
      () => null,
    );
  return { primary, fallback, source, read };
}

test('a file that the primary decoder cannot start goes to the other, in the same call', async () => {
  const { primary, fallback, source, read } = open(() => true);
  expect([await read(10_000), await read(20_000)]).toEqual([10_000, 20_000]);
  expect([primary.reads.length, primary.isClosed]).toEqual([1, true]);
  source.close();
  expect(fallback.isClosed).toBe(true);
});

test('a damaged stretch is forgiven, and a run of failures is not', async () => {
  const { fallback, read } = open((timeMs) => timeMs >= 50_000);
  for (const timeMs of [0, 50_000, 60_000, 10_000, 50_000, 60_000]) await read(timeMs);
  expect(fallback.reads).toEqual([]);
  expect(await read(70_000)).toBe(70_000);
});

test('neither a cancelled read nor a closed film opens the other decoder', async () => {
  const { fallback, source, read } = open(() => true);
  const abort = new AbortController();
  const cancelled = read(0, abort.signal);
  abort.abort();
  expect(await cancelled).toBeNull();
  const closed = read(0);
  source.close();
  expect([await closed, fallback.reads]).toEqual([null, []]);
});

test('a keyframe on the way to other frames may fail as an exact frame may', async () => {
  const { primary, source } = open(() => true);
  await source.read({ timeMs: 0, precision: 'key', keepMs: [1000] }, new AbortController().signal);
  expect(primary.isClosed).toBe(false);
});

test('a decoder that fails only on exact frames keeps the keyframes', async () => {
  const { primary, fallback, source, read } = open((timeMs) => timeMs % 10_000 !== 0);
  for (const timeMs of [1000, 2000]) {
    await source.read({ timeMs, precision: 'exact' }, new AbortController().signal);
    await read(timeMs * 10);
  }
  expect(primary.reads.map(({ timeMs }) => timeMs)).toEqual([1000, 10_000, 20_000]);
  expect(fallback.reads.map(({ timeMs }) => timeMs)).toEqual([1000, 2000]);
});
