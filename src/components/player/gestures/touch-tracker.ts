import { Gesture, type GestureTouchEvent, type PanGesture } from 'react-native-gesture-handler';
import { makeMutable } from 'react-native-reanimated';
import { scheduleOnRN, scheduleOnUI } from 'react-native-worklets';

import { FITTED, pinched } from '@/player/gestures/framing';
import {
  recognise,
  UNTOUCHED,
  type Point,
  type Scene,
  type TouchInput,
} from '@/player/gestures/recogniser';

import { isOnDragTarget } from './drag-target';
import { createGestureListener } from './gesture-listener';
import { followPinch, liveFrame, liveFraming } from './zoom';

export interface TouchTracker {
  gesture: PanGesture;
  setScene(scene: Scene): void;
  /** Takes a tap from a button over the picture, and presses it unless the tap turns out to skip. */
  tapButton(at: Point, press: (() => void) | null): void;
  /** Ends any gesture without its result. Fingers that are still down do nothing more. */
  interrupt(): void;
}

/** Feeds raw touches to the recogniser on the UI thread. It is built once, and never by a render. */
export function createTouchTracker(): TouchTracker {
  const { onGesture, awaitButton } = createGestureListener();
  const scene = makeMutable<Scene | null>(null);
  const touch = makeMutable(UNTOUCHED);
  const pinchStart = makeMutable(FITTED);

  const advance = (input: TouchInput): number | undefined => {
    'worklet';
    const now = scene.get();
    if (!now) return undefined;
    const { state, events, alarmMs } = recognise(touch.get(), input, now);
    touch.set(state);
    for (const event of events) {
      if (event.type === 'pinch-start') pinchStart.set(liveFraming.get());
      if (event.type === 'pinch-move') {
        const framing = pinched(pinchStart.get(), event, liveFrame.get());
        liveFraming.set(framing);
        scheduleOnRN(followPinch, framing);
      } else {
        scheduleOnRN(onGesture, event, now);
      }
    }
    return alarmMs;
  };

  const send = (input: TouchInput): void => {
    'worklet';
    const alarmMs = advance(input);
    const { alarmId } = touch.get();
    if (alarmMs !== undefined) setTimeout(() => advance({ type: 'alarm', id: alarmId }), alarmMs);
  };

  const feed = (type: 'down' | 'move' | 'up', { changedTouches }: GestureTouchEvent): void => {
    'worklet';
    for (const { id, x, y } of changedTouches)
      send({ type, finger: { id, x, y }, isOnDragTarget: isOnDragTarget(x, y) });
  };

  // It never activates, so it neither waits for another recogniser nor blocks one. Unlike a manual
  // gesture, it ends by itself when the last finger lifts.
  const gesture = Gesture.Pan()
    .withTestId('stage-touches')
    .manualActivation(true)
    .onTouchesDown((event) => {
      'worklet';
      feed('down', event);
    })
    .onTouchesMove((event) => {
      'worklet';
      feed('move', event);
    })
    .onTouchesUp((event) => {
      'worklet';
      feed('up', event);
    })
    .onFinalize(() => {
      'worklet';
      advance({ type: 'cancel' });
    });

  return {
    gesture,
    setScene: (next) => scene.set(next),
    tapButton({ x, y }, press) {
      if (press) awaitButton(press);
      scheduleOnUI(send, { type: 'tap', at: { x, y }, onButton: press !== null });
    },
    interrupt: () => scheduleOnUI(advance, { type: 'interrupt' }),
  };
}
