import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RoundButton } from '@/components/kit/round-button';
import { showMessage } from '@/components/kit/messages';
import { OptionRow } from '@/components/kit/option-row';
import { TextField } from '@/components/kit/text-field';
import { timeText } from '@/components/video/time-text';
import { useTranslator } from '@/i18n/translator';
import {
  addBookmark,
  bookmarks,
  MAX_BOOKMARK_LABEL_LENGTH,
  removeBookmark,
  type Bookmark,
} from '@/library/bookmarks';
import { player } from '@/player/player';
import { useRecord } from '@/storage/stored-collection';
import { space } from '@/theme/tokens';

import { jumpTo } from '../gestures/jumps';
import { useAdvanceHold } from './use-advance-hold';

export function BookmarksPanel(): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const [uri] = useState(() => player.state.getState().item?.uri ?? '');
  const list = useRecord(bookmarks, uri) ?? [];
  // The film runs on while a label is typed. The moment meant is when typing began.
  const [draft, setDraft] = useState<{ label: string; positionMs: number } | null>(null);
  const label = draft?.label.trim() ?? '';
  useAdvanceHold(label !== '');

  function add(): void {
    addBookmark(uri, draft?.positionMs ?? player.positionMs(), label);
    setDraft(null);
  }

  // However the panel or the video closes, what was typed is kept.
  const addIfTyped = useEffectEvent(() => label && add());
  useEffect(() => () => void addIfTyped(), []);

  function remove(bookmark: Bookmark): void {
    removeBookmark(uri, bookmark.id);
    showMessage(t('bookmark.removed'), {
      label: t('common.undo'),
      onPress: () => addBookmark(uri, bookmark.positionMs, bookmark.label),
    });
  }

  return (
    <>
      <View style={[styles.row, styles.form]}>
        <View style={styles.grow}>
          <TextField
            label={t('bookmark.label')}
            maxLength={MAX_BOOKMARK_LABEL_LENGTH}
            value={draft?.label ?? ''}
            onChangeText={(text) =>
              setDraft(
                text ? { label: text, positionMs: draft?.positionMs ?? player.positionMs() } : null,
              )
            }
            onSubmitEditing={add}
          />
        </View>
        <RoundButton
          engaged
          icon="bookmark-add"
          size={48}
          label={t('bookmark.add')}
          onPress={add}
        />
      </View>
      {list.map((bookmark) => (
        <View key={bookmark.id} style={styles.row}>
          <OptionRow
            label={bookmark.label || t('bookmark.unnamed')}
            hint={timeText(translator, bookmark.positionMs)}
            style={styles.grow}
            onPress={() => jumpTo(bookmark.positionMs)}
          />
          <RoundButton
            icon="delete-outline"
            disc="none"
            label={t('bookmark.remove', { time: timeText(translator, bookmark.positionMs) })}
            onPress={() => remove(bookmark)}
          />
        </View>
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  form: { alignItems: 'flex-end' },
  grow: { flex: 1 },
});
