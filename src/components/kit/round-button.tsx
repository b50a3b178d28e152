import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useScopedTheme } from '@/theme/theme';
import { overPicture, radius } from '@/theme/tokens';

import { Icon, type IconName } from './icon';
import { Tappable, type TappableProps } from './tappable';

interface Props extends Omit<TappableProps, 'children'> {
  icon: IconName;
  disc?: 'tonal' | 'overPicture' | 'none';
  /** Switched on: drawn in the accent colour. */
  engaged?: boolean;
  size?: number;
}

export function RoundButton({
  icon,
  disc = 'tonal',
  engaged,
  size = 40,
  style,
  ...rest
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { fill, foreground } = {
    tonal: engaged
      ? { fill: colors.accent, foreground: colors.onAccent }
      : { fill: colors.raised, foreground: colors.text },
    overPicture: { fill: overPicture.disc, foreground: engaged ? colors.accent : overPicture.text },
    none: { fill: undefined, foreground: engaged ? colors.accent : colors.muted },
  }[disc];
  return (
    <Tappable style={[styles.round, style]} {...rest}>
      <View style={[styles.round, { width: size, height: size, backgroundColor: fill }]}>
        <Icon name={icon} size={Math.round(size * 0.58)} color={foreground} />
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  round: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.capsule },
});
