import type { ErrorBoundaryProps } from 'expo-router';
import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { EmptyState } from '@/components/kit/empty-state';
import { useTranslator } from '@/i18n/translator';
import { player } from '@/player/player';
import { telemetry } from '@/telemetry/app-telemetry';
import { useScopedTheme } from '@/theme/theme';

export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  useEffect(hideSplash, []);
  // A video starts before its screen, which may be what failed.
  useEffect(() => player.close(), []);
  useEffect(() => void telemetry.crash(error), [error]);
  return (
    <View style={[styles.screen, { backgroundColor: colors.page }]}>
      <EmptyState icon="error-outline" title={t('common.crashTitle')} hint={t('common.crashHint')}>
        <Button kind="filled" label={t('common.retry')} onPress={() => void retry()} />
      </EmptyState>
    </View>
  );
}

const styles = StyleSheet.create({ screen: { flex: 1, justifyContent: 'center' } });
