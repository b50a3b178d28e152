import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

/**
 * Keeps its touches from the picture's gestures. On Android, gesture-handler looks straight through
 * a view with no background, so a tap on a button's rim would also count as a tap on the picture.
 */
export function TouchBarrier({ style, ...rest }: ViewProps): ReactElement {
  return <View style={[styles.barrier, style]} {...rest} />;
}

const styles = StyleSheet.create({ barrier: { backgroundColor: '#00000001' } });
