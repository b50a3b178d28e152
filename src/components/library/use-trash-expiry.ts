import { useFocusEffect } from 'expo-router';
import { AppState } from 'react-native';

import { showMessage } from '@/components/kit/messages';
import { entryTitle } from '@/components/playlists/entry-title';
import { translate } from '@/i18n/translator';
import { emptyExpiredTrash, isExpiryDue } from '@/library/empty-trash';
import { library } from '@/library/library';
import type { Playable } from '@/library/playable';
import { player } from '@/player/player';
import type { Unsubscribe } from '@/util/signal';

const MAX_NAMED = 8;

function explain(videos: readonly Playable[]): string {
  const count = videos.length - MAX_NAMED;
  return [
    translate('trash.expired'),
    ...videos.slice(0, MAX_NAMED).map((video) => entryTitle(translate, video)),
    ...(count > 0 ? [translate('trash.andMore', { count })] : []),
  ].join('\n');
}

function isViewerIdle(): boolean {
  return AppState.currentState !== 'background' && player.state.getState().item === null;
}

function askIfDue(): void {
  const now = Date.now();
  if (!isViewerIdle() || !isExpiryDue(now)) return;
  void emptyExpiredTrash(now, { mayAsk: isViewerIdle, explain }).then(
    (result) => result === 'incomplete' && showMessage(translate('trash.incomplete')),
  );
}

function askAfterEveryScan(): Unsubscribe {
  askIfDue();
  return library.subscribe(askIfDue);
}

/** Applies the 30-day rule while this screen is the one in front. */
export function useTrashExpiry(): void {
  useFocusEffect(askAfterEveryScan);
}
