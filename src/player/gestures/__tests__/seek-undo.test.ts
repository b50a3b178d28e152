import { history } from '@/library/history';

import { FILM, OTHER, pass, setUp, withFreshStorageAndClock } from '../../__tests__/harness';
import { createSeekUndo } from '../seek-undo';

const PLACE_MS = 304_000;
const END_MS = 1_200_000;

withFreshStorageAndClock();

async function watching() {
  const { session, state } = setUp();
  session.playList([FILM, OTHER], 0);
  await pass(300);
  session.seek(PLACE_MS);
  const undo = createSeekUndo(session, (ms) => new Promise((resolve) => setTimeout(resolve, ms)));
  return {
    session,
    state,
    undo: undo.undo,
    jumpTo: (positionMs: number) => undo.jump(() => session.seek(positionMs)),
    offeredMs: () => undo.offer.getState()?.fromMs,
  };
}

test('a jump to the end keeps the video and its place, and Undo plays on from there', async () => {
  const { session, state, jumpTo, undo } = await watching();
  jumpTo(END_MS - 500);
  await pass(4000);
  expect(state()).toMatchObject({ item: FILM, phase: 'ended' });
  expect(history.get(FILM.uri)).toMatchObject({ positionMs: PLACE_MS, finished: false });
  undo();
  expect(session.positionMs()).toBe(PLACE_MS);
  await pass(9000);
  expect(state()).toMatchObject({ item: FILM, phase: 'ready', paused: false });
});

test('once the offer lapses, the video is finished and the next one opens', async () => {
  const { state, jumpTo } = await watching();
  jumpTo(END_MS - 500);
  await pass(5100);
  expect(state().item).toBe(OTHER);
  expect(history.get(FILM.uri).finished).toBe(true);
});

test.each([
  ['a quick second jump', 60_000, 300, PLACE_MS],
  ['a jump back from the end', END_MS - 500, 3000, PLACE_MS],
  ['a jump after some watching', 60_000, 3000, 63_000],
])('after %s, Undo leads to where the viewer last was', async (_, firstMs, waitMs, expectedMs) => {
  const { jumpTo, offeredMs } = await watching();
  jumpTo(firstMs);
  await pass(waitMs);
  jumpTo(120_000);
  await pass(4900);
  expect(offeredMs()).toBeCloseTo(expectedMs, -3);
});
