import { useSyncExternalStore, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Label } from '@/components/kit/label';
import { OptionRow } from '@/components/kit/option-row';
import { Sheet } from '@/components/kit/sheet';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { onEntriesChanged } from '@/playlists/entry-lists';
import { space } from '@/theme/tokens';

import { ENTRY_ACTIONS, positionText } from './entry-actions';
import { entryTitle } from './entry-title';

interface Props {
  listId: string;
  entry: Playable;
  onClose(): void;
}

/** Stays open after a step up or down, so that the same key can be pressed again. */
export function EntrySheet({ listId, entry, onClose }: Props): ReactElement {
  const { t } = useTranslator();
  const position = useSyncExternalStore(onEntriesChanged, () => positionText(listId, entry));
  return (
    <Sheet title={entryTitle(t, entry)} onClose={onClose}>
      <Label role="status" muted style={styles.position}>
        {position}
      </Label>
      {ENTRY_ACTIONS.map(({ name, text, icon, run }) => (
        <OptionRow
          key={name}
          icon={icon}
          label={t(text)}
          onPress={() => {
            if (name === 'top' || name === 'remove') onClose();
            run(listId, entry);
          }}
        />
      ))}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  position: { alignSelf: 'flex-start', paddingHorizontal: space.sm },
});
