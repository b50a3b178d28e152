import { phone } from '@test/android/phone';
import { act, renderHook } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

import { audioOutput } from '../audio-output';
import { brightness } from '../brightness';
import { useGestureEdges } from '../gesture-edges';
import { keys } from '../keys';
import { playerWindow } from '../player-window';
import { volume } from '../volume';

const SPEAKER = { type: 2, name: 'Phone' };
const [DPAD_LEFT, DPAD_CENTRE, DPAD_UP, MEDIA_PLAY_PAUSE] = [21, 23, 19, 85];

beforeEach(() => phone.reset());

test('volume gives back the step that the system took, and reports the keys', () => {
  expect(volume.set(0.52)).toBe(8 / 15);
  expect(volume.set(7)).toBe(1);
  const heard = [];
  const stop = volume.onChange((level) => heard.push(level));
  phone.pressVolumeKey(1);
  phone.pressVolumeKey(-1);
  stop();
  expect(heard).toEqual([14 / 15]);
});

test('brightness starts from the system’s, never turns the screen off, and is handed back', async () => {
  expect(await brightness.get()).toBe(phone.systemBrightness);
  brightness.set(0);
  expect(await brightness.get()).toBe(1 / 255);
  brightness.set(null);
  expect(phone.window.brightness).toBeNull();
});

test('the sound output is the one that Android prefers, and is reported once per change', () => {
  const heard = [];
  const stop = audioOutput.onChange(({ id }) => heard.push(id));
  const wired = { type: 4, name: 'Phone' };
  phone.setOutputs([SPEAKER, wired]);
  phone.setOutputs([SPEAKER, wired]);
  phone.setOutputs([{ type: 8, name: ' Buds ' }, SPEAKER, wired]);
  phone.setOutputs([SPEAKER]);
  stop();
  expect(heard).toEqual(['wired', 'bluetooth:Buds', 'speaker']);
});

test('leaving the player puts the window back as it was', () => {
  const before = { ...phone.window };
  playerWindow.enter();
  // USER and USER_LANDSCAPE, which respect the system's rotation switch.
  expect(phone.window.orientation).toBe(2);
  void playerWindow.holdOrientation('landscape');
  playerWindow.keepAwake(true);
  expect(phone.window).toMatchObject({
    orientation: 11,
    navigationBarHidden: true,
    keptAwake: true,
  });
  playerWindow.leave();
  expect(phone.window).toEqual(before);
});

test('keys arrive under the DOM’s names, and the others keep their job', () => {
  const pressed = [];
  const wanted = [' ', 'j', 'ArrowLeft', 'Enter', 'MediaPlayPause'];
  const release = keys.capture(wanted, (key) => pressed.push(key));
  for (const key of [' ', 'j', DPAD_LEFT, DPAD_CENTRE, MEDIA_PLAY_PAUSE]) phone.pressKey(key);
  expect(pressed).toEqual(wanted);
  expect(phone.pressKey(DPAD_UP)).toBe(false);
  release();
  expect(phone.pressKey(' ')).toBe(false);
});

test('a late release leaves a newer capture in place', () => {
  const [older, newer] = [jest.fn(), jest.fn()];
  const releaseOlder = keys.capture(['j'], older);
  const releaseNewer = keys.capture(['j'], newer);
  releaseOlder();
  phone.pressKey('j');
  releaseNewer();
  expect([older.mock.calls, newer.mock.calls]).toEqual([[], [['j']]]);
});

test('the gesture edges are measured again when the phone turns', async () => {
  const { result } = renderHook(useGestureEdges);
  await act(async () => {});
  expect(result.current).toEqual(phone.gestureEdges);

  phone.gestureEdges = { top: 24, right: 48, bottom: 0, left: 62 };
  const window = { width: 844, height: 390, scale: 3, fontScale: 1 };
  await act(async () => Dimensions.set({ window }));
  expect(result.current).toEqual(phone.gestureEdges);
});
