import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Video, { type OnVideoErrorData } from 'react-native-video';

import { startUpFailures } from './start-up-failures';

const CONTROLS = { hideLiveBadge: true };

// Positions come from our own module, which goes on while the screen is off.
const UNUSED_PROGRESS_MS = 3_600_000;

// The package's code for a player or a source that it could not build. Our module reports the rest.
const START_UP_FAILED = '1001';

function onError({ error }: OnVideoErrorData): void {
  if (error.errorCode === START_UP_FAILED) startUpFailures.emit();
}

/** The view that ExoPlayer lives in. `modules/exo-player` gives it its sources. */
export function ExoView(): ReactElement {
  return (
    <Video
      style={StyleSheet.absoluteFill}
      resizeMode="contain"
      shutterColor="black"
      controlsStyles={CONTROLS}
      focusable={false}
      disableFocus
      playInBackground
      preventsDisplaySleepDuringVideoPlayback={false}
      progressUpdateInterval={UNUSED_PROGRESS_MS}
      onError={onError}
    />
  );
}
