import { control, currentRoute, goTo, happen, launchApp, pass, tap } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { fireEvent, screen } from '@testing-library/react-native';

import { showMessage } from '@/components/kit/messages';
import { hiddenFolders } from '@/library/hidden-folders';
import { findVideo } from '@/library/library';
import { moveToTrash } from '@/library/trash';
import { addPlaylist } from '@/playlists/playlists';
import { addToQueue } from '@/playlists/queue';
import { updateSettings } from '@/settings/settings';

const entries = () => screen.getAllByTestId('entry').map((row) => row.props.accessibilityLabel);

async function openAddress(address) {
  await goTo('/open-url');
  fireEvent.changeText(control('Stream address'), address);
  await tap('Play');
}

test('a screen reader moves C to the top of the queue, and the queue plays in that order', async () => {
  const videos = ['A', 'B', 'C'].map((title) => ({
    title,
    uri: addFilm(`${STORAGE}/${title}.mkv`),
  }));
  await launchApp();
  await happen(() => addToQueue(videos));
  await tap('Queue');
  const row = screen.getAllByTestId('entry')[2];
  const { name } = row.props.accessibilityActions.find(({ label }) => label === 'Move to top');
  await happen(() => fireEvent(row, 'accessibilityAction', { nativeEvent: { actionName: name } }));
  expect(entries()).toEqual(['C', 'A', 'B']);

  await tap('Play');
  expect(output.current()).toMatchObject({ uri: videos[2].uri, playing: true });
  await tap(/^Next/);
  expect(output.current()).toMatchObject({ uri: videos[0].uri, playing: true });
});

test('a playlist needs a name, and can be renamed', async () => {
  await launchApp();
  await tap('Playlists');
  await tap('New playlist');
  await tap('Create');
  expect(screen.getByText('Use 1 to 60 characters.')).toBeOnTheScreen();
  fireEvent.changeText(control('Name'), 'Evening');
  await tap('Create');
  await tap('More options: Evening');
  await tap('Rename');
  fireEvent.changeText(control('Name'), 'Night');
  await tap('Save');
  expect(control('Night, 0 videos')).toBeOnTheScreen();
});

test('an imported playlist marks what is absent, and starts at the first that is there', async () => {
  const uri = addFilm(`${STORAGE}/Movies/Here.mkv`);
  phone.answers.pickedPath = `${STORAGE}/Download/List.m3u`;
  phone.addFile(phone.answers.pickedPath, 'D:\\Gone.avi\r\nD:\\Here.mkv\r\n');
  await launchApp();
  await tap('Playlists');
  await tap('Import M3U');
  expect(entries()).toEqual(['Gone, Not found', 'Here']);
  await tap('Play');
  expect(output.current()).toMatchObject({ uri, playing: true });
});

test('a hidden folder’s video has no name or picture in any list, and does not start', async () => {
  const uri = addFilm(`${STORAGE}/Private/Diary.mkv`);
  const expectConcealed = () => {
    const everywhere = { includeHiddenElements: true };
    expect(screen.queryByText(/Diary|Private/, everywhere)).toBeNull();
    expect(screen.queryByLabelText(/Diary|Private/, everywhere)).toBeNull();
    expect(screen.queryByTestId('thumbnail', everywhere)).toBeNull();
  };
  await launchApp();
  await happen(() => {
    addToQueue([findVideo(uri)]);
    addPlaylist('Evening', [findVideo(uri)]);
    hiddenFolders.put(`${STORAGE}/Private`, true);
  });
  await tap('Hidden folders');
  expect(currentRoute()).toBe('/hidden-folders');
  await tap('Back');

  await tap('Queue');
  expect(entries()).toEqual(['Hidden video, In a hidden folder']);
  await tap('Play');
  await tap('Hidden video, In a hidden folder');
  expect(currentRoute()).toBe('/queue');
  await tap('More options: Hidden video');
  expectConcealed();
  await tap('Remove');
  await tap('Playlists');
  await tap('Evening, 1 video');
  await happen(() => moveToTrash([findVideo(uri)]));
  await goTo('/trash');
  expect(control(/^Hidden video, 30 days left/)).toBeOnTheScreen();
  expectConcealed();
});

test('Undo leaves the screen once the file is gone', async () => {
  const uri = addFilm(`${STORAGE}/Movies/Film.mkv`);
  await launchApp();
  await goTo('/trash');
  await happen(() =>
    showMessage('Moved', { label: 'Undo', onPress: moveToTrash([findVideo(uri)]) }),
  );
  expect(control('Undo')).toBeOnTheScreen();
  await tap('Empty Trash');
  expect(screen.queryByLabelText('Undo')).toBeNull();
});

test('a playlist and a backup are saved to a folder, and an import says what it turned on', async () => {
  const folder = (phone.answers.pickedFolder = `${STORAGE}/Documents`);
  await launchApp();
  await happen(() => addPlaylist('AC/DC', [{ uri: 'file:///A.mkv', title: 'A' }]));
  await tap('Playlists');
  await tap('More options: AC/DC');
  await tap('Save to a folder');
  expect(phone.textOf(`${folder}/AC_DC.m3u`)).toContain('file:///A.mkv');

  await tap('Settings');
  await happen(() => updateSettings({ privateSession: true }));
  await tap('Save a backup to a folder');
  await happen(() => updateSettings({ privateSession: false }));
  phone.answers.pickedPath = [...phone.files.keys()].find((path) => /backup-.*json$/.test(path));
  await tap(/^Import a backup/);
  expect(screen.getByText(/It turned the private session on/)).toBeOnTheScreen();
});

test.each(['https://tv.test/live.m3u8', 'rtsp://ann:secret@camera.test/door'])(
  'without media permission, %s plays and becomes a recent address',
  async (uri) => {
    phone.access = 'denied';
    await launchApp();
    await openAddress(addStream(uri));
    expect(output.current()).toMatchObject({ uri, playing: true });
    await tap('Back');
    expect(screen.getByText(uri.replace('secret', '••••'))).toBeOnTheScreen();
    expect(screen.queryByText(/secret/, { includeHiddenElements: true })).toBeNull();
  },
);

test('offline, a stream says "No connection"', async () => {
  phone.connected = false;
  await launchApp();
  await openAddress(addStream('https://tv.test/live.m3u8'));
  expect(screen.getByText('No connection')).toBeOnTheScreen();
});

test('a silent server is given up after 15 seconds', async () => {
  await launchApp();
  await openAddress(addStream('https://tv.test/live.m3u8', { isSilent: true }));
  await pass(14_000);
  expect(screen.queryByTestId('playback-error')).toBeNull();
  await pass(1000);
  expect(screen.getByText('The stream did not answer for 15 seconds.')).toBeOnTheScreen();
});
