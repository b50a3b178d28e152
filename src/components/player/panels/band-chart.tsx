import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LeftToRight } from '@/components/kit/reading-direction';
import { BAND_RANGE_DB } from '@/engines/audio-effects';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

const DP_PER_DB = 2;
const MIN_HEIGHT = 6;
const heightOf = (gainDb: number): number => MIN_HEIGHT + (gainDb - BAND_RANGE_DB.min) * DP_PER_DB;

/** The shape of the bands at a glance, since their sliders lie further down. */
export function BandChart({ gainsDb }: { gainsDb: readonly number[] }): ReactElement {
  const { colors } = useScopedTheme();
  return (
    <LeftToRight aria-hidden style={styles.chart}>
      {gainsDb.map((gainDb, band) => (
        <View
          key={band}
          style={[styles.band, { height: heightOf(gainDb), backgroundColor: colors.accent }]}
        />
      ))}
    </LeftToRight>
  );
}

const styles = StyleSheet.create({
  chart: {
    height: heightOf(BAND_RANGE_DB.max),
    flexDirection: 'row',
    alignItems: 'flex-end',
    justifyContent: 'space-around',
    marginBottom: space.xs,
    paddingHorizontal: space.sm,
  },
  band: { width: MIN_HEIGHT, borderRadius: radius.capsule },
});
