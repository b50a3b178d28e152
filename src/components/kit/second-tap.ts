import { createContext } from 'react';
import type { GestureResponderEvent, ViewProps } from 'react-native';

import { createTapGuard, type Tap } from '@/util/tap-guard';

import { cancelClick, tapOf } from './press-events';

// One for the whole app, since the two taps may land in different windows.
const isMeantFor = createTapGuard();

/**
 * Decides when, or whether, a finger's tap presses the controls inside it. `press` is null for the
 * tail of a double tap that began on something else.
 */
export const TapInterceptor = createContext<
  ((tap: Tap, press: (() => void) | null) => void) | null
>(null);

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
