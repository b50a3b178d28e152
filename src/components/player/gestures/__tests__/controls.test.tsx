import { phone } from '@test/android/phone';
import { addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { act, fireEvent, renderHook, screen } from '@testing-library/react-native';
import { AccessibilityInfo, Dimensions } from 'react-native';

import { showMessage } from '@/components/kit/messages';
import { bookmarks } from '@/library/bookmarks';
import { history } from '@/library/history';
import { player } from '@/player/player';
import { settings, updateSettings } from '@/settings/settings';

import { chrome } from '../../chrome';
import { useStageLayout } from '../../stage/use-stage-layout';
import { useTopSlots } from '../../stage/use-top-slots';
import {
  button,
  film,
  finger,
  openPlayer,
  openTool,
  pass,
  playing,
  pressKey,
  startOpening,
  withFreshPhone,
} from './harness';

const KEY = { up: 19, right: 22, centre: 23, playPause: 85 };
const END_MS = 1_800_000;

withFreshPhone();

test('the player opens with the picture alone, and the controls follow', async () => {
  await startOpening();
  expect(screen.getByTestId('picture')).toBeOnTheScreen();
  expect(screen.queryAllByLabelText(/./, { includeHiddenElements: true })).toEqual([]);
  await pass(500);
  expect(button('Pause')).toBeOnTheScreen();
});

test('the controls hide while it plays, unless they have focus', async () => {
  await openPlayer();
  await pass(3500);
  expect(button('Pause')).toBeNull();

  await pressKey(KEY.centre);
  expect(button('Pause')).toHaveProp('hasTVPreferredFocus', true);
  await pass(5000);
  expect(button('Pause')).toBeOnTheScreen();
  // The arrows are Android's now, to move focus with.
  expect(phone.pressKey(KEY.right)).toBe(false);
});

test('a D-pad, a keyboard and media keys control playback', async () => {
  await openPlayer();
  await pressKey(' ');
  expect(playing().playing).toBe(false);
  const before = playing().positionMs;
  for (const key of [KEY.right, KEY.up, 'k', 'k', 'j']) await pressKey(key);
  await pass(300);
  expect(playing().positionMs - before).toBeCloseTo(10_000, -3);
  expect(phone.volumeStep).toBe(11);
  expect(playing().audioDelayMs).toBe(50);
  expect(button('Audio delay, +50 ms')).toBeOnTheScreen();
  await pressKey(KEY.playPause);
  expect(playing().playing).toBe(true);
});

test("the lock leaves the unlock button and a headset's pause", async () => {
  await openPlayer();
  fireEvent.press(button('Lock the screen'));
  await pass(300);
  expect(screen.getAllByRole('button')).toEqual([button('Unlock')]);
  await pressKey(' ');
  expect(playing().playing).toBe(true);
  await pressKey(KEY.playPause);
  expect(playing().playing).toBe(false);
  await pressKey(KEY.centre);
  expect(button('Play')).toBeOnTheScreen();
});

test('a screen reader keeps the controls, and has each gesture as a spoken action', async () => {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValueOnce(true);
  await openPlayer();
  await pass(4000);
  expect(button('Pause')).toBeOnTheScreen();
  for (const [label, spoken] of [
    ['Skip forward', '+10 s'],
    ['Decrease: Volume', '53%'],
    ['Increase: Brightness', '76%'],
    ['Increase: Zoom', '125%'],
    ['Turn double speed on or off', '2×'],
  ]) {
    const picture = screen.getByLabelText('Video');
    const actionName = picture.props.accessibilityActions.find((each) => each.label === label).name;
    fireEvent(picture, 'accessibilityAction', { nativeEvent: { actionName } });
    await pass(20);
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(spoken);
  }
});

test('a private session has a sign, and the small window only the picture', async () => {
  updateSettings({ privateSession: true });
  await openPlayer();
  expect(screen.getByText('Private session')).toBeOnTheScreen();
  await finger.swipe(100, 400, 100, 0);
  act(output.pressHome);
  expect(screen.getByTestId('picture')).toBeOnTheScreen();
  expect(screen.queryAllByText(/./, { includeHiddenElements: true })).toEqual([]);
});

describe('the up-next card', () => {
  async function nearTheEnd() {
    await openPlayer([film('One'), film('Two')]);
    act(() => player.seek(END_MS - 15_000));
    await pass(4000);
    expect(screen.queryByTestId('up-next')).toBeNull();
    await pass(3500);
  }

  test('counts down to the next video', async () => {
    await nearTheEnd();
    expect(screen.getByTestId('up-next')).toHaveTextContent(/Next video in 8 sTwo/);
    await pass(8500);
    expect(playing().uri).toContain('Two');
  });

  test('Cancel stops at the end of this video only', async () => {
    await nearTheEnd();
    fireEvent.press(button('Cancel'));
    await pass(9000);
    expect(player.state.getState()).toMatchObject({ phase: 'ended', item: { title: 'One' } });
    fireEvent.press(button('Next video'));
    await pass(500);
    act(() => player.seek(player.state.getState().durationMs - 8000));
    act(() => player.setLoop('list'));
    await pass(9000);
    expect(playing().uri).toContain('One');
  });

  test('does not promise a video that a loop will not reach', async () => {
    await nearTheEnd();
    act(() => player.setLoop('video'));
    expect(screen.queryByTestId('up-next')).toBeNull();
  });
});

describe('nothing outlives its video', () => {
  const press = (name: string) => fireEvent.press(screen.getAllByLabelText(name).at(-1));
  const type = (name: string, text: string) =>
    fireEvent.changeText(screen.getByLabelText(name), text);
  const state = player.state.getState;

  async function openNearTheEnd(tool: string) {
    const films = [film('One'), film('Two')];
    await openPlayer(films);
    await openTool(tool);
    act(() => player.seek(END_MS - 2000));
    await pass(500);
    return films;
  }

  test('the next video waits for a bookmark label, which is kept when the panel closes', async () => {
    const [one, two] = await openNearTheEnd('Bookmarks');
    type('Label (optional)', 'Twist');
    await pass(5000);
    expect(state().item).toEqual(one);
    press('Close');
    await pass(500);
    expect(state().item).toEqual(two);
    expect(bookmarks.get(one.uri)).toMatchObject([{ label: 'Twist' }]);
    expect(bookmarks.get(two.uri)).toBeUndefined();
  });

  test('a typed offset stays with its video, and a slip leaves the old one', async () => {
    const [one] = await openNearTheEnd('Audio delay');
    type('Value in milliseconds', '25');
    type('Value in milliseconds', '25x');
    expect(state().fileDelayMs).toBe(0);
    type('Value in milliseconds', '250');
    act(player.next);
    await pass(500);
    expect([history.get(one.uri).audioDelayMs, state().fileDelayMs]).toEqual([250, 0]);
    expect(screen.getByLabelText('Value in milliseconds')).toHaveDisplayValue('0');
  });

  test.each([
    ['the next video', () => act(player.next)],
    ['a seek', () => act(() => player.seek(END_MS - 5000))],
    ['Cancel', () => press('Cancel')],
  ])('%s drops a pending by-ear tap', async (_, interrupt) => {
    await openNearTheEnd('Audio delay');
    press('Heard it');
    expect(screen.getByText('Now tap when you see it.')).toBeOnTheScreen();
    interrupt();
    await pass(500);
    press('Saw it');
    expect(state().fileDelayMs).toBe(0);
  });

  test('a by-ear correction can be undone, and a tap lapses after ten seconds', async () => {
    await openPlayer();
    await openTool('Audio delay');
    press('Saw it');
    await pass(300);
    press('Heard it');
    expect(state().fileDelayMs).toBe(-300);
    press('Undo');
    expect(state().fileDelayMs).toBe(0);
    press('Saw it');
    await pass(10_500);
    expect(screen.queryByText('Now tap when you hear it.')).toBeNull();
  });
});

test('a removed bookmark can be put back from beside the panel', async () => {
  const item = film();
  await openPlayer([item]);
  await openTool('Bookmarks');
  fireEvent.press(button('Add bookmark'));
  fireEvent.press(button(/^Remove bookmark/));
  expect(bookmarks.get(item.uri)).toBeUndefined();
  fireEvent.press(button('Undo'));
  expect(bookmarks.get(item.uri)).toHaveLength(1);
});

test.each([
  [390, 844, 'in the middle'],
  [844, 390, 'in the middle'],
  [800, 360, 'in the middle'],
  [560, 330, 'beside the bar'],
])(
  'at %i×%i the undo and a message keep clear of Play, which is %s',
  async (width, height, place) => {
    Dimensions.set({ window: { width, height, scale: 3, fontScale: 1 } });
    await openPlayer();
    await act(async () => chrome.setState({ bottomBarHeight: 122 }));
    await pressKey('5');
    await act(async () => showMessage('Saved'));
    expect(screen.getAllByRole('button', { name: 'Pause' })).toHaveLength(1);
    const { result } = renderHook(() => ({ ...useStageLayout(), ...useTopSlots() }));
    const { isTransportDocked, transportInset, free, undo, message } = result.current;
    expect(isTransportDocked).toBe(place === 'beside the bar');
    const limit = isTransportDocked ? free.bottom : (height - transportInset - 72) / 2;
    expect(Math.max(undo, message) + 48).toBeLessThanOrEqual(limit);
    expect(Math.abs(undo - message)).toBeGreaterThanOrEqual(48);
  },
);

test('a preset puts hand-set bands aside, and Custom brings them back', async () => {
  await openPlayer();
  await openTool('Equaliser');
  expect(screen.queryByRole('radio', { name: 'Custom' })).toBeNull();
  fireEvent.press(button('Increase: 125 Hz'));
  const { eqBands } = settings.getState();
  for (const name of ['Voice', 'Film']) fireEvent.press(screen.getByRole('radio', { name }));
  expect(settings.getState().eqBands).not.toEqual(eqBands);
  fireEvent.press(screen.getByRole('radio', { name: 'Custom' }));
  expect(settings.getState()).toMatchObject({ eqPreset: 'custom', eqBands });
});

test('Rotate shows that it holds the window, and returns to automatic', async () => {
  await openPlayer();
  fireEvent.press(button('Rotate'));
  await pass(20);
  expect(phone.window.orientation).toBe(11);
  fireEvent.press(button('Rotate, Rotation locked'));
  await pass(20);
  expect(phone.window.orientation).toBe(2);
  expect(button('Rotate')).toBeOnTheScreen();
});

test('a live stream shows no speed, and its key, hold and panel each say why', async () => {
  const reason = 'Not available in a live stream.';
  updateSettings({ defaultSpeed: 1.5 });
  await openPlayer([
    { title: 'News', uri: addStream('https://example.org/a.m3u8', { durationMs: 0 }) },
  ]);
  expect(screen.queryByText('1.5×')).toBeNull();
  await pressKey('x');
  expect(screen.getByTestId('readout')).toHaveTextContent(reason, { exact: false });
  await finger.down(300, 400);
  await pass(600);
  expect(screen.queryByTestId('held-rate')).toBeNull();
  await finger.up();
  await pass(1000);
  fireEvent.press(button(`Speed, ${reason}`));
  await pass(20);
  expect(screen.getByText(reason)).toBeOnTheScreen();
  expect(screen.queryByRole('radio')).toBeNull();
});
