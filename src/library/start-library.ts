import { AppState } from 'react-native';

import { mediaIndex } from '@/device/media-index';
import { once } from '@/util/once';

import { followCatalogue, showCachedHomeFeed } from './current-home-feed';
import { rescan } from './scan';

// Copying a folder reports every file.
const CHANGE_BATCH_MS = 500;
// A link may open the app on another screen.
const HOME_FEED_HEAD_START_MS = 1000;

/** Shows the cached list, then keeps it in step with the device. Call it once the records are loaded. */
export function startLibrary(): void {
  let batch: ReturnType<typeof setTimeout> | null = null;
  mediaIndex.onChange(() => {
    batch ??= setTimeout(() => {
      batch = null;
      void rescan();
    }, CHANGE_BATCH_MS);
  });
  // The system does not report a change of permission.
  AppState.addEventListener('change', (state) => state === 'active' && void rescan());
  followCatalogue();
  void showCachedHomeFeed().then((isShown) =>
    isShown ? setTimeout(loadCatalogue, HOME_FEED_HEAD_START_MS) : loadCatalogue(),
  );
}

/** A large catalogue holds up the JavaScript thread, so it waits for the start screen to be drawn. */
export const loadCatalogue = once(() => void rescan());
