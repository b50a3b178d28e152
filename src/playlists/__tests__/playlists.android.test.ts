import { phone, STORAGE } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';
import { resetStorage, restart } from '@test/storage';

import { files } from '@/device/files';
import { hiddenFolders } from '@/library/hidden-folders';
import { findVideo, library } from '@/library/library';
import { rescan } from '@/library/scan';
import { moveToTrash } from '@/library/trash';

import { absenceOf } from '../absence';
import { entriesOf, MAX_ENTRIES } from '../entry-lists';
import { followMovedVideos, resolveForeignEntries } from '../follow-library';
import { importPlaylist, playlistAsFile, readPlaylistFile } from '../playlist-files';
import { addPlaylist, discardPlaylist, playlists } from '../playlists';
import { addToQueue, queue, takeFromQueue } from '../queue';

const MOVIES = `${STORAGE}/Movies`;

async function addVideos(...names: string[]) {
  const uris = names.map((name) => phone.addVideo(`${MOVIES}/${name}`, { content: name }));
  await rescan();
  return uris.map((uri) => findVideo(uri)!);
}

function offer(text: string, name = 'List.m3u') {
  phone.answers.pickedPath = `${MOVIES}/${name}`;
  phone.addFile(phone.answers.pickedPath, text);
}

async function importText(text: string, name?: string) {
  offer(text, name);
  return importPlaylist((await files.pick('document'))!);
}

const onlyPlaylist = () => [...playlists.all().values()][0]!;
const urisOf = (id: string) => entriesOf(id).map(({ uri }) => uri);

beforeEach(async () => {
  phone.reset();
  library.setState(library.getInitialState());
  await resetStorage();
});

test('check 9: a playlist goes out by the share sheet and comes back by the picker', async () => {
  const videos = await addVideos('C #3.mkv', 'A, 100%.mp4', 'Б.avi');
  const playlist = addPlaylist('Evening/Night', videos);
  await files.exportText(playlistAsFile(playlist));
  discardPlaylist(playlist.id);
  expect(phone.shared).toMatchObject([{ name: 'Evening_Night.m3u', mimeType: 'audio/x-mpegurl' }]);

  await importText(phone.shared[0]!.text);
  expect(onlyPlaylist().name).toBe('Evening/Night');
  expect(entriesOf(onlyPlaylist().id)).toEqual(videos.map(({ uri, title }) => ({ uri, title })));
  expect(phone.openHandles.size).toBe(0);
});

test('a relative path starts at the picked file, and a stray entry is found later', async () => {
  const [, second] = await addVideos('S1/01.mkv', 'S2/01.mkv');
  await importText('01.mkv\r\nD:\\Video\\Later.avi\r\n', 'S2/List.m3u');
  const { id } = onlyPlaylist();
  expect(urisOf(id)).toEqual([second!.uri, 'D:\\Video\\Later.avi']);
  expect(urisOf(id).map(absenceOf)).toEqual([null, 'notFound']);

  const [later] = await addVideos('Later.avi');
  resolveForeignEntries(id);
  expect(urisOf(id)).toEqual([second!.uri, later!.uri]);
});

test.each(['file:///C:/Users/Ann/Later.avi', '/home/ann/Later.avi', '/sdcard/Movies/Later.avi'])(
  '%s is found once its video is copied over',
  async (line) => {
    await importText(line);
    const [later] = await addVideos('Later.avi');
    resolveForeignEntries(onlyPlaylist().id);
    expect(urisOf(onlyPlaylist().id)).toEqual([later!.uri]);
  },
);

test('an import just after the start waits for the library', async () => {
  const uri = phone.addVideo(`${MOVIES}/Film.mkv`);
  await importText('/storage/0LD-CARD/Film.mkv');
  expect(urisOf(onlyPlaylist().id)).toEqual([uri]);
});

test('an entry whose card is out is not handed to a namesake', async () => {
  const onCard = { uri: 'file:///storage/1A2B-3C4D/01.mkv', title: '01' };
  const { id } = addPlaylist('List', [onCard]);
  await addVideos('01.mkv');
  resolveForeignEntries(id);
  expect(entriesOf(id)).toEqual([onCard]);
});

test('a file gives no empty name, no endless title and no password in a title', async () => {
  const camera = 'rtsp://me:secret@camera/1';
  offer(`#PLAYLIST:\x1a\n#EXTINF:-1,${camera}\n${camera}\n#EXTINF:1,${'x'.repeat(7e5)}\na.mp4`);
  expect(await readPlaylistFile((await files.pick('document'))!)).toMatchObject({
    name: 'List',
    items: [{ uri: camera, title: 'rtsp://me:••••@camera/1' }, { title: 'x'.repeat(300) }],
  });
});

test('an import that is too long, or finds the disk full, leaves nothing', async () => {
  expect(await importText('a.mp4\n'.repeat(MAX_ENTRIES + 1))).toEqual({ status: 'tooLarge' });
  disk.writesLeft = 1;
  expect(await importText('a.mp4\n'.repeat(10_000))).toEqual({ status: 'noRoom' });
  disk.writesLeft = Infinity;
  await restart();
  expect([...disk.entries.keys()]).toEqual([]);
});

test('entries outlast a withdrawn permission, and follow a renamed file', async () => {
  const stop = followMovedVideos();
  const [video] = await addVideos('Old.mkv');
  const { id } = addPlaylist('List', [video!, { uri: video!.uri, title: 'My title' }]);
  addToQueue([video!]);
  phone.access = 'denied';
  await rescan();
  expect(urisOf(id).map(absenceOf)).toEqual(['notFound', 'notFound']);

  phone.access = 'granted';
  const row = phone.videos.get(video!.path)!;
  phone.remove(video!.path);
  const uri = phone.addFile(`${MOVIES}/New.mkv`, 'Old.mkv');
  phone.videos.set(`${MOVIES}/New.mkv`, row);
  await rescan();
  stop();
  expect(entriesOf(id)).toEqual([
    { uri, title: 'New' },
    { uri, title: 'My title' },
  ]);
  expect(queue.getState()).toEqual([{ uri, title: 'New' }]);
});

test('the queue passes over a trashed video, and keeps it', async () => {
  const videos = await addVideos('A.mp4', 'B.mp4');
  addToQueue(videos);
  moveToTrash([videos[0]!]);
  expect(takeFromQueue()?.title).toBe('B');
  expect(queue.getState().map(({ uri }) => absenceOf(uri))).toEqual(['inTrash']);
});

test('the queue passes over a video in a hidden folder', async () => {
  addToQueue(await addVideos('Private/A.mp4', 'B.mp4'));
  hiddenFolders.put(`${MOVIES}/Private`, true);
  expect(takeFromQueue()?.title).toBe('B');
  expect(queue.getState().map(({ uri }) => absenceOf(uri))).toEqual(['hidden']);
});
