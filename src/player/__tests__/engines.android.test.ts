import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { resetStorage } from '@test/storage';

import { updateSettings } from '@/settings/settings';

import { player } from '../player';

const PATH = `${STORAGE}/Films/50% #1?.mkv`;
const STREAM = 'https://films.test/live.m3u8';

const pass = (ms) => jest.advanceTimersByTimeAsync(ms);
const state = player.state.getState;

async function open(uri) {
  player.playList([{ uri, title: 'Film' }], 0);
  await pass(1500);
}

beforeEach(async () => {
  jest.useFakeTimers();
  phone.reset();
  await resetStorage();
});
afterEach(() => player.close());

describe('the fallback', () => {
  test('leaves an ordinary film, a silent one and sound alone on ExoPlayer', async () => {
    for (const film of [{}, { audio: [] }, { video: null }]) {
      await open(addFilm(PATH, film));
      expect(output.current()).toMatchObject({ engine: 'exoplayer', playing: true });
    }
  });

  test.each([
    ['video with no decoder', { video: 'hevc' }],
    ['video that the extractor drops', { video: 'prores' }],
    ['sound with no decoder', { audio: ['dts'] }],
    ['sound that the extractor drops', { audio: ['alac'] }],
    ['a file with no index', { hasIndex: false }],
    ['an unknown container', { exoError: { code: 3003, atMs: 0 } }],
    ['a decoder that will not start', { exoError: { code: 4001, atMs: 0 } }],
    ['an audio output that refuses the format', { exoError: { code: 5001, atMs: 0 } }],
  ])('takes %s to libVLC, before anything is heard', async (_, film) => {
    let wasHeard = false;
    const listen = () => (wasHeard ||= !!output.exoplayer?.playing);
    phone.events.on('ExoPlayer.onStatus', listen);
    await open(addFilm(PATH, film));
    phone.events.off('ExoPlayer.onStatus', listen);

    expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true, audioTrack: 0 });
    expect(output.libvlc.options).toContain(':codec=all');
    expect(wasHeard).toBe(false);
  });

  test.each([{ video: 'hevc' }, { audio: ['dts'] }])('covers a stream of %j', async (film) => {
    await open(addStream(STREAM, film));
    expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true });
  });

  test('keeps the place, speed, track and delay through a failure in mid-film', async () => {
    await open(addFilm(PATH, { audio: ['aac', 'aac'], exoError: { code: 4003, atMs: 62_000 } }));
    player.setRate(2);
    player.selectAudioTrack(1);
    player.setFileDelay(-350);
    player.seek(60_000);
    await pass(2000);

    const kept = { rate: 2, audioTrack: 1, audioDelayMs: -350, playing: true };
    expect(output.current()).toMatchObject({ engine: 'libvlc', ...kept });
    expect(output.libvlc.positionMs).toBeGreaterThanOrEqual(61_800);
    expect(output.libvlc.positionMs).toBeLessThan(64_000);
  });

  test('numbers tracks as the file does, and moves for one that the phone lacks', async () => {
    await open(addFilm(PATH, { audio: ['alac', 'aac', 'dts'] }));
    expect(output.current()).toMatchObject({ engine: 'exoplayer', audioTrack: 1 });
    expect(state().audioTrack).toBe(1);

    player.pause();
    player.selectAudioTrack(2);
    await pass(1500);
    expect(output.current()).toMatchObject({ engine: 'libvlc', audioTrack: 2, playing: false });
  });
});

describe('the reason', () => {
  test.each([
    [{ video: 'hevc' }, 'off', { reason: 'unsupported-codec', codec: 'HEVC' }],
    [{ audio: ['dts'] }, 'off', { reason: 'unsupported-codec', codec: 'DTS' }],
    [{ video: 'vvc' }, 'auto', { reason: 'unsupported-codec', compatibilityMayHelp: false }],
    [{ video: 'hevc', lacksLibVlc: true }, 'auto', { detail: 'unavailable' }],
    [{ isGarbage: true }, 'auto', { reason: 'corrupt-file' }],
    [{ exoError: { code: 6004, atMs: 0 } }, 'auto', { reason: 'drm-protected' }],
  ])('for %j with the fallback %s', async (film, compatMode, failure) => {
    updateSettings({ compatMode });
    await open(addFilm(PATH, film));
    expect(state().error).toMatchObject(failure);
    expect(output.current()).toBeNull();
  });

  describe.each(['off', 'always'])('with the fallback %s', (compatMode) => {
    test.each([
      [`file://${STORAGE}/Gone.mkv`, 'file-missing'],
      ['content://media/external/video/7', 'permission-lost'],
      ['rtsp://camera.test/door', 'stream-unreachable'],
    ])('for %s is %s', async (uri, reason) => {
      updateSettings({ compatMode });
      await open(uri);
      expect(state().error).toMatchObject({ reason });
    });

    test('for a silent server comes after 15 s', async () => {
      updateSettings({ compatMode });
      await open(addStream(STREAM, { isSilent: true }));
      await pass(13_000);
      expect(state().error).toBeNull();
      await pass(600);
      expect(state().error).toMatchObject({ reason: 'stream-unreachable', detail: 'timeout' });
    });
  });
});

describe('audio delay', () => {
  test('is held by ExoPlayer up to 2 s, then by libVLC on the hardware decoder', async () => {
    await open(addFilm(PATH));
    player.seek(600_000);
    for (const delayMs of [50, -2000, 2000]) {
      player.setFileDelay(delayMs);
      expect(output.current()).toMatchObject({ engine: 'exoplayer', audioDelayMs: delayMs });
    }

    player.setFileDelay(2050);
    await pass(1000);
    expect(output.current()).toMatchObject({ engine: 'libvlc', audioDelayMs: 2050, playing: true });
    expect(output.libvlc.options).toContain(':codec=mediacodec_ndk,all');
    expect(output.libvlc.positionMs).toBeCloseTo(600_800, -3);
  });
});

test('libVLC leaves a paused live stream, and joins it again', async () => {
  updateSettings({ compatMode: 'always' });
  await open(addStream('rtsp://camera.test/door', { durationMs: 0 }));
  player.pause();
  await pass(60_000);
  expect(output.current()).toBeNull();
  expect(state()).toMatchObject({ phase: 'ready', paused: true });

  player.play();
  await pass(1000);
  expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true });
});

test('a live stream’s position runs on, though libVLC reports no time', async () => {
  updateSettings({ compatMode: 'always' });
  await open(addStream('rtsp://camera.test/door', { durationMs: 0 }));
  const before = player.positionMs();
  await pass(10_000);
  expect(player.positionMs() - before).toBeCloseTo(10_000, -3);
});
