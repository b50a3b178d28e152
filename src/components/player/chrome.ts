import { createStore, useStore } from 'zustand';

import type { PlayerTool } from '@/settings/settings-schema';

export type Panel =
  Exclude<PlayerTool, 'screenshot' | 'pictureInPicture' | 'rotate'> | 'tools' | 'details';

/** What is drawn around the picture. */
export interface Chrome {
  /** False while the player opens, when the picture has the processor to itself. */
  hasOpened: boolean;
  /** While locked, this is the unlock button alone. */
  controlsShown: boolean;
  /** Where a keyboard or D-pad is. `arriving` asks the main button to take focus. */
  keyFocus: 'arriving' | 'button' | 'seekBar' | null;
  /** When a control was last touched. Hiding is timed from then. */
  touchedAt: number;
  /** How much of the stage's top and foot the controls cover while they show, in dp. */
  topBarHeight: number;
  bottomBarHeight: number;
  /** The same for the next video's card, which stands in for the controls while they are hidden. */
  upNextHeight: number;
  hasScreenReader: boolean;
  /** The viewer's last choice of zoom was Fill. */
  fillsStage: boolean;
  locked: boolean;
  panel: Panel | null;
  inPictureInPicture: boolean;
}

export const chrome = createStore<Chrome>(() => ({
  hasOpened: false,
  controlsShown: true,
  keyFocus: null,
  touchedAt: 0,
  topBarHeight: 0,
  bottomBarHeight: 0,
  upNextHeight: 0,
  hasScreenReader: false,
  fillsStage: false,
  locked: false,
  panel: null,
  inPictureInPicture: false,
}));

export function useChrome<T>(select: (state: Chrome) => T): T {
  return useStore(chrome, select);
}

export function areControlsInView(state: Chrome): boolean {
  return state.controlsShown && !state.locked && !state.panel && !state.inPictureInPicture;
}

export function showControls(): void {
  chrome.setState({ controlsShown: true, touchedAt: Date.now() });
}

export function hideControls(): void {
  chrome.setState({ controlsShown: false, keyFocus: null });
}

export function toggleControls(): void {
  if (chrome.getState().controlsShown) hideControls();
  else showControls();
}

export function openPanel(panel: Panel): void {
  chrome.setState({ panel });
}

export function closePanel(): void {
  chrome.setState({ panel: null });
}
