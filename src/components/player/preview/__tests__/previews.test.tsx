import { frameText, openReaders } from '@test/android/frame-reader';
import { APP_FOLDER, phone, STORAGE } from '@test/android/phone';
import { addFilm, addStream } from '@test/android/playback/films';
import { resetStorage } from '@test/storage';
import { act, render, screen } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { Thumbnail } from '@/components/video/thumbnail';
import { player } from '@/player/player';
import { thumbnailOf } from '@/previews/thumbnails';
import { updateSettings } from '@/settings/settings';
import { ThemeScope } from '@/theme/theme';

import { requestPreview } from '../preview-state';
import { SeekPreview } from '../seek-preview';
import { startPreviews } from '../start-previews';

const pass = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const film = (name: string) => addFilm(`${STORAGE}/Movies/${name}`);
const savedPictures = () =>
  [...phone.files.keys()].filter((path) => path.startsWith(`${APP_FOLDER}/files/thumbnail`));

/** What the picture on screen holds, such as `system 20000`. */
function shown() {
  const address = screen.UNSAFE_queryByType(Image)?.props.source.uri;
  if (!address) return null;
  return frameText(address.startsWith('file:') ? `,${phone.textOf(address)}` : address);
}

async function play(uri: string) {
  await act(async () => player.playList([{ uri, title: 'Film' }], 0));
  await pass(400);
}

async function pointAt(timeMs: number | null, restMs: number) {
  act(() => requestPreview(timeMs));
  await pass(restMs);
}

const row = (uri: string) => (
  <ThemeScope look="clarity" shade="light">
    <Thumbnail uri={uri} />
  </ThemeScope>
);

beforeAll(startPreviews);
beforeEach(async () => {
  jest.useFakeTimers();
  phone.reset();
  await resetStorage();
});
afterEach(async () => {
  await pointAt(null, 0);
  await act(async () => player.close());
  jest.useRealTimers();
});

test('the keyframe shows, then the exact frame, from one decoder that closes with the film', async () => {
  render(<SeekPreview width={160} />);
  await play(film('A #1 100%?.mkv'));
  const handles = [...openReaders.keys()];
  await pointAt(603_000, 10);
  expect(shown()).toBe('system 600000');
  await pass(200);
  expect(shown()).toBe('system 603000');
  await pointAt(null, 5000);
  expect(shown()).toBeNull();
  expect([handles.length, [...openReaders.keys()]]).toEqual([1, handles]);
  await act(async () => player.close());
  expect(openReaders.size).toBe(0);
});

test.each(['unknown.wmv', 'unseekable.ts'])('libVLC gives the frames of %s', async (name) => {
  render(<SeekPreview width={160} />);
  await play(film(name));
  await pointAt(603_000, 200);
  expect(shown()).toBe('vlc 603000');
  expect([...openReaders.values()].map(({ decoder }) => decoder)).toEqual(['vlc']);
});

test('a filled film answers at once, and the next film never shows its frames', async () => {
  render(<SeekPreview width={160} />);
  await play(film('first.mkv'));
  await pass(5000);
  act(() => requestPreview(1_201_000));
  expect(shown()).toBe('system 1200000');
  await play(addStream('https://example.test/live.m3u8'));
  expect([shown(), openReaders.size]).toEqual([null, 0]);
});

test('a row shows a stored picture from inside its film, and never its last film’s', async () => {
  render(row(film('row.mkv')));
  await pass(10);
  expect(shown()).toBe('system 600000');
  screen.rerender(row(film('recycled.wmv')));
  expect(shown()).toBeNull();
  await pass(10);
  expect(shown()).toBe('vlc 600000');
  expect([savedPictures().length, openReaders.size, phone.openHandles.size]).toEqual([2, 0, 0]);
});

test('rows wait while a film plays, but the widget’s picture does not', async () => {
  const uri = film('playing.mkv');
  await play(uri);
  render(row(film('waiting.mkv')));
  const forWidget = thumbnailOf(uri);
  await pass(1000);
  expect([shown(), await forWidget]).toEqual([null, expect.stringMatching(/^file:.*\.jpg$/)]);
  await act(async () => player.pause());
  await pass(10);
  expect(shown()).toBe('system 600000');
});

test('a private session shows pictures and writes none', async () => {
  updateSettings({ privateSession: true });
  const uri = film('private.mkv');
  render(row(uri));
  await pass(10);
  expect(shown()).toBe('system 600000');
  await play(uri);
  await pointAt(603_000, 5000);
  expect([...phone.files.keys()].filter((path) => path.startsWith(APP_FOLDER))).toEqual([]);
});
