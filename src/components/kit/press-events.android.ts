import type { GestureResponderEvent } from 'react-native';

import type { Tap } from '@/util/tap-guard';

/** Null for a press by a key or a screen reader, which has no place. */
export function tapOf(event: GestureResponderEvent | undefined): Tap | null {
  const touch = event?.nativeEvent;
  return touch?.pageX === undefined
    ? null
    : { x: touch.pageX, y: touch.pageY, timeMs: touch.timestamp };
}

/** On Android a touch stays with the view that it began on. */
export function cancelClick(_touchEnd: GestureResponderEvent): void {}

/** Android itself presses whatever has focus. */
export function pressOnSpace(_press: () => void): object {
  return {};
}
