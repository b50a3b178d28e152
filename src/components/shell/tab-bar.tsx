import Ionicons from '@expo/vector-icons/Ionicons';
import { selectionAsync } from 'expo-haptics';
import type { BottomTabBarProps } from 'expo-router/js-tabs';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { Tappable } from '@/components/kit/tappable';
import { Transition } from '@/components/kit/transition';
import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { iconSize, radius, SIDEWAYS_PHONE_BELOW, space, TOUCH_TARGET } from '@/theme/tokens';

import { useIsKeyboardVisible } from './keyboard-inset';

const TABS = [
  { route: 'index', icon: 'albums', text: 'tabs.library' },
  { route: 'playlists', icon: 'list', text: 'tabs.playlists' },
  { route: 'queue', icon: 'play-forward', text: 'tabs.queue' },
  { route: 'settings', icon: 'settings', text: 'tabs.settings' },
] as const;

const TAB_SHARE = 100 / TABS.length;
// Any larger, and a quarter of a phone holds no whole word.
const MAX_FONT_SCALE = 1.15;
const SPRING_MS = 380;

export function BottomTabs({ state, navigation, insets }: BottomTabBarProps): ReactElement | null {
  const { colors } = useScopedTheme();
  const { t, isRightToLeft } = useTranslator();
  const isCompact = useWindowDimensions().height < SIDEWAYS_PHONE_BELOW;
  const current = TABS.findIndex((tab) => tab.route === state.routes[state.index]?.name);
  const shift = `${current * (isRightToLeft ? -100 : 100)}%` as const;
  const isKeyboardVisible = useIsKeyboardVisible();
  const padding = {
    paddingBottom: insets.bottom,
    paddingLeft: insets.left,
    paddingRight: insets.right,
  };

  if (isKeyboardVisible) return null;
  return (
    <View
      style={[styles.bar, padding, { backgroundColor: colors.page, borderColor: colors.hairline }]}
    >
      <View role="tablist" style={[styles.tabs, isCompact && styles.compactTabs]}>
        <Transition
          aria-hidden
          property="transform"
          durationMs={SPRING_MS}
          style={[styles.indicator, { transform: [{ translateX: shift }] }]}
        >
          <View
            style={[
              styles.capsule,
              isCompact && styles.compactCapsule,
              { backgroundColor: colors.tonal },
            ]}
          />
        </Transition>
        {TABS.map(({ route, icon, text }, index) => (
          <Tappable
            key={route}
            role="tab"
            aria-selected={index === current}
            label={t(text)}
            style={[styles.tab, isCompact && styles.compactTab]}
            onPress={() => {
              if (index !== current) selectionAsync().catch(() => undefined);
              navigation.navigate(route);
            }}
          >
            <View aria-hidden style={!isCompact && styles.capsule}>
              <Ionicons
                name={index === current ? icon : `${icon}-outline`}
                size={iconSize.md}
                color={index === current ? colors.onTonal : colors.muted}
              />
            </View>
            <Label
              variant="detail"
              muted={index !== current}
              numberOfLines={1}
              adjustsFontSizeToFit
              maxFontSizeMultiplier={MAX_FONT_SCALE}
              style={styles.name}
            >
              {t(text)}
            </Label>
          </Tappable>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: StyleSheet.hairlineWidth, alignItems: 'center' },
  tabs: { flexDirection: 'row', width: '100%', maxWidth: 560 },
  tab: {
    flex: 1,
    minHeight: 64,
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: 2,
    paddingVertical: space.sm,
    borderRadius: radius.picture,
  },
  // A sideways phone has no height to spare, so each name moves beside its icon.
  compactTabs: { maxWidth: 680 },
  compactTab: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.gutter,
  },
  compactCapsule: { width: '94%' },
  name: { flexShrink: 1 },
  indicator: {
    position: 'absolute',
    top: space.sm,
    start: 0,
    width: `${TAB_SHARE}%`,
    alignItems: 'center',
  },
  capsule: {
    width: 56,
    height: 32,
    borderRadius: 16,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
