import { act, renderHook } from '@testing-library/react-native';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { resetStorage } from '@test/storage';

import { usePlayerWindow } from '@/components/player/use-player-window';
import { audioOutput } from '@/device/audio-output';
import { nowPlaying } from '@/device/now-playing';
import { history } from '@/library/history';
import { updateSettings } from '@/settings/settings';

import { followAudioSettings } from '../follow-audio-settings';
import { player } from '../player';
import { showNowPlaying } from '../show-now-playing';

followAudioSettings(player, audioOutput);
showNowPlaying(player, nowPlaying);

const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function open(...films) {
  const items = films.map((film, index) => ({
    uri: addFilm(`${STORAGE}/Films/${index}.mkv`, film),
    title: `Film ${index}`,
  }));
  act(() => player.playList(items, 0));
  await pass(1000);
  return items;
}

describe.each([
  ['exoplayer', 'off'],
  ['libvlc', 'always'],
])('on %s', (engine, compatMode) => {
  beforeEach(async () => {
    jest.useFakeTimers();
    phone.reset();
    await resetStorage();
    updateSettings({ compatMode });
  });
  afterEach(() => act(() => player.close()));

  test('the notification has the title, and its buttons work', async () => {
    await open({}, {});
    expect(output.notification).toMatchObject({ title: 'Film 0', playing: true, hasNext: true });

    output.sendRemote({ type: 'pause' });
    output.sendRemote({ type: 'seek', positionMs: 90_000 });
    await pass(500);
    expect(output.current()).toMatchObject({ engine, playing: false, positionMs: 90_000 });
    expect(output.notification).toMatchObject({ playing: false, positionMs: 90_000 });

    output.sendRemote({ type: 'next' });
    await pass(1000);
    expect(output.notification).toMatchObject({ title: 'Film 1', playing: true, hasNext: false });

    player.close();
    await pass(0);
    expect([output.notification, output.current()]).toEqual([null, null]);
  });

  test('with the screen off the next video plays, and positions are saved', async () => {
    const [first, second] = await open({ durationMs: 5000 }, {});
    output.setScreenOn(false);
    await pass(17_000);

    expect(output.current()).toMatchObject({ engine, uri: second.uri, playing: true });
    expect(history.get(first.uri).finished).toBe(true);
    expect(history.get(second.uri).positionMs).toBeGreaterThan(9000);

    output.setScreenOn(true);
    await pass(1000);
    expect(player.state.getState()).toMatchObject({ phase: 'ready', picture: { width: 1920 } });
    expect(output.current().playing).toBe(true);
  });

  test('Home opens the small window, and closing it stops the sound and saves', async () => {
    renderHook(usePlayerWindow);
    const [{ uri }] = await open({ width: 3000, height: 1000 });
    expect(output.autoEnterSize).toEqual({ width: 2380, height: 1000 });

    act(output.pressHome);
    await pass(2000);
    expect(output.current().playing).toBe(true);

    act(() => void output.changePictureInPicture('closed'));
    await pass(500);
    expect(output.current().playing).toBe(false);
    expect(Math.abs(history.get(uri).positionMs - output.current().positionMs)).toBeLessThan(200);
    expect(output.autoEnterSize).toBeNull();
  });

  test('the effects follow the settings, and flat ones are bypassed', async () => {
    await open({});
    expect(output.effects).toBeNull();

    updateSettings({ bassBoost: 100, volumeBoost: 200 });
    await pass(0);
    expect(output.effects.bandsDb).toEqual([10, 10, 7, 3, 0, 0, 0, 0, 0, 0]);
    expect(output.effects.compressor).toMatchObject({ ratio: 1, gainDb: expect.closeTo(6.02) });
    expect(output.effects.limiter.thresholdDb).toBeLessThan(0);

    updateSettings({ nightMode: true });
    await pass(0);
    expect(output.effects.compressor.ratio).toBeGreaterThan(1);

    updateSettings({ bassBoost: 0, volumeBoost: 100, nightMode: false });
    await pass(0);
    expect(output.effects).toBeNull();
  });

  test('a film plays on when the phone refuses the effects', async () => {
    output.refusesEffects = true;
    updateSettings({ bassBoost: 50 });
    await open({});
    expect(output.current()).toMatchObject({ engine, playing: true });
    expect(output.effects).toBeNull();
  });

  test('a screenshot has the picture’s own size', async () => {
    await open({ width: 3840, height: 1600 });
    expect(phone.textOf(await player.screenshot())).toBe('PNG 3840x1600');
  });
});
