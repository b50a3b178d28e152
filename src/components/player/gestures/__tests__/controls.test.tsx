import { phone } from '@test/android/phone';
import { output } from '@test/android/playback/output';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';

import { player } from '@/player/player';
import { updateSettings } from '@/settings/settings';

import {
  film,
  finger,
  openPlayer,
  pass,
  playing,
  pressKey,
  startOpening,
  withFreshPhone,
} from './harness';

const KEY = { up: 19, right: 22, centre: 23, playPause: 85 };
const END_MS = 1_800_000;

withFreshPhone();

const button = (name: string) => screen.queryByRole('button', { name });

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
