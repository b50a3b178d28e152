import { AppState } from 'react-native';
import { createStore } from 'zustand';

import { mediaIndex } from '@/device/media-index';

import { frontPageCache } from './caches';
import { favourites } from './favourites';
import { firstScreenOf, frontPageOf, withoutConcealed, type FrontPage } from './front-page';
import { history } from './history';
import { canSeeVideos, library } from './library';
import { librarySort } from './library-sort';
import { importNames } from './names/video-names';
import { indexNames, nameIndex } from './series/current-name-index';
import { concealed, onVisibilityChanged } from './visibility';

/** Null until its cache or the catalogue has been read. */
export const frontPage = createStore<FrontPage | null>(() => null);

/** False if there is none to show. */
export async function showCachedFrontPage(): Promise<boolean> {
  const [access, page] = await Promise.all([
    mediaIndex.access().catch(() => null),
    frontPageCache.read(),
  ]);
  if (!page || !access || !canSeeVideos(access) || frontPage.getState()) return false;
  importNames(page.names ?? []);
  library.setState({ access });
  frontPage.setState(withoutConcealed(page, concealed()), true);
  return true;
}

/** The history is left to the Library screen, so that saving a position costs no pass over it. */
export function followCatalogue(): void {
  indexNames();
  library.subscribe((now, before) => now.catalogue !== before.catalogue && refreshFrontPage());
  nameIndex.subscribe(refreshFrontPage);
  librarySort.subscribe(refreshFrontPage);
  favourites.subscribe(refreshFrontPage);
  onVisibilityChanged(refreshFrontPage);
  // The app may be ended from the player, and its next start should know what is up next.
  AppState.addEventListener('change', (state) => state === 'background' && refreshFrontPage());
}

export function refreshFrontPage(): void {
  const { catalogue } = library.getState();
  const index = nameIndex.getState();
  const shown = frontPage.getState();
  // A page made without the index would take what is up next off the screen for a moment.
  const keepsCachedSeries = !index && shown?.names !== undefined && catalogue?.videos.length !== 0;
  if (!catalogue || keepsCachedSeries)
    return frontPage.setState(shown && withoutConcealed(shown, concealed()), true);
  const inputs = {
    ...concealed(),
    sort: librarySort.getState(),
    starred: favourites.all(),
    states: history.all(),
    index,
  };
  const page = frontPageOf(catalogue, inputs);
  frontPage.setState(page, true);
  void frontPageCache.write(firstScreenOf(page, inputs));
}
