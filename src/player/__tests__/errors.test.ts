import { history } from '@/library/history';
import { updateSettings } from '@/settings/settings';

import { FILM, pass, read, setUp, STREAM, track, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const MODES = ['auto', 'always', 'off'] as const;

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
    await pass(300);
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
    for (const engine of [native, compatibility, compatibility]) engine.emit({ type: 'ended' });
    await pass(0);
    expect(state().error?.reason).toBe('corrupt-file');
    expect(history.get(FILM.uri)).toBeUndefined();
  });

  test.each(MODES)('a header over no data is damage, in %s mode', async (compatMode) => {
    updateSettings({ compatMode });
    const { native, compatibility, world, open, state } = setUp();
    world.probe = read({
      container: 'asf',
      tracks: [track('video', 'wmv2')],
      isTruncated: true,
      dataEndMs: 0,
    });
    native.script = compatibility.script = () => ({ code: 'video-decoder', codec: 'wmv2' });
    await open();
    expect(state().error?.reason).toBe('corrupt-file');
  });

  test.each([
    ['that has just played', 'hevc', true],
    ['that the engine has', 'h264', false],
  ])('a codec %s is not the cause', async (_, codec, playsFirst) => {
    updateSettings({ compatMode: 'off' });
    const { native, world, open, state } = setUp();
    world.probe = read({ tracks: [track('video', codec)] });
    native.script = () => (playsFirst ? {} : 'hang');
    await open();
    native.emit({ type: 'error', code: 'video-decoder', codec });
    await pass(0);
    expect(state().error).toEqual({ reason: 'corrupt-file', compatibilityMayHelp: true });
  });

  test('a profile that the engine says it lacks is named, however usual the codec', async () => {
    updateSettings({ compatMode: 'off' });
    const { native, open, state } = setUp();
    native.script = () => ({ code: 'video-decoder', codec: 'h264', isUnsupported: true });
    await open();
    expect(state().error).toMatchObject({ reason: 'unsupported-codec', codec: 'H.264' });
  });

  test('a picture gets a message, though the engine would show it', async () => {
    const { world, open, state } = setUp();
    world.probe = { status: 'image' };
    await open();
    expect(state().error).toMatchObject({ reason: 'corrupt-file', detail: 'image' });
  });

  test('a file deleted during playback is missing, and keeps its position', async () => {
    const { session, native, compatibility, world, open, state } = setUp();
    await open();
    session.seek(60_000);
    world.probe = { status: 'inaccessible', code: 'missing' };
    compatibility.script = () => ({ code: 'unknown' });
    native.emit({ type: 'error', code: 'unknown' });
    await pass(500);
    expect(state().error?.reason).toBe('file-missing');
    expect(history.get(FILM.uri)).toMatchObject({ positionMs: 60_000, finished: false });
  });

  test('a file that fails before the probe answers still has its details', async () => {
    updateSettings({ compatMode: 'off' });
    const { native, world, open, state } = setUp();
    native.script = () => ({ code: 'container' });
    world.probeMs = 250;
    await open();
    expect(state()).toMatchObject({ phase: 'failed', info: { container: 'matroska' } });
  });

  test('a stall that began before the first frame times out', async () => {
    const { session, native, state } = setUp();
    session.playList([STREAM], 0);
    native.emit({ type: 'buffering', buffering: true });
    await pass(16_000);
    expect(state().error?.detail).toBe('timeout');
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

describe('a stream', () => {
  test('that sends a large header slowly is waited for, until it falls silent', async () => {
    const { native, open, state } = setUp();
    native.script = () => 'hang';
    await open(STREAM);
    for (let second = 1; second <= 120; second += 1) {
      native.emit({ type: 'tick', received: second * 40_000 });
      await pass(1000);
    }
    await pass(13_500);
    expect(state().phase).toBe('loading');
    await pass(1000);
    expect(state().error?.detail).toBe('timeout');
  });

  test.each([
    ['not-found', { code: 'network', httpStatus: 404 }, null],
    ['forbidden', { code: 'network', httpStatus: 403 }, null],
    ['not-found', { code: 'network' }, { httpStatus: 410, isWebPage: true }],
    ['forbidden', { code: 'network' }, { httpStatus: 401, isWebPage: false }],
    ['web-page', { code: 'container' }, { httpStatus: 200, isWebPage: true }],
    [undefined, { code: 'network' }, { httpStatus: 503, isWebPage: true }],
    [undefined, { code: 'network' }, null],
  ] as const)('is %s after %j and the answer %j', async (detail, script, server) => {
    const { native, compatibility, world, open, state } = setUp();
    native.script = compatibility.script = () => script;
    world.server = server;
    await open(STREAM);
    await pass(300);
    expect(state().error).toEqual({
      reason: 'stream-unreachable',
      detail,
      compatibilityMayHelp: false,
    });
  });

  test('that the native engine cannot read is tried on the other', async () => {
    const { native, open, paths, state } = setUp();
    native.script = () => ({ code: 'container' });
    await open(STREAM);
    expect([paths(), state().phase]).toEqual([['native', 'hardware'], 'ready']);
  });

  test('that a working server sends and no engine reads is not called unreachable', async () => {
    const { native, compatibility, world, open, state } = setUp();
    native.script = () => ({ code: 'container' });
    compatibility.script = () => ({ code: 'network' });
    world.server = { httpStatus: 200, isWebPage: false };
    await open(STREAM);
    expect(state().error?.reason).toBe('unsupported-codec');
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

  test.each(MODES)('ends where its zeros begin, in %s mode', async (compatMode) => {
    updateSettings({ compatMode });
    const { native, compatibility, world, open, paths, state, notices } = setUp();
    world.probe = read({ isTruncated: true, dataEndMs: 9000 });
    await open();
    await pass(8000);
    for (const engine of [native, compatibility])
      engine.emit({ type: 'error', code: 'video-decoder' });
    await pass(300);
    expect([paths().length, state().phase, notices]).toEqual([
      1,
      'cut-short',
      [{ type: 'cut-short' }],
    ]);
  });

  test('is not finished at its end, where its container states no length', async () => {
    const { native, world, open, state } = setUp();
    world.probe = read({
      container: 'mpegts',
      isTruncated: true,
      durationMs: 4000,
      dataEndMs: 4000,
    });
    native.script = () => ({ durationMs: 4000 });
    await open();
    await pass(5000);
    expect(state().phase).toBe('cut-short');
    expect(history.get(FILM.uri)).toMatchObject({ finished: false, watched: false });
  });

  test('stops a seek at its data, and saves no false end', async () => {
    const { session, world, open, notices } = setUp();
    world.probe = read({ isTruncated: true, dataEndMs: 300_000 });
    await open();
    session.seek(1_190_000);
    expect(history.get(FILM.uri)).toMatchObject({ positionMs: 299_000, finished: false });
    expect(notices).toEqual([{ type: 'cut-short' }]);
  });

  test.each([
    ['ends as any other if its download has finished', read(), 'ended', 20_000],
    ['is cut short if the clock ran on through nothing', null, 'cut-short', 5000],
  ])('%s', async (_, later, phase, positionMs) => {
    const { native, world, open, state } = setUp();
    world.probe = read({ durationMs: 20_000, isTruncated: true, dataEndMs: 5000 });
    native.script = () => ({ durationMs: 20_000 });
    await open();
    world.probe = later ?? world.probe;
    await pass(21_000);
    expect([state().phase, history.get(FILM.uri)?.positionMs]).toEqual([phase, positionMs]);
  });

  test('that lacks only its last bytes ends as any other', async () => {
    const { session, world, open, state } = setUp();
    world.probe = read({ isTruncated: true, dataEndMs: 1_199_000 });
    await open();
    session.seek(1_199_900);
    await pass(500);
    expect([state().phase, history.get(FILM.uri)?.finished]).toEqual(['ended', true]);
  });
});
