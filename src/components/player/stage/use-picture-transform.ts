import type { ViewStyle } from 'react-native';
import { useAnimatedStyle, type AnimatedStyle } from 'react-native-reanimated';

import { FITTED, placement, type Frame } from '@/player/gestures/framing';

import { useChrome } from '../chrome';
import { liveFraming } from '../gestures/zoom';

/** The zoom and pan of the picture, and of what belongs to it. */
export function usePictureTransform({ width, height, aspect }: Frame): AnimatedStyle<ViewStyle> {
  const isSmallWindow = useChrome((state) => state.inPictureInPicture);
  return useAnimatedStyle(() => {
    const framing = isSmallWindow ? FITTED : liveFraming.get();
    const { x, y, scale } = placement(framing, { width, height, aspect });
    return { transform: [{ translateX: x }, { translateY: y }, { scale }] };
  });
}
