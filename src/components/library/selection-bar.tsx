import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { showMenu, type MenuAction } from '@/components/kit/menu';
import { RoundButton } from '@/components/kit/round-button';
import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import type { Selection } from './use-selection';
import { videoActions } from './video-actions';

// Five buttons and the count.
const WIDTH_FOR_ALL_BUTTONS = 350;

/** Takes the place of a list's own bar while videos are selected. */
export function SelectionBar({ selection }: { selection: Selection }): ReactElement {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const title = t('selection.count', { count: selection.videos.length });
  const { share, trash, ...others } = videoActions(t, selection.videos);
  const { width, fontScale } = useWindowDimensions();
  const isCramped = width / fontScale < WIDTH_FOR_ALL_BUTTONS;
  const inBar = isCramped ? [] : [share, trash];
  const inMenu = [...Object.values(others), ...(isCramped ? [share, trash] : [])];
  const ending = (action: MenuAction | false): MenuAction | false =>
    action && {
      ...action,
      run() {
        selection.clear();
        action.run();
      },
    };

  return (
    <View style={[styles.bar, { backgroundColor: colors.tonal }]}>
      <RoundButton icon="close" disc="none" label={t('common.cancel')} onPress={selection.clear} />
      <View style={styles.count}>
        <Label
          role="heading"
          aria-live="polite"
          variant="title"
          color={colors.onTonal}
          numberOfLines={1}
          maxFontSizeMultiplier={1.3}
        >
          {title}
        </Label>
      </View>
      <RoundButton
        icon="select-all"
        disc="none"
        label={t('selection.all')}
        disabled={!selection.selectAll}
        onPress={selection.selectAll}
      />
      {inBar
        .map(ending)
        .map(
          (action) =>
            action && (
              <RoundButton
                key={action.icon}
                icon={action.icon}
                disc="none"
                label={action.label}
                onPress={action.run}
              />
            ),
        )}
      <RoundButton
        icon="more-vert"
        disc="none"
        label={t('common.more')}
        onPress={() => showMenu({ title, actions: inMenu.map(ending) })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: space.xs,
    borderRadius: radius.capsule,
  },
  count: { flex: 1, alignItems: 'flex-start' },
});
