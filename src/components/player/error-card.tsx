import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { Button } from '@/components/kit/button';
import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { goBack } from '@/components/kit/page';
import { VideoTitle } from '@/components/video/video-title';
import { useTranslator } from '@/i18n/translator';
import type { PlaybackError } from '@/player/core/diagnose';
import { player, usePlayer } from '@/player/player';
import { useScopedTheme } from '@/theme/theme';
import { overPicture, radius, space } from '@/theme/tokens';

import { openPanel } from './chrome';
import { errorText } from './error-text';
import { useUpNext } from './use-up-next';

export function ErrorCard({ error }: { error: PlaybackError }): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const item = usePlayer((state) => state.item);
  const hasNext = useUpNext() !== undefined;
  const { sentence, advice, mayPass } = errorText(error, t);

  return (
    <SafeAreaView testID="playback-error" style={styles.cover}>
      <ScrollView contentContainerStyle={styles.centre}>
        <View
          role="alert"
          aria-live="polite"
          style={[styles.card, { backgroundColor: colors.tile }]}
        >
          <View style={styles.code}>
            <Icon name="error-outline" color={colors.danger} />
            <Label variant="button" color={colors.danger}>
              {error.reason}
            </Label>
          </View>
          <Label role="heading" variant="heading">
            {sentence}
          </Label>
          {advice && <Label>{advice}</Label>}
          {item && (
            <VideoTitle video={item} variant="detail" color={colors.muted} numberOfLines={2} />
          )}
          <View style={styles.actions}>
            {error.compatibilityMayHelp && (
              <Button
                kind="filled"
                label={t('failure.tryCompatibility')}
                onPress={() => player.reload('compatibility')}
              />
            )}
            {mayPass && <Button label={t('common.retry')} onPress={() => player.reload()} />}
            {hasNext && <Button label={t('player.next')} onPress={player.next} />}
            <Button label={t('details.title')} onPress={() => openPanel('details')} />
            <Button label={t('common.back')} onPress={goBack} />
          </View>
        </View>
      </ScrollView>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  cover: { position: 'absolute', inset: 0, backgroundColor: overPicture.stage },
  centre: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: space.gutter },
  card: {
    width: '100%',
    maxWidth: 460,
    padding: space.lg,
    gap: space.md,
    borderRadius: radius.sheet,
    alignItems: 'flex-start',
  },
  code: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, maxWidth: '100%' },
});
