import { useSyncExternalStore } from 'react';

import type { Playable } from '@/library/playable';
import { player } from '@/player/player';
import { queue } from '@/playlists/queue';
import { settings } from '@/settings/settings';

function subscribe(onChange: () => void): () => void {
  const stops = [player.runningOrder.subscribe(onChange), queue.subscribe(onChange)];
  return () => stops.forEach((stop) => stop());
}

export function useUpNext(): Playable | undefined {
  return useSyncExternalStore(subscribe, player.upNext);
}

function subscribeToAutoplay(onChange: () => void): () => void {
  const stores = [player.runningOrder, player.abRepeat.points, player.sleepTimer.setting, settings];
  const stops = stores.map((store) => store.subscribe(onChange));
  return () => stops.forEach((stop) => stop());
}

export function useAutoplays(): boolean {
  return useSyncExternalStore(subscribeToAutoplay, player.autoplays);
}
