// The fixture was written by release 0.1.0's own code. It never changes: a migration does.
import { APP_FOLDER, phone, STORAGE } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';
import backup from '@test/fixtures/release-0.1.0/backup.json';
import cachedFrontPage from '@test/fixtures/release-0.1.0/cache-front-page.json';
import cachedLibrary from '@test/fixtures/release-0.1.0/cache-library.json';
import mediaStore from '@test/fixtures/release-0.1.0/media-store.json';
import records from '@test/fixtures/release-0.1.0/records.json';

import { importBackup } from '@/backup/backup-transfer';
import { CARD, closeApp, FILMS, freshPhone, rename } from '@/library/__tests__/phone-library';
import { bookmarks } from '@/library/bookmarks';
import { emptyTrash, isExpiryDue } from '@/library/empty-trash';
import { favourites } from '@/library/favourites';
import { hiddenFolders } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { librarySort } from '@/library/library-sort';
import { rescan } from '@/library/scan';
import { trash } from '@/library/trash';
import { entriesOf } from '@/playlists/entry-lists';
import { followMovedVideos } from '@/playlists/follow-library';
import { playlists } from '@/playlists/playlists';
import { queue } from '@/playlists/queue';
import { recentUrls } from '@/playlists/recent-urls';
import { settings } from '@/settings/settings';
import { savedChoices } from '@/subtitles/choices';
import { fileUri } from '@/util/uris';

const FILM = fileUri(`${FILMS}/Amélie.mkv`);
const EPISODE = fileUri(`${STORAGE}/Shows/Dark S01E01.mkv`);
const BLURRY = `${STORAGE}/DCIM/Camera/Blurry.mp4`;
const ON_CARD = fileUri(`${CARD}/Holiday.avi`);
const STREAM = 'https://example.com/live/harbour.m3u8';

const stored = (key) => records[key].data;
const onlyPlaylist = () => [...playlists.all().values()][0];

function expectViewersData() {
  expect(settings.getState()).toMatchObject(stored('settings'));
  expect(history.all().size).toBe(5);
  history.all().forEach((state, uri) => {
    const { speed, ...unchanged } = stored(`playback/${uri}`);
    expect(state).toMatchObject(unchanged);
  });
  expect(history.get(FILM)).toMatchObject({ speed: 1.25, watched: false });
  expect(history.get(EPISODE)).toMatchObject({ speed: null, watched: true });
  expect([...favourites.all().keys()].sort()).toEqual([ON_CARD, FILM]);
  expect(bookmarks.get(FILM)).toEqual(stored(`bookmarks/${FILM}`));
}

beforeAll(() => void followMovedVideos());
beforeEach(freshPhone);

describe('an installation of 0.1.0', () => {
  beforeEach(async () => {
    for (const [key, record] of Object.entries(records)) {
      disk.entries.set(key, JSON.stringify(record));
    }
    phone.addFile(`${APP_FOLDER}/files/cache-library.json`, JSON.stringify(cachedLibrary));
    phone.addFile(`${APP_FOLDER}/files/cache-front-page.json`, JSON.stringify(cachedFrontPage));
    for (const { path, sizeBytes, ...row } of mediaStore) {
      phone.addFile(path, 'x'.repeat(sizeBytes));
      phone.videos.set(path, row);
    }
    await closeApp();
  });

  test('opens whole', async () => {
    await rescan();
    expectViewersData();
    expect(savedChoices.get(FILM)).toMatchObject(stored(`subtitles/${FILM}`));
    expect([...hiddenFolders.all().keys()]).toEqual([`${STORAGE}/Private`]);
    expect(librarySort.getState()).toEqual({ key: 'date', descending: true });
    expect([...trash.all()]).toEqual([[fileUri(BLURRY), stored(`trash/${fileUri(BLURRY)}`)]]);
    expect(recentUrls.getState()).toEqual(stored('recent-urls'));
    expect(queue.getState().map(({ uri }) => uri)).toEqual([EPISODE, FILM]);
    expect(onlyPlaylist().name).toBe('Weekend');
    expect(entriesOf(onlyPlaylist().id)).toEqual([
      { uri: FILM, title: 'Amélie' },
      { uri: STREAM, title: 'Harbour, live' },
      { uri: ON_CARD, title: 'Holiday' },
      { uri: 'D:\\Video\\Later.avi', title: 'Later' },
    ]);
    // An engine choice holds for one build, so only its being kept matters.
    expect([...disk.entries.keys()]).toEqual(expect.arrayContaining(Object.keys(records)));
  });

  test('follows what moved before the update, from its catalogue', async () => {
    rename(`${FILMS}/Amélie.mkv`, `${FILMS}/Renamed.mkv`);
    phone.remove(`${CARD}/Holiday.avi`);
    const moved = phone.addVideo(`${FILMS}/Holiday.avi`, {
      content: 'x'.repeat(40),
      durationMs: 600_000,
      addedSec: 1_800_000_000,
    });
    await rescan();
    const renamed = fileUri(`${FILMS}/Renamed.mkv`);
    expect([renamed, moved].map((uri) => history.get(uri)?.positionMs)).toEqual([600_000, 120_000]);
    expect(entriesOf(onlyPlaylist().id)[0]).toEqual({ uri: renamed, title: 'Renamed' });
  });

  test('can empty its trash, which expires on time', async () => {
    await rescan();
    const { trashedAt } = stored(`trash/${fileUri(BLURRY)}`);
    expect([29, 30].map((days) => isExpiryDue(trashedAt + days * 86_400_000))).toEqual([
      false,
      true,
    ]);
    expect(await emptyTrash()).toBe('emptied');
    expect(phone.files.has(BLURRY)).toBe(false);
  });
});

test('a backup made by 0.1.0 imports whole', async () => {
  const path = `${STORAGE}/Download/backup.json`;
  phone.addFile(path, JSON.stringify(backup));
  expect(await importBackup(phone.lend(path))).toEqual({ turnedPrivate: false });
  await closeApp();
  expectViewersData();
});
