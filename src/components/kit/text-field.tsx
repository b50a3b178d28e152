import { useState, type ReactElement } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';

import { useScopedTheme } from '@/theme/theme';
import { radius, space, TOUCH_TARGET } from '@/theme/tokens';

import { useAutoFocus } from './auto-focus';
import { Label } from './label';

interface Props extends TextInputProps {
  label: string;
  /** Keeps the label for screen readers only, where the surroundings already say it. */
  hidesLabel?: boolean;
  error?: string | null;
}

export function TextField({
  label,
  hidesLabel,
  error,
  style,
  autoFocus = false,
  onFocus,
  onBlur,
  ...rest
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const [isFocused, setFocused] = useState(false);
  const ref = useAutoFocus(autoFocus);
  const borderColor = error ? colors.danger : isFocused ? colors.accent : colors.hairline;
  return (
    <View style={styles.field}>
      {!hidesLabel && (
        <Label aria-hidden variant="detail" muted style={styles.note}>
          {label}
        </Label>
      )}
      <TextInput
        ref={ref}
        aria-label={label}
        disableFullscreenUI
        placeholderTextColor={colors.muted}
        cursorColor={colors.accent}
        onFocus={(event) => {
          setFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setFocused(false);
          onBlur?.(event);
        }}
        style={[
          styles.input,
          { backgroundColor: colors.raised, color: colors.text, borderColor },
          { outlineColor: borderColor, outlineWidth: isFocused ? 1 : 0 },
          style,
        ]}
        {...rest}
      />
      {error ? (
        <Label
          role="alert"
          aria-live="polite"
          variant="detail"
          color={colors.danger}
          style={styles.note}
        >
          {error}
        </Label>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs },
  note: { paddingHorizontal: space.gutter, alignSelf: 'flex-start' },
  input: {
    minHeight: TOUCH_TARGET,
    paddingHorizontal: space.gutter,
    borderRadius: radius.capsule,
    borderWidth: 1,
    outlineStyle: 'solid',
    fontSize: 16,
  },
});
