import { standInTelemetry } from '@test/stand-in-telemetry';

import { settings, updateSettings } from '@/settings/settings';

import { reportUsage } from '../report-usage';
import { setUp, withFreshStorageAndClock } from './harness';

withFreshStorageAndClock();

async function playHevc() {
  const { session, native, open } = setUp();
  const { telemetry, reports } = standInTelemetry(settings.getState);
  reportUsage(session, telemetry);
  native.script = () => ({ code: 'video-decoder', codec: 'hevc' });
  await open();
  return reports;
}

test('a fallback is counted by kind of file, with no name', async () => {
  const props = { engine: 'compatibility', source: 'matroska' };
  const reports = await playHevc();
  expect(reports).toHaveLength(2);
  expect(reports).toContainEqual({ name: 'video_fell_back', props });
  expect(reports).toContainEqual({ name: 'video_started', props });
});

test('a failure is counted with its reason', async () => {
  updateSettings({ compatMode: 'off' });
  const props = { engine: 'native', source: 'matroska', reason: 'unsupported-codec' };
  expect(await playHevc()).toEqual([{ name: 'video_failed', props }]);
});

test('check 12: with statistics off, the stand-in receives nothing', async () => {
  updateSettings({ analytics: false });
  expect(await playHevc()).toEqual([]);
});
