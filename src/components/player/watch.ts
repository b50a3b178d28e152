import { router } from 'expo-router';

import { files } from '@/device/files';
import { player } from '@/player/player';
import type { PlayerItem } from '@/player/player-state';
import type { ListOptions } from '@/player/session';
import { withoutExtension } from '@/util/uris';

import { openPlayerScreen } from './opening-cover';
import { preloadVideo } from './preload-video';

interface Options extends ListOptions {
  /** Puts the player in place of the current screen. */
  replace?: boolean;
}

/** Starts `items[index]`, then shows the player, so that loading never waits for the screen. */
export function watch(
  items: readonly PlayerItem[],
  index = 0,
  { replace, ...list }: Options = {},
): void {
  if (!items[index]) return;
  player.playList(items, index, list);
  // Both return to a player that is already open, as there is only one session.
  openPlayerScreen(() => (replace ? router.dismissTo('/player') : router.navigate('/player')));
}

export async function openFile(): Promise<void> {
  const file = await files.pick('video', preloadVideo);
  if (file) watch([{ uri: file.uri, title: withoutExtension(file.name) }]);
}
