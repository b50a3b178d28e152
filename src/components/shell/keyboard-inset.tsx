import { useSegments } from 'expo-router';
import { useSyncExternalStore, type ReactElement, type ReactNode } from 'react';
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from 'react-native';

/**
 * Ends every screen above the keyboard, which covers an edge-to-edge window and does not resize it.
 * The player keeps its size: its fields are in modal windows, which move by themselves.
 */
export function KeyboardInset({ children }: { children: ReactNode }): ReactElement {
  const [screen] = useSegments();
  return (
    <KeyboardAvoidingView
      testID="keyboard-inset"
      // With `enabled` off it would miss the keyboard closing, and keep the old inset for later.
      behavior={screen === 'player' ? undefined : 'padding'}
      style={styles.fill}
    >
      <View style={styles.fill}>{children}</View>
    </KeyboardAvoidingView>
  );
}

function subscribe(onChange: () => void): () => void {
  const subscriptions = [
    Keyboard.addListener('keyboardDidShow', onChange),
    Keyboard.addListener('keyboardDidHide', onChange),
  ];
  return () => subscriptions.forEach((subscription) => subscription.remove());
}

export function useIsKeyboardVisible(): boolean {
  return useSyncExternalStore(subscribe, () => Keyboard.isVisible());
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
