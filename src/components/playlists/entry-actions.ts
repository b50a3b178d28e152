import { AccessibilityInfo } from 'react-native';

import type { IconName } from '@/components/kit/icon';
import { showMessage } from '@/components/kit/messages';
import { translate, type TextKey } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { entriesOf, moveEntry, removeEntry } from '@/playlists/entry-lists';
import { withMaskedPassword } from '@/playlists/stream-address';
import type { Undo } from '@/util/undo';

import { entryTitle } from './entry-title';

interface EntryAction {
  name: string;
  text: TextKey;
  icon: IconName;
  run(listId: string, entry: Playable): void;
}

export function positionText(listId: string, entry: Playable): string {
  const entries = entriesOf(listId);
  const position = entries.indexOf(entry) + 1;
  return translate('playlists.position', { position, total: entries.length });
}

function move(destination: (index: number) => number): EntryAction['run'] {
  return (listId, entry) => {
    moveEntry(listId, entry, destination(entriesOf(listId).indexOf(entry)));
    AccessibilityInfo.announceForAccessibility(positionText(listId, entry));
  };
}

export function showRemoved(title: string, undo: Undo): void {
  showMessage(translate('playlists.removed', { title: withMaskedPassword(title) }), {
    label: translate('common.undo'),
    onPress: undo,
  });
}

/** All that a drag does and more, for a keyboard, a D-pad or a screen reader. */
export const ENTRY_ACTIONS: readonly EntryAction[] = [
  { name: 'top', text: 'playlists.moveTop', icon: 'vertical-align-top', run: move(() => 0) },
  { name: 'up', text: 'playlists.moveUp', icon: 'arrow-upward', run: move((at) => at - 1) },
  { name: 'down', text: 'playlists.moveDown', icon: 'arrow-downward', run: move((at) => at + 1) },
  {
    name: 'remove',
    text: 'common.remove',
    icon: 'remove-circle-outline',
    run: (listId, entry) => showRemoved(entryTitle(translate, entry), removeEntry(listId, entry)),
  },
];
