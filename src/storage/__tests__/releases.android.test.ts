// Each fixture was written by its release's own code. It never changes: a migration does.
import { readdirSync, readFileSync } from 'node:fs';

import { APP_FOLDER, phone, STORAGE } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';

import { importBackup } from '@/backup/backup-transfer';
import { CARD, closeApp, FILMS, freshPhone, rename } from '@/library/__tests__/phone-library';
import { bookmarks } from '@/library/bookmarks';
import { emptyTrash, isExpiryDue } from '@/library/empty-trash';
import { favourites } from '@/library/favourites';
import { hiddenFolders } from '@/library/hidden-folders';
import { history } from '@/library/history';
import { folderSorts, librarySort } from '@/library/library-sort';
import { rescan } from '@/library/scan';
import { seriesChoices } from '@/library/series/series-choices';
import { trash } from '@/library/trash';
import { recallPath } from '@/player/decoder-memory';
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

/** What a release's playback records mean today, where that is not what they say. */
const RELEASES = {
  '0.1.0': (state) => ({
    ...state,
    watched: state.finished,
    speed: state.title === 'Amélie' ? 1.25 : null,
  }),
  '0.2.0': (state) => state,
};

const onlyPlaylist = () => [...playlists.all().values()][0];

beforeAll(() => void followMovedVideos());
beforeEach(freshPhone);

describe.each(Object.entries(RELEASES))('what %s stored', (release, migrated) => {
  const folder = `test/fixtures/release-${release}`;
  const fixture = (name) => readFileSync(`${folder}/${name}`, 'utf8');
  const records = JSON.parse(fixture('records.json'));
  const stored = (key) => records[key].data;
  const storedOfKind = (kind, change = (data) => data) =>
    new Map(
      Object.keys(records)
        .filter((key) => key.startsWith(`${kind}/`))
        .map((key) => [key.slice(kind.length + 1), change(stored(key))]),
    );

  async function install() {
    for (const [key, record] of Object.entries(records)) {
      disk.entries.set(key, JSON.stringify(record));
    }
    for (const name of readdirSync(folder).filter((each) => each.startsWith('cache-'))) {
      phone.addFile(`${APP_FOLDER}/files/${name}`, fixture(name));
    }
    for (const { path, sizeBytes, ...row } of JSON.parse(fixture('media-store.json'))) {
      phone.addFile(path, 'x'.repeat(sizeBytes));
      phone.videos.set(path, row);
    }
    await closeApp();
  }

  function expectViewersData(states) {
    expect(settings.getState()).toMatchObject(stored('settings'));
    expect(history.all()).toEqual(states);
    expect([...favourites.all().keys()].sort()).toEqual([ON_CARD, FILM]);
    expect(bookmarks.get(FILM)).toEqual(stored(`bookmarks/${FILM}`));
    expect(folderSorts.all()).toEqual(storedOfKind('folder-sort'));
    expect(seriesChoices.all()).toEqual(storedOfKind('series'));
  }

  function expectHiddenFolderAndSort() {
    expect([...hiddenFolders.all().keys()]).toEqual([`${STORAGE}/Private`]);
    expect(librarySort.getState()).toEqual({ key: 'date', descending: true });
  }

  test('opens whole', async () => {
    await install();
    await rescan();
    expectViewersData(storedOfKind('playback', migrated));
    expectHiddenFolderAndSort();
    expect(savedChoices.all()).toEqual(
      storedOfKind('subtitles', (data) => ({ speed: 1, ...data })),
    );
    const engine = stored(`engine/${ON_CARD}`);
    expect(recallPath(ON_CARD, engine.build ?? engine)?.path).toBe('software');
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
  });

  test('follows what moved before the update, from its catalogue', async () => {
    await install();
    rename(`${FILMS}/Amélie.mkv`, `${FILMS}/Renamed.mkv`);
    const { bytes } = phone.files.get(`${CARD}/Holiday.avi`);
    phone.remove(`${CARD}/Holiday.avi`);
    const moved = phone.addVideo(`${FILMS}/Holiday.avi`, {
      content: bytes,
      durationMs: 600_000,
      addedSec: 1_800_000_000,
    });
    await rescan();
    const renamed = fileUri(`${FILMS}/Renamed.mkv`);
    expect([renamed, moved].map((uri) => history.get(uri)?.positionMs)).toEqual([600_000, 120_000]);
    expect(entriesOf(onlyPlaylist().id)[0]).toEqual({ uri: renamed, title: 'Renamed' });
  });

  test('can empty its trash, which expires on time', async () => {
    await install();
    await rescan();
    const { trashedAt } = stored(`trash/${fileUri(BLURRY)}`);
    expect([29, 30].map((days) => isExpiryDue(trashedAt + days * 86_400_000))).toEqual([
      false,
      true,
    ]);
    expect(await emptyTrash()).toBe('emptied');
    expect(phone.files.has(BLURRY)).toBe(false);
  });

  test('in a backup imports whole', async () => {
    const path = `${STORAGE}/Download/backup.json`;
    phone.addFile(path, fixture('backup.json'));
    expect(await importBackup(phone.lend(path))).toEqual({ turnedPrivate: false });
    await closeApp();
    const states = storedOfKind('playback', migrated);
    // The first release's backups held streams, and neither hidden folders nor the sort.
    if (release !== '0.1.0') {
      states.delete(STREAM);
      expectHiddenFolderAndSort();
    }
    expectViewersData(states);
  });
});
