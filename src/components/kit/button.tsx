import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useScopedTheme } from '@/theme/theme';
import { iconSize, overPicture, radius, space } from '@/theme/tokens';

import { Icon, type IconName } from './icon';
import { Label } from './label';
import { Tappable, type TappableProps } from './tappable';

interface Props extends Omit<TappableProps, 'children'> {
  kind?: 'filled' | 'tonal' | 'quiet' | 'plain' | 'danger' | 'overPicture';
  icon?: IconName;
  /** Shown in place of the label, where that is too long or says more. */
  text?: string;
}

export function Button({ kind = 'tonal', icon, text, style, ...rest }: Props): ReactElement {
  const { colors } = useScopedTheme();
  const [fill, foreground] = {
    filled: [colors.accent, colors.onAccent],
    tonal: [colors.tonal, colors.onTonal],
    quiet: [colors.raised, colors.text],
    plain: [undefined, colors.accent],
    danger: [undefined, colors.danger],
    overPicture: [overPicture.soft, overPicture.text],
  }[kind];
  return (
    <Tappable style={[styles.target, style]} {...rest}>
      <View style={[styles.capsule, { backgroundColor: fill }]}>
        {icon && <Icon name={icon} size={iconSize.sm} color={foreground} />}
        <Label variant="button" color={foreground} style={styles.text}>
          {text ?? rest.label}
        </Label>
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: { borderRadius: radius.capsule, maxWidth: '100%', paddingVertical: space.xs },
  capsule: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingVertical: 11,
    borderRadius: radius.capsule,
  },
  text: { flexShrink: 1, textAlign: 'center' },
});
