import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Label } from '@/components/kit/label';
import { LeftToRight } from '@/components/kit/reading-direction';
import { useScopedTheme } from '@/theme/theme';
import { space, textStyles } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

/** A line of help, or of refusal. A screen reader hears it change. */
export function PanelNote({
  children,
  isError,
}: {
  children: string;
  isError?: boolean;
}): ReactElement {
  const { colors } = useScopedTheme();
  return (
    <Label aria-live="polite" color={isError ? colors.danger : colors.muted} style={styles.note}>
      {children}
    </Label>
  );
}

// Letters times font size that fill a small phone's sheet.
const LINE_ROOM = 540;

/** The value that a panel is about. A long one shrinks, as a second line would move its buttons. */
export function PanelValue({ children }: { children: string }): ReactElement {
  const fontSize = clamp(
    LINE_ROOM / (children.length * useWindowDimensions().fontScale),
    textStyles.body.fontSize,
    textStyles.heading.fontSize,
  );
  return (
    <Label aria-live="polite" variant="heading" tabular style={[styles.value, { fontSize }]}>
      {children}
    </Label>
  );
}

export function ButtonRow({
  children,
  isTimeline,
}: {
  children: ReactNode;
  isTimeline?: boolean;
}): ReactElement {
  const Row = isTimeline ? LeftToRight : View;
  return <Row style={styles.row}>{children}</Row>;
}

const styles = StyleSheet.create({
  note: { alignSelf: 'flex-start', paddingHorizontal: space.sm },
  value: { textAlign: 'center', paddingBottom: space.xs },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: space.sm,
  },
});
