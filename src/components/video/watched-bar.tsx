import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { LeftToRight } from '@/components/kit/reading-direction';
import { overPicture } from '@/theme/tokens';

interface Props {
  /** From 0 to 1. */
  fraction: number;
  color?: string;
  style?: StyleProp<ViewStyle>;
}

/** How much of a video has been watched, drawn over its picture. */
export function WatchedBar({ fraction, color = overPicture.text, style }: Props): ReactElement {
  return (
    <View testID="progress" style={[styles.track, style]}>
      <LeftToRight style={styles.fill}>
        <View style={[styles.fill, { width: `${fraction * 100}%`, backgroundColor: color }]} />
      </LeftToRight>
    </View>
  );
}

const styles = StyleSheet.create({
  track: { height: 4, borderRadius: 2, backgroundColor: overPicture.track, overflow: 'hidden' },
  fill: { flex: 1 },
});
