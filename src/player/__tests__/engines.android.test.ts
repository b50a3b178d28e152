import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { resetStorage } from '@test/storage';

import { startUpFailures } from '@/engines/android/exo/start-up-failures';
import { updateSettings } from '@/settings/settings';

import { player } from '../player';

const PATH = `${STORAGE}/Films/50% #1?.mkv`;
const STREAM = 'https://films.test/live.m3u8';
const CAMERA = 'rtsp://camera.test/door';

const pass = (ms) => jest.advanceTimersByTimeAsync(ms);
const state = player.state.getState;

async function open(uri, waitMs = 1500) {
  player.playList([{ uri, title: 'Film' }], 0);
  await pass(waitMs);
}

/** What plays, with the options that choose libVLC's decoder, or else the error. */
function outcome() {
  const { error } = state();
  if (error) return [error.reason, error.codec, error.detail].filter(Boolean).join(' ');
  if (!output.current()?.playing) return 'nothing';
  const options = output.libvlc?.options.filter((option) => /^:codec=|-caching=/.test(option));
  return options?.join(' ') ?? EXO;
}

const EXO = 'ExoPlayer';
const HARDWARE = ':codec=mediacodec_ndk,all :file-caching=1500 :network-caching=1500';
const SOFTWARE = ':codec=all';
const lacks = (codec) => `unsupported-codec ${codec}`;
const raises = (code, more = {}) => ({ exoError: { code, atMs: 0, ...more } });
const [VIDEO, AUDIO] = [{ mimeType: 'video/avc' }, { mimeType: 'audio/mp4a-latm' }];
const PASSING = 'unsupported-codec transient';

beforeEach(async () => {
  jest.useFakeTimers();
  phone.reset();
  await resetStorage();
  jest.spyOn(globalThis, 'fetch').mockRejectedValue(new TypeError('Network request failed'));
});
afterEach(() => player.close());

describe.each([
  // The fault and the film; then what happens in the modes auto, always and off; then whether auto
  // goes straight there next time.
  ['nothing', {}, EXO, HARDWARE, EXO, false],
  ['no sound track', { audio: [] }, EXO, HARDWARE, EXO, false],
  ['no picture track', { video: null }, EXO, HARDWARE, EXO, false],
  ['sound with no decoder', { audio: ['dts'] }, HARDWARE, HARDWARE, lacks('DTS'), true],
  ['sound that the extractor drops', { audio: ['alac'] }, HARDWARE, HARDWARE, lacks('ALAC'), true],
  ['no index', { hasIndex: false }, HARDWARE, HARDWARE, EXO, true],
  ['an unknown container', raises(3003), HARDWARE, HARDWARE, 'corrupt-file', true],
  ['a failing audio decoder', raises(4003, AUDIO), HARDWARE, HARDWARE, 'corrupt-file', true],
  ['a refused audio format', raises(5001, AUDIO), HARDWARE, HARDWARE, lacks('AAC'), true],
  ['video with no decoder', { video: 'hevc' }, SOFTWARE, HARDWARE, lacks('HEVC'), true],
  [
    'video that the extractor drops',
    { video: 'prores' },
    SOFTWARE,
    HARDWARE,
    lacks('ProRes'),
    true,
  ],
  ['a profile too high', raises(4004, VIDEO), SOFTWARE, HARDWARE, lacks('H.264'), true],
  ['a failing video decoder', raises(4003, VIDEO), SOFTWARE, HARDWARE, 'corrupt-file', true],
  ['a reclaimed decoder', raises(4006, { times: 1 }), EXO, HARDWARE, EXO, false],
  ['a failed audio write', raises(5002, { times: 1 }), EXO, HARDWARE, EXO, false],
  ['a timeout', raises(1003, { times: 1 }), EXO, HARDWARE, EXO, false],
  ['a decoder reclaimed each time', raises(4006), HARDWARE, HARDWARE, PASSING, false],
  [
    'a MediaCodec that hangs',
    { audio: ['dts'], hangsMediaCodec: true },
    SOFTWARE,
    SOFTWARE,
    lacks('DTS'),
    false,
  ],
  ['a codec that neither has', { video: 'vvc' }, lacks('VVC'), lacks('VVC'), lacks('VVC'), false],
  ['garbage', { isGarbage: true }, 'corrupt-file', 'corrupt-file', 'corrupt-file', false],
  ['DRM', raises(6004), 'drm-protected', HARDWARE, 'drm-protected', false],
  [
    'no libVLC',
    { video: 'hevc', lacksLibVlc: true },
    'unsupported-codec unavailable',
    'unsupported-codec unavailable',
    lacks('HEVC'),
    false,
  ],
])('a file with %s', (_, film, auto, always, off, isRemembered) => {
  const waitMs = film.hangsMediaCodec ? 45_000 : 3000;

  test.each(Object.entries({ auto, always, off }))(
    'in mode %s gives %s',
    async (compatMode, expected) => {
      updateSettings({ compatMode });
      await open(addFilm(PATH, film), waitMs);
      expect(outcome()).toBe(expected);
    },
  );

  test(`is ${isRemembered ? '' : 'not '}remembered, and never heard half-played`, async () => {
    let wasHeard = false;
    const listen = () => (wasHeard ||= !!output.exoplayer?.playing);
    phone.events.on('ExoPlayer.onStatus', listen);
    const uri = addFilm(PATH, film);
    await open(uri, waitMs);
    phone.events.off('ExoPlayer.onStatus', listen);
    expect(wasHeard).toBe(auto === EXO);

    player.close();
    await open(uri, 0);
    expect(state().decoderPath === 'native').toBe(!isRemembered);
  });
});

test.each([
  ['HEVC', STREAM, { video: 'hevc' }, SOFTWARE],
  ['DTS', STREAM, { audio: ['dts'] }, HARDWARE],
  ['an extractor’s exception', STREAM, raises(2000), HARDWARE],
  ['a description that Media3 rejects', CAMERA, raises(2000), HARDWARE],
  ['a refused connection', CAMERA, raises(2000, { isSocketError: true }), 'stream-unreachable'],
  ['a 404', STREAM, raises(2004, { httpStatus: 404 }), 'stream-unreachable not-found'],
  ['a 403', STREAM, raises(2004, { httpStatus: 403 }), 'stream-unreachable forbidden'],
])('a stream with %s', async (_, uri, film, expected) => {
  await open(addStream(uri, film));
  expect(outcome()).toBe(expected);
});

test('a view that could not start is tried again at once', async () => {
  await open(addFilm(PATH), 0);
  const first = output.exoplayer;
  startUpFailures.emit();
  await pass(1000);
  expect(output.exoplayer).not.toBe(first);
  expect(outcome()).toBe(EXO);
});

test('a failure in mid-film keeps the place, speed, track and delay', async () => {
  await open(addFilm(PATH, { audio: ['aac', 'aac'], exoError: { code: 4003, atMs: 62_000 } }));
  player.setRate(2);
  player.selectAudioTrack(1);
  player.setFileDelay(-350);
  player.seek(60_000);
  await pass(2500);

  // At 2× libVLC's filter makes the sound 54 ms late.
  const kept = { rate: 2, audioTrack: 1, audioDelayMs: -404, playing: true };
  expect(output.current()).toMatchObject({ engine: 'libvlc', ...kept });
  expect(output.libvlc.positionMs).toBeGreaterThanOrEqual(61_800);
  expect(output.libvlc.positionMs).toBeLessThanOrEqual(60_000 + 2 * 2500);
});

test('tracks are numbered as in the file, and one that the phone lacks takes libVLC', async () => {
  await open(addFilm(PATH, { audio: ['alac', 'aac', 'dts'] }));
  expect(output.current()).toMatchObject({ engine: 'exoplayer', audioTrack: 1 });
  expect(state().audioTrack).toBe(1);

  player.pause();
  player.selectAudioTrack(2);
  await pass(1500);
  expect(output.current()).toMatchObject({ engine: 'libvlc', audioTrack: 2, playing: false });
});

test('a delay is held by ExoPlayer up to 2 s, then by libVLC on the hardware decoder', async () => {
  await open(addFilm(PATH));
  player.seek(600_000);
  for (const delayMs of [50, -2000, 2000]) {
    player.setFileDelay(delayMs);
    expect(output.current()).toMatchObject({ engine: 'exoplayer', audioDelayMs: delayMs });
  }

  player.setFileDelay(2050);
  await pass(1000);
  expect(outcome()).toBe(HARDWARE);
  expect(output.libvlc.audioDelayMs).toBe(2050);
  expect(output.libvlc.positionMs).toBeCloseTo(600_800, -3);
});

test.each(['auto', 'always', 'off'])(
  'an undecodable track is named in mode %s',
  async (compatMode) => {
    updateSettings({ compatMode });
    const uri = addFilm(PATH, { audio: ['aac', 'ac4'] });
    await open(uri);
    const before = outcome();
    const notices = [];
    const unsubscribe = player.onNotice((notice) => notices.push(notice));
    player.selectAudioTrack(1);
    await pass(6000);
    unsubscribe();
    expect(notices).toEqual([{ type: 'audio-track-refused', codec: 'ac4' }]);
    expect(outcome()).toBe(before);

    player.close();
    await open(uri);
    expect(output.current()).toMatchObject({ audioTrack: 0, playing: true });
  },
);

describe.each(['off', 'always'])('in mode %s', (compatMode) => {
  beforeEach(() => updateSettings({ compatMode }));

  test.each([
    [`file://${STORAGE}/Gone.mkv`, 'file-missing'],
    ['content://media/external/video/7', 'permission-lost'],
    [CAMERA, 'stream-unreachable'],
  ])('%s is %s', async (uri, reason) => {
    await open(uri);
    expect(outcome()).toBe(reason);
  });

  describe.each([
    ['on screen', () => {}],
    ['with the screen off', () => output.setScreenOn(false)],
    ['in picture-in-picture', () => output.changePictureInPicture('entered')],
  ])('%s', (_, leave) => {
    test('a silent server times out after 15 s', async () => {
      await open(addStream(STREAM, { isSilent: true }), 0);
      leave();
      await pass(14_500);
      expect(state().error).toBeNull();
      await pass(1100);
      expect(outcome()).toBe('stream-unreachable timeout');
    });

    test('so does one that falls silent', async () => {
      await open(addStream(STREAM, { stallsAtMs: 3000 }));
      leave();
      await pass(15_000);
      expect(state()).toMatchObject({ error: null, buffering: true });
      await pass(5000);
      expect(outcome()).toBe('stream-unreachable timeout');
    });

    test('a header that takes a minute is waited for', async () => {
      await open(addStream(STREAM, { headerMs: 60_000 }), 0);
      leave();
      await pass(62_000);
      expect(output.current()).toMatchObject({ playing: true });
    });
  });

  test('a stream’s own subtitles are listed, and drawn when chosen', async () => {
    await open(addStream(STREAM, { subtitles: [null, 'en', 'fr'] }));
    expect(state().subtitleTracks.map(({ language }) => language)).toEqual(['en', 'fr']);
    expect(output.current().subtitles).toBeNull();
    player.selectSubtitleTrack(1);
    expect(output.current().subtitles).toBe('fr');
  });

  test('a live stream keeps its speed, and its position runs on', async () => {
    await open(addStream(CAMERA, { durationMs: 0 }), 0);
    player.setRate(2);
    await pass(1500);
    const before = player.positionMs();
    await pass(10_000);
    expect(state()).toMatchObject({ restrictions: { rate: 'live' }, seekable: false });
    expect(output.current().rate).toBe(1);
    expect(player.positionMs() - before).toBeCloseTo(10_000, -3);
  });

  test('no picture is decoded while the screen is off', async () => {
    await open(addFilm(PATH));
    const { picture } = state();
    output.setScreenOn(false);
    await pass(1000);
    expect(output.current()).toMatchObject({ playing: true, decodesVideo: false });
    expect(state()).toMatchObject({ picture, phase: 'ready' });
    output.setScreenOn(true);
    await pass(1000);
    expect(output.current()).toMatchObject({ playing: true, decodesVideo: true });
  });

  test('each press moves one frame at a variable rate', async () => {
    await open(addFilm(PATH, { frameTimesMs: [0, 100, 200, 217, 233, 250] }));
    player.pause();
    player.seek(100);
    const visited = [];
    for (const presses of [[1], [1], [1, 1], [-1], [-1, -1, -1]]) {
      await pass(1000);
      for (const direction of presses) player.stepFrame(direction);
      await pass(1000);
      visited.push(output.current().positionMs);
    }
    expect(visited).toEqual([200, 217, 250, 233, 100]);
  });

  test('nothing wakes JavaScript while paused', async () => {
    await open(addFilm(PATH));
    player.pause();
    await pass(1000);
    const emit = jest.spyOn(phone.events, 'emit');
    await pass(10_000);
    expect(emit).not.toHaveBeenCalled();
    emit.mockRestore();
  });
});

test('no run of delay steps sends a stream that cannot seek back to its start', async () => {
  updateSettings({ compatMode: 'always' });
  await open(addStream(STREAM, { servesRanges: false, subtitles: ['en'] }));
  const opened = output.current();
  for (let delayMs = 50; delayMs <= 2000; delayMs += 50) {
    player.setFileDelay(delayMs);
    await pass(1500);
  }
  player.selectSubtitleTrack(0);
  await pass(1500);
  expect(output.current()).toBe(opened);
  expect(opened).toMatchObject({ audioDelayMs: 2000, subtitles: 'en', playing: true });
  expect(player.positionMs()).toBeGreaterThan(60_000);
});

test('libVLC leaves a paused live stream, and joins it again', async () => {
  updateSettings({ compatMode: 'always' });
  await open(addStream(CAMERA, { durationMs: 0 }));
  player.pause();
  await pass(60_000);
  expect(output.current()).toBeNull();
  expect(state()).toMatchObject({ phase: 'ready', paused: true });

  player.play();
  await pass(1000);
  expect(outcome()).toBe(HARDWARE);
});
