import { Gesture, type GestureTouchEvent, type PanGesture } from 'react-native-gesture-handler';
import { makeMutable } from 'react-native-reanimated';
import { scheduleOnRN, scheduleOnUI } from 'react-native-worklets';

import { FITTED, pinched } from '@/player/gestures/framing';
import {
  recognise,
  IDLE_TOUCH,
  type Point,
  type StageConfig,
  type TouchInput,
} from '@/player/gestures/recogniser';

import { isOnDragTarget } from './drag-target';
import { createGestureListener } from './gesture-listener';
import { followPinch, liveFrame, liveFraming } from './zoom';

export interface TouchTracker {
  gesture: PanGesture;
  setConfig(config: StageConfig): void;
  /** Takes a tap from a button over the picture, and presses it unless the tap turns out to skip. */
  tapButton(at: Point, press: (() => void) | null): void;
  /** Ends any gesture without its result. Fingers that are still down do nothing more. */
  interrupt(): void;
}

/** Feeds raw touches to the recogniser on the UI thread. It is built once, and never by a render. */
export function createTouchTracker(): TouchTracker {
  const { onGesture, awaitButton } = createGestureListener();
  const config = makeMutable<StageConfig | null>(null);
  const touch = makeMutable(IDLE_TOUCH);
  const pinchStart = makeMutable(FITTED);

  const advance = (input: TouchInput): number | undefined => {
    'worklet';
    const now = config.get();
    if (!now) return undefined;
    const { state, events, timerMs } = recognise(touch.get(), input, now);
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
    return timerMs;
  };

  const send = (input: TouchInput): void => {
    'worklet';
    const timerMs = advance(input);
    const { timerId } = touch.get();
    if (timerMs !== undefined) setTimeout(() => advance({ type: 'timer', id: timerId }), timerMs);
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
    setConfig: (next) => config.set(next),
    tapButton({ x, y }, press) {
      if (press) awaitButton(press);
      scheduleOnUI(send, { type: 'tap', at: { x, y }, onButton: press !== null });
    },
    interrupt: () => scheduleOnUI(advance, { type: 'interrupt' }),
  };
}
