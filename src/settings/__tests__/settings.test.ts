import { disk } from '@test/fake-async-storage';

import { loadRecords } from '@/storage/records';

import { choosePreset, setBand } from '../equaliser';
import { settings } from '../settings';
import { DEFAULT_SETTINGS } from '../settings-schema';

test('a bad setting takes its default, and the others are kept', async () => {
  const data = { theme: 'black', skipSec: -4, eqBands: [1], compatMode: 'off', unheardOf: 1 };
  disk.entries.set('settings', JSON.stringify({ version: 1, data }));
  await loadRecords();
  expect(settings.getState()).toEqual({ ...DEFAULT_SETTINGS, theme: 'black', compatMode: 'off' });
});

const PRIVATE = { analytics: false, crashReports: false, privateSession: true };

test.each([
  '{"version":1,"data":{"theme":"bl',
  '',
  '{"version":1,"data":null}',
  '{"version":1,"data":[]}',
  '{"version":99,"data":{}}',
])('the damaged record %p fails to the private side', async (text) => {
  disk.entries.set('settings', text);
  await loadRecords();
  expect(settings.getState()).toEqual({ ...DEFAULT_SETTINGS, ...PRIVATE });
});

test.each(Object.keys(PRIVATE))('a bad %s fails to the private side alone', async (name) => {
  disk.entries.set('settings', JSON.stringify({ version: 1, data: { [name]: 'yes' } }));
  await loadRecords();
  expect(settings.getState()).toEqual({ ...DEFAULT_SETTINGS, [name]: PRIVATE[name] });
});

test('one bad gesture, button or headphone delay costs only itself', async () => {
  const buds = { id: 'buds', kind: 'bluetooth', name: 'Buds', delayMs: -200 };
  const data = {
    gestures: { seek: false, hold: 'no' },
    buttons: ['sleep', 'teleport', 'speed'],
    outputDelays: [{ ...buds, delayMs: 'late' }, buds],
  };
  disk.entries.set('settings', JSON.stringify({ version: 1, data }));
  await loadRecords();
  expect(settings.getState()).toEqual({
    ...DEFAULT_SETTINGS,
    gestures: { ...DEFAULT_SETTINGS.gestures, seek: false },
    buttons: ['sleep', 'speed'],
    outputDelays: [buds],
  });
});

test('moving one band turns a preset into a custom curve', () => {
  choosePreset('bass');
  setBand(9, -3);
  expect(settings.getState()).toMatchObject({
    eqPreset: 'custom',
    eqBands: [7, 6, 5, 2, 0, 0, 0, 0, 0, -3],
  });
});
