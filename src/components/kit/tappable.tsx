import { use, useId, useRef, type ReactElement, type ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { useScopedTheme } from '@/theme/theme';
import { DISABLED_OPACITY, TOUCH_TARGET } from '@/theme/tokens';

import { cancelClick, pressOnSpace, tapOf } from './press-events';
import { acceptPress, TapInterceptor } from './second-tap';
import { useKeyFocus } from './use-key-focus';

export interface TappableProps extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  /** What a screen reader says. */
  label: string;
  /** Calls a keyboard or D-pad here when it turns true. */
  takesFocus?: boolean;
  onPress?(): void;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/**
 * The base of every control: labelled, thumb-sized, and visibly pressed or focused. It ignores the
 * second half of a double tap whose first half hit something else.
 */
export function Tappable({
  label,
  takesFocus = false,
  style,
  onPress,
  onLongPress,
  onFocus,
  onBlur,
  ...rest
}: TappableProps): ReactElement {
  const { colors } = useScopedTheme();
  const { isFocusVisible, noteFocus, noteBlur, notePress, ...focusable } = useKeyFocus(takesFocus);
  const id = useId();
  const intercept = use(TapInterceptor);
  const wasLongPress = useRef(false);

  function press(): void {
    notePress();
    onPress?.();
  }

  function handlePress(event: GestureResponderEvent): void {
    const tap = tapOf(event);
    const isMeant = acceptPress(id, event);
    if (intercept && tap && !tap.isMouse) intercept(tap, isMeant ? press : null);
    else if (isMeant) press();
  }

  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={handlePress}
      onLongPress={
        onLongPress &&
        ((event: GestureResponderEvent) => {
          wasLongPress.current = true;
          onLongPress(event);
        })
      }
      onTouchEnd={(event) => {
        // A menu may have opened under the finger.
        if (wasLongPress.current) cancelClick(event);
        wasLongPress.current = false;
      }}
      onFocus={(event) => {
        noteFocus();
        onFocus?.(event);
      }}
      onBlur={(event) => {
        noteBlur();
        onBlur?.(event);
      }}
      style={({ pressed }) => [
        styles.target,
        rest.disabled && styles.disabled,
        style,
        pressed && styles.pressed,
        isFocusVisible && !rest.disabled && [styles.ring, { outlineColor: colors.accent }],
      ]}
      {...focusable}
      {...(!rest.disabled && pressOnSpace(press))}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH_TARGET, minHeight: TOUCH_TARGET, justifyContent: 'center' },
  pressed: { opacity: 0.8, transform: [{ scale: 0.97 }] },
  ring: { outlineWidth: 2, outlineStyle: 'solid', outlineOffset: -2 },
  disabled: { opacity: DISABLED_OPACITY },
});
