import { videoStore } from '@modules/video-store';
import { APP_FOLDER, phone } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';
import { Asset } from 'expo-media-library';

import { saveRecords } from '@/storage/records';
import { fileUri } from '@/util/uris';

import { followCatalogue } from '../current-home-feed';
import { emptyExpiredTrash, emptyTrash, isExpiryDue } from '../empty-trash';
import { history } from '../history';
import { allVideos, findVideo } from '../library';
import { onVideosDeleted, rescan } from '../scan';
import { updateNameIndex } from '../series/current-name-index';
import { daysLeft, moveToTrash, trash } from '../trash';
import { isVideoVisible } from '../visibility';
import { CARD, closeApp, FILMS, freshPhone, rename, stopAt, unmount } from './phone-library';
import { titlesOf } from './videos';

const DAY = 86_400_000;
const NOON = new Date(2027, 2, 10, 12).getTime();
const FILM = `${FILMS}/Film.mp4`;

const trashedTitles = () => titlesOf([...trash.all().values()]);

function everythingStored() {
  const files = [...phone.files.keys()].filter((path) => path.startsWith(APP_FOLDER));
  return [...disk.entries, ...files.map(phone.textOf)].join();
}

async function addTrashed(path: string, daysAgo = 0) {
  const uri = phone.addVideo(path, { content: path });
  await rescan();
  moveToTrash([findVideo(uri)!]);
  trash.put(uri, { ...trash.get(uri)!, trashedAt: NOON - daysAgo * DAY });
  await saveRecords();
  return uri;
}

beforeAll(followCatalogue);
// Names are parsed in the background, which must not outlive this file.
afterAll(() => updateNameIndex());
beforeEach(freshPhone);
afterEach(() => jest.restoreAllMocks());

test('trashing hides a video and leaves its file alone', async () => {
  const uri = await addTrashed(FILM);
  await closeApp();
  await rescan();
  expect(isVideoVisible(uri)).toBe(false);
  expect(phone.files.has(FILM)).toBe(true);
});

test('emptying deletes the trashed files and their history, behind one question', async () => {
  stopAt(await addTrashed(FILM), 'Film', 5000);
  await addTrashed(`${CARD}/Other.mp4`);
  phone.addVideo(`${FILMS}/Kept.mp4`);
  expect(await emptyTrash()).toBe('emptied');
  await closeApp();
  expect([...phone.videos.keys()]).toEqual([`${FILMS}/Kept.mp4`]);
  expect(phone.deletionPrompts).toBe(1);
  expect([trash.all().size, history.all().size]).toEqual([0, 0]);
});

describe('an item stays, with its file and history, when', () => {
  test.each([
    ['the viewer declines', 'declined', () => (phone.answers.deletion = false)],
    [
      'the system fails',
      'incomplete',
      () => jest.spyOn(Asset, 'delete').mockRejectedValue(new Error('I/O')),
    ],
    [
      'the system only says that it deleted',
      'incomplete',
      () => jest.spyOn(Asset, 'delete').mockResolvedValue(),
    ],
    [
      'the index is down',
      'incomplete',
      () => jest.spyOn(videoStore, 'query').mockRejectedValue(new Error('down')),
    ],
    ['its card is out', 'incomplete', () => unmount(`${CARD}/Film.mp4`)],
    ['permission is gone', 'incomplete', () => (phone.access = 'denied')],
  ])('%s', async (_, outcome, arrange) => {
    const uri = await addTrashed(`${CARD}/Film.mp4`);
    stopAt(uri, 'Film', 5000);
    arrange();
    expect(await emptyTrash()).toBe(outcome);
    expect(trashedTitles()).toEqual(['Film']);
    expect(phone.files.has(`${CARD}/Film.mp4`)).toBe(true);
    expect(history.get(uri)?.positionMs).toBe(5000);
  });
});

test('a narrowed permission does not release an item, and deleting its file elsewhere does', async () => {
  await addTrashed(FILM);
  phone.access = 'limited';
  unmount(FILM);
  await rescan();
  expect(trashedTitles()).toEqual(['Film']);

  phone.access = 'granted';
  phone.remove(FILM);
  await rescan();
  expect(trashedTitles()).toEqual([]);
});

describe('a different file at the same path is shown, and never deleted:', () => {
  test.each([
    [
      'a new file of the same size',
      () => {
        phone.addVideo(FILM);
        phone.addFile(FILM, FILM, 1_800_000_000);
      },
    ],
    ['one written over the old, under its id', () => phone.addFile(FILM, 'another film')],
    [
      'one of the same size written over the old',
      () => phone.addFile(FILM, FILM.toUpperCase(), 1_800_000_000),
    ],
  ])('%s', async (_, replace) => {
    const uri = await addTrashed(FILM, 40);
    replace();
    await emptyTrash();
    expect(phone.deletionPrompts).toBe(0);
    expect(phone.files.has(FILM)).toBe(true);
    expect(isVideoVisible(uri)).toBe(true);
  });
});

test('a trashed file that is renamed stays trashed, and its successor is spared', async () => {
  await addTrashed(FILM);
  rename(FILM, `${FILMS}/Renamed.mp4`);
  phone.addVideo(FILM);
  await rescan();
  expect([...trash.all().keys()]).toEqual([fileUri(`${FILMS}/Renamed.mp4`)]);
  await emptyTrash();
  expect([...phone.videos.keys()]).toEqual([FILM]);
});

test('if the app cannot record a deletion, the next start does', async () => {
  await addTrashed(FILM);
  disk.writesLeft = 0;
  await emptyTrash();
  await closeApp();
  expect([phone.files.has(FILM), trashedTitles()]).toEqual([false, ['Film']]);
  disk.writesLeft = Infinity;
  await rescan();
  expect(trashedTitles()).toEqual([]);
});

test('an item outlasts an empty scan and a rebuilt index, and can still be deleted', async () => {
  const uri = await addTrashed(FILM);
  unmount(FILM);
  await rescan();
  phone.addVideo(FILM, { content: FILM, addedSec: 1_800_000_000 });
  await rescan();
  expect(isVideoVisible(uri)).toBe(false);
  expect(await emptyTrash()).toBe('emptied');
  expect(phone.files.has(FILM)).toBe(false);
});

test('a full disk does not stop the emptying, even when the scan has a rename to record', async () => {
  await addTrashed(FILM);
  rename(FILM, `${FILMS}/Renamed.mp4`);
  disk.writesLeft = 0;
  phone.diskFull = true;
  expect(await emptyTrash()).toBe('emptied');
  expect([...phone.videos.keys()]).toEqual([]);
});

test('a video that is deleted for good leaves its name nowhere', async () => {
  const deleted = jest.fn();
  const stop = onVideosDeleted(deleted);
  const uri = await addTrashed(`${FILMS}/Secret.mp4`);
  stopAt(uri, 'Secret', 5000);
  expect(everythingStored()).toContain('Secret');
  await emptyTrash();
  await saveRecords();
  stop();
  expect(everythingStored()).not.toContain('Secret');
  expect(deleted.mock.calls).toEqual([[[uri]]]);
});

test('many are trashed in one write, and one undo brings them back', async () => {
  for (let index = 0; index < 200; index++) phone.addVideo(`${FILMS}/${index}.mp4`);
  await rescan();
  const changed = jest.fn();
  const stop = trash.subscribe(changed);
  const undo = moveToTrash(allVideos());
  stop();
  expect([trash.all().size, changed.mock.calls.length]).toEqual([200, 1]);
  undo();
  expect(trash.all().size).toBe(0);
});

describe('after 30 days', () => {
  test('the count runs from 30 to 0, whatever the clock does', async () => {
    const item = trash.get(await addTrashed(FILM))!;
    const ages = [-5 * DAY, 0, DAY - 1, DAY, 30 * DAY - 1, 30 * DAY, 99 * DAY];
    expect(ages.map((age) => daysLeft(item, NOON + age))).toEqual([30, 30, 30, 29, 1, 0, 0]);
  });

  test('only the expired go, behind one question', async () => {
    await addTrashed(`${FILMS}/Young.mp4`, 29);
    expect(isExpiryDue(NOON)).toBe(false);
    await addTrashed(`${FILMS}/Old.mp4`, 30);
    await addTrashed(`${FILMS}/Older.mp4`, 31);
    expect(isExpiryDue(NOON)).toBe(true);
    await emptyExpiredTrash(NOON);
    expect([...phone.videos.keys()]).toEqual([`${FILMS}/Young.mp4`]);
    expect(phone.deletionPrompts).toBe(1);
  });

  test('a refusal holds for the rest of that day, across a restart', async () => {
    await addTrashed(FILM, 31);
    phone.answers.deletion = false;
    await emptyExpiredTrash(NOON);
    await closeApp();
    await rescan();
    expect([NOON + DAY / 4, NOON + DAY].map((now) => isExpiryDue(now))).toEqual([false, true]);
  });

  test('nothing is asked once a video has started', async () => {
    await addTrashed(FILM, 31);
    await emptyExpiredTrash(NOON, { mayAsk: () => false });
    expect([phone.deletionPrompts, phone.files.has(FILM)]).toEqual([0, true]);
  });
});
