import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useChrome } from '../chrome';
import { useSeeking } from '../gestures/seeking';
import { SignLayer } from '../subtitles/sign-layer';
import { SpeechLayer } from '../subtitles/speech-layer';
import { useSubtitles } from '../subtitles/use-subtitles';
import { useStageInsets } from './use-stage-insets';

const NO_INSETS = { top: 0, bottom: 0 };

/** The subtitles: clear of the controls, and out of a seek preview's way. They take no touches. */
export function StageSubtitles(): ReactElement {
  const session = useSubtitles();
  const stageInsets = useStageInsets();
  const isSmallWindow = useChrome((state) => state.inPictureInPicture);
  const insets = isSmallWindow ? NO_INSETS : stageInsets;
  const isSeeking = useSeeking(({ scrub }) => scrub !== null);
  return (
    <View
      testID="subtitles"
      pointerEvents="none"
      style={[styles.layer, isSeeking && styles.hidden]}
    >
      {session && (
        <>
          <SignLayer session={session} topInset={insets.top} />
          <SpeechLayer session={session} insets={insets} />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0 },
  hidden: { opacity: 0 },
});
