import { disk } from '@test/fake-async-storage';
import { resetStorage } from '@test/storage';
import fc from 'fast-check';

import type { Script } from '@/engines/fake-engine';
import { history } from '@/library/history';
import { updateSettings } from '@/settings/settings';
import { loadRecords } from '@/storage/records';

import { FILM, OTHER, pass, read, setUp, track, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const NO_HEVC: Script = { code: 'video-decoder', codec: 'hevc', isUnsupported: true };

describe('a fault of the native engine', () => {
  // Its loads in auto mode, the first load next time, and the outcome with the fallback off.
  const table: [string, Script, string, string, string][] = [
    ['no video decoder', NO_HEVC, 'native software', 'software', 'unsupported-codec'],
    ['a black picture', { picture: null }, 'native software', 'software', 'unsupported-codec'],
    [
      'no audio decoder',
      { code: 'audio-decoder', codec: 'dts' },
      'native hardware',
      'hardware',
      'unsupported-codec',
    ],
    ['silence', { audioTrack: null }, 'native hardware', 'hardware', 'unsupported-codec'],
    [
      'an unknown container',
      { code: 'container' },
      'native hardware',
      'hardware',
      'unsupported-codec',
    ],
    ['an unnamed decoder', { code: 'decoder' }, 'native hardware', 'hardware', 'unsupported-codec'],
    ['no seeking', { seekable: false }, 'native hardware', 'hardware', 'ready'],
    [
      'a reclaimed decoder',
      { code: 'transient' },
      'native native hardware',
      'native',
      'unsupported-codec',
    ],
    ['no first frame', 'hang', 'native native hardware', 'native', 'unsupported-codec'],
    ['a missing file', { code: 'missing' }, 'native', 'native', 'file-missing'],
    ['no permission', { code: 'permission' }, 'native', 'native', 'permission-lost'],
    ['DRM', { code: 'drm' }, 'native', 'native', 'drm-protected'],
  ];

  async function play(compatMode, script) {
    updateSettings({ compatMode });
    const app = setUp();
    app.native.script = () => script;
    await app.open();
    await pass(17_000);
    return app;
  }

  test.each(table)('%s, in auto mode', async (_, script, loads, nextTime) => {
    const { paths, native, notices } = await play('auto', script);
    expect(paths().join(' ')).toBe(loads);
    expect(native.current).toBeNull();
    expect(notices.map(({ type }) => type)).toEqual(loads === 'native' ? [] : ['fell-back']);

    history.remove(FILM.uri);
    const again = setUp();
    await again.open();
    expect([again.paths(), again.notices]).toEqual([[nextTime], []]);
  });

  test.each(table)('%s, with the fallback off', async (_, script, _loads, _next, outcome) => {
    const { compatibility, state } = await play('off', script);
    expect(compatibility.loads).toEqual([]);
    expect(state().error?.reason ?? state().phase).toBe(outcome);
  });

  test.each(table)('%s does not matter in always mode', async (_, script) => {
    const { paths, state } = await play('always', script);
    expect([paths(), state().phase]).toEqual([['hardware'], 'ready']);
  });
});

describe('in auto mode', () => {
  test('software follows hardware that fails, with one notice, and is remembered', async () => {
    const { native, compatibility, open, paths, notices } = setUp();
    native.script = () => ({ audioTrack: null });
    compatibility.script = ({ hardwareDecoding }) => (hardwareDecoding ? { picture: null } : {});
    await open();
    await pass(300);
    expect(paths()).toEqual(['native', 'hardware', 'software']);
    expect(notices).toMatchObject([
      { type: 'fell-back', cause: { code: 'no-audio', codec: 'aac' } },
    ]);

    const again = setUp();
    await again.open();
    expect(again.paths()).toEqual(['software']);
    expect(again.state().fallbackCause).toEqual({ code: 'no-audio', codec: 'aac' });
  });

  test('passing faults far apart are each retried in place, and leave no mark', async () => {
    const { native, open, paths, notices, state } = setUp();
    await open();
    for (let faults = 0; faults < 3; faults += 1) {
      await pass(30_000);
      native.emit({ type: 'error', code: 'transient' });
    }
    await pass(300);
    expect(paths()).toEqual(['native', 'native', 'native', 'native']);
    expect(native.loads.at(-1)?.startMs).toBeCloseTo(90_000, -3);
    expect([state().phase, notices]).toEqual(['ready', []]);
  });

  test('an end that comes too early is not remembered', async () => {
    const { native, open, paths } = setUp();
    await open();
    native.emit({ type: 'ended' });
    await pass(300);
    await open();
    expect(paths()).toEqual(['native', 'hardware', 'native']);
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
    native.emit({ type: 'error', code: 'video-decoder' });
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

  test('what version 1 remembered still opens', async () => {
    disk.entries.set(`engine/${FILM.uri}`, JSON.stringify({ version: 1, data: 'build 1' }));
    await loadRecords();
    const { open, paths } = setUp();
    await open();
    expect(paths()).toEqual(['software']);
  });

  test('there is one switch of engine, then the overlay', async () => {
    const { native, compatibility, world, open, paths, state } = setUp();
    world.probe = read({ tracks: [track('video', 'vvc')] });
    native.script = compatibility.script = () => ({ code: 'video-decoder' });
    await open();
    await pass(60_000);
    expect(paths()).toEqual(['native', 'software']);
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
    ['cannot start', { code: 'unavailable' }],
    ['has no sound either', { audioTrack: null }],
  ])('a silent picture goes back to the native engine if the other %s', async (_, script) => {
    const { native, compatibility, open, state, notices } = setUp();
    native.script = () => ({ audioTrack: null });
    compatibility.script = () => script;
    await open();
    await pass(300);
    expect(state()).toMatchObject({ engine: 'native', phase: 'ready' });
    expect(notices).toEqual([{ type: 'no-audio', codec: 'aac' }]);
  });

  test('a long delay is kept when the file goes missing', async () => {
    const { session, native, compatibility, open, state } = setUp();
    native.capabilities.audioDelayMs = { min: -2000, max: 2000 };
    await open();
    session.setFileDelay(5000);
    native.script = compatibility.script = () => ({ code: 'missing' });
    await pass(500);
    expect(state().error?.reason).toBe('file-missing');
    expect(history.get(FILM.uri)?.audioDelayMs).toBe(5000);
  });

  test('a delay that no engine can hold is brought within reach, and the film plays', async () => {
    const { session, native, compatibility, open, state } = setUp();
    native.capabilities.audioDelayMs = { min: -2000, max: 2000 };
    compatibility.script = () => ({ code: 'unavailable' });
    await open();
    session.setFileDelay(5000);
    await pass(500);
    expect(state()).toMatchObject({ engine: 'native', phase: 'ready', fileDelayMs: 2000 });
    expect(native.current?.audioDelayMs).toBe(2000);
  });
});

test('in off mode the overlay names the codec, and its button plays the file', async () => {
  updateSettings({ compatMode: 'off' });
  const { session, native, open, paths, state } = setUp();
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
  expect(paths()).toEqual(['native', 'software']);
});

test('the overlay’s button keeps the hardware decoder for a film that lacks only its sound', async () => {
  updateSettings({ compatMode: 'off' });
  const { session, native, open, paths } = setUp();
  native.script = () => ({ audioTrack: null });
  await open();
  session.reload('compatibility');
  expect(paths()).toEqual(['native', 'hardware']);
});

describe.each(['auto', 'always', 'off'] as const)(
  'an undecodable audio track in %s mode',
  (compatMode) => {
    const refusal = { code: 'audio-decoder' } as const;

    function withThreeTracks() {
      updateSettings({ compatMode });
      const app = setUp();
      const audio = ['aac', 'aac', 'ac4'].map((codec) => track('audio', codec));
      app.world.probe = read({ tracks: [track('video', 'h264'), ...audio] });
      for (const engine of [app.native, app.compatibility])
        engine.script = ({ audioTrack }) => (audioTrack === 2 ? refusal : {});
      return app;
    }

    test('is named, and the film goes on with the last track that worked', async () => {
      const { session, native, compatibility, open, state, notices } = withThreeTracks();
      await open();
      session.selectAudioTrack(1);
      session.seek(60_000);
      const { engine } = state();
      session.selectAudioTrack(2);
      (engine === 'native' ? native : compatibility).emit({ type: 'error', ...refusal });
      await pass(500);
      expect(state()).toMatchObject({ engine, phase: 'ready', paused: false, audioTrack: 1 });
      expect(session.positionMs()).toBeCloseTo(60_000, -3);
      expect(notices).toEqual([{ type: 'audio-track-refused', codec: 'ac4' }]);
      expect(history.get(FILM.uri)?.audioTrackId).toBe('1');
    });

    test('that was saved no longer locks the film out', async () => {
      const { session, open, state, notices } = withThreeTracks();
      await open();
      session.seek(60_000);
      session.close();
      history.put(FILM.uri, { ...history.get(FILM.uri), audioTrackId: '2' });
      await open();
      await pass(300);
      expect(state()).toMatchObject({ phase: 'ready', audioTrack: 0 });
      expect(notices).toEqual([{ type: 'audio-track-refused', codec: 'ac4' }]);
      expect(history.get(FILM.uri)).toMatchObject({ audioTrackId: null, positionMs: 60_000 });
    });
  },
);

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
        jest.clearAllTimers();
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
        await pass(state().phase === 'loading' ? 90_000 : 0);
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
