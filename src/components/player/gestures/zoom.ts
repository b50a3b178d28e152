import { makeMutable } from 'react-native-reanimated';
import { createStore, useStore } from 'zustand';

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
import { player, usePerVideo } from '@/player/player';
import { snap } from '@/util/numbers';

import { chrome } from '../chrome';
import { playHaptic } from './haptics';
import { percentText, showReadout } from './readout-state';

const PAN_STEP_SHARE = 0.2;
const FIRST_FRAME: Frame = { width: 16, height: 9, aspect: 16 / 9 };

/** What the picture is drawn with. A pinch writes the framing on the UI thread. */
export const liveFraming = makeMutable(FITTED);
export const liveFrame = makeMutable(FIRST_FRAME);

/** The same two, for React and the keys. */
export const stageFrame = createStore(() => FIRST_FRAME);
// Fill suits a whole series, so a video opens with it. A zoom into one corner does not.
export const videoFraming = player.perVideo(() =>
  createStore(() => (chrome.getState().fillsStage ? FILLED : FITTED)),
);

export function useFraming<T>(select: (framing: Framing) => T): T {
  return useStore(usePerVideo(videoFraming), select);
}

export function setFrame(frame: Frame): void {
  liveFrame.set(frame);
  stageFrame.setState(frame);
}

export function setFraming(framing: Framing): void {
  liveFraming.set(framing);
  videoFraming().setState(framing);
  chrome.setState({ fillsStage: framing.zoom === 'fill' });
}

function showZoom(): void {
  const level = videoFraming().getState().zoom;
  const name = translate(level === 'fill' ? 'display.fill' : 'display.fit');
  const text = level === 'fill' || level === 1 ? name : percentText(level);
  showReadout({ kind: 'note', icon: 'zoom-in', text });
}

export function followPinch(framing: Framing): void {
  videoFraming().setState(framing);
  showZoom();
}

export function endPinch(): void {
  const [framing, frame] = [videoFraming().getState(), stageFrame.getState()];
  const resting = settled(framing, frame);
  if (resting.zoom !== framing.zoom) playHaptic('tick');
  setFraming(resting);
  showZoom();
}

export function stepZoom(change: number): void {
  const [framing, frame] = [videoFraming().getState(), stageFrame.getState()];
  setFraming({ ...framing, zoom: snap(scaleOf(framing, frame) + change, ZOOM_RANGE) });
  showZoom();
}

export function toggleFill(): void {
  setFraming(videoFraming().getState().zoom === 1 ? FILLED : FITTED);
  showZoom();
}

/** Brings more of the picture into view on that side. */
export function panBy(dx: number, dy: number): void {
  const [framing, frame] = [videoFraming().getState(), stageFrame.getState()];
  const from = { x: dx * frame.width * PAN_STEP_SHARE, y: dy * frame.height * PAN_STEP_SHARE };
  const { pan } = pinched(framing, { factor: 1, from, to: { x: 0, y: 0 } }, frame);
  setFraming({ ...framing, pan });
}
