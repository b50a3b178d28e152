import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { useStore } from 'zustand';

import { Button } from '@/components/kit/button';
import { Icon, type IconName } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { openFile } from '@/components/player/watch';
import { useTranslator } from '@/i18n/translator';
import { library } from '@/library/library';
import { requestMediaAccess, rescan } from '@/library/scan';
import { useSetting } from '@/settings/settings';
import { useScopedTheme } from '@/theme/theme';
import { radius, space, TOUCH_TARGET } from '@/theme/tokens';

import { joinDetails } from './describe';
import { useListFrame } from './list-frame';

/** The ways to play what the list lacks, and whatever the viewer should know about the list. */
export function LibraryHeader(): ReactElement {
  const { t } = useTranslator();
  const { isLow } = useListFrame();
  const isPrivate = useSetting('privateSession');
  const isLimited = useStore(library, ({ access }) => access === 'limited');
  const scanFailed = useStore(library, (state) => state.scanFailed);
  return (
    <View style={styles.header}>
      {!isLow && (
        <View style={styles.buttons}>
          <OpenButtons style={styles.button} />
        </View>
      )}
      {isPrivate && (
        <Notice
          icon="visibility-off"
          text={joinDetails(t('player.private'), t('settings.privateHint'))}
        />
      )}
      {isLimited && (
        <Notice icon="rule-folder" text={t('library.limited')}>
          <Button
            kind="plain"
            label={t('library.chooseMore')}
            onPress={() => void requestMediaAccess()}
          />
        </Notice>
      )}
      {scanFailed && (
        <Notice icon="error-outline" text={t('library.scanFailed')}>
          <Button kind="plain" label={t('common.retry')} onPress={() => void rescan()} />
        </Notice>
      )}
    </View>
  );
}

/** On a sideways phone they sit in the bar. */
export function OpenButtons({ style }: { style: ViewStyle }): ReactElement {
  const { t } = useTranslator();
  return (
    <>
      <Button
        icon="folder-open"
        label={t('common.openFile')}
        style={style}
        onPress={() => void openFile()}
      />
      <Button
        icon="link"
        label={t('streams.openUrl')}
        style={style}
        onPress={() => router.push('/open-url')}
      />
    </>
  );
}

function Notice({
  icon,
  text,
  children,
}: {
  icon: IconName;
  text: string;
  children?: ReactElement;
}): ReactElement {
  const { colors } = useScopedTheme();
  return (
    <View style={[styles.notice, { backgroundColor: colors.tile }]}>
      <Icon name={icon} size={20} color={colors.accent} />
      <View style={styles.text}>
        <Label>{text}</Label>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: space.gutter, gap: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, maxWidth: 420 },
  button: { flexGrow: 1 },
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TOUCH_TARGET,
    paddingStart: space.gutter,
    borderRadius: radius.tile,
  },
  text: { flex: 1, alignItems: 'flex-start', paddingVertical: space.sm },
});
