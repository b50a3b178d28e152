import { createStore, useStore } from 'zustand';

import type { IconName } from '@/components/kit/icon';
import { translator } from '@/i18n/translator';
import { player, usePerVideo } from '@/player/player';
import { createTimeout } from '@/util/timeout';

const LINGER_MS = 800;

export interface Readout {
  /** `brightness` and `volume` have a bar, the skips sit at their side, and a `note` at the top. */
  kind: 'brightness' | 'volume' | 'skipBack' | 'skipForward' | 'note';
  icon: IconName;
  text: string;
  hint?: string;
  /** How full the bar is: to 1, and on to 2 for the boost. */
  level?: number;
  isBoost?: boolean;
  /** Skips add up for as long as their readout shows. */
  run?: { fromMs: number; skippedMs: number };
}

interface ReadoutState {
  /** It stays here while it fades. */
  readout: Readout | null;
  shown: boolean;
  isPinned: boolean;
}

export const readouts = player.perVideo((onClose) => {
  const store = createStore<ReadoutState>(() => ({ readout: null, shown: false, isPinned: false }));
  const hiding = createTimeout(() => store.setState({ shown: false }));
  onClose(hiding.cancel);
  return { store, hiding };
});

export function hideReadout(): void {
  readouts().store.setState({ shown: false });
}

/** While a finger is down, its readout stays. */
export function pinReadout(isPinned: boolean): void {
  const { store, hiding } = readouts();
  store.setState({ isPinned });
  if (isPinned) hiding.cancel();
  else hiding.start(LINGER_MS);
}

export function showReadout(readout: Readout): void {
  const { store } = readouts();
  store.setState({ readout, shown: true });
  pinReadout(store.getState().isPinned);
}

export function shownReadout(kind: Readout['kind']): Readout | null {
  const { readout, shown } = readouts().store.getState();
  return shown && readout?.kind === kind ? readout : null;
}

export function useReadoutState<T>(select: (state: ReadoutState) => T): T {
  return useStore(usePerVideo(readouts).store, select);
}

export function useReadout<Field extends keyof Readout>(field: Field): Readout[Field] | undefined {
  return useReadoutState(({ readout }) => readout?.[field]);
}

export function percentText(share: number): string {
  return translator.getState().number(share, { style: 'percent' });
}
