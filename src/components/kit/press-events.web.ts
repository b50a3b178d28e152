import type { KeyboardEvent } from 'react';
import type { GestureResponderEvent } from 'react-native';

import type { Tap } from '@/util/tap-guard';

/** Null for a press by a key or a screen reader, which has no place. */
export function tapOf(event: GestureResponderEvent | undefined): Tap | null {
  // Enter on a tab or a switch arrives as the DOM's own event.
  if (!event?.nativeEvent) return null;
  const { type, detail, pointerType } = event.nativeEvent as unknown as PointerEvent;
  const { pageX, pageY } = event.nativeEvent.changedTouches?.[0] ?? event.nativeEvent;
  if (pageX === undefined || (type === 'click' && detail === 0)) return null;
  // How quick a double click must be is a setting of the system, which counts them for us.
  const isMouse = pointerType === 'mouse';
  return {
    x: pageX,
    y: pageY,
    timeMs: event.timeStamp,
    isMouse,
    isSingleClick: isMouse && detail === 1,
  };
}

/** When a finger lifts, a browser clicks whatever is under it by then. */
export function cancelClick(touchEnd: GestureResponderEvent): void {
  if (touchEnd.cancelable) touchEnd.preventDefault();
}

/** react-native-web gives Space to buttons only, but switches, radios and tabs need it too. */
export function pressOnSpace(press: () => void): object {
  return {
    onKeyDown(event: KeyboardEvent): void {
      if (event.key !== ' ' || event.currentTarget.tagName === 'BUTTON') return;
      event.preventDefault();
      if (!event.repeat) press();
    },
  };
}
