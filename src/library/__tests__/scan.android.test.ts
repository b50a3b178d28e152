import { videoStore } from '@modules/video-store';
import { APP_FOLDER, phone, STORAGE } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';

import { saveRecords } from '@/storage/records';
import { fileUri } from '@/util/uris';

import { addBookmark, bookmarks } from '../bookmarks';
import { followCatalogue, frontPage, showCachedFrontPage } from '../current-front-page';
import { favourites, setFavourite } from '../favourites';
import { hiddenFolders } from '../hidden-folders';
import { history } from '../history';
import { allVideos, library } from '../library';
import { rescan } from '../scan';
import { CARD, closeApp, FILMS, freshPhone, rename, stopAt, unmount } from './phone-library';
import { titlesOf } from './videos';

const KEPT = [600_000, 1, true];
const NONE = [undefined, undefined, undefined];

const recordsOf = (path: string) => {
  const uri = fileUri(path);
  return [history.get(uri)?.positionMs, bookmarks.get(uri)?.length, favourites.get(uri)];
};

async function addWatched(path: string) {
  const uri = phone.addVideo(path, { content: 'a film' });
  stopAt(uri, 'Film', 600_000);
  addBookmark(uri, 1000, 'Here');
  setFavourite([uri], true);
  await rescan();
  await saveRecords();
}

const cachesWritten = () => new Promise((resolve) => setImmediate(resolve));

beforeAll(followCatalogue);
beforeEach(freshPhone);
afterEach(() => jest.restoreAllMocks());

test('a scan is one query, and calls that come together share it', async () => {
  for (let index = 0; index < 200; index++) phone.addVideo(`${FILMS}/${index}.mp4`);
  const query = jest.spyOn(videoStore, 'query');
  await Promise.all([rescan(), rescan(), rescan()]);
  expect(allVideos()).toHaveLength(200);
  expect(query).toHaveBeenCalledTimes(1);
});

describe('at the next start', () => {
  beforeEach(async () => {
    await addWatched(`${FILMS}/Film.mp4`);
    await cachesWritten();
  });

  test('the cached page shows before any scan, and the cached list when the index is down', async () => {
    await closeApp();
    const query = jest.spyOn(videoStore, 'query').mockRejectedValue(new Error('down'));
    await showCachedFrontPage();
    expect(frontPage.getState()?.folders).toMatchObject([{ name: 'Films', videoCount: 1 }]);
    expect(query).not.toHaveBeenCalled();

    await rescan();
    expect(library.getState().scanFailed).toBe(true);
    expect(titlesOf(allVideos())).toEqual(['Film']);
  });

  test('nothing cached shows once permission is gone, and all is back with it', async () => {
    await closeApp();
    phone.access = 'denied';
    expect(await showCachedFrontPage()).toBe(false);
    await rescan();
    expect(allVideos()).toEqual([]);

    phone.access = 'granted';
    await rescan();
    expect(titlesOf(frontPage.getState()!.favourites)).toEqual(['Film']);
    expect(recordsOf(`${FILMS}/Film.mp4`)).toEqual(KEPT);
  });

  test('a folder stays hidden though its cached page could not be rewritten', async () => {
    phone.diskFull = true;
    hiddenFolders.put(FILMS, true);
    await cachesWritten();
    await closeApp();
    expect(await showCachedFrontPage()).toBe(true);
    expect(frontPage.getState()).toMatchObject({ folders: [], favourites: [], newest: null });
  });

  test('damaged caches cost only the wait for a scan', async () => {
    await closeApp();
    const caches = [...phone.files.keys()].filter((path) => path.startsWith(APP_FOLDER));
    expect(caches).toHaveLength(2);
    caches.forEach((path) => phone.addFile(path, phone.textOf(path)!.slice(0, 60)));
    expect(await showCachedFrontPage()).toBe(false);
    await rescan();
    expect(titlesOf(allVideos())).toEqual(['Film']);
  });
});

describe('progress, bookmarks and the star', () => {
  test('wait for a card that is out', async () => {
    await addWatched(`${CARD}/Film.mp4`);
    const remount = unmount(`${CARD}/Film.mp4`);
    await rescan();
    expect(frontPage.getState()).toMatchObject({
      favourites: [],
      missing: [fileUri(`${CARD}/Film.mp4`)],
    });

    await closeApp();
    remount();
    await rescan();
    expect(recordsOf(`${CARD}/Film.mp4`)).toEqual(KEPT);
    expect(frontPage.getState()?.missing).toEqual([]);
  });

  test('follow a rename made while the app was closed', async () => {
    await addWatched(`${FILMS}/Film.mp4`);
    await closeApp();
    rename(`${FILMS}/Film.mp4`, `${FILMS}/Amélie #1 100%.mp4`);
    await rescan();
    await closeApp();
    expect(recordsOf(`${FILMS}/Amélie #1 100%.mp4`)).toEqual(KEPT);
    expect(recordsOf(`${FILMS}/Film.mp4`)).toEqual(NONE);
  });

  test('find a file that turns up elsewhere, launches later', async () => {
    await addWatched(`${CARD}/Film.mp4`);
    phone.remove(`${CARD}/Film.mp4`);
    await rescan();
    await closeApp();
    phone.addVideo(`${FILMS}/Copy.mp4`, { content: 'a film' });
    await rescan();
    expect(recordsOf(`${FILMS}/Copy.mp4`)).toEqual(KEPT);
  });

  test('move together or not at all, whichever write fails, and the next scan finishes the job', async () => {
    const outcomes = new Set<string>();
    for (let writes = 0; writes < 24; writes++) {
      await freshPhone();
      await addWatched(`${FILMS}/Old.mp4`);
      rename(`${FILMS}/Old.mp4`, `${FILMS}/New.mp4`);
      disk.writesLeft = writes;
      await rescan();
      await closeApp();
      const found = [recordsOf(`${FILMS}/Old.mp4`), recordsOf(`${FILMS}/New.mp4`)];
      expect([
        [KEPT, NONE],
        [NONE, KEPT],
      ]).toContainEqual(found);
      outcomes.add(JSON.stringify(found));

      disk.writesLeft = Infinity;
      await rescan();
      expect(recordsOf(`${FILMS}/New.mp4`)).toEqual(KEPT);
    }
    expect(outcomes.size).toBe(2);
  });

  test('stay moved when the app dies before its catalogue is saved', async () => {
    await addWatched(`${FILMS}/Old.mp4`);
    rename(`${FILMS}/Old.mp4`, `${FILMS}/New.mp4`);
    phone.diskFull = true;
    await rescan();
    await closeApp();
    await rescan();
    expect(recordsOf(`${FILMS}/New.mp4`)).toEqual(KEPT);
  });
});

test('a hidden folder stays hidden under a new name', async () => {
  await addWatched(`${FILMS}/Film.mp4`);
  hiddenFolders.put(FILMS, true);
  rename(`${FILMS}/Film.mp4`, `${STORAGE}/Private/Film.mp4`);
  await rescan();
  expect([...hiddenFolders.all().keys()]).toEqual([`${STORAGE}/Private`]);
});
