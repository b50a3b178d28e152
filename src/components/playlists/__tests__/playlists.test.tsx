import { control, goTo, happen, launchApp, pass, tap } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { fireEvent, screen } from '@testing-library/react-native';

import { addToQueue } from '@/playlists/queue';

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
