import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@/theme/tokens';

import { Button } from './button';

const MAX_PER_ROW = 5;

export interface Option<T> {
  value: T;
  label: string;
}

interface Props<T> {
  label: string;
  options: readonly Option<T>[];
  value: T;
  onChange(value: T): void;
}

/** One choice among a few. */
export function Chips<T>({ label, options, value, onChange }: Props<T>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {options.map((option) => (
        <Button
          key={String(option.value)}
          role="radio"
          aria-checked={option.value === value}
          kind={option.value === value ? 'filled' : 'quiet'}
          style={[styles.chip, options.length > MAX_PER_ROW && styles.third]}
          label={option.label}
          onPress={() => onChange(option.value)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  group: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.xs,
    width: '100%',
    maxWidth: 536,
  },
  chip: { flexGrow: 1 },
  third: { minWidth: '30%' },
});
