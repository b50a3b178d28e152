import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { Tappable } from '@/components/kit/tappable';
import { overPicture, radius, space } from '@/theme/tokens';

interface Props {
  icon: IconName;
  label: string;
  onPress(): void;
}

/** A button that stands alone on the picture, with no scrim behind it. */
export function CapsuleButton({ icon, label, onPress }: Props): ReactElement {
  return (
    <Tappable label={label} style={styles.capsule} onPress={onPress}>
      <Icon name={icon} color={overPicture.text} />
      <Label variant="title" color={overPicture.text} numberOfLines={2} style={styles.text}>
        {label}
      </Label>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  capsule: {
    maxWidth: '90%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: 20,
    paddingVertical: space.sm,
    borderRadius: radius.capsule,
    borderWidth: 1,
    borderColor: overPicture.soft,
    // It may lie over the title or a subtitle.
    backgroundColor: overPicture.stage,
  },
  text: { flexShrink: 1 },
});
