import { currentRoute, happen, launchApp, pass, quitApp } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { widget } from '@test/android/widget';
import { router } from 'expo-router';

import { watch } from '@/components/player/watch';
import { rename } from '@/library/__tests__/phone-library';
import { hiddenFolders } from '@/library/hidden-folders';
import { lastVideo } from '@/library/last-video';
import { findVideo } from '@/library/library';
import { moveToTrash, trash } from '@/library/trash';
import { player } from '@/player/player';
import { updateSettings } from '@/settings/settings';

jest.mock('@/library/last-video', () => {
  const real = jest.requireActual('@/library/last-video');
  return { ...real, lastVideo: jest.fn(real.lastVideo) };
});

const HARBOUR = `${STORAGE}/Movies/Harbour.mkv`;
const DIARY = `${STORAGE}/Private/Diary.mkv`;
let harbour, diary;

async function watchTo(uri, positionMs) {
  await happen(() => phone.sendLink(uri));
  await happen(() => player.seek(positionMs));
  await happen(() => router.back());
}

beforeEach(async () => {
  [harbour, diary] = [addFilm(HARBOUR), addFilm(DIARY)];
  await launchApp();
});

test('says so when nothing was watched', () => {
  expect(widget()).toMatchObject({ text: 'Nothing watched yet', link: undefined });
});

test('shows the last video, and a tap resumes it when the app is closed', async () => {
  await watchTo(diary, 60_000);
  await watchTo(harbour, 600_000);
  expect(widget()).toMatchObject({ text: 'Harbour', label: 'Resume Harbour' });
  expect(phone.textOf(widget().picture.image.uri)).toBeDefined();

  await quitApp();
  phone.sendLink(widget().link);
  await launchApp();
  expect(currentRoute()).toBe('/player');
  expect(output.current()).toMatchObject({ uri: harbour, playing: true });
  expect(output.current().positionMs / 1000).toBeCloseTo(601, -0.5);
});

test('a tap carries on with a video that is already open, and keeps its list', async () => {
  await happen(() => watch([harbour, diary].map((uri) => ({ uri, title: uri }))));
  await happen(player.pause);
  await happen(() => phone.sendLink(widget().link));
  expect(output.current()).toMatchObject({ uri: harbour, playing: true });
  expect(player.upNext().uri).toBe(diary);
});

test('is neither worked out nor drawn again at each save of the position', async () => {
  await happen(() => phone.sendLink(harbour));
  await pass(2000);
  const drawings = phone.widget.drawings.length;
  const search = jest.mocked(lastVideo).mockClear();
  await pass(11_000);
  expect(search).not.toHaveBeenCalled();
  expect(phone.widget.drawings).toHaveLength(drawings);

  await happen(() => phone.sendLink(diary));
  expect(search).toHaveBeenCalled();
  expect(widget().text).toBe('Diary');
});

test.each([
  ['trashed', () => moveToTrash([findVideo(diary)])],
  ['in a hidden folder', () => hiddenFolders.put(`${STORAGE}/Private`, true)],
  ['deleted', () => phone.remove(DIARY)],
])('goes back to the video before when the last one is %s', async (_, takeAway) => {
  await watchTo(harbour, 60_000);
  await watchTo(diary, 60_000);
  await happen(() => updateSettings({ privateSession: true }));
  await happen(takeAway);
  expect(widget().text).toBe('Harbour');
  await happen(() => phone.sendLink(widget().link));
  expect(output.current().uri).toBe(harbour);
});

test('shows a video again when it is restored from the trash', async () => {
  await watchTo(diary, 60_000);
  await happen(() => moveToTrash([findVideo(diary)]));
  expect(widget().text).toBe('Nothing watched yet');
  await happen(() => trash.remove(diary));
  expect(widget().text).toBe('Diary');
});

test('shows a renamed video under its new name', async () => {
  await watchTo(diary, 60_000);
  await happen(() => rename(DIARY, `${STORAGE}/Private/Notes.mkv`));
  await happen(() => phone.setAppState('active'));
  expect(widget().text).toBe('Notes');
});

test('shows the last video again once media access is back', async () => {
  await watchTo(diary, 60_000);
  phone.access = 'denied';
  await happen(() => phone.setAppState('active'));
  expect(widget().text).toBe('Nothing watched yet');
  phone.access = 'granted';
  await happen(() => phone.setAppState('active'));
  expect(widget().text).toBe('Diary');
});

test('follows the system between light and dark, unless a theme is chosen', async () => {
  expect(widget('light').background).not.toBe(widget('dark').background);
  await happen(() => updateSettings({ theme: 'black' }));
  expect(widget('light').background).toBe(widget('dark').background);
});
