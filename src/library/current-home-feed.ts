import { AppState } from 'react-native';
import { createStore } from 'zustand';

import { mediaIndex } from '@/device/media-index';

import { homeFeedCache } from './caches';
import { favourites } from './favourites';
import { firstScreenOf, homeFeedOf, withoutExcluded, type HomeFeed } from './home-feed';
import { history } from './history';
import { canSeeVideos, library } from './library';
import { librarySort } from './library-sort';
import { importNames } from './names/video-names';
import { indexNames, nameIndex } from './series/current-name-index';
import { exclusions, onVisibilityChanged } from './visibility';

/** Null until its cache or the catalogue has been read. */
export const homeFeed = createStore<HomeFeed | null>(() => null);

/** False if there is none to show. */
export async function showCachedHomeFeed(): Promise<boolean> {
  const [access, feed] = await Promise.all([
    mediaIndex.access().catch(() => null),
    homeFeedCache.read(),
  ]);
  if (!feed || !access || !canSeeVideos(access) || homeFeed.getState()) return false;
  importNames(feed.names ?? []);
  library.setState({ access });
  homeFeed.setState(withoutExcluded(feed, exclusions()), true);
  return true;
}

/** The history is left to the Library screen, so that saving a position costs no pass over it. */
export function followCatalogue(): void {
  indexNames();
  library.subscribe((now, before) => now.catalogue !== before.catalogue && refreshHomeFeed());
  nameIndex.subscribe(refreshHomeFeed);
  librarySort.subscribe(refreshHomeFeed);
  favourites.subscribe(refreshHomeFeed);
  onVisibilityChanged(refreshHomeFeed);
  // The app may be ended from the player, and its next start should know what is up next.
  AppState.addEventListener('change', (state) => state === 'background' && refreshHomeFeed());
}

export function refreshHomeFeed(): void {
  const { catalogue } = library.getState();
  const index = nameIndex.getState();
  const shown = homeFeed.getState();
  // A feed made without the index would take what is up next off the screen for a moment.
  const keepsCachedSeries = !index && shown?.names !== undefined && catalogue?.videos.length !== 0;
  if (!catalogue || keepsCachedSeries)
    return homeFeed.setState(shown && withoutExcluded(shown, exclusions()), true);
  const inputs = {
    ...exclusions(),
    sort: librarySort.getState(),
    starred: favourites.all(),
    states: history.all(),
    index,
  };
  const feed = homeFeedOf(catalogue, inputs);
  homeFeed.setState(feed, true);
  void homeFeedCache.write(firstScreenOf(feed, inputs));
}
