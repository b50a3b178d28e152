import Animated from 'react-native-reanimated';

export { cubicBezier, useReducedMotion } from 'react-native-reanimated';

/** A view whose style may hold a CSS transition. */
export const TransitionView = Animated.View;
