import fc from 'fast-check';

import type { AudioOutputDevice } from '@/device/audio-output/contract';
import { setOutputDelay } from '@/settings/output-delays';
import { updateSettings } from '@/settings/settings';
import { createSignal } from '@/util/signal';

import { followSoundSettings } from '../follow-sound-settings';
import { correctedOffsetMs, withTap } from '../sync-by-ear';
import { readTypedOffset } from '../typed-offset';
import { pass, setUp, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const SPEAKER: AudioOutputDevice = { id: 'speaker', kind: 'speaker', name: null };
const BUDS: AudioOutputDevice = { id: 'bluetooth/Buds', kind: 'bluetooth', name: 'Buds' };

test("a device's delay adds to the file's, and follows the device", async () => {
  const { session, native, open } = setUp();
  const changed = createSignal<AudioOutputDevice>();
  let device = SPEAKER;
  const connect = (next) => changed.emit((device = next));
  followSoundSettings(session, { current: () => device, onChange: changed.subscribe });
  setOutputDelay(BUDS, -200);
  await open();
  session.setFileDelay(500);
  expect(native.current?.audioDelayMs).toBe(500);
  connect(BUDS);
  expect(native.current?.audioDelayMs).toBe(300);
  session.setFileDelay(-10_000);
  expect(native.current?.audioDelayMs).toBe(-10_000);
  session.setFileDelay(0);
  connect(SPEAKER);
  expect(native.current?.audioDelayMs).toBe(0);

  updateSettings({ volumeBoost: 150, bassBoost: 50 });
  expect(native.current?.audioEffects).toEqual({
    gain: 1.5,
    nightMode: false,
    bandsDb: [5, 5, 3.5, 1.5, 0, 0, 0, 0, 0, 0],
  });
});

test("a device's delay stays the same real time at any speed, and a hold leaves it alone", async () => {
  const { session, native, open } = setUp();
  await open();
  session.setOutputDelay(-200);
  session.setFileDelay(500);
  session.setRate(2);
  expect(native.current?.audioDelayMs).toBe(100);
  session.setRate(0.35);
  expect(native.current?.audioDelayMs).toBe(430);
  session.holdRate(2);
  expect(native.current?.audioDelayMs).toBe(430);
});

test('a delay beyond the native range moves to hardware decoding, for that delay only', async () => {
  const { session, native, compatibility, open, state } = setUp();
  native.capabilities.audioDelayMs = { min: -1000, max: 1000 };
  await open();
  session.seek(30_000);
  session.setFileDelay(1000);
  expect(state().engine).toBe('native');
  session.setFileDelay(1050);
  expect(compatibility.loads).toMatchObject([
    { hardwareDecoding: true, startMs: 30_000, audioDelayMs: 1050 },
  ]);
  await pass(300);

  await open();
  expect(compatibility.loads[1]).toMatchObject({ hardwareDecoding: true });
  session.setFileDelay(0);
  await open();
  expect(state().engine).toBe('native');
});

describe('sync by ear', () => {
  test('a subtitle seen 2 s after it is heard moves 2 s earlier', () => {
    expect(correctedOffsetMs(0, { heard: 10_000, seen: 12_010 }, 'seen')).toBe(-2000);
  });

  test('sound heard 300 ms late moves earlier, from its current value', () => {
    expect(correctedOffsetMs(100, { heard: 5300, seen: 5000 }, 'heard')).toBe(-200);
  });

  test('a device that is 400 ms of film late at double speed is 200 ms late', () => {
    expect(correctedOffsetMs(0, { heard: 5400, seen: 5000 }, 'heard', 2)).toBe(-200);
  });

  test('a tap forgotten a minute ago is not paired with a new one', () => {
    expect(withTap({ heard: 5000 }, 'seen', 65_000)).toEqual({ seen: 65_000 });
    expect(withTap({ heard: 5000 }, 'seen', 15_000)).toEqual({ heard: 5000, seen: 15_000 });
  });

  test('one tap changes nothing', () => {
    expect(correctedOffsetMs(0, { seen: 1 }, 'heard')).toBeNull();
  });

  test('one correction leaves at most half a step, from any start', () => {
    const within = fc.integer({ min: -10_000, max: 10_000 });
    fc.assert(
      fc.property(within, within, (offsetMs, neededMs) => {
        const taps = { seen: 60_000, heard: 60_000 + offsetMs - neededMs };
        expect(
          Math.abs(correctedOffsetMs(offsetMs, taps, 'heard')! - neededMs),
        ).toBeLessThanOrEqual(25);
      }),
    );
  });
});

test.each([
  ['250', 250, null],
  [' −100 ms', -100, null],
  ['+1,500', 1500, null],
  ['1.500', 1500, null],
  ['-٢٥٠', -250, null],
  ['۱۹۰۰', 1900, null],
  ['৩০০', 300, null],
  ['１５０', 150, null],
  ['130', 150, 'rounded'],
  ['-20', 0, 'rounded'],
  ['74,9', 50, 'rounded'],
  ['99999', 10_000, 'clamped'],
  ['-10001', -10_000, 'clamped'],
])('typing %j gives %i', (text, offsetMs, adjustment) => {
  expect(readTypedOffset(text)).toEqual({ offsetMs, adjustment });
});

test.each(['', '-', 'abc', '1e3', '1-2'])('typing %j is refused', (text) => {
  expect(readTypedOffset(text)).toBeNull();
});
