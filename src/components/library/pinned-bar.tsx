import { LinearGradient } from 'expo-linear-gradient';
import { useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Transition } from '@/components/kit/transition';
import { ThemeScope, useScopedTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { useListFrame } from './list-frame';

const SCRIM = ['rgba(0,0,0,0.62)', 'rgba(0,0,0,0.34)', 'rgba(0,0,0,0)'] as const;
const FADE_MS = 180;

interface Props {
  isOverPicture: boolean;
  children: ReactNode;
}

/** The row of buttons above a list: on a scrim over the banner, and on the page's colour after it. */
export function PinnedBar({ isOverPicture, children }: Props): ReactElement {
  const { colors, look, shade } = useScopedTheme();
  const { side, barHeight } = useListFrame();
  const isFocused = useIsFocused();
  const cover = { backgroundColor: colors.page, opacity: isOverPicture ? 0 : 1 };
  return (
    <View style={[styles.bar, { height: barHeight, paddingHorizontal: side + space.xs }]}>
      {isOverPicture && isFocused && <StatusBar style="light" />}
      {isOverPicture && (
        <LinearGradient colors={SCRIM} locations={[0, 0.55, 1]} style={styles.scrim} />
      )}
      <Transition
        property="opacity"
        durationMs={FADE_MS}
        style={[StyleSheet.absoluteFill, cover]}
      />
      <ThemeScope look={look} shade={isOverPicture && shade === 'light' ? 'dark' : shade}>
        <View style={styles.row}>{children}</View>
      </ThemeScope>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    position: 'absolute',
    top: 0,
    start: 0,
    end: 0,
    zIndex: 1,
    justifyContent: 'flex-end',
    paddingBottom: space.sm,
  },
  scrim: {
    position: 'absolute',
    top: 0,
    start: 0,
    end: 0,
    bottom: -space.lg,
    pointerEvents: 'none',
  },
  row: { flexDirection: 'row', alignItems: 'center' },
});
