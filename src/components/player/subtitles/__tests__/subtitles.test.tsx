import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { happen, launchApp, pass, quitApp, settle, tap } from '@test/android/app';
import { phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { output } from '@test/android/playback/output';
import { leavePlayer, openTool, row, seekTo } from '@test/android/viewer';
import { screen, within } from '@testing-library/react-native';

import {
  element,
  film,
  matroska,
  text,
  trackEntry,
} from '@/formats/containers/__tests__/build-matroska';
import { Id } from '@/formats/containers/matroska/ids';
import { WRITERS } from '@/formats/subtitles/__tests__/write-subtitles';
import { player } from '@/player/player';

const MOVIES = `${STORAGE}/Movies`;
const BASE = `${MOVIES}/Harbour #1 100%`;
const FILM = `${BASE}.mkv`;
const GRANT = row('Find subtitles in this folder');

const ass = (said) => WRITERS.ASS([{ startMs: 0, endMs: 600_000, text: said }]);
const line = (said) => within(screen.getByTestId('subtitles')).queryByText(said);

async function play(folder = 'Movies') {
  await launchApp();
  await tap(row(folder));
  await tap(/^Harbour/);
}

test('a side-car that Android hides shows after one folder grant, and from then on', async () => {
  addFilm(FILM);
  phone.addFile(`${BASE}.en.ass`, ass('Hidden'));
  await play();
  await openTool('Subtitles');
  phone.answers.pickedFolder = `${STORAGE}/Music`;
  await tap(GRANT);
  expect(screen.getByText('Choose the folder that holds this video.')).toBeOnTheScreen();
  expect(line('Hidden')).toBeNull();

  phone.answers.pickedFolder = MOVIES;
  await tap(GRANT);
  expect(screen.queryByLabelText(GRANT)).toBeNull();
  await tap('Close');
  expect(line('Hidden')).not.toBeNull();
  expect(output.current().playing).toBe(true);

  await leavePlayer();
  await quitApp();
  await play();
  expect(line('Hidden')).not.toBeNull();
});

test('side-cars in a Subs folder are found, and in a legacy code page are read', async () => {
  const lines = ['เมื่อคืนคุณไปไหนมา', 'รอฉันด้วย เรายังมีเวลา'];
  const cues = lines.map((said, at) => ({
    startMs: at * 60_000,
    endMs: 60_000 * (at + 1),
    text: said,
  }));
  addFilm(FILM);
  phone.addFile(
    `${MOVIES}/Subs/2_Thai.srt`,
    createSinglebyteEncoder('windows-874')(WRITERS.SubRip(cues)),
  );
  phone.addFile(`${MOVIES}/Subs/Harbour #1 100%/3_English.ass`, ass('Hidden'));
  await play();
  expect(line(lines[0])).not.toBeNull();
  await openTool('Subtitles');
  phone.answers.pickedFolder = MOVIES;
  await tap(GRANT);
  await tap('Close');
  expect(line('Hidden')).not.toBeNull();
});

test('in Download, which Android does not grant, the viewer is pointed to the picker', async () => {
  addFilm(`${STORAGE}/Download/Harbour.mkv`);
  await play('Download');
  await openTool('Subtitles');
  expect(screen.queryByLabelText(GRANT)).toBeNull();
  expect(screen.getByLabelText(/^Choose a subtitle file, Android hides/)).toBeOnTheScreen();
});

test('check 5: taps 2 s apart give −2000 ms, and lines go on in picture-in-picture', async () => {
  const cues = [12_000, 30_000].map((ms) => ({ startMs: ms, endMs: ms + 5000, text: `At ${ms}` }));
  addFilm(FILM);
  phone.addFile(`${BASE}.srt`, WRITERS.SubRip(cues));
  await play();
  await seekTo(10_000);
  await openTool('Subtitle sync');
  // Each tap lets 400 ms pass.
  await tap('Heard it');
  await pass(1600);
  await tap('Saw it');
  expect(screen.getByText('−2000 ms')).toBeOnTheScreen();
  expect(screen.getByText('Subtitles show 2 s earlier')).toBeOnTheScreen();
  await tap('Close');

  await seekTo(26_000);
  await happen(() => output.pressHome());
  expect(line('At 30000')).toBeNull();
  await pass(3000);
  expect(line('At 30000')).not.toBeNull();
});

test('an older Android hides nothing, so no grant is offered', async () => {
  phone.apiLevel = 28;
  addFilm(FILM, { video: 'hevc' });
  phone.addFile(`${BASE}.ass`, ass('Plain to see'));
  await play();
  expect(output.current().engine).toBe('libvlc');
  expect(line('Plain to see')).not.toBeNull();
  await openTool('Subtitles');
  expect(screen.queryByLabelText(GRANT)).toBeNull();
});

test('an unreadable side-car is still told of after a fallback', async () => {
  addFilm(FILM, { video: 'hevc' });
  phone.addFile(`${BASE}.srt`, '404');
  await play();
  await settle();
  expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true });
  expect(screen.getByText('Subtitle file unreadable')).toBeOnTheScreen();
});

test('a picked file is kept for next time, and an unreadable one is refused', async () => {
  addFilm(FILM);
  await play();
  await openTool('Subtitles');
  for (const [name, content] of Object.entries({ 'good.ass': ass('Picked'), 'bad.srt': '404' })) {
    phone.answers.pickedPath = `${STORAGE}/Download/${name}`;
    phone.addFile(phone.answers.pickedPath, content);
    await tap('Choose a subtitle file');
  }
  expect(screen.getByText('Subtitle file unreadable')).toBeOnTheScreen();
  await tap('Close');
  await leavePlayer();
  await quitApp();
  await play();
  expect(line('Picked')).not.toBeNull();
});

test('an embedded track follows a seek, and lets go of the file on leaving', async () => {
  const content = Buffer.concat(
    film({ clusters: 60, pictureBytes: Buffer.alloc(9), index: 'blocks' }),
  );
  phone.addVideo(FILM, { content, durationMs: 120_000 });
  await play();
  await tap('Pause');
  await seekTo(91_500);
  expect(line('Line at 90500')).not.toBeNull();
  await leavePlayer();
  expect(phone.openHandles.size).toBe(0);
});

test('a picture track is left to the engine, as the primary subtitle only', async () => {
  const tracks = element(
    Id.Tracks,
    trackEntry(1, 1, 'V_MPEG4/ISO/AVC'),
    trackEntry(2, 17, 'S_TEXT/UTF8'),
    trackEntry(3, 17, 'S_HDMV/PGS', text(Id.Language, 'ger')),
  );
  phone.addVideo(FILM, { content: Buffer.concat(matroska(tracks)) });
  const drawnByEngine = () => player.state.getState().subtitleTrack;
  await play();
  await openTool('Subtitles');
  await tap(row('German'));
  expect(drawnByEngine()).toBe(1);
  await tap('Subtitle sync');
  expect(screen.getByText(/timing of picture-based/)).toBeOnTheScreen();
  expect(screen.queryByLabelText('Heard it')).toBeNull();
  await tap('Close');

  await leavePlayer();
  await tap(/^Harbour/);
  expect(drawnByEngine()).toBe(1);
  await openTool('Subtitles');
  await tap(row('English'));
  expect(drawnByEngine()).toBeNull();
  await tap(/^Secondary: /);
  expect(screen.getByLabelText(/^German, Picture-based subtitles cannot/)).toBeDisabled();
});

test('a stream’s own tracks are listed, and the engine draws the chosen one', async () => {
  phone.sendLink(addStream('https://example.org/live.m3u8', { subtitles: ['en', 'fr'] }));
  await launchApp();
  await openTool('Subtitles');
  await tap('French, In the stream');
  expect(output.current().subtitles).toBe('fr');
  await tap('Subtitle sync');
  expect(screen.getByText(/timing of a stream's own/)).toBeOnTheScreen();
});
