import { currentRoute, happen, launchApp, quitApp, tap } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { disk } from '@test/fake-async-storage';
import { screen } from '@testing-library/react-native';
import { router } from 'expo-router';

import { hiddenFolders } from '@/library/hidden-folders';
import { player } from '@/player/player';

const FILM = `${STORAGE}/Movies/50% #1.mkv`;
const LIST = `${STORAGE}/Movies/list.m3u`;
const STREAM = 'https://example.com/live.m3u8?sig=a%26b';

const send = (url) => happen(() => phone.sendLink(url));

test('a file manager’s video plays from a cold start, with the Library underneath', async () => {
  const uri = addFilm(FILM);
  phone.sendLink(phone.lend(FILM, 'content://com.example.files/shared/7'));
  await launchApp();
  expect(output.current()).toMatchObject({ uri, playing: true });
  expect(screen.getByText('50% #1')).toBeOnTheScreen();

  await tap('Back');
  expect([currentRoute(), output.current()]).toEqual(['/', null]);
  await quitApp();
  await launchApp();
  expect(output.current()).toBeNull();
});

test('a lent video plays with no media permission', async () => {
  addFilm(FILM);
  phone.access = 'denied';
  await launchApp();
  const lent = phone.lend(FILM);
  await send(lent);
  expect(output.current()).toMatchObject({ uri: lent, playing: true });
});

test('a stream replaces what is playing, in the same player', async () => {
  await launchApp();
  await send(addFilm(FILM));
  await send(addStream(STREAM));
  expect(output.current()).toMatchObject({ uri: STREAM, playing: true });
  await happen(() => router.back());
  expect(currentRoute()).toBe('/');
});

test('a playlist plays its playable entries in order, and is not stored', async () => {
  const uri = addFilm(FILM);
  const lines = ['#EXTM3U', 'fd://3', '/data/user/0/x.mkv', '50% #1.mkv', addStream(STREAM)];
  phone.addFile(LIST, lines.join('\r\n'));
  phone.sendLink(phone.lend(LIST));
  await launchApp();
  expect(player.runningOrder.getState().items.map((item) => item.uri)).toEqual([uri, STREAM]);
  expect(output.current().uri).toBe(uri);
  await quitApp();
  expect([...disk.entries.keys()]).toEqual([`playback/${uri}`]);
});

test('a playlist does not start with a hidden folder’s video', async () => {
  const [hidden, uri] = [addFilm(`${STORAGE}/Private/Diary.mkv`), addFilm(FILM)];
  phone.addFile(LIST, `${hidden}\n${uri}`);
  await launchApp();
  await happen(() => hiddenFolders.put(`${STORAGE}/Private`, true));
  await send(phone.lend(LIST));
  expect(output.current().uri).toBe(uri);
});

test.each([
  ['<html>', 'This file is empty, damaged or not an M3U playlist.'],
  ['#EXTM3U\nC:\\Films\\other.mkv', 'None of these videos was found on this device.'],
])('a playlist that cannot play says why: %j', async (text, message) => {
  phone.addFile(LIST, text);
  await launchApp();
  await send(phone.lend(LIST));
  expect(screen.getByText(message)).toBeOnTheScreen();
  expect(currentRoute()).toBe('/');
});

test('no link chooses a screen, interrupts a film or changes stored data', async () => {
  phone.sendLink('offlinevideo:///settings');
  await launchApp();
  expect(currentRoute()).toBe('/');
  await send('offlinevideo://settings/language');
  await send('file:///data/user/0/app.offlinevideoplayer/databases/RKStorage');
  expect(screen.getByText('This link cannot be played.')).toBeOnTheScreen();
  expect([currentRoute(), disk.entries.size]).toEqual(['/', 0]);

  await send(addFilm(FILM));
  await send('offlinevideo://settings');
  expect([currentRoute(), output.current().playing]).toEqual(['/player', true]);
});
