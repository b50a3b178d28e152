import { makeMutable } from 'react-native-reanimated';
import { createStore } from 'zustand';

import { translate } from '@/i18n/translator';
import {
  FILLED,
  FITTED,
  pinched,
  scaleOf,
  settled,
  ZOOM_RANGE,
  type Frame,
  type Framing,
} from '@/player/gestures/framing';
import { snap } from '@/util/numbers';

import { playHaptic } from './haptics';
import { percentText, showReadout } from './readout-state';

const PAN_STEP_SHARE = 0.2;
const FIRST_FRAME: Frame = { width: 16, height: 9, aspect: 16 / 9 };

/** What the picture is drawn with. A pinch writes the framing on the UI thread. */
export const liveFraming = makeMutable(FITTED);
export const liveFrame = makeMutable(FIRST_FRAME);

/** The same two, for React and the keys. */
export const zoom = createStore<{ framing: Framing; frame: Frame }>(() => ({
  framing: FITTED,
  frame: FIRST_FRAME,
}));

export function setFrame(frame: Frame): void {
  liveFrame.set(frame);
  zoom.setState({ frame });
}

export function setFraming(framing: Framing): void {
  liveFraming.set(framing);
  zoom.setState({ framing });
}

function showZoom(): void {
  const level = zoom.getState().framing.zoom;
  const name = translate(level === 'fill' ? 'display.fill' : 'display.fit');
  const text = level === 'fill' || level === 1 ? name : percentText(level);
  showReadout({ kind: 'note', icon: 'zoom-in', text });
}

export function followPinch(framing: Framing): void {
  zoom.setState({ framing });
  showZoom();
}

export function endPinch(): void {
  const { framing, frame } = zoom.getState();
  const resting = settled(framing, frame);
  if (resting.zoom !== framing.zoom) playHaptic('tick');
  setFraming(resting);
  showZoom();
}

export function stepZoom(change: number): void {
  const { framing, frame } = zoom.getState();
  setFraming({ ...framing, zoom: snap(scaleOf(framing, frame) + change, ZOOM_RANGE) });
  showZoom();
}

export function toggleFill(): void {
  setFraming(zoom.getState().framing.zoom === 1 ? FILLED : FITTED);
  showZoom();
}

/** Brings more of the picture into view on that side. */
export function lookTowards(dx: number, dy: number): void {
  const { framing, frame } = zoom.getState();
  const from = { x: dx * frame.width * PAN_STEP_SHARE, y: dy * frame.height * PAN_STEP_SHARE };
  const { pan } = pinched(framing, { factor: 1, from, to: { x: 0, y: 0 } }, frame);
  setFraming({ ...framing, pan });
}

/** Fill suits a whole series. A zoom into one corner does not. */
export function reframeForNextVideo(): void {
  setFraming(zoom.getState().framing.zoom === 'fill' ? FILLED : FITTED);
}
