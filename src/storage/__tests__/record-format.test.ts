import * as v from 'valibot';

import { history } from '@/library/history';
import { disk } from '@test/fake-async-storage';
import { resetStorage } from '@test/storage';

import { decodeRecord, encodeRecord, withMigrations } from '../record-format';
import { loadRecords } from '../records';

const size = withMigrations(v.object({ width: v.number(), unit: v.string() }), [
  (width) => ({ width: v.parse(v.number(), width) }),
  (data) => ({ ...data, unit: 'dp' }),
]);
const record = (version, data) => JSON.stringify({ version, data });

test('a record of every earlier version opens, and is written at the newest', () => {
  const opened = { width: 7, unit: 'dp' };
  expect(decodeRecord(size, record(1, 7))).toEqual(opened);
  expect(decodeRecord(size, record(2, { width: 7 }))).toEqual(opened);
  expect(encodeRecord(size, opened)).toBe(record(3, opened));
  expect(decodeRecord(size, record(3, opened))).toEqual(opened);
});

test.each([0, 4, 1.5, '1', null])('version %p is not guessed at', (version) => {
  expect(decodeRecord(size, record(version, { width: 7, unit: 'dp' }))).toBeUndefined();
});

test('data that a migration cannot read counts as damaged', () => {
  expect(decodeRecord(size, record(1, 'seven'))).toBeUndefined();
});

test('a version 1 playback state keeps a chosen speed, and is watched if it was finished', async () => {
  await resetStorage();
  const common = { title: 'A', positionMs: 5, durationMs: 9, lastPlayedAt: 1 };
  const old = { ...common, audioTrackId: '1', subOffsetMs: -50, audioDelayMs: 100 };
  disk.entries.set('playback/a', record(1, { ...old, finished: true, speed: 1 }));
  disk.entries.set('playback/b', record(1, { ...old, finished: false, speed: 1.5 }));
  await loadRecords();
  expect(history.get('a')).toEqual({ ...old, finished: true, watched: true, speed: null });
  expect(history.get('b')).toEqual({ ...old, finished: false, watched: false, speed: 1.5 });
});
