import { phone } from '@test/android/phone';
import { addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { performAndroidHapticsAsync } from 'expo-haptics';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { history } from '@/library/history';
import { player } from '@/player/player';
import { settings, updateSettings } from '@/settings/settings';

import { thumbShare } from '../seeking';
import { liveFraming } from '../zoom';
import {
  button,
  film,
  finger,
  fingerOn,
  openPlayer,
  pass,
  playing,
  pressKey,
  tapButton,
  withFreshPhone,
} from './harness';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  performAndroidHapticsAsync: jest.fn(async () => undefined),
}));

withFreshPhone();

const readout = () => screen.getByTestId('readout');
const boost = () => settings.getState().volumeBoost;

describe('volume', () => {
  test("it shows the system's own step, stops at 100% with one tick, then boosts", async () => {
    await openPlayer();
    performAndroidHapticsAsync.mockClear();
    await finger.down(300, 700);
    await finger.move(300, 668);
    expect(phone.volumeStep).toBe(10);
    expect(readout()).toHaveTextContent(/67%/);
    await finger.move(300, 300);
    await finger.move(300, 100);
    await finger.up();
    expect([phone.volumeStep, boost()]).toEqual([15, 100]);
    expect(performAndroidHapticsAsync).toHaveBeenCalledTimes(1);

    await finger.swipe(300, 700, 0, -600);
    expect(readout()).toHaveTextContent(/200%/);
    expect(boost()).toBe(200);

    act(() => phone.pressVolumeKey(-1));
    expect(readout()).toHaveTextContent(/93%/);
    expect(boost()).toBe(100);
  });

  test('a hardware key under the finger is not undone by it', async () => {
    await openPlayer();
    await finger.down(300, 700);
    await finger.move(300, 688);
    act(() => [1, 2, 3].forEach(() => phone.pressVolumeKey(-1)));
    await finger.move(300, 672);
    expect(phone.volumeStep).toBe(7);
  });

  test('a boost set in the equaliser outlasts a lower system volume, and is named', async () => {
    updateSettings({ volumeBoost: 150 });
    await openPlayer();
    await finger.swipe(300, 400, 0, 44);
    act(() => phone.pressVolumeKey(-1));
    expect([phone.volumeStep, boost()]).toEqual([6, 150]);
    expect(screen.getByText('Volume boost: 150%')).toBeOnTheScreen();
  });

  test('a boost shows on a button, and a swipe rises into it without a leap', async () => {
    updateSettings({ volumeBoost: 200 });
    phone.volumeStep = 13;
    await openPlayer();
    expect(button('Equaliser, Volume boost: 200%')).toBeOnTheScreen();
    await finger.down(300, 700);
    for (const [y, level] of [
      [687, '173%'],
      [672, '187%'],
      [656, '200%'],
    ]) {
      await finger.move(300, y);
      expect(readout()).toHaveTextContent(level, { exact: false });
    }
  });
});

test("brightness starts from the system's level, and is handed back on leaving", async () => {
  await openPlayer();
  await finger.swipe(100, 400, 0, -13);
  expect(phone.window.brightness).toBeCloseTo(phone.systemBrightness, 1);
  await finger.swipe(100, 400, 0, -300);
  expect(phone.window.brightness).toBe(1);
  screen.unmount();
  await pass(0);
  expect(phone.window.brightness).toBeNull();
});

test('with the switch on, the next visit has the same brightness', async () => {
  updateSettings({ keepBrightness: true });
  await openPlayer();
  await finger.swipe(100, 400, 0, 60);
  const chosen = phone.window.brightness;
  screen.unmount();
  await pass(0);
  expect(phone.window.brightness).toBeNull();
  await openPlayer();
  expect(phone.window.brightness).toBeCloseTo(chosen, 5);
});

describe('a slip costs nothing', () => {
  async function openAt(positionMs: number) {
    const films = [film('One'), film('Two')];
    await openPlayer(films);
    act(() => player.seek(positionMs));
    await pass(300);
    return films;
  }

  async function tap(x: number, times: number) {
    for (let count = 0; count < times; count++) {
      await finger.down(x, 400);
      await finger.up();
      await pass(150);
    }
  }

  test('a run of skips stops at the end, and can be undone from there', async () => {
    await openAt(1_775_000);
    await tap(350, 9);
    expect(player.state.getState()).toMatchObject({ phase: 'ended', item: { title: 'One' } });
    expect(readout()).toHaveTextContent(/\+2[45] s/);
    fireEvent.press(button('Back to 29:35'));
    await pass(500);
    expect(playing().playing).toBe(true);
  });

  test('a run of skips reads how far it really went', async () => {
    await openAt(1000);
    act(player.pause);
    await tap(40, 4);
    expect(readout()).toHaveTextContent(/−1 s/);
  });

  test('Previous is undone by its button, and a double-tap on it skips', async () => {
    const [one] = await openAt(304_000);
    act(player.pause);
    await tapButton('Previous video', 100, 422);
    await pass(500);
    expect(player.positionMs()).toBe(0);
    expect(history.get(one.uri).positionMs).toBeCloseTo(304_000, -3);
    fireEvent.press(button('Back to 5:04'));
    await pass(500);

    await tapButton('Previous video', 100, 422);
    await tapButton('Previous video', 100, 422);
    await pass(1000);
    expect(player.positionMs()).toBeCloseTo(294_000, -3);
  });

  test('a video that ends under a seeking finger waits for it', async () => {
    await openAt(1_799_000);
    await finger.down(300, 400);
    await finger.move(200, 400);
    await pass(3000);
    await finger.up();
    await pass(500);
    expect(player.state.getState()).toMatchObject({ phase: 'ready', item: { title: 'One' } });
  });

  test('Fill goes on to the next video, and a zoom does not', async () => {
    await openPlayer([film('One'), film('Two'), film('Three')]);
    for (const [key, zoom] of [
      ['+', 1],
      ['z', 'fill'],
    ]) {
      await pressKey(key);
      act(player.next);
      await pass(300);
      expect(liveFraming.get().zoom).toBe(zoom);
    }
  });
});

test("a swipe from the system's gesture area does nothing", async () => {
  phone.gestureEdges = { top: 0, right: 0, bottom: 0, left: 60 };
  await openPlayer();
  await finger.swipe(50, 400, 0, -300);
  expect(phone.window.brightness).toBeNull();
});

describe('seeking', () => {
  test.each(['h264', 'hevc'])(
    'a swipe moves %s to the time shown, and can be undone',
    async (video) => {
      await openPlayer([film('Film', { video })]);
      await pass(1000);
      act(() => [player.pause(), player.seek(754_000)]);
      await finger.swipe(100, 400, 112, 0);
      await pass(500);
      expect(playing().positionMs).toBe(783_000);
      fireEvent.press(screen.getByRole('button', { name: 'Back to 12:34' }));
      await pass(500);
      expect(playing().positionMs).toBe(754_000);
    },
  );

  test('the thumb never goes back after the bar is released', async () => {
    await openPlayer();
    const onBar = fingerOn('bar-touches');
    await onBar.swipe(20, 24, 142, 0);
    for (let frame = 0; frame < 30; frame++) {
      expect(thumbShare.get()).toBeCloseTo(0.5, 2);
      await pass(16);
    }
  });

  test("a second finger's swipe drops the seek on the bar", async () => {
    await openPlayer();
    const onBar = fingerOn('bar-touches');
    await onBar.down(200, 24);
    await finger.swipe(300, 400, 0, 100);
    await onBar.up();
    expect(player.positionMs()).toBeLessThan(1000);
  });

  test('a swipe never lands in the next video', async () => {
    await openPlayer([film('One'), film('Two')]);
    await finger.down(100, 400);
    await finger.move(300, 400);
    act(player.next);
    await pass(500);
    await finger.move(310, 400);
    await finger.up();
    await pass(200);
    expect(playing().uri).toContain('Two');
    expect(playing().positionMs).toBeLessThan(1000);
    expect(screen.queryByTestId('seek-readout')).toBeNull();
  });

  test("a recorded stream that cannot seek says so in the bar's place", async () => {
    updateSettings({ compatMode: 'off' });
    await openPlayer([
      { title: 'Talk', uri: addStream('https://example.org/a.flv', { hasIndex: false }) },
    ]);
    expect(screen.getByText('Seeking is not possible in this stream.')).toBeOnTheScreen();
    expect(screen.queryByTestId('seek-bar')).toBeNull();
  });

  test('a live stream says that it cannot', async () => {
    await openPlayer([
      { title: 'News', uri: addStream('https://example.org/a.m3u8', { durationMs: 0 }) },
    ]);
    await finger.swipe(100, 400, 150, 0);
    expect(readout()).toHaveTextContent(/Seeking is not possible in this stream/);
  });
});

test.each([
  ['a cancelled touch', finger.cancel],
  ['the small window', () => act(output.pressHome)],
  ['the next video', () => act(async () => player.next())],
])('%s ends a hold', async (_, interrupt) => {
  await openPlayer([film('One'), film('Two')]);
  await finger.down(300, 400);
  await pass(600);
  expect(playing().rate).toBe(2);
  await interrupt();
  await pass(500);
  expect(playing().rate).toBe(1);
  expect(screen.queryByTestId('held-rate')).toBeNull();
});

// Jest and browsers have one thread. On a phone, any other function would throw at the first touch.
test('the touch callbacks reach only worklets, and the two functions that they schedule', async () => {
  await openPlayer();
  const others = new Set();
  function visit({ __closure }) {
    for (const [name, value] of Object.entries(__closure)) {
      if (value?.__workletHash) visit(value);
      else if (value === undefined || typeof value === 'function') others.add(name);
    }
  }
  const { onTouchesDown, onTouchesMove, onTouchesUp, onFinalize } =
    getByGestureTestId('stage-touches').handlers;
  [onTouchesDown, onTouchesMove, onTouchesUp, onFinalize].forEach(visit);
  others.delete('scheduleOnRN');
  expect([...others].sort()).toEqual(['followPinch', 'onGesture']);
});
