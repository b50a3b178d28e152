import type { AudioOutputDevice } from '@/device/audio-output/contract';
import { setOutputDelay } from '@/settings/output-delays';
import { updateSettings } from '@/settings/settings';
import { createSignal } from '@/util/signal';

import { followAudioSettings } from '../follow-audio-settings';
import { pass, setUp, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

const SPEAKER: AudioOutputDevice = { id: 'speaker', kind: 'speaker', name: null };
const BUDS: AudioOutputDevice = { id: 'bluetooth/Buds', kind: 'bluetooth', name: 'Buds' };

test("a device's delay adds to the file's, and follows the device", async () => {
  const { session, native, open } = setUp();
  const changed = createSignal<AudioOutputDevice>();
  let device = SPEAKER;
  const connect = (next) => changed.emit((device = next));
  followAudioSettings(session, { current: () => device, onChange: changed.subscribe });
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
