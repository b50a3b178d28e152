// What Android does to the app from outside: Recents, the keyboard, calls and other apps' effects.
import { fireEvent, screen } from '@testing-library/react-native';

import { player } from '@/player/player';
import { updateSettings } from '@/settings/settings';

import { currentRoute, happen, launchApp, quitApp, tap } from '../app';
import { phone, STORAGE } from '../phone';
import { addFilm, addStream } from '../playback/films';
import { output } from '../playback/output';
import { leavePlayer, type } from '../viewer';

const play = () => happen(() => phone.sendLink(addFilm(`${STORAGE}/Movies/Harbour.mkv`)));

test('after a swipe from Recents in mid-film, the next film keeps the screen on', async () => {
  await launchApp();
  await play();
  expect(phone.window.keptAwake).toBe(true);
  phone.destroyActivity();
  await quitApp();

  phone.link = null;
  await launchApp();
  await play();
  expect(phone.window.keptAwake).toBe(true);
  await tap('Pause');
  expect(phone.window.keptAwake).toBe(false);
});

describe('a call', () => {
  beforeEach(async () => {
    await launchApp();
    await play();
  });

  async function playsAfterCall(duringCall = () => {}) {
    await happen(output.startCall);
    expect(output.current().playing).toBe(false);
    await happen(duringCall);
    await happen(output.endCall);
    return output.current().playing;
  }

  test('pauses the film until it ends, also when a second call joins it', async () => {
    expect(await playsAfterCall()).toBe(true);
    expect(await playsAfterCall(output.startCall)).toBe(true);
  });

  test('does not start a film that was paused', async () => {
    await tap('Pause');
    expect(await playsAfterCall()).toBe(false);
  });

  test('brings no sound back once picture-in-picture was closed', async () => {
    await happen(output.pressHome);
    expect(await playsAfterCall(() => output.changePictureInPicture('closed'))).toBe(false);
  });

  test('brings no sound back once the headphones were pulled', async () => {
    expect(await playsAfterCall(() => output.sendRemote({ type: 'pause' }))).toBe(false);
  });

  test('brings no sound back once the sleep timer has run out', async () => {
    await happen(() => player.sleepTimer.set(15));
    expect(await playsAfterCall(() => jest.setSystemTime(Date.now() + 16 * 60_000))).toBe(false);
  });
});

describe('the keyboard', () => {
  const inset = () => screen.getByTestId('keyboard-inset');

  beforeEach(async () => {
    await launchApp();
    const layout = { x: 0, y: 0, width: 390, height: 844 };
    await happen(() => fireEvent(inset(), 'layout', { persist() {}, nativeEvent: { layout } }));
  });

  test('ends the Library above it, in place of the tabs', async () => {
    await happen(() => phone.showKeyboard(500));
    expect(inset()).toHaveStyle({ paddingBottom: 344 });
    expect(screen.queryAllByRole('tab')).toHaveLength(0);

    await happen(phone.hideKeyboard);
    expect(inset()).toHaveStyle({ paddingBottom: 0 });
    expect(screen.queryAllByRole('tab')).toHaveLength(4);
  });

  test('ends Open URL above it, and leaves no gap in the player or after it', async () => {
    await tap('Open URL');
    await happen(() => phone.showKeyboard(500));
    await type('Stream address', addStream('https://example.com/film.mp4'));
    expect(inset()).toHaveStyle({ paddingBottom: 344 });

    await tap('Play');
    expect(currentRoute()).toBe('/player');
    expect(inset()).not.toHaveStyle({ paddingBottom: 344 });
    await happen(phone.hideKeyboard);
    await leavePlayer();
    expect(inset()).toHaveStyle({ paddingBottom: 0 });
  });
});

describe('audio effects', () => {
  let warn;
  beforeEach(async () => {
    warn = jest.spyOn(console, 'warn').mockImplementation(() => {});
    await launchApp();
    await happen(() => updateSettings({ bassBoost: 50 }));
  });
  afterEach(() => warn.mockRestore());

  const warnings = () => warn.mock.calls.filter(([text]) => /audio effects/.test(text));

  test('that were turned off from outside are set again, with no message', async () => {
    await play();
    const { effects } = output;
    await happen(output.disableEffects);
    expect(output.effects).toEqual(effects);
    expect(warnings()).toEqual([]);
  });

  test.each(['from the start', 'in mid-film'])('that another app holds %s', async (when) => {
    output.refusesEffects = when === 'from the start';
    await play();
    if (when === 'in mid-film') {
      output.refusesEffects = true;
      await happen(output.disableEffects);
    }
    expect([output.effects, output.current().playing]).toEqual([null, true]);
    expect(warnings()).toHaveLength(1);

    output.refusesEffects = false;
    await happen(() => updateSettings({ bassBoost: 100 }));
    expect(output.effects.bandsDb[0]).toBe(10);
  });
});
