import type { NowPlayingState, RemoteCommand } from '@/device/now-playing/contract';
import { createSignal } from '@/util/signal';

import { chapterJumpMs } from '../chapters';
import { showNowPlaying } from '../show-now-playing';
import { pass, read, setUp, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const [A, B, C] = ['A', 'B', 'C'].map((title) => ({ uri: `file:///${title}.mp4`, title }));

/** Every video lasts one second. */
function withShortVideos() {
  const app = setUp();
  app.native.script = () => ({ durationMs: 1000 });
  app.world.probe = read({ durationMs: 1000 });
  const played = () => app.native.loads.map(({ uri }) => uri[8]).join('');
  return { ...app, played };
}

describe('A-B repeat', () => {
  test('loops between 1:00 and 1:10, and refuses B at 1:00.2', async () => {
    const { session, open } = setUp();
    await open();
    session.abRepeat.setA(60_000);
    expect(session.abRepeat.setB(60_200)).toBe(false);
    expect(session.abRepeat.setB(70_000)).toBe(true);
    session.seek(65_000);
    const seen: number[] = [];
    session.onPosition((positionMs) => seen.push(positionMs));
    await pass(30_000);
    expect([Math.min(...seen), Math.max(...seen)]).toEqual([60_000, 70_000]);
    expect(session.positionMs()).toBeLessThan(70_000);
  });

  test('a B at the very end loops instead of moving on', async () => {
    const { session, played, state } = withShortVideos();
    session.playList([A, B], 0);
    session.abRepeat.setA(200);
    session.abRepeat.setB(1000);
    await pass(5000);
    expect([played(), state().paused]).toEqual(['A', false]);
  });

  test('does not follow to the next video', async () => {
    const { session, open } = setUp();
    await open();
    session.abRepeat.setA(1000);
    await open(B);
    expect(session.abRepeat.points.getState()).toEqual({ aMs: null, bMs: null });
  });
});

describe('the sleep timer', () => {
  test('pauses after its minutes', async () => {
    const { session, open, state, notices } = setUp();
    await open();
    session.sleepTimer.set(15);
    jest.setSystemTime(Date.now() + 15 * 60_000 - 1000);
    await pass(800);
    expect(state().paused).toBe(false);
    await pass(300);
    expect([state().paused, notices]).toEqual([true, [{ type: 'slept' }]]);
  });

  test('at the end of the video, keeps the next one from starting', async () => {
    const { session, played } = withShortVideos();
    session.playList([A, B], 0);
    session.sleepTimer.set('end');
    await pass(5000);
    expect(played()).toBe('A');
  });

  test('survives a visit to the Library, and is shown no longer once it has run out', async () => {
    const { session, open } = setUp();
    await open();
    session.sleepTimer.set(15);
    session.close();
    await pass(14 * 60_000);
    expect(session.sleepTimer.setting.getState().choice).toBe(15);
    await pass(60_000);
    expect(session.sleepTimer.setting.getState()).toEqual({ choice: null, firesAt: null });
  });

  test('that ran out during a pause does not stop the next play', async () => {
    const { session, open, state } = setUp();
    await open();
    session.sleepTimer.set(15);
    session.pause();
    jest.setSystemTime(Date.now() + 20 * 60_000);
    session.play();
    await pass(500);
    expect(state().paused).toBe(false);
  });
});

describe('what comes next', () => {
  test('a list plays on from the chosen video, then stops', async () => {
    const { session, played, state } = withShortVideos();
    session.playList([A, B, C], 1);
    await pass(5000);
    expect([played(), state().phase]).toEqual(['BC', 'ended']);
  });

  test('a looped folder wraps round', async () => {
    const { session, played } = withShortVideos();
    session.playList([A, B], 0, { loop: true });
    await pass(4500);
    expect(played()).toBe('ABABA');
  });

  test('a looped video is not reloaded', async () => {
    const { session, played, state } = withShortVideos();
    session.playList([A, B], 0);
    session.setLoop('video');
    await pass(4500);
    expect([played(), state().paused]).toEqual(['A', false]);
  });

  test('shuffle plays each video once, the chosen one first', async () => {
    const { session, played } = withShortVideos();
    session.playList([A, B, C], 1, { shuffle: true });
    await pass(9000);
    expect(['BAC', 'BCA']).toContain(played());
  });

  test('Previous restarts a video that has played a while, and then goes back', async () => {
    const { session, state } = setUp();
    session.playList([A, B], 1);
    await pass(4000);
    session.previous();
    expect([state().item, session.positionMs()]).toEqual([B, 0]);
    session.previous();
    expect(state().item).toBe(A);
  });
});

test('the notification is titled, obeys the headset, and sees no pause between videos', async () => {
  const { session, state } = withShortVideos();
  const commands = createSignal<RemoteCommand>();
  const shown: (NowPlayingState | null)[] = [];
  showNowPlaying(session, {
    show: (now) => shown.push(now),
    hide: () => shown.push(null),
    onCommand: commands.subscribe,
  });
  session.playList([A, B], 0);
  await pass(1500);
  expect(shown.at(-1)).toMatchObject({ title: 'B', hasNext: false });
  expect(shown.every((now) => now?.playing)).toBe(true);
  commands.emit({ type: 'pause' });
  expect(state().paused).toBe(true);
  session.close();
  await pass(0);
  expect(shown.at(-1)).toBeNull();
});

test.each([
  [5000, 1, 60_000],
  [59_980, 1, 120_000],
  [130_000, 1, null],
  [70_000, -1, 60_000],
  [61_000, -1, 0],
] as const)('from %i ms, a chapter step of %i lands on %s', (positionMs, step, expected) => {
  const chapters = [0, 60_000, 120_000].map((startMs) => ({ startMs, title: '' }));
  expect(chapterJumpMs(chapters, positionMs, step)).toBe(expected);
});
