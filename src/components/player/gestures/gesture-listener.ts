import { LEVEL_SWIPE_DP } from '@/player/gestures/levels';
import type { GestureEvent, Point, StageConfig, Swipe } from '@/player/gestures/recogniser';

import { hideControls, toggleControls } from '../chrome';
import { beginBrightness, moveBrightness } from './brightness-level';
import { dragTarget } from './drag-target';
import { playHaptic } from './haptics';
import { skip } from './jumps';
import { setFastForward, togglePlayback } from './playback-actions';
import { pinReadout } from './readout-state';
import { beginSeek, endSeek, moveSeek } from './seeking';
import { beginVolume } from './volume-level';
import { endPinch } from './zoom';

const CANCEL_ZONE_DP = 48;
// A swipe that starts low down must still move down to cancel.
const CANCEL_DROP_DP = 24;

type SwipeMove = (at: Point) => void;

function followLevel(from: Point, changeLevel: (change: number) => void): SwipeMove {
  let lastY = from.y;
  return ({ y }) => {
    changeLevel((lastY - y) / LEVEL_SWIPE_DP);
    lastY = y;
  };
}

function beginSwipe(swipe: Swipe, at: Point, { height, edges }: StageConfig): SwipeMove {
  // Another finger may be on the bar.
  endSeek(false);
  hideControls();
  pinReadout(true);
  if (swipe === 'volume') return followLevel(at, beginVolume());
  if (swipe === 'brightness') {
    beginBrightness();
    return followLevel(at, moveBrightness);
  }
  const zoneTop = height - edges.bottom - CANCEL_ZONE_DP;
  beginSeek(at, { cancelY: Math.max(zoneTop, at.y + CANCEL_DROP_DP) });
  return moveSeek;
}

export interface GestureListener {
  /** A pinch's movement never comes here: it stays on the UI thread. */
  onGesture(event: GestureEvent, config: StageConfig): void;
  /** The button that the next tap on a button presses. */
  awaitButton(press: () => void): void;
}

/** What each gesture does. */
export function createGestureListener(): GestureListener {
  let moveSwipe: SwipeMove | null = null;
  let pressButton: (() => void) | null = null;

  function onGesture(event: GestureEvent, config: StageConfig): void {
    switch (event.type) {
      case 'tap':
        return event.onButton ? pressButton?.() : toggleControls();
      case 'double-tap':
        if (event.zone === 0) return togglePlayback();
        hideControls();
        return skip(event.zone);
      case 'hold-start':
      case 'hold-end':
        return setFastForward(event.type === 'hold-start');
      case 'swipe-start':
        moveSwipe = beginSwipe(event.swipe, event.at, config);
        return;
      case 'swipe-move':
        return moveSwipe?.(event.at);
      case 'swipe-end':
        endSeek(event.released);
        return pinReadout(false);
      case 'drag-start':
        playHaptic('longPress');
        return dragTarget.getState()?.onStart();
      case 'drag-move':
        return dragTarget.getState()?.onMove(event.dy);
      case 'drag-end':
        return dragTarget.getState()?.onEnd(event.released);
      case 'pinch-start':
        hideControls();
        return pinReadout(true);
      case 'pinch-end':
        pinReadout(false);
        return endPinch();
    }
  }

  return {
    onGesture,
    awaitButton(press) {
      pressButton = press;
    },
  };
}
