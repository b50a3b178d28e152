import { useEffect, useLayoutEffect, type ReactElement } from 'react';
import Animated from 'react-native-reanimated';

import { EngineSurface } from '@/engines/engine-surface';
import { fittedSize } from '@/player/gestures/framing';
import { usePerVideo, usePlayer } from '@/player/player';

import { liveFraming, setFrame, videoFraming } from '../gestures/zoom';
import { usePictureTransform } from './use-picture-transform';

/** The engine's picture at its own shape, zoomed and panned. It takes no touches. */
export function Picture({ width, height }: { width: number; height: number }): ReactElement {
  const engine = usePlayer((state) => state.engine);
  const aspect = usePlayer(({ picture }) => (picture ? picture.width / picture.height : 16 / 9));

  const opened = usePerVideo(videoFraming);

  useLayoutEffect(() => liveFraming.set(opened.getState()), [opened]);
  useEffect(() => setFrame({ width, height, aspect }), [width, height, aspect]);

  const zoomed = usePictureTransform({ width, height, aspect });

  return (
    <Animated.View
      testID="picture"
      pointerEvents="none"
      style={[fittedSize({ width, height, aspect }), zoomed]}
    >
      <EngineSurface active={engine} />
    </Animated.View>
  );
}
