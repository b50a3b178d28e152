import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { RoundButton } from '@/components/kit/round-button';
import { showMessage } from '@/components/kit/messages';
import { ListedVideo } from '@/components/video/listed-video';
import type { RowProps } from '@/components/video/picture-row';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { isOpenable } from '@/playlists/locate';
import { withMaskedPassword } from '@/playlists/stream-address';
import { useScopedTheme } from '@/theme/theme';
import { radius, TOUCH_TARGET } from '@/theme/tokens';
import { isStream } from '@/util/uris';

import { ENTRY_ACTIONS } from './entry-actions';
import { entryTitle } from './entry-title';
import { PlaceholderRow } from './placeholder-row';
import { useAbsence } from './use-entries';

// A browser would take the touch for the start of a scroll.
const NO_BROWSER_GESTURES = { touchAction: 'none', userSelect: 'none' } as ViewStyle;

interface Props {
  listId: string;
  entry: Playable;
  isDragged: boolean;
  onGrip(): void;
  onPlay(entry: Playable): void;
  onMenu(entry: Playable): void;
}

export function EntryRow({
  listId,
  entry,
  isDragged,
  onGrip,
  onPlay,
  onMenu,
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const absence = useAbsence(entry.uri);
  const title = entryTitle(t, entry);
  const address = isStream(entry.uri) ? withMaskedPassword(entry.uri) : undefined;

  function play(): void {
    // A file that the media index does not list, as in a folder with `.nomedia`, may still open.
    if (!absence || (absence === 'notFound' && isOpenable(entry.uri))) onPlay(entry);
    else showMessage(t(`playlists.${absence}`));
  }

  const controls = (
    <>
      <RoundButton
        icon="more-vert"
        disc="none"
        label={t('common.optionsFor', { title })}
        onPress={() => onMenu(entry)}
      />
      <View
        aria-hidden
        testID="drag-grip"
        style={[styles.grip, NO_BROWSER_GESTURES]}
        onStartShouldSetResponder={() => true}
        onResponderGrant={() => void onGrip()}
      >
        <Icon name="drag-handle" color={colors.muted} />
      </View>
    </>
  );

  const row: RowProps = {
    testID: 'entry',
    detail: absence ? t(`playlists.${absence}`) : address,
    trailing: controls,
    style: [styles.row, isDragged && { backgroundColor: colors.tile }],
    accessibilityActions: ENTRY_ACTIONS.map(({ name, text }) => ({ name, label: t(text) })),
    onAccessibilityAction: ({ nativeEvent }) =>
      ENTRY_ACTIONS.find(({ name }) => name === nativeEvent.actionName)?.run(listId, entry),
    onPress: play,
    onLongPress: () => onMenu(entry),
  };
  if (absence === 'hidden') return <PlaceholderRow {...row} icon="visibility-off" title={title} />;
  if (absence === 'damaged') {
    return <PlaceholderRow {...row} icon="error-outline" title={title} detail={undefined} />;
  }
  const video = { uri: entry.uri, title: withMaskedPassword(entry.title) };
  return <ListedVideo {...row} video={video} faded={absence !== null} />;
}

const styles = StyleSheet.create({
  row: { paddingEnd: 0, borderRadius: radius.tile },
  grip: {
    width: TOUCH_TARGET,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
  },
});
