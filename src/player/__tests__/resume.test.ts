import { disk } from '@test/fake-async-storage';

import { timelineFrom } from '@/formats/containers/timeline';
import { history } from '@/library/history';
import { updateSettings } from '@/settings/settings';
import { loadRecords, saveRecords } from '@/storage/records';

import { FILM, OTHER, pass, read, setUp, STREAM, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

async function stoppedAt(positionMs: number) {
  const app = setUp();
  await app.open();
  app.session.seek(positionMs);
  app.session.close();
  await saveRecords();
  await loadRecords();
  return setUp();
}

test('a video stopped at 10:00 is loaded at 10:00', async () => {
  const { native, open, notices } = await stoppedAt(600_000);
  await open();
  expect(native.loads).toMatchObject([{ startMs: 600_000 }]);
  expect(notices).toEqual([{ type: 'resumed', positionMs: 600_000 }]);
});

test('the position is saved every 5 s and on pause', async () => {
  const { session, open } = setUp();
  await open();
  await pass(4000);
  expect(history.get(FILM.uri)?.positionMs).toBe(0);
  await pass(2000);
  expect(history.get(FILM.uri)?.positionMs).toBe(5000);
  session.pause();
  expect(history.get(FILM.uri)?.positionMs).toBe(6200);
});

test.each([
  [1_139_000, false, 1_139_000],
  [1_140_000, true, 0],
])('stopped at %i ms of 20 minutes: finished is %s', async (positionMs, finished, startMs) => {
  const { native, open } = await stoppedAt(positionMs);
  expect(history.get(FILM.uri)?.finished).toBe(finished);
  await open();
  expect(native.loads).toMatchObject([{ startMs }]);
});

test('leaving before the first frame keeps the saved position', async () => {
  const { session, native, open } = await stoppedAt(600_000);
  native.script = () => 'hang';
  await open();
  native.emit({ type: 'progress', positionMs: 0 });
  session.close();
  expect(history.get(FILM.uri)?.positionMs).toBe(600_000);
});

test('another file of the same name inherits nothing', async () => {
  const { session, native, open } = await stoppedAt(600_000);
  await open();
  session.setFileDelay(200);
  await open(OTHER);
  expect(native.loads[1]).toMatchObject({ startMs: 0, audioDelayMs: 0 });
  expect(history.get(OTHER.uri)?.positionMs).toBe(0);
});

test('speed, audio track, delay and subtitle offset come back; a held speed does not', async () => {
  const { session, native, open, state } = setUp();
  await open();
  session.setRate(1.27);
  session.selectAudioTrack(1);
  session.setFileDelay(-130);
  session.setSubOffset(20_000);
  session.holdRate(2);
  session.close();
  await open();
  expect(native.loads[1]).toMatchObject({ rate: 1.25, audioTrack: 1, audioDelayMs: -150 });
  expect(state().subOffsetMs).toBe(10_000);
});

test('a new video starts at the default speed', async () => {
  updateSettings({ defaultSpeed: 1.5 });
  const { native, open } = setUp();
  await open();
  expect(native.loads).toMatchObject([{ rate: 1.5 }]);
});

test('a private session stores nothing about the video, its engine included', async () => {
  updateSettings({ privateSession: true });
  const { session, native, open } = setUp();
  native.script = () => ({ code: 'decoder' });
  await open();
  session.setFileDelay(100);
  await pass(60_000);
  session.close();
  await saveRecords();
  expect([...disk.entries.keys()]).toEqual(['settings']);
});

test('a video opened in a private session stays private when that ends, until it is closed', async () => {
  updateSettings({ privateSession: true });
  const { session, open } = setUp();
  await open();
  updateSettings({ privateSession: false });
  await pass(6000);
  session.close();
  expect(history.get(FILM.uri)).toBeUndefined();
  await open();
  expect(history.get(FILM.uri)).toMatchObject({ title: 'Film' });
});

test('Play at the end starts again', async () => {
  const { session, native, open, state } = setUp();
  await open();
  session.seek(1_199_900);
  await pass(500);
  expect(state()).toMatchObject({ phase: 'ended', paused: true });
  session.play();
  await pass(300);
  expect(native.positionMs).toBe(200);
});

test('the default speed holds for a video that was opened before, unless one was chosen', async () => {
  const { session, native, open } = await stoppedAt(600_000);
  updateSettings({ defaultSpeed: 1.5 });
  await open();
  session.setRate(1);
  await open();
  expect(native.loads.map(({ rate }) => rate)).toEqual([1.5, 1]);
});

test.each([60_000, 610_000, 900_000])(
  'a file replaced by one of %i ms starts at 0, unannounced and unfinished',
  async (durationMs) => {
    const { session, native, world, open, state, notices } = await stoppedAt(600_000);
    native.script = () => ({ durationMs });
    world.probe = read({ durationMs });
    await open();
    expect([state().phase, notices]).toEqual(['ready', []]);
    expect(session.positionMs()).toBeLessThan(1000);
    expect(history.get(FILM.uri)).toMatchObject({ finished: false, watched: false, durationMs });
  },
);

test('an engine that cannot seek, found out late, does not cost the saved position', async () => {
  const { native, compatibility, world, open } = await stoppedAt(600_000);
  native.script = () => ({ seekable: false });
  world.probeMs = 1000;
  await open();
  native.emit({ type: 'progress', positionMs: 0 });
  await pass(710);
  expect(compatibility.loads).toMatchObject([{ startMs: 600_000 }]);
  expect(history.get(FILM.uri)?.positionMs).toBe(600_000);
});

test('"Resumed" is not said over an error', async () => {
  updateSettings({ compatMode: 'off' });
  const { native, world, open, state, notices } = await stoppedAt(600_000);
  native.script = () => ({ picture: null });
  world.probeMs = 1000;
  await open();
  await pass(3000);
  expect([state().phase, notices]).toEqual(['failed', []]);
});

test('"Resumed" is not said of a stream that began again', async () => {
  const { session, native, open, notices } = setUp();
  await open(STREAM);
  session.seek(600_000);
  session.playList([STREAM], 0);
  native.driver.positionMs = 0;
  await pass(1000);
  expect(notices).toEqual([]);
});

test('a replay leaves a video watched', async () => {
  const { session, open } = await stoppedAt(1_190_000);
  await open();
  session.seek(60_000);
  expect(history.get(FILM.uri)).toMatchObject({ finished: false, watched: true });
});

describe('a wrong length does not cost the saved position', () => {
  const joined = [0, 500_000].map((startMs) => ({ ...timelineFrom(0)[0], startMs }));

  test.each([
    ['an engine’s, of a half-downloaded file', 700_000, { isTruncated: true, dataEndMs: 700_000 }],
    ['an engine’s, of joined recordings', 610_000, { timeline: joined }],
  ])('%s', async (_, durationMs, info) => {
    const { session, native, world, open } = await stoppedAt(600_000);
    native.script = () => ({ durationMs });
    world.probe = read(info);
    world.probeMs = 250;
    await open();
    expect(session.positionMs()).toBeCloseTo(600_000, -3);
    expect(history.get(FILM.uri)).toMatchObject({ durationMs: 1_200_000, watched: false });
  });

  test('a header’s, which the engine corrects', async () => {
    const { native, world, open } = await stoppedAt(600_000);
    world.probe = read({ durationMs: 10_000 });
    await open();
    expect(native.loads).toMatchObject([{ startMs: 600_000 }]);
  });
});

test('an engine that fails beyond the end of a replaced file is not blamed', async () => {
  const { native, world, open, paths, state } = await stoppedAt(600_000);
  native.script = ({ startMs }) => (startMs > 0 ? { code: 'container' } : { durationMs: 60_000 });
  world.probe = read({ durationMs: 60_000 });
  await open();
  expect([paths(), state().phase]).toEqual([['native', 'native'], 'ready']);
});

test('a try on an engine that cannot seek does not cost the saved position', async () => {
  const { session, native, compatibility, open } = await stoppedAt(600_000);
  native.script = () => ({ seekable: false });
  await open();
  compatibility.script = () => 'hang';
  session.reload('native');
  await pass(300);
  session.close();
  expect(history.get(FILM.uri)?.positionMs).toBeCloseTo(600_000, -3);
});
