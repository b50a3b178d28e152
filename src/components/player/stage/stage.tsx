import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View, type LayoutChangeEvent } from 'react-native';

import { useChrome } from '../chrome';
import { LockCover } from '../controls/lock';
import { GestureSurface } from '../gestures/gesture-surface';
import { Readouts } from '../gestures/readouts';
import { Picture } from './picture';
import { Scrim, AudioOnlyIndicator, BufferingIndicator } from './stage-indicators';
import { StageSubtitles } from './stage-subtitles';
import { usePanelRoom } from './use-panel-room';
import { useStageSubscriptions } from './use-stage-subscriptions';

/** The picture and what lies on it. It moves aside for a panel, so that changes can be watched. */
export function Stage({ pictureOnly }: { pictureOnly: boolean }): ReactElement {
  const window = useWindowDimensions();
  const isSmallWindow = useChrome((state) => state.inPictureInPicture);
  const room = usePanelRoom();
  const [size, setSize] = useState({ width: window.width, height: window.height });
  useStageSubscriptions();

  function measure({ nativeEvent }: LayoutChangeEvent): void {
    const { width, height } = nativeEvent.layout;
    if (width > 0 && height > 0) setSize({ width, height });
  }

  return (
    <View testID="video-surface" style={[styles.stage, room]} onLayout={measure}>
      <Picture {...size} />
      {isSmallWindow && <StageSubtitles />}
      {!pictureOnly && (
        <>
          <Scrim />
          <AudioOnlyIndicator />
          <BufferingIndicator />
          <GestureSurface {...size} />
          <StageSubtitles />
          <Readouts />
          <LockCover />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
});
