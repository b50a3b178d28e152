import { resetStorage } from '@test/storage';
import fc from 'fast-check';

import type { Script } from '@/engines/fake-engine';
import { history } from '@/library/history';
import { updateSettings } from '@/settings/settings';

import { FILM, OTHER, pass, read, setUp, track, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const STREAM = { uri: 'https://example.test/live.m3u8', title: 'Live' };
const NO_HEVC: Script = { code: 'video-decoder', codec: 'hevc' };

describe('in auto mode', () => {
  test.each<[string, Script]>([
    ['a decoder error', NO_HEVC],
    ['an unknown container', { code: 'container' }],
    ['sound with a black picture', { picture: null }],
    ['a picture with no sound', { audioTrack: null }],
    ['a file that cannot be sought in', { seekable: false }],
    ['no first frame', 'hang'],
  ])('%s moves to the compatibility engine, with a notice', async (_, script) => {
    const { native, compatibility, open, state, notices } = setUp();
    native.script = () => script;
    await open();
    await pass(9000);
    expect(state()).toMatchObject({ engine: 'compatibility', phase: 'ready', error: null });
    expect(native.current).toBeNull();
    expect(compatibility.loads).toMatchObject([{ hardwareDecoding: false }]);
    expect(notices).toEqual([{ type: 'fell-back' }]);
  });

  test.each([
    ['audio', { audioTrack: null }, track('video', 'h264')],
    ['video', { picture: null }, track('audio', 'opus')],
  ])('a file that really has no %s stays where it is', async (_, script, only) => {
    const { native, world, open, state } = setUp();
    native.script = () => script;
    world.probe = read({ tracks: [only] });
    await open();
    expect(state()).toMatchObject({ engine: 'native', phase: 'ready' });
  });

  test('a failure in mid-film keeps position, pause, speed, track and delay', async () => {
    const { session, native, compatibility, open } = setUp();
    await open();
    session.setRate(1.5);
    session.selectAudioTrack(1);
    session.setFileDelay(-250);
    session.pause();
    session.seek(90_000);
    native.emit({ type: 'error', code: 'decoder' });
    expect(compatibility.loads).toMatchObject([
      { startMs: 90_000, paused: true, rate: 1.5, audioTrack: 1, audioDelayMs: -250 },
    ]);
  });

  test('a clip that ends before the probe answers is still checked', async () => {
    const { native, world, open, state } = setUp();
    native.script = () => ({ picture: null, durationMs: 100 });
    world.probeMs = 1000;
    await open();
    await pass(1000);
    expect(state().engine).toBe('compatibility');
  });

  test('the engine is remembered for the file, until an update', async () => {
    const first = setUp();
    first.native.script = () => NO_HEVC;
    await first.open();

    const again = setUp();
    await again.open();
    expect(again.native.loads).toEqual([]);
    expect(again.notices).toEqual([]);
    await again.open(OTHER);
    expect(again.state().engine).toBe('native');

    const updated = setUp('build 2');
    await updated.open();
    expect(updated.state().engine).toBe('native');
  });

  test('a switch by hand is remembered, and so is the switch back', async () => {
    const { session, open, state } = setUp();
    await open();
    for (const engine of ['compatibility', 'native'] as const) {
      session.reload(engine);
      await pass(300);
      await open();
      expect(state().engine).toBe(engine);
    }
  });

  test('there is one retry, then the overlay', async () => {
    const { native, compatibility, world, open, state } = setUp();
    world.probe = read({ tracks: [track('video', 'vvc')] });
    native.script = compatibility.script = () => ({ code: 'decoder' });
    await open();
    await pass(60_000);
    expect([native.loads.length, compatibility.loads.length]).toEqual([1, 1]);
    expect(state().error).toEqual({
      reason: 'unsupported-codec',
      codec: 'VVC',
      compatibilityMayHelp: false,
    });
  });

  test.each([
    ['fre', 'compatibility'],
    ['eng', 'native'],
  ])(
    'a track in %s, played for the main one in eng, ends on the %s engine',
    async (language, engine) => {
      const { native, world, open, state } = setUp();
      const main = { ...track('audio', 'dts'), language: 'eng', isDefault: true };
      world.probe = read({
        tracks: [track('video', 'h264'), main, { ...track('audio', 'aac'), language }],
      });
      native.script = () => ({ audioTrack: 1 });
      await open();
      expect(state()).toMatchObject({ engine, phase: 'ready' });
    },
  );

  test.each<[string, Script]>([
    ['fails', { code: 'decoder' }],
    ['has no sound either', { audioTrack: null }],
  ])('a silent picture goes back to the native engine if the other %s', async (_, script) => {
    const { native, compatibility, open, state, notices } = setUp();
    native.script = () => ({ audioTrack: null });
    compatibility.script = () => script;
    await open();
    await pass(300);
    expect(state()).toMatchObject({ engine: 'native', phase: 'ready' });
    expect(notices).toEqual([{ type: 'no-sound', codec: 'AAC' }]);
  });
});

test('in always mode the native engine is never tried', async () => {
  updateSettings({ compatMode: 'always' });
  const { native, open, state } = setUp();
  await open();
  expect(native.loads).toEqual([]);
  expect(state().phase).toBe('ready');
});

test('in off mode the overlay names the codec, and its button plays the file', async () => {
  updateSettings({ compatMode: 'off' });
  const { session, native, open, state } = setUp();
  native.script = () => ({ picture: null });
  await open();
  expect(state().error).toEqual({
    reason: 'unsupported-codec',
    codec: 'HEVC',
    compatibilityMayHelp: true,
  });
  expect(native.current).toBeNull();

  session.reload('compatibility');
  await pass(300);
  expect(state()).toMatchObject({ phase: 'ready', paused: false, error: null });
});

describe('reasons', () => {
  test.each([
    ['file-missing', { code: 'missing' }, read()],
    ['file-missing', { code: 'container' }, { status: 'inaccessible', code: 'missing' }],
    ['permission-lost', { code: 'permission' }, read()],
    ['drm-protected', 'hang', read({ isProtected: true })],
    ['corrupt-file', { code: 'container' }, { status: 'unknown' }],
    ['corrupt-file', { code: 'container' }, { status: 'damaged' }],
    ['corrupt-file', { code: 'decoder' }, read()],
  ] as const)('%s, from %j', async (reason, script, inspection) => {
    const { native, compatibility, world, open, state } = setUp();
    native.script = compatibility.script = () => script;
    world.probe = inspection;
    await open();
    expect(state().error).toEqual({ reason, compatibilityMayHelp: false });
  });

  test('a container that only the native engine lacks is named with its codec', async () => {
    updateSettings({ compatMode: 'off' });
    const { native, world, open, state } = setUp();
    native.script = () => ({ code: 'container' });
    world.probe = read({
      container: 'flv',
      tracks: [track('video', 'h264'), track('audio', 'aac')],
    });
    await open();
    expect(state().error).toMatchObject({ reason: 'unsupported-codec', codec: 'H.264 (FLV)' });
  });

  test('a file that ends without a frame is an error, never finished', async () => {
    const { native, compatibility, open, state } = setUp();
    native.script = compatibility.script = () => 'hang';
    await open();
    native.emit({ type: 'ended' });
    compatibility.emit({ type: 'ended' });
    await pass(0);
    expect(state().error?.reason).toBe('corrupt-file');
    expect(history.get(FILM.uri)).toBeUndefined();
  });

  test('a file deleted during playback is missing, and keeps its position', async () => {
    const { session, native, compatibility, world, open, state } = setUp();
    await open();
    session.seek(60_000);
    world.probe = { status: 'inaccessible', code: 'missing' };
    compatibility.script = () => ({ code: 'unknown' });
    native.emit({ type: 'error', code: 'unknown' });
    await pass(300);
    expect(state().error?.reason).toBe('file-missing');
    expect(history.get(FILM.uri)).toMatchObject({ positionMs: 60_000, finished: false });
  });

  test('a silent stream times out after 15 s, with no second wait', async () => {
    const { native, compatibility, open, state } = setUp();
    native.script = () => 'hang';
    await open(STREAM);
    await pass(14_600);
    expect(state().phase).toBe('loading');
    await pass(200);
    expect(state().error).toMatchObject({ reason: 'stream-unreachable', detail: 'timeout' });
    expect(compatibility.loads).toEqual([]);
  });

  test('a stream that stalls times out too, and without a network it says so', async () => {
    const { native, world, open, state } = setUp();
    await open(STREAM);
    world.connected = false;
    native.emit({ type: 'buffering', buffering: true });
    await pass(15_000);
    expect(state().error).toMatchObject({ reason: 'stream-unreachable', detail: 'offline' });
  });
});

describe('a half-downloaded file', () => {
  test('plays as far as it goes, and is not finished', async () => {
    const { native, world, open, state, notices } = setUp();
    world.probe = read({ isTruncated: true });
    native.script = () => ({ durationMs: 4000 });
    await open();
    await pass(5000);
    expect(state()).toMatchObject({ phase: 'cut-short', engine: 'native', error: null });
    expect(notices).toEqual([{ type: 'cut-short' }]);
    expect(history.get(FILM.uri)).toMatchObject({ positionMs: 4000, finished: false });
  });

  test('opens from the start when the saved position is past its data', async () => {
    const { session, native, compatibility, world, open, state } = setUp();
    await open();
    session.seek(600_000);
    session.close();
    world.probe = read({ isTruncated: true });
    for (const engine of [native, compatibility])
      engine.script = () => (engine.positionMs > 0 ? { code: 'container' } : {});
    await open();
    await pass(300);
    expect(state().phase).toBe('ready');
    expect(session.positionMs()).toBeLessThan(1000);
  });
});

test('a late event from the last video is dropped', async () => {
  const { native, open, state } = setUp();
  await open();
  const { load } = native.driver;
  await open(OTHER);
  load.emit({ type: 'error', code: 'missing' });
  await pass(0);
  expect(state().phase).toBe('ready');
});

test('any run of commands and faults leaves at most one engine going, and nothing stuck', async () => {
  const scripts = fc.constantFrom<Script>(
    {},
    {},
    NO_HEVC,
    'hang',
    { audioTrack: null },
    { seekable: false },
    { durationMs: 300 },
  );
  const steps = fc.constantFrom(
    ...([
      'open',
      'other',
      'seek',
      'toggle',
      'native',
      'compatibility',
      'delay',
      'fail',
      'wait',
      'close',
    ] as const),
  );
  await fc.assert(
    fc.asyncProperty(
      scripts,
      scripts,
      fc.array(steps, { maxLength: 40, size: 'max' }),
      async (first, second, run) => {
        await resetStorage();
        const { session, native, compatibility, state } = setUp();
        native.capabilities.audioDelayMs = { min: -500, max: 500 };
        [native.script, compatibility.script] = [() => first, () => second];
        for (const step of run) {
          if (step === 'open' || step === 'other')
            session.playList([step === 'open' ? FILM : OTHER], 0);
          else if (step === 'seek') session.seek(50_000);
          else if (step === 'toggle') session.togglePlay();
          else if (step === 'delay') session.setFileDelay(2000);
          else if (step === 'fail')
            [native, compatibility].forEach((each) =>
              each.emit({ type: 'error', code: 'unknown' }),
            );
          else if (step === 'wait') await pass(250);
          else if (step === 'close') session.close();
          else session.reload(step);
          expect(native.current && compatibility.current).toBeNull();
        }
        session.pause();
        await pass(state().phase === 'loading' ? 60_000 : 0);
        expect(state().phase).not.toBe('loading');
        session.close();
        expect([native.current, compatibility.current, jest.getTimerCount()]).toEqual([
          null,
          null,
          0,
        ]);
      },
    ),
    { numRuns: 150 },
  );
});
