import { useIsFocused } from 'expo-router';
import { useEffect, useMemo, useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';

import { isPickedFile } from '@/device/files/picked-files';
import {
  isInView,
  searchMask,
  starredMask,
  visibleVideos,
  type Exclusions,
} from '@/library/browse';
import { isMissingFrom, videosBy } from '@/library/catalogue';
import { refreshHomeFeed } from '@/library/current-home-feed';
import { favourites } from '@/library/favourites';
import type { HomeFeed } from '@/library/home-feed';
import { hiddenFolders } from '@/library/hidden-folders';
import { history, type PlaybackState } from '@/library/history';
import { canOpen } from '@/library/last-video';
import { library } from '@/library/library';
import { librarySort } from '@/library/library-sort';
import type { Playable } from '@/library/playable';
import { continueWatching, type Continuable } from '@/library/progress';
import { nameIndex } from '@/library/series/current-name-index';
import { trash } from '@/library/trash';
import { player } from '@/player/player';
import { useAllRecords } from '@/storage/stored-collection';
import { subscribeToNothing } from '@/util/signal';

import type { Filter } from './library-bar';

function useExclusions(): Exclusions {
  const trashed = useAllRecords(trash);
  const hidden = useAllRecords(hiddenFolders);
  return useMemo(() => ({ trashed, hidden }), [trashed, hidden]);
}

/** A video opens before its screen has focus, and closes after that has gone. */
function subscribeBetweenVideos(onChange: () => void): () => void {
  const notify = (): unknown => player.state.getState().item || onChange();
  const subscriptions = [history.subscribe(notify), player.state.subscribe(notify)];
  return () => subscriptions.forEach((unsubscribe) => unsubscribe());
}

/** Under the player it does not listen, or every saved position would cost a pass over the history. */
export function useHistoryWhileFocused(): ReadonlyMap<string, PlaybackState> {
  return useSyncExternalStore(
    useIsFocused() ? subscribeBetweenVideos : subscribeToNothing,
    history.all,
  );
}

/** Opened through another app, whose grant may end at any time. The media index knows nothing of it. */
function isLent(uri: string): boolean {
  return uri.startsWith('content://') || isPickedFile(uri);
}

/** Those of the addresses that opened when the screen last came into view. */
function useOpenable(uris: readonly string[]): readonly string[] {
  const [openable, setOpenable] = useState<readonly string[]>([]);
  const key = useIsFocused() && uris.length > 0 ? JSON.stringify(uris) : null;
  useEffect(() => {
    if (key === null) return;
    const asked = JSON.parse(key) as string[];
    let isCurrent = true;
    async function check(): Promise<void> {
      const opens = await Promise.all(asked.map(canOpen));
      if (isCurrent) setOpenable(asked.filter((_, index) => opens[index]));
    }
    void check();
    const returns = AppState.addEventListener(
      'change',
      (state) => state === 'active' && void check(),
    );
    return () => {
      isCurrent = false;
      returns.remove();
    };
  }, [key]);
  return openable;
}

export function useContinueWatching(feed: HomeFeed | null): Continuable[] {
  const states = useHistoryWhileFocused();
  const isFocused = useIsFocused();
  const catalogue = useStore(library, (state) => state.catalogue);
  const exclusions = useExclusions();
  useEffect(() => {
    if (isFocused) refreshHomeFeed();
  }, [isFocused, states]);

  const present = (feed ? continueWatching(states, feed.upNext) : []).filter(
    ({ uri }) =>
      isInView(uri, exclusions) &&
      !(catalogue ? isMissingFrom(catalogue, uri) : feed?.missing.includes(uri)),
  );
  const openable = useOpenable(present.map(({ uri }) => uri).filter(isLent));
  return present.filter(({ uri }) => !isLent(uri) || openable.includes(uri));
}

/** Null while nothing is filtered, or the catalogue is still loading. */
export function useFilteredVideos({ query, starredOnly }: Filter): Playable[] | null {
  const isFiltering = query !== null || starredOnly;
  const catalogue = useStore(library, (state) => (isFiltering ? state.catalogue : null));
  const index = useStore(nameIndex, (state) => (isFiltering ? state : null));
  const sort = useStore(librarySort);
  const starred = useAllRecords(favourites);
  const exclusions = useExclusions();
  // The first is kept between keystrokes, and the second between sorts.
  const candidates = useMemo(
    () =>
      catalogue &&
      (starredOnly
        ? starredMask(catalogue, exclusions, starred)
        : visibleVideos(catalogue, exclusions).mask),
    [catalogue, exclusions, starredOnly, starred],
  );
  const found = useMemo(
    () => catalogue && candidates && searchMask(catalogue, candidates, query ?? '', index),
    [catalogue, candidates, query, index],
  );
  return catalogue && found && videosBy(catalogue, sort, found);
}
