import { phone, STORAGE } from '@test/android/phone';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { AccessibilityInfo, Alert, BackHandler } from 'react-native';

import { FILMS, freshPhone, stopAt } from '@/library/__tests__/phone-library';
import { history } from '@/library/history';
import { findVideo } from '@/library/library';
import { rescan } from '@/library/scan';
import { moveToTrash, trash } from '@/library/trash';

const pass = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const button = (name: string | RegExp) => screen.getByRole('button', { name });

async function press(name: string | RegExp) {
  fireEvent.press(button(name));
  await pass(600);
}

async function openApp() {
  await jest.advanceTimersByTimeAsync(600);
  await rescan();
  renderRouter('src/app');
  await pass(1500);
}

async function addExpired() {
  const uri = phone.addVideo(`${FILMS}/Old.mp4`);
  await rescan();
  moveToTrash([findVideo(uri)!]);
  trash.put(uri, { ...trash.get(uri)!, trashedAt: Date.now() - 31 * 86_400_000 });
}

async function returnToApp() {
  phone.setAppState('active');
  await pass(100);
}

jest.useFakeTimers();
beforeEach(freshPhone);
// Rendering installs a new clock, which would drop the timers that the app is waiting on.
afterEach(() => pass(6000));

test('it asks for permission, explains a refusal, and fills on the return from the settings', async () => {
  phone.addVideo(`${FILMS}/Film.mp4`);
  phone.access = phone.answers.access = 'unasked';
  await openApp();
  expect(screen.getByText('No videos found')).toBeOnTheScreen();

  await press('Allow access');
  expect(screen.getByText('No access to your videos')).toBeOnTheScreen();
  expect(button('Open URL')).toBeEnabled();
  await press('Open settings');
  expect(phone.settingsOpened).toEqual(['android.settings.APPLICATION_DETAILS_SETTINGS']);

  phone.access = 'granted';
  await returnToApp();
  expect(button('Films, 1 video')).toBeOnTheScreen();
  expect(screen.queryByText('Add folder')).toBeNull();
});

test('limited access says so, and can be widened', async () => {
  phone.access = 'limited';
  await openApp();
  await press('Choose more');
  expect(phone.access).toBe('granted');
  expect(screen.queryByText('Only the videos you chose are shown.')).toBeNull();
});

test('a new video appears by itself, and a missing one leaves Continue Watching', async () => {
  stopAt(phone.addVideo(`${FILMS}/Film.mp4`), 'Film', 600_000);
  await openApp();
  expect(button('Film, 20:00 left · Films')).toBeOnTheScreen();

  phone.addVideo(`${STORAGE}/Clip.mp4`, { content: 'another' });
  phone.remove(`${FILMS}/Film.mp4`);
  await pass(600);
  expect(button('Internal storage, 1 video')).toBeOnTheScreen();
  expect(screen.queryByText('Continue Watching')).toBeNull();
});

test('removing a video from Continue Watching keeps its audio delay', async () => {
  const uri = phone.addVideo(`${FILMS}/Film.mp4`);
  stopAt(uri, 'Film', 600_000);
  await openApp();
  await press('More options: Film');
  await press('Remove from Continue Watching');
  expect(screen.queryByText('Continue Watching')).toBeNull();
  expect(history.get(uri)).toMatchObject({ positionMs: 0, audioDelayMs: 150 });
});

test('the undo of a long-press trashing lasts five seconds', async () => {
  phone.addVideo(`${STORAGE}/100%25 & ?#/Film.mp4`);
  await openApp();
  await press('100%25 & ?#, 1 video');
  fireEvent(button(/^Film,/), 'longPress');
  await pass(600);
  await press('Move to Trash');
  expect(screen.queryByText('Film')).toBeNull();
  await pass(4000);
  expect(button('Undo')).toBeOnTheScreen();
  await pass(1000);
  expect(screen.queryByText('Undo')).toBeNull();
});

test.each([
  [
    'a screen reader is on',
    () => AccessibilityInfo.isScreenReaderEnabled.mockResolvedValueOnce(true),
    () => {},
  ],
  ['it has focus', () => {}, () => fireEvent(button('Undo'), 'focus')],
])('Undo waits longer while %s', async (_, before, after) => {
  stopAt(phone.addVideo(`${FILMS}/Film.mp4`), 'Film', 600_000);
  await openApp();
  await press('More options: Film');
  before();
  await press('Move to Trash');
  after();
  await pass(15_000);
  await press('Undo');
  expect(trash.all().size).toBe(0);
});

test('a D-pad returns to the row that it left the Library by', async () => {
  phone.addVideo(`${FILMS}/Film.mp4`);
  await openApp();
  const folder = button('Films, 1 video');
  fireEvent(folder, 'focus');
  await press('Films, 1 video');
  expect(folder).toHaveProp('hasTVPreferredFocus', false);
  await press('Back');
  expect(button('Films, 1 video')).toHaveProp('hasTVPreferredFocus', true);
});

test('a row that reports its size after a search has removed it does no harm', async () => {
  for (const name of ['One', 'Two', 'Three']) phone.addVideo(`${FILMS}/${name}.mp4`);
  await openApp();
  await press('Search');
  fireEvent.changeText(screen.getByPlaceholderText('Search'), 'films');
  await pass(600);
  const cell = screen.UNSAFE_getAllByProps({ index: 2 }).find(({ props }) => props.onLayout);
  const { onLayout } = cell.props;
  fireEvent.changeText(screen.getByPlaceholderText('Search'), 'one');
  await pass(600);
  await act(async () => onLayout({ nativeEvent: { layout: { width: 390, height: 80 } } }));
  expect(button(/^One/)).toBeOnTheScreen();
});

test('Back closes the search before it leaves the screen', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  await openApp();
  await press('Search');
  act(() => void listen.mock.lastCall![1]({} as never));
  expect(screen.queryByPlaceholderText('Search')).toBeNull();
  expect(button('Open file')).toBeOnTheScreen();
});

test('expired trash is asked about from the Library only, and once a day', async () => {
  phone.answers.deletion = false;
  const alert = jest.spyOn(Alert, 'alert').mockImplementation((_, __, [, yes]) => yes.onPress());
  await openApp();
  await press('More options');
  await press('Trash');
  await act(addExpired);
  await returnToApp();
  expect(button('Old, Due for deletion · 0.1 MB · Films')).toBeOnTheScreen();
  expect(phone.deletionPrompts).toBe(0);

  await press('Back');
  await returnToApp();
  expect(alert.mock.calls.map(([, text]) => text)).toEqual(['In Trash for 30 days or more:\nOld']);
  expect(phone.deletionPrompts).toBe(1);
  expect(phone.files.has(`${FILMS}/Old.mp4`)).toBe(true);
});
