import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { MAX_CONTENT_WIDTH, SIDEWAYS_PHONE_BELOW, space, TOUCH_TARGET } from '@/theme/tokens';

import { RoundButton } from './round-button';
import { Label } from './label';

const TITLE_AND_TOOLBAR_WIDTH = 440;

/** A screen that was opened by a link or a reload has nothing under it. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

interface Props {
  title: string;
  /** A tab has a large title and no back arrow. */
  isTab?: boolean;
  actions?: ReactNode;
  /** The main buttons. They go under the title, or beside it on a sideways phone. */
  toolbar?: ReactNode;
  /** Wraps the children in a padded scroll view. Leave it off for a list. */
  scrolls?: boolean;
  children: ReactNode;
}

export function Page({ title, isTab, actions, toolbar, scrolls, children }: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const { width, height, fontScale } = useWindowDimensions();
  const isLow = height < SIDEWAYS_PHONE_BELOW;
  const isBesideTitle = isLow && width / fontScale >= TITLE_AND_TOOLBAR_WIDTH;
  const tools = toolbar && <View style={styles.toolbar}>{toolbar}</View>;
  return (
    <SafeAreaView
      edges={isTab ? ['top', 'left', 'right'] : undefined}
      style={[styles.page, { backgroundColor: colors.page }]}
    >
      <View role="main" style={styles.column}>
        <View style={[styles.header, isTab && styles.tabHeader]}>
          {!isTab && (
            <RoundButton icon="arrow-back" disc="none" label={t('common.back')} onPress={goBack} />
          )}
          <View style={styles.title}>
            <Label
              role="heading"
              variant={isTab && !isLow ? 'display' : 'heading'}
              numberOfLines={isLow ? 1 : 2}
            >
              {title}
            </Label>
          </View>
          {isBesideTitle && tools}
          {actions}
        </View>
        {!isBesideTitle && tools}
        {scrolls ? (
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        ) : (
          children
        )}
      </View>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, alignItems: 'center' },
  column: { flex: 1, width: '100%', maxWidth: MAX_CONTENT_WIDTH },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TOUCH_TARGET,
    marginVertical: space.sm,
    paddingStart: space.xs,
    paddingEnd: space.md,
  },
  tabHeader: { paddingStart: space.gutter },
  title: { flex: 1, alignItems: 'flex-start' },
  toolbar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
    paddingHorizontal: space.gutter,
  },
  content: { padding: space.gutter, paddingTop: space.sm, gap: space.gutter },
});
