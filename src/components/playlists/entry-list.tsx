import { selectionAsync } from 'expo-haptics';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import DraggableFlatList from 'react-native-draggable-flatlist';

import { EmptyState } from '@/components/kit/empty-state';
import type { IconName } from '@/components/kit/icon';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { moveEntry } from '@/playlists/entry-lists';
import { space, TOUCH_TARGET } from '@/theme/tokens';
import { newId } from '@/util/new-id';

import { EntryRow } from './entry-row';
import { EntrySheet } from './entry-sheet';
import { useEntries } from './use-entries';

// Wide enough for a desktop browser's scroll bar beside the grips.
const GRIP_COLUMN = TOUCH_TARGET + space.gutter;
// Less than the scroll view's own, so that the drag takes the touch first.
const DRAG_SLOP = 1;
// The default spring is overdamped on Reanimated 4, and the move is stored only once it rests.
const SETTLE = { damping: 40, stiffness: 900, mass: 0.4, overshootClamping: true };

const keys = new WeakMap<Playable, string>();

function keyOf(entry: Playable): string {
  const key = keys.get(entry) ?? newId();
  keys.set(entry, key);
  return key;
}

interface Props {
  listId: string;
  emptyIcon: IconName;
  onPlay(entry: Playable): void;
}

/** The queue or a playlist. Only the grips start a drag, so everywhere else scrolls. */
export function EntryList({ listId, emptyIcon, onPlay }: Props): ReactElement {
  const { t, isRightToLeft } = useTranslator();
  const entries = useEntries(listId);
  const [menuEntry, setMenuEntry] = useState<Playable | null>(null);
  const grips = isRightToLeft ? { left: 0, width: GRIP_COLUMN } : { right: 0, width: GRIP_COLUMN };
  return (
    <>
      <DraggableFlatList
        data={entries as Playable[]}
        keyExtractor={keyOf}
        dragHitSlop={grips}
        activationDistance={DRAG_SLOP}
        animationConfig={SETTLE}
        windowSize={11}
        autoscrollThreshold={TOUCH_TARGET}
        containerStyle={styles.list}
        style={styles.scroller}
        contentContainerStyle={styles.content}
        renderItem={({ item, drag, isActive }) => (
          <EntryRow
            listId={listId}
            entry={item}
            isDragged={isActive}
            onGrip={drag}
            onPlay={onPlay}
            onMenu={setMenuEntry}
          />
        )}
        ListEmptyComponent={
          <EmptyState
            icon={emptyIcon}
            title={t('playlists.noEntriesTitle')}
            hint={t('playlists.noEntriesHint')}
          />
        }
        onDragBegin={() => selectionAsync().catch(() => undefined)}
        onDragEnd={({ data, from, to }) => {
          const entry = data[to];
          if (entry && from !== to) moveEntry(listId, entry, to);
        }}
      />
      {menuEntry && (
        <EntrySheet listId={listId} entry={menuEntry} onClose={() => setMenuEntry(null)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  // The list needs each row's place in the content. A browser subtracts the scroll position from
  // it, unless the scroller is neither positioned nor transformed.
  scroller: { flex: 1, position: 'static', transform: [] },
  content: { paddingBottom: space.gutter },
});
