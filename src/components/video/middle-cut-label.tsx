import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Label } from '@/components/kit/label';

import { splitForMiddleCut } from './middle-cut';

const STARTS_RIGHT_TO_LEFT = /^[^a-z\u00c0-\u058f\u0900-\ud7ff]*[\u0590-\u08ff]/i;

export interface MiddleCutProps extends Omit<ComponentProps<typeof Label>, 'children' | 'style'> {
  numberOfLines?: 1 | 2;
}

/**
 * Text that keeps its end when it is too long, since that is where similar names differ.
 * `ellipsizeMode="middle"` works neither on two lines nor in a browser.
 */
export function MiddleCutLabel({
  text,
  numberOfLines = 1,
  role,
  ...rest
}: MiddleCutProps & { text: string }): ReactElement {
  const parts = splitForMiddleCut(text, numberOfLines);
  if (!parts) {
    return (
      <Label role={role} numberOfLines={numberOfLines} {...rest}>
        {text}
      </Label>
    );
  }
  const direction = STARTS_RIGHT_TO_LEFT.test(text) ? 'rtl' : 'ltr';
  return (
    <View
      accessible={role !== undefined}
      role={role}
      aria-label={role && text}
      style={[styles.line, numberOfLines === 2 && styles.wraps, { direction }]}
    >
      <Label numberOfLines={1} style={styles.head} {...rest}>
        {parts.head}
      </Label>
      <Label numberOfLines={1} ellipsizeMode="head" style={styles.tail} {...rest}>
        {parts.tail}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', maxWidth: '100%' },
  wraps: { flexWrap: 'wrap' },
  tail: { flexShrink: 0 },
  head: { flexShrink: 1 },
});
