import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ExoView } from './android/exo/exo-view';
import { VlcView } from './android/vlc/vlc-view';
import type { EngineSurfaceProps } from './video-engine';

/**
 * ExoPlayer's view stays mounted under libVLC's: nothing could mount it when the next video comes
 * up with the screen off.
 */
export function EngineSurface({ active }: EngineSurfaceProps): ReactElement {
  return (
    <View
      style={StyleSheet.absoluteFill}
      pointerEvents="none"
      importantForAccessibility="no-hide-descendants"
    >
      <ExoView />
      {active === 'compatibility' && <VlcView style={StyleSheet.absoluteFill} />}
    </View>
  );
}
