import type { GestureResponderEvent, ViewProps } from 'react-native';

import { createTapGuard } from '@/util/tap-guard';

import { cancelClick, tapOf } from './press-events';

// One for the whole app, since the two taps may land in different windows.
const isMeantFor = createTapGuard();

/** Notes a press on this target. False for the tail of a double tap that began on another. */
export function acceptPress(target: string, event: GestureResponderEvent | undefined): boolean {
  const tap = tapOf(event);
  return !tap || isMeantFor(target, tap);
}

/** Gives the same care to a view whose controls are not the kit's. */
export function guardTouches(target: string): ViewProps {
  return {
    onStartShouldSetResponderCapture: (event) => !acceptPress(target, event),
    onTouchEndCapture: (event) => acceptPress(target, event) || cancelClick(event),
  };
}
