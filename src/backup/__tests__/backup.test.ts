import { disk } from '@test/fake-async-storage';
import { resetStorage, restart } from '@test/storage';
import fc from 'fast-check';

import { bytesAsSource } from '@/formats/byte-source';
import { addBookmark, bookmarks } from '@/library/bookmarks';
import { favourites } from '@/library/favourites';
import { isInHiddenFolder } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { settings, updateSettings } from '@/settings/settings';
import { DEFAULT_SETTINGS } from '@/settings/settings-schema';
import { loadRecords, saveRecords } from '@/storage/records';

import { readBackup } from '../backup-file';
import { makeBackup } from '../make-backup';
import { restoreBackup } from '../restore-backup';
import version1 from './version-1.json';
import example from './version-2.json';

const { videoId: FILM, ...STATE } = example.playbackStates[0];
const TEXT = JSON.stringify(example, null, 2);

const read = (bytes) => readBackup(bytesAsSource(Buffer.from(bytes)));
const restore = async (backup) => restoreBackup(await read(JSON.stringify(backup)));
const everything = () => ({ ...makeBackup(example.appVersion), exportedAt: example.exportedAt });

beforeEach(resetStorage);

test.each([version1, example])(
  'a version $version file restores whole, unknown addresses included',
  async (backup) => {
    await restore(backup);
    await restart();
    expect(settings.getState()).toMatchObject({ ...example.settings, theme: 'system' });
    expect(history.get(FILM)).toEqual(STATE);
    expect([...favourites.all().keys()]).toEqual(example.favourites);
    expect(bookmarks.get(FILM)).toMatchObject([{ label: 'Le café', positionMs: 90_000 }]);
  },
);

test('hidden folders, sort orders and the choices for a series travel too', async () => {
  await restore(example);
  await restart();
  expect(isInHiddenFolder('file:///Private/Diary.mp4')).toBe(true);
  expect(everything()).toMatchObject(example);
});

test('every setting travels', async () => {
  expect(await read(JSON.stringify(everything()))).toMatchObject({ settings: DEFAULT_SETTINGS });
});

test('any title, label and address survives a round trip', () =>
  fc.assert(
    fc.asyncProperty(fc.string({ unit: 'grapheme', maxLength: 20 }), async (text) => {
      await resetStorage();
      const uri = `file:///${text}`;
      updateSettings({ theme: 'black' });
      history.put(uri, { ...STATE, title: text });
      favourites.put(uri, true);
      addBookmark(uri, 5, text);
      const before = everything();
      await resetStorage();
      await restore(before);
      expect(everything()).toEqual(before);
    }),
  ));

test('importing keeps newer progress and other bookmarks, and twice is the same as once', async () => {
  history.put(FILM, { ...STATE, positionMs: 5, lastPlayedAt: STATE.lastPlayedAt + 1 });
  favourites.put('file:///Mine.mp4', true);
  addBookmark(FILM, 100_000, 'Mine');
  await restore(example);
  await restore(example);
  expect(history.get(FILM).positionMs).toBe(5);
  expect(favourites.all().size).toBe(3);
  expect(bookmarks.get(FILM).map(({ label }) => label)).toEqual(['Le café', 'Mine']);
});

test('importing never switches reporting on, or a private session off', async () => {
  const backup = everything();
  const choices = { analytics: false, crashReports: false, privateSession: true };
  updateSettings(choices);
  await restore(backup);
  expect(settings.getState()).toMatchObject(choices);
});

test("no stream's address ever reaches the file", () => {
  for (const uri of [
    'rtsp://me:secret@camera/1',
    'http://tv/get?user=me&password=secret',
    'https://tv/a.m3u8?api_key=secret',
    'http://plex:32400/1.mkv?X-Plex-Token=secret',
    'HTTP://tv/live/user/secret/1.ts',
    'file:///Film.mp4',
  ]) {
    history.put(uri, STATE);
    favourites.put(uri, true);
    addBookmark(uri, 0, '');
  }
  expect(JSON.stringify(everything())).not.toContain('secret');
  expect(everything().favourites).toEqual(['file:///Film.mp4']);
});

test.each([
  ['a byte order mark', `\ufeff${TEXT}`],
  ['Windows line ends and blank lines', `\r\n${TEXT.replaceAll('\n', '\r\n\r\n')}`],
  ['UTF-16', Buffer.from(`\ufeff${TEXT}`, 'utf16le')],
  ['Windows-1252', Buffer.from(TEXT, 'latin1')],
])('a file saved again with %s reads the same', async (_name, bytes) => {
  expect(await read(bytes)).toEqual(example);
});

test.each([
  ['notBackup', 'an empty file', ''],
  ['notBackup', 'other JSON', '{"name":"x","version":3}'],
  ['notBackup', 'deep nesting', '['.repeat(100_000)],
  [
    'badValue',
    'a setting out of range',
    TEXT.replace('"skipSec": 30', '"skipSec": -1'),
    'settings.skipSec',
  ],
  ['badValue', 'one bad bookmark', TEXT.replace(': 90000,', ': "soon",'), 'bookmarks.0.positionMs'],
  ['otherVersion', 'a newer version', TEXT.replace('"version": 2', '"version": 3')],
  ['otherVersion', 'an unknown version', TEXT.replace('"version": 2', '"version": 0')],
  [
    'badValue',
    'a bad speed in version 1',
    JSON.stringify(version1).replace('1.25', '"fast"'),
    'playbackStates.0.speed',
  ],
])('%s: %s', async (error, _name, text, field = undefined) => {
  expect(await read(text)).toEqual({ error, field });
});

test('a file over 50 MB is refused unread', async () => {
  const source = { size: 50 * 1024 * 1024 + 1, read: jest.fn() };
  expect(await readBackup(source)).toEqual({ error: 'tooLarge' });
  expect(source.read).not.toHaveBeenCalled();
});

test('a file that cannot fit is refused unread', async () => {
  const source = { size: 49_700_000, read: jest.fn() };
  expect(await readBackup(source, 5_000_000)).toEqual({ error: 'noRoom' });
  expect(source.read).not.toHaveBeenCalled();
});

test('whether a file fits does not depend on how it is laid out', async () => {
  const { length } = JSON.stringify(example);
  const readWith = (freeBytes) => readBackup(bytesAsSource(Buffer.from(TEXT)), freeBytes);
  expect([await readWith(length), await readWith(length - 1)]).toEqual([
    example,
    { error: 'noRoom' },
  ]);
});

test('every truncation is refused', async () => {
  for (let length = 0; length < TEXT.length; length++) {
    expect(await read(TEXT.slice(0, length))).toEqual({ error: 'notBackup' });
  }
});

test('a mutated file is refused, or restores into data that can be exported and read again', () =>
  fc.assert(
    fc.asyncProperty(fc.nat(TEXT.length - 1), fc.nat(255), async (at, byte) => {
      const backup = await read(Buffer.from(TEXT).fill(byte, at, at + 1));
      if (backup.error) return;
      await resetStorage();
      await restoreBackup(backup);
      expect(await read(JSON.stringify(everything()))).toEqual(everything());
    }),
    { numRuns: 1000 },
  ));

test('a kill or a full disk at any write leaves all of the import or none of it', async () => {
  const whole = { ...example, bookmarks: [{ label: 'Mine' }, ...example.bookmarks] };
  const outcomes = new Set();
  for (let writes = 0; writes < 30; writes++) {
    await resetStorage();
    addBookmark(FILM, 1, 'Mine');
    await saveRecords();
    const before = everything();
    disk.writesLeft = writes;
    const [{ status }] = await Promise.allSettled([restore(example)]);
    await loadRecords();
    outcomes.add(status);
    expect(everything()).toMatchObject(status === 'fulfilled' ? whole : before);
  }
  expect([...outcomes]).toEqual(['rejected', 'fulfilled']);
});
