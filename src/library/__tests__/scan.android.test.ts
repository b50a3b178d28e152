import { videoStore } from '@modules/video-store';
import { APP_FOLDER, phone, STORAGE } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';
import fc from 'fast-check';

import { entriesOf } from '@/playlists/entry-lists';
import { followMovedVideos } from '@/playlists/follow-library';
import { addPlaylist } from '@/playlists/playlists';
import { saveRecords } from '@/storage/records';
import { fileUri } from '@/util/uris';

import { addBookmark, bookmarks } from '../bookmarks';
import { followCatalogue, homeFeed, showCachedHomeFeed } from '../current-home-feed';
import { favourites, setFavourite } from '../favourites';
import { hiddenFolders } from '../hidden-folders';
import { history } from '../history';
import { allVideos, findVideo, library } from '../library';
import { folderSorts } from '../library-sort';
import { rescan } from '../scan';
import { updateNameIndex } from '../series/current-name-index';
import { CARD, closeApp, FILMS, freshPhone, rename, stopAt, unmount } from './phone-library';
import { StoreModel } from './store-model';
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

beforeAll(() => {
  followCatalogue();
  followMovedVideos();
});
// Names are parsed in the background, which must not outlive this file.
afterAll(() => updateNameIndex());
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
    await showCachedHomeFeed();
    expect(homeFeed.getState()?.folders).toMatchObject([{ name: 'Films', videoCount: 1 }]);
    expect(query).not.toHaveBeenCalled();

    await rescan();
    expect(library.getState().scanFailed).toBe(true);
    expect(titlesOf(allVideos())).toEqual(['Film']);
  });

  test('nothing cached shows once permission is gone, and all is back with it', async () => {
    await closeApp();
    phone.access = 'denied';
    expect(await showCachedHomeFeed()).toBe(false);
    await rescan();
    expect(allVideos()).toEqual([]);

    phone.access = 'granted';
    await rescan();
    expect(titlesOf(homeFeed.getState()!.favourites)).toEqual(['Film']);
    expect(recordsOf(`${FILMS}/Film.mp4`)).toEqual(KEPT);
  });

  test('a folder stays hidden though its cached page could not be rewritten', async () => {
    phone.diskFull = true;
    hiddenFolders.put(FILMS, true);
    await cachesWritten();
    await closeApp();
    expect(await showCachedHomeFeed()).toBe(true);
    expect(homeFeed.getState()).toMatchObject({ folders: [], favourites: [], newest: null });
  });

  test('damaged caches cost only the wait for a scan', async () => {
    await updateNameIndex();
    await closeApp();
    const caches = [...phone.files.keys()].filter((path) => path.startsWith(APP_FOLDER));
    expect(caches).toHaveLength(3);
    caches.forEach((path) => phone.addFile(path, phone.textOf(path)!.slice(0, 60)));
    expect(await showCachedHomeFeed()).toBe(false);
    await rescan();
    expect(titlesOf(allVideos())).toEqual(['Film']);
  });
});

describe('progress, bookmarks and the star', () => {
  test('wait for a card that is out', async () => {
    await addWatched(`${CARD}/Film.mp4`);
    const remount = unmount(`${CARD}/Film.mp4`);
    await rescan();
    expect(homeFeed.getState()).toMatchObject({
      favourites: [],
      missing: [fileUri(`${CARD}/Film.mp4`)],
    });

    await closeApp();
    remount();
    await rescan();
    expect(recordsOf(`${CARD}/Film.mp4`)).toEqual(KEPT);
    expect(homeFeed.getState()?.missing).toEqual([]);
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

describe('a hidden folder', () => {
  const OTHER = `${STORAGE}/Other`;
  const isHidden = (path) => hiddenFolders.get(path) === true;
  const move = (name, from, to) => rename(`${from}/${name}`, `${to}/${name}`);

  beforeEach(async () => {
    phone.addVideo(`${FILMS}/A.mp4`);
    phone.addVideo(`${FILMS}/B.mp4`);
    hiddenFolders.put(FILMS, true);
    await rescan();
  });

  test.each([false, true])(
    'stays hidden and keeps its order under a new name, with the old one in use again: %s',
    async (isMadeAgain) => {
      folderSorts.put(FILMS, { key: 'size', descending: true });
      ['A.mp4', 'B.mp4'].forEach((name) => move(name, FILMS, OTHER));
      if (isMadeAgain) phone.addVideo(`${FILMS}/New.mp4`);
      await rescan();
      expect([FILMS, OTHER].map(isHidden)).toEqual([true, true]);
      expect(folderSorts.get(OTHER)).toEqual({ key: 'size', descending: true });
    },
  );

  test('stays hidden when it takes the name that another folder gave up', async () => {
    phone.addVideo(`${OTHER}/C.mp4`);
    await rescan();
    move('C.mp4', OTHER, `${STORAGE}/Third`);
    ['A.mp4', 'B.mp4'].forEach((name) => move(name, FILMS, OTHER));
    await rescan();
    expect([OTHER, `${STORAGE}/Third`].map(isHidden)).toEqual([true, false]);
  });

  test('is hidden at the end of a move that several scans saw', async () => {
    for (const name of ['A.mp4', 'B.mp4']) {
      move(name, FILMS, CARD);
      await rescan();
    }
    expect(isHidden(CARD)).toBe(true);
  });

  test('hides no other folder that its videos are moved to', async () => {
    phone.addVideo(`${OTHER}/C.mp4`);
    move('A.mp4', FILMS, `${STORAGE}/Third`);
    await rescan();
    move('B.mp4', FILMS, OTHER);
    await rescan();
    expect([...hiddenFolders.all().keys()]).toEqual([FILMS]);
  });
});

describe('renumbered episodes keep their own history and playlist places', () => {
  const episode = (number) => `${FILMS}/e${number}.mp4`;

  test.each([
    ['the app is killed at any write', true],
    ['only the catalogue cannot be saved', false],
  ])('when %s', async (_, recordsFail) => {
    for (let writes = 0; writes < (recordsFail ? 50 : 1); writes++) {
      await freshPhone();
      const uris = [1, 2, 3].map((number) => phone.addVideo(episode(number)));
      uris.forEach((uri, index) => stopAt(uri, '', index + 1));
      await rescan();
      const { id } = addPlaylist('Show', uris.map(findVideo));
      await saveRecords();
      [3, 2, 1].forEach((number) => rename(episode(number), episode(number + 1)));
      if (recordsFail) disk.writesLeft = writes;
      else phone.diskFull = true;
      await rescan();
      await rescan();
      await closeApp();
      disk.writesLeft = Infinity;
      await rescan();
      expect(titlesOf(entriesOf(id))).toEqual(['e2', 'e3', 'e4']);
      const positions = [1, 2, 3, 4].map((number) => recordsOf(episode(number))[0]);
      expect(positions).toEqual([undefined, 1, 2, 3]);
    }
  });

  test('when one takes the name of an episode that was deleted', async () => {
    [1, 2].forEach((number) => stopAt(phone.addVideo(episode(number)), '', number));
    await rescan();
    phone.remove(episode(1));
    rename(episode(2), episode(1));
    await rescan();
    expect([1, 2].map((number) => recordsOf(episode(number))[0])).toEqual([2, undefined]);
  });
});

test('a copy takes nothing from an original whose card is out', async () => {
  await addWatched(`${CARD}/Film.mp4`);
  phone.addVideo(`${FILMS}/Film.mp4`, { content: 'a film', addedSec: Date.now() / 1000 });
  const remount = unmount(`${CARD}/Film.mp4`);
  await rescan();
  remount();
  await rescan();
  expect([recordsOf(`${CARD}/Film.mp4`), recordsOf(`${FILMS}/Film.mp4`)]).toEqual([KEPT, NONE]);
});

test('no run of renames, ejects, edits, full disks and kills loses or mixes up data', () => {
  const pick = fc.nat(11);
  const action = (name, ...args) => fc.tuple(fc.constant(name), ...args);
  const names = fc.shuffledSubarray([0, 1, 2, 3, 4, 5], { minLength: 6 });
  const actions = fc.oneof(
    { weight: 4, arbitrary: action('rename', fc.constantFrom(FILMS, CARD), names, fc.boolean()) },
    {
      weight: 4,
      arbitrary: action('edit', fc.constantFrom('play', 'star', 'trash', 'append'), pick),
    },
    { weight: 3, arbitrary: action('kill', fc.nat(45), fc.boolean()) },
    { weight: 2, arbitrary: action('fillDisk', fc.constantFrom(0, 3, 12, Infinity), fc.boolean()) },
    ...['moveFromCard', 'copyFromCardAndEject', 'replaceWithLookalike'].map((name) =>
      action(name, pick),
    ),
    ...['toggleCard', 'rebuildIndex', 'check'].map((name) => action(name)),
  );
  return fc.assert(
    fc.asyncProperty(fc.array(actions, { maxLength: 20, size: 'max' }), async (steps) => {
      await freshPhone();
      const model = new StoreModel();
      await model.start();
      for (const [name, ...args] of steps) await model[name](...args);
      await model.recover();
      await model.kill(Infinity, false);
    }),
    { numRuns: 100 },
  );
});
