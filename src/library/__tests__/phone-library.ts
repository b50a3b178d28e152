import { phone, STORAGE } from '@test/android/phone';
import { resetStorage, restart } from '@test/storage';

import { homeFeed } from '../current-home-feed';
import { history } from '../history';
import { library } from '../library';
import { rescan } from '../scan';

export const FILMS = `${STORAGE}/Films`;
export const CARD = '/storage/1A2B-3C4D/Films';

/** Forgets what is only in memory, as a new process would. */
export async function closeApp() {
  await restart();
  library.setState(library.getInitialState(), true);
  homeFeed.setState(null, true);
}

export async function freshPhone() {
  await rescan();
  phone.reset();
  await resetStorage();
  await closeApp();
}

/** MediaStore keeps a file's row through a rename. */
export function rename(from: string, to: string) {
  phone.files.set(to, phone.files.get(from)!);
  phone.videos.set(to, phone.videos.get(from)!);
  phone.remove(from);
}

/** Takes a file out of the index's sight, as on a card that is out. Gives the way back. */
export function unmount(path: string) {
  const row = phone.videos.get(path)!;
  phone.videos.delete(path);
  return () => phone.videos.set(path, row);
}

export function stopAt(uri: string, title: string, positionMs: number, lastPlayedAt = 1) {
  const choices = { audioTrackId: null, subOffsetMs: 0, audioDelayMs: 150, speed: 1 };
  history.put(uri, {
    title,
    positionMs,
    durationMs: 1_800_000,
    finished: false,
    watched: false,
    lastPlayedAt,
    ...choices,
  });
}
