import { hiddenFolders } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { addToQueue, queue } from '@/playlists/queue';
import { updateSettings } from '@/settings/settings';

import { createSeekUndo } from '../gestures/seek-undo';
import { pass, read, setUp, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const [A, B, C, D] = [...'ABCD'].map((title) => ({ uri: `file:///${title}/Film.mp4`, title }));
const queued = () =>
  queue
    .getState()
    .map(({ title }) => title)
    .join('');

function withVideos(durationMs, missing = []) {
  const app = setUp();
  const isMissing = (uri) => missing.some((video) => video.uri === uri);
  app.native.script = ({ uri }) => (isMissing(uri) ? { code: 'missing' } : { durationMs });
  app.world.probe = read({ durationMs });
  return { ...app, played: () => app.native.loads.map(({ uri }) => uri[8]).join('') };
}

test('Previous retraces the queue, and puts back what it leaves', async () => {
  const { session, played } = withVideos(60_000);
  addToQueue([B, C]);
  session.playList([A], 0);
  session.next();
  session.next();
  session.previous();
  expect([played(), queued()]).toEqual(['ABCB', 'C']);
  session.previous();
  expect([played(), queued()]).toEqual(['ABCBA', 'BC']);
  session.next();
  session.next();
  expect([played(), queued()]).toEqual(['ABCBABC', '']);
});

test('Previous goes back through a queued video into the list, and the list goes on', async () => {
  const { session, played } = withVideos(60_000);
  addToQueue([D]);
  session.playList([A, B, C], 1);
  for (const step of ['next', 'next', 'previous', 'previous', 'previous', 'next', 'next'])
    session[step]();
  expect(played()).toBe('BDCDBADB');
});

test('a looped shuffle plays each video once a round, in new orders, as it promised', async () => {
  const { session, played } = withVideos(60_000);
  session.playList([A, B, C, D], 0, { loop: true, shuffle: true });
  for (let step = 1; step < 120; step += 1) {
    const promised = session.upNext().title;
    session.next();
    expect(played().at(-1)).toBe(promised);
  }
  const rounds = played().match(/..../g);
  expect(new Set(rounds.map((round) => [...round].sort().join('')))).toEqual(new Set(['ABCD']));
  expect(new Set(rounds).size).toBeGreaterThan(3);
  expect(played()).not.toMatch(/(.)\1/);
});

test('a video that was hidden since the list began is passed over', async () => {
  const { session, played } = withVideos(1000);
  session.playList([A, B, C], 0);
  hiddenFolders.put('/B', true);
  await pass(5000);
  expect(played()).toBe('AC');
});

test('with autoplay off only a loop goes on', async () => {
  updateSettings({ autoplay: false });
  const { session, played } = withVideos(1000);
  session.playList([A, B], 0);
  await pass(3000);
  session.playList([C, D], 0, { loop: true });
  await pass(1500);
  expect(played()).toBe('ACD');
});

test('the speed holds while one video follows another, and is stored only where chosen', async () => {
  const { session, native } = withVideos(1000);
  session.playList([A, B], 0);
  session.setRate(1.75);
  await pass(3000);
  session.playList([B], 0);
  expect(native.loads.map(({ rate }) => rate)).toEqual([1, 1.75, 1]);
});

describe('a video that fails', () => {
  test('is passed over in a playlist, after its message', async () => {
    const { session, played, state } = withVideos(60_000, [A]);
    session.playList([A, B], 0, { isPlaylist: true });
    await pass(5000);
    expect([played(), state().error?.reason]).toEqual(['A', 'file-missing']);
    await pass(500);
    expect([played(), state().phase]).toEqual(['AB', 'ready']);
  });

  test('is passed over at once where nobody can see the message', async () => {
    const { session, world, played } = withVideos(1000, [B]);
    world.isVisible = false;
    session.playList([A, B, C], 0);
    await pass(1500);
    expect(played()).toBe('ABC');
  });

  test('keeps its message if the viewer picked it from a folder', async () => {
    const { session, played } = withVideos(60_000, [A]);
    session.playList([A, B], 0);
    await pass(60_000);
    expect(played()).toBe('A');
  });

  test('is not retraced by Previous', async () => {
    const { session, played } = withVideos(60_000, [B]);
    session.playList([A, B, C], 0);
    session.next();
    await pass(5500);
    session.previous();
    expect(played()).toBe('ABCA');
  });

  test.each([
    ['while it loaded', 0, 'pause'],
    ['over its message', 1000, 'pause'],
    ['by a call', 1000, 'interrupt'],
  ])('starts no other after a pause %s', async (_, afterMs, command) => {
    const { session, played } = withVideos(60_000, [A]);
    session.playList([A, B], 0, { isPlaylist: true });
    await pass(afterMs);
    session[command]();
    await pass(10_000);
    expect(played()).toBe('A');
  });

  test.each([
    ['running', (ms) => pass(ms)],
    ['stopped', (ms) => jest.setSystemTime(Date.now() + ms)],
  ])('does not outlast the sleep timer, with timers %s', async (_, wait) => {
    const { session, played } = withVideos(60_000, [A]);
    session.sleepTimer.set(15);
    await wait(15 * 60_000 - 2000);
    session.playList([A, B], 0, { isPlaylist: true });
    await pass(10_000);
    expect(played()).toBe('A');
  });

  test('is passed over again when the viewer comes round to it', async () => {
    const { session, played } = withVideos(60_000, [B, C]);
    session.playList([A, B, C], 0, { loop: true });
    for (let round = 0; round < 2; round += 1) {
      session.next();
      await pass(11_000);
    }
    expect(played()).toBe('ABCABCA');
  });

  test('ends a looped list in which nothing plays', async () => {
    const { session, played } = withVideos(60_000, [A, B]);
    session.playList([A, B], 0, { isPlaylist: true, loop: true });
    await pass(60_000);
    expect(played()).toBe('AB');
  });
});

describe('a jump to the end that can be undone', () => {
  async function slipped() {
    const app = withVideos(600_000);
    app.session.playList([A, B, C], 0);
    await pass(300);
    app.session.seek(304_000);
    const release = app.session.holdAdvance({ jumpedFromMs: 304_000 });
    app.session.seek(600_000);
    await pass(3000);
    return { ...app, release };
  }

  test('moves nothing on and keeps the place, until the offer ends', async () => {
    const { played, release } = await slipped();
    expect(played()).toBe('A');
    expect(history.get(A.uri)).toMatchObject({
      positionMs: 304_000,
      finished: false,
      watched: false,
    });
    release();
    expect([played(), history.get(A.uri)?.finished]).toEqual(['AB', true]);
  });

  test('starts no other video after a pause, such as leaving the app', async () => {
    const { session, played, release } = await slipped();
    session.pause();
    release();
    expect(played()).toBe('A');
  });

  test('stays on the video once undone', async () => {
    const { session, played, release } = await slipped();
    session.seek(304_000);
    release();
    expect([played(), history.get(A.uri)?.positionMs]).toEqual(['A', 304_000]);
  });

  test('does not skip a second video when the offer ends with the first', async () => {
    const { session, played, release } = await slipped();
    session.onOpen(() => release);
    session.next();
    expect([played(), history.get(A.uri)?.positionMs]).toEqual(['AB', 304_000]);
  });
});

test('what is made for a video is dropped with it, also when the same one follows', async () => {
  const { session } = withVideos(60_000);
  const closed = jest.fn();
  const draft = session.perVideo((onClose) => {
    onClose(closed);
    return [];
  });
  session.playList([A], 0);
  draft().push('note');
  expect(draft()).toEqual(['note']);
  session.playList([A], 0);
  expect([draft(), closed.mock.calls.length]).toEqual([[], 1]);
});

test('an end that an engine reports during a pause waits for Play', async () => {
  const { session, native, played } = withVideos(60_000);
  session.playList([A, B], 0);
  await pass(300);
  session.pause();
  session.seek(60_000);
  native.emit({ type: 'ended' });
  expect(played()).toBe('A');
  session.play();
  expect(played()).toBe('AB');
});

test('going back a video by way of this one’s start keeps its place', async () => {
  const { session, played } = withVideos(600_000);
  session.playList([A, B], 1);
  await pass(300);
  session.seek(304_000);
  const undo = createSeekUndo(session, () => new Promise(() => {}));
  undo.jump(session.previous);
  await pass(2000);
  undo.jump(session.previous);
  expect([played(), history.get(B.uri)?.positionMs]).toEqual(['BA', 304_000]);
});

test('undoing a jump to the end of a half-downloaded file plays on', async () => {
  const { session, world, state } = withVideos(60_000);
  world.probe = read({ durationMs: 600_000, isTruncated: true, dataEndMs: 60_000 });
  session.playList([A], 0);
  await pass(5000);
  const undo = createSeekUndo(session, () => new Promise(() => {}));
  undo.jump(() => session.seek(500_000));
  await pass(2000);
  undo.undo();
  expect(state()).toMatchObject({ phase: 'ready', paused: false });
});

test('the queue is not offered after the test pattern, which it never follows', () => {
  const { session } = withVideos(60_000);
  addToQueue([B]);
  session.playList([{ ...A, isTestPattern: true }], 0);
  expect(session.upNext()).toBeUndefined();
});
