// The specification's acceptance checks 1 to 7 and 12, on the Android app.
import { received } from '../telemetry-endpoint';

import { screen, within } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';

import { currentRoute, launchApp, pass, quitApp, tap } from '../app';
import { phone, STORAGE } from '../phone';
import { addFilm, addStream } from '../playback/films';
import { output } from '../playback/output';
import {
  changeSetting,
  chooseFromMenu,
  leavePlayer,
  openTool,
  row,
  seekTo,
  texts,
  type,
} from '../viewer';
import { widget } from '../widget';

jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));

const MOVIES = `${STORAGE}/Movies`;
const subRip = (text, from = '00:00:00', to = '00:10:00') =>
  `1\n${from},000 --> ${to},000\n${text}\n`;

async function play(title) {
  if (currentRoute() === '/') await tap(row('Movies'));
  await tap(row(title));
}

function expectPosition(fromMs, toMs) {
  expect(output.current().positionMs).toBeGreaterThanOrEqual(fromMs);
  expect(output.current().positionMs).toBeLessThanOrEqual(toMs);
}

test('1. with media access denied, the Library explains it and Open URL plays HLS', async () => {
  const uri = addStream('https://example.com/live/index.m3u8', { durationMs: 0 });
  phone.access = 'denied';
  await launchApp();
  expect(screen.getByText('No access to your videos')).toBeOnTheScreen();
  await tap('Open settings');
  expect(phone.settingsOpened).toHaveLength(1);

  await tap('Open URL');
  await type('Stream address', uri);
  await tap('Play');
  expect(output.current()).toMatchObject({ uri, playing: true, engine: 'exoplayer' });
});

test('2. a video stopped at 10:00 is in Continue Watching, and starts there', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`, { durationMs: 1_800_000 });
  await launchApp();
  await play('Harbour');
  await tap('Pause');
  await seekTo(600_000);
  await leavePlayer();
  await quitApp();

  await launchApp();
  expect(screen.getByText('Continue Watching')).toBeOnTheScreen();
  expect(screen.getAllByText(/20:00 left/)).not.toHaveLength(0);
  await tap(row('Harbour'));
  expectPosition(600_000, 600_400);
  expect(screen.getByText('Resumed at 10:00')).toBeOnTheScreen();
});

test('3. a private minute leaves no Continue Watching entry, and the widget as it was', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`);
  addFilm(`${MOVIES}/Diary.mkv`);
  await launchApp();
  await play('Harbour');
  await seekTo(300_000);
  await leavePlayer();
  await tap('Back');
  const drawings = phone.widget.drawings.length;

  await changeSetting(row('Private session'));
  await play('Diary');
  await pass(60_000);
  expectPosition(60_000, 61_000);
  await leavePlayer();
  await tap('Back');

  expect(screen.getByText('Continue Watching')).toBeOnTheScreen();
  expect(screen.queryByLabelText(row('Diary'))).toBeNull();
  expect(phone.widget.drawings).toHaveLength(drawings);
  expect(widget().text).toBe('Harbour');
});

describe('4. HEVC that the phone cannot decode', () => {
  beforeEach(async () => {
    addFilm(`${MOVIES}/Harbour.mkv`, { video: 'hevc' });
    await launchApp();
  });

  test('plays on libVLC in auto', async () => {
    await play('Harbour');
    expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true });
    expect(screen.queryByTestId('playback-error')).toBeNull();
  });

  test('is named on the overlay with compatibility off', async () => {
    await changeSetting('Off');
    await play('Harbour');
    const overlay = within(screen.getByTestId('playback-error'));
    expect(overlay.getByText(/HEVC.*could not be decoded/)).toBeOnTheScreen();
    expect(overlay.getByText('unsupported-codec')).toBeOnTheScreen();
    await tap('Try compatibility mode');
    expect(output.current()).toMatchObject({ engine: 'libvlc', playing: true });
  });
});

test('Details shows that a film with DTS sound keeps hardware video, and copies no name', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`, { audio: ['dts'] });
  await launchApp();
  await tap(row('Movies'));
  await chooseFromMenu('Harbour', 'Details');
  expect(screen.getByText('Harbour.mkv')).toBeOnTheScreen();
  expect(screen.getByText(MOVIES)).toBeOnTheScreen();
  expect(screen.getByText(/^H.264 · 1920×1080 · 25 fps/)).toBeOnTheScreen();
  await tap('Close');

  await play('Harbour');
  expect(screen.getByText('Playing in compatibility mode for DTS sound')).toBeOnTheScreen();
  await openTool('Details');
  await tap('Copy');
  const [[copied]] = setStringAsync.mock.calls;
  expect(copied).toContain(
    'Engine: Compatibility mode · Hardware decoding where possible\nNeeded for: DTS sound',
  );
  expect(copied).not.toMatch(/Harbour|Movies/);

  await tap('Close');
  await openTool('Decode in software');
  expect(output.libvlc.options).toContain(':codec=all');
});

test('5. Heard, then Saw 2 s later, gives −2000 ms and brings the line onto its sound', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`);
  phone.addFile(`${MOVIES}/Harbour.en.srt`, subRip('Spoken at ten', '00:00:12', '00:00:13'));
  await launchApp();
  await play('Harbour');
  await openTool('Subtitle sync');
  await pass(10_000 - output.current().positionMs);
  await tap('Heard it');
  await pass(12_000 - output.current().positionMs);
  await tap('Saw it');
  expect(screen.getAllByText('−2000 ms')).not.toHaveLength(0);
  await tap('Close');

  const line = () => screen.queryByText('Spoken at ten');
  await seekTo(9000);
  await pass(9800 - output.current().positionMs);
  expect(line()).toBeNull();
  await pass(400);
  expect(line()).not.toBeNull();
});

test('6. English and French subtitles show together, the primary lowest', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`);
  phone.addFile(`${MOVIES}/Harbour.en.srt`, subRip('Good evening'));
  phone.addFile(`${MOVIES}/Harbour.fr.srt`, subRip('Bonsoir'));
  await launchApp();
  await play('Harbour');
  await openTool('Subtitles');
  await tap(/Harbour\.en\.srt/);
  await tap(/^Secondary: /);
  await tap(/Harbour\.fr\.srt/);
  await tap('Close');
  expect(texts(/^(Good evening|Bonsoir)$/)).toEqual(['Bonsoir', 'Good evening']);
});

test('7. A-B loops from 1:00 to 1:10, and refuses B at 1:00.2', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`);
  await launchApp();
  await play('Harbour');
  await tap('Pause');
  await openTool('Repeat');
  await seekTo(60_000);
  await tap('Set A');
  await seekTo(60_200);
  await tap('Set B');
  expect(screen.getByText('B must be at least half a second after A.')).toBeOnTheScreen();
  await seekTo(70_000);
  await tap('Set B');
  await tap('Close');
  await tap('Play');

  for (let second = 0; second < 25; second++) {
    await pass(1000);
    expectPosition(60_000, 70_300);
  }
  expect(output.current().playing).toBe(true);
});

test('12. with statistics off, playing a video sends nothing', async () => {
  addFilm(`${MOVIES}/Harbour.mkv`);
  await launchApp();
  received.length = 0;
  await play('Harbour');
  await leavePlayer();
  await tap('Back');
  expect(received.splice(0).map(({ name }) => name)).toEqual(['video_started']);

  await changeSetting(row('Usage statistics'));
  await play('Harbour');
  await pass(6000);
  expect(output.current().playing).toBe(true);
  expect(received).toEqual([]);
});
