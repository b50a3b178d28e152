import { phone, STORAGE } from '@test/android/phone';
import { addFilm } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { resetStorage } from '@test/storage';
import { act, cleanup, fireEvent, render, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { player } from '@/player/player';
import { ThemeScope } from '@/theme/theme';

import { PlayerScreen } from '../../player-screen';

export const pass = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
export const playing = () => output.current();

export function withFreshPhone() {
  beforeEach(async () => {
    jest.useFakeTimers();
    Dimensions.set({ window: { width: 390, height: 844, scale: 3, fontScale: 1 } });
    phone.reset();
    await resetStorage();
  });
  afterEach(cleanup);
}

export function film(title = 'Film', differences = {}) {
  return { title, uri: addFilm(`${STORAGE}/Movies/${title}.mkv`, differences) };
}

/** Up to the player's first render, with no time passed. */
export async function startOpening(items = [film()]) {
  await act(async () => player.playList(items, 0));
  render(
    <ThemeScope look="clarity" shade="dark">
      <GestureHandlerRootView>
        <PlayerScreen />
      </GestureHandlerRootView>
    </ThemeScope>,
  );
}

export async function openPlayer(items = [film()]) {
  await startOpening(items);
  await pass(500);
  // 300 dp of track, and its margins.
  const bar = screen.queryByTestId('seek-bar');
  if (bar) fireEvent(bar, 'layout', { nativeEvent: { layout: { width: 324 } } });
  await pass(50);
}

/** One finger, with the callbacks in the order in which gesture-handler's Android side makes them. */
export function fingerOn(testId: 'stage-touches' | 'bar-touches') {
  let at = { x: 0, y: 0 };
  async function send(callback: string, numberOfTouches: number) {
    const event = { numberOfTouches, changedTouches: [{ id: 0, ...at }] };
    await act(async () => getByGestureTestId(testId).handlers[callback](event));
    await pass(0);
  }
  const finger = {
    down(x: number, y: number) {
      at = { x, y };
      return send('onTouchesDown', 1);
    },
    move(x: number, y: number) {
      at = { x, y };
      return send('onTouchesMove', 1);
    },
    cancel: () => send('onFinalize', 0),
    async up() {
      await send('onTouchesUp', 0);
      await send('onFinalize', 0);
    },
    async swipe(x: number, y: number, dx: number, dy: number) {
      await finger.down(x, y);
      await finger.move(x + dx, y + dy);
      await finger.up();
    },
  };
  return finger;
}

export const finger = fingerOn('stage-touches');

export const button = (name: string | RegExp) => screen.queryByRole('button', { name });

/** A finger's press, which has a place, as a key's has not. */
export async function tapButton(name: string, pageX: number, pageY: number) {
  fireEvent.press(button(name), { nativeEvent: { pageX, pageY, timestamp: Date.now() } });
  await pass(20);
}

export async function openTool(name: string) {
  fireEvent.press(button('All tools'));
  await pass(20);
  fireEvent.press(screen.getAllByRole('button', { name: new RegExp(`^${name}(,|$)`) }).at(-1));
  await pass(20);
}

export async function pressKey(key: string | number) {
  await act(async () => phone.pressKey(key));
  await pass(20);
}
