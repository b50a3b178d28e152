import { useId, type ReactElement, type ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View, type ViewStyle } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { ModalWindow } from './modal-window';
import { useReducedMotion } from './motion';
import { acceptPress } from './second-tap';

interface Props {
  label: string;
  onClose(): void;
  dims: boolean;
  /** Where the content sits. */
  placement: ViewStyle;
  /** Lies over the whole window, since nothing under the window can be pressed. */
  floating?: ReactNode;
  children: ReactNode;
}

/** A modal window that keeps clear of the keyboard and the insets, and closes on a tap outside. */
export function Overlay({
  label,
  onClose,
  dims,
  placement,
  floating,
  children,
}: Props): ReactElement {
  const backdropId = useId();
  return (
    <ModalWindow label={label} fades={!useReducedMotion()} onClose={onClose}>
      <View
        aria-hidden
        testID="overlay-backdrop"
        style={[StyleSheet.absoluteFill, dims && styles.dim]}
        onStartShouldSetResponder={() => true}
        onResponderRelease={(event) => acceptPress(backdropId, event) && onClose()}
      />
      <KeyboardAvoidingView behavior="padding" style={styles.layer}>
        <SafeAreaView style={[styles.layer, placement]}>{children}</SafeAreaView>
      </KeyboardAvoidingView>
      {floating}
    </ModalWindow>
  );
}

const styles = StyleSheet.create({
  dim: { backgroundColor: 'rgba(0,0,0,0.5)' },
  layer: { flex: 1, pointerEvents: 'box-none' },
});
