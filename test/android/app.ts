// Renders the real app, from its routes down to the fake phone, on Jest's fake clock. Each test
// starts on a fresh install. A test fails if the app logs an error.
import { act, fireEvent, screen } from '@testing-library/react-native';
import { router, type Href } from 'expo-router';
import { renderRouter } from 'expo-router/testing-library';

import { dismissMessage } from '@/components/kit/messages';
import { library } from '@/library/library';
import { rescan } from '@/library/scan';
import { areRecordsLoaded, loadRecords, saveRecords } from '@/storage/records';

import { disk } from '../fake-async-storage';
import { phone } from './phone';

let app: ReturnType<typeof renderRouter> | null = null;
let loggedErrors: jest.SpyInstance;

/** Lets this much time go by, in steps, so that React renders in between as it would. */
export async function pass(ms = 0) {
  let left = ms;
  do {
    const step = Math.min(left, 1000);
    await act(() => jest.advanceTimersByTimeAsync(step));
    left -= step;
  } while (left > 0);
}

/** Long enough for a video to open or a screen to arrive, and short of any message's life. */
export async function settle() {
  for (let round = 0; round < 4; round++) await pass(100);
}

/** Modules outlive a launch under Jest, so what a new process would read is read again here. */
async function forgetMemory() {
  if (!areRecordsLoaded()) return;
  await loadRecords();
  library.setState(library.getInitialState());
  await rescan();
}

export async function launchApp() {
  phone.hasActivity = true;
  await forgetMemory();
  app = renderRouter('src/app', { initialUrl: phone.link ?? '/' });
  await settle();
}

export async function quitApp() {
  app?.unmount();
  app = null;
  dismissMessage();
  await settle();
  await saveRecords();
}

/** As Android's "Clear storage" does. */
export async function clearAppData() {
  await quitApp();
  disk.reset();
}

export function currentRoute() {
  return app?.getPathname();
}

/** Something that happens outside React, such as `phone.sendLink(…)`, and what follows from it. */
export async function happen(event: () => unknown) {
  await act(async () => void event());
  await settle();
}

/** The topmost control of that name. A sheet's comes after the screen's. */
export function control(name: string | RegExp) {
  return screen.getAllByLabelText(name).at(-1)!;
}

export function goTo(route: Href) {
  return happen(() => router.navigate(route));
}

export async function tap(name: string | RegExp) {
  fireEvent.press(screen.queryAllByLabelText(name).at(-1) ?? screen.getAllByText(name).at(-1)!);
  await settle();
}

beforeEach(() => {
  jest.useFakeTimers();
  loggedErrors = jest.spyOn(console, 'error');
});

afterEach(async () => {
  await clearAppData();
  phone.reset();
  const errors = [...loggedErrors.mock.calls];
  loggedErrors.mockRestore();
  expect(errors).toEqual([]);
});
