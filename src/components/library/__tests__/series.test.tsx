import { readdirSync, readFileSync } from 'node:fs';

import { screen } from '@testing-library/react-native';
import { control, happen, launchApp, pass, quitApp, tap } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { chooseFromMenu, leavePlayer, openTool, seekTo } from '@test/android/viewer';
import { widget } from '@test/android/widget';

import { stopAt } from '@/library/__tests__/phone-library';
import { setFavourite } from '@/library/favourites';
import { history } from '@/library/history';
import { trash } from '@/library/trash';
import { RESUME_LINK } from '@/playlists/outside-link';
import { queue } from '@/playlists/queue';
import { updateSettings } from '@/settings/settings';

const SAMPLES = 'public/samples/The Night Ferry/Season 1';
const addFilms = (...names: string[]) => names.map((name) => addFilm(`${STORAGE}/${name}.mkv`));
const isShown = (text: string | RegExp) => screen.queryAllByText(text).length > 0;

/** Spanish is the first track of episodes 1 and 3, and the second of episode 2. */
function addSampleSeries() {
  return readdirSync(SAMPLES).map((name) => {
    const path = `${STORAGE}/The Night Ferry/Season 1/${name}`;
    addFilm(path, { durationMs: 18_000, audio: ['aac', 'aac'] });
    return phone.addFile(path, readFileSync(`${SAMPLES}/${name}`));
  });
}

async function playToEnd(durationMs = 18_000) {
  await seekTo(durationMs - 500);
  await pass(2000);
}

test('three episodes keep the sound, subtitles, speed and delay chosen on the first', async () => {
  const episodes = addSampleSeries();
  await launchApp();
  await tap('The Night Ferry · Season 1, 3 videos');
  await tap('Play · S01E01');
  await openTool('Audio tracks');
  await tap(/^English/);
  await tap('Close');
  await openTool('Subtitles');
  await tap(/^English · SDH/);
  await tap('Close');
  await openTool('Speed');
  await tap('1.75×');
  await tap('Close');
  await openTool('Audio delay');
  await tap('+50 ms');
  await tap('Apply to every episode');
  await tap('Close');

  const expected = [
    { audioTrack: 0, line: '[waves] I cannot see the coast any more.' },
    { audioTrack: 1, line: '[waves] Wake up, it is getting light.' },
  ];
  for (const [index, { audioTrack, line }] of expected.entries()) {
    await playToEnd();
    expect(output.current()).toMatchObject({
      uri: episodes[index + 1],
      audioTrack,
      rate: 1.75,
      audioDelayMs: 50,
    });
    expect(screen.getByTestId('subtitles', { includeHiddenElements: true })).toHaveTextContent(
      line,
    );
  }
  expect(output.notification?.title).toBe('The Night Ferry · S01E03');
  expect(widget().label).toBe('Resume The Night Ferry · S01E03');
});

test('the next season is up next, can be dismissed, and follows from the widget', async () => {
  const [, next] = addFilms('Harbour/Season 1/Harbour.S01E09', 'Harbour/Season 2/01 - Tide');
  await launchApp();
  await happen(() => updateSettings({ autoplay: false }));
  await tap(/^Harbour · Season 1/);
  await tap(/^Harbour, S01E09/);
  await playToEnd(1_800_000);
  await leavePlayer();
  await tap('Back');
  expect(isShown('Continue Watching · Up next')).toBe(true);
  expect(control('Harbour · Season 1, 1 video · Watched')).toBeOnTheScreen();

  await chooseFromMenu('Harbour · S02E01', 'Remove from Continue Watching');
  expect(isShown(/Up next/)).toBe(false);
  await happen(() => phone.sendLink(RESUME_LINK));
  await happen(() => output.sendRemote({ type: 'next' }));
  expect(output.current()?.uri).toBe(next);
});

test('each folder keeps its own sort, and episodes play in their order under any', async () => {
  const add = (name: string, addedSec: number) =>
    phone.addVideo(`${STORAGE}/${name}.mp4`, { addedSec });
  const lecture = add('Course/Lecture 3', 1);
  add('Course/Lecture 10', 2);
  const [first, second] = [add('Download/Harbour.S01E01', 1), add('Download/Harbour.S01E02', 2)];
  await launchApp();
  await tap(/^Download/);
  await tap('Sort');
  await tap('Date');
  await tap(/^Play/);
  expect(output.current()?.uri).toBe(first);
  await happen(() => output.sendRemote({ type: 'next' }));
  expect(output.current()?.uri).toBe(second);

  await leavePlayer();
  await tap('Back');
  await tap(/^Course/);
  await tap('Play');
  expect(output.current()?.uri).toBe(lecture);
});

test('a selection is shared, queued, ticked and trashed, each with one Undo', async () => {
  const uris = addFilms('Films/A', 'Films/B', 'Films/C');
  const selectAll = async () => (await chooseFromMenu('B', 'Select'), tap('Select all'));
  await launchApp();
  await tap(/^Films/);
  await chooseFromMenu('C', 'Select');
  await tap(/^A,/);
  await tap('Share');
  const idOf = (name: string) => phone.videos.get(`${STORAGE}/Films/${name}.mkv`)!.id;
  expect(phone.sharedVideos).toEqual([
    ['A', 'C'].map((name) => `content://media/external/video/media/${idOf(name)}`),
  ]);

  const actions = {
    'Add to queue': () => queue.getState().map(({ uri }) => uri),
    'Mark as watched': () => uris.filter((uri) => history.get(uri)?.watched),
    'Move to Trash': () => [...trash.all().keys()],
  };
  for (const [action, changed] of Object.entries(actions)) {
    await selectAll();
    if (!screen.queryByLabelText(action)) await tap('More options');
    await tap(action);
    expect(changed()).toEqual(uris);
    expect(widget().text).toBe('Nothing watched yet');
    await tap('Undo');
    expect(changed()).toEqual([]);
  }
});

test('Favourites says when it is empty, and plays on with the next favourite', async () => {
  const [first, , last] = addFilms('Films/A', 'Films/B', 'Other/C');
  await launchApp();
  await tap('Favourites');
  expect(isShown('No favourites yet')).toBe(true);
  await happen(() => setFavourite([first, last], true));
  await tap(/^A,/);
  await playToEnd(1_800_000);
  expect(output.current()?.uri).toBe(last);
});

test('a lent clip is offered only while it opens', async () => {
  phone.addFile('/data/messenger/clip.mp4', 'video');
  const uri = phone.lend('/data/messenger/clip.mp4', 'content://messenger/1');
  await launchApp();
  await happen(() => stopAt(uri, 'Clip', 60_000));
  expect(isShown('Resume')).toBe(true);
  phone.documents.delete(uri);
  await happen(() => phone.setAppState('active'));
  expect(isShown('Resume')).toBe(false);
});

test.each([
  [{}, true, true],
  [{ backgroundAudio: false }, true, false],
  [{ pictureInPicture: false }, true, true],
  [{ backgroundAudio: false, pictureInPicture: false }, false, false],
])(
  'with %j, it plays after Home: %s, and with the screen off: %s',
  async (chosen, afterHome, inTheDark) => {
    addFilms('Films/A');
    await launchApp();
    await happen(() => updateSettings(chosen));
    await tap('Play');
    await happen(output.pressHome);
    expect(output.window).toBe('pictureInPicture' in chosen ? 'full' : 'small');
    expect(output.current()?.playing).toBe(afterHome);
    await happen(() => output.setScreenOn(false));
    expect(output.current()?.playing).toBe(inTheDark);
    await happen(() => (output.setScreenOn(true), output.changePictureInPicture('expanded')));
    await quitApp();
  },
);
