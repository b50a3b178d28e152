import { makeMutable } from 'react-native-reanimated';
import { createStore, useStore } from 'zustand';

import type { IconName } from '@/components/kit/icon';
import { translator } from '@/i18n/translator';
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
}

/** The last readout stays in the store while it fades. */
export const readouts = createStore<{ readout: Readout | null; shown: boolean; isPinned: boolean }>(
  () => ({
    readout: null,
    shown: false,
    isPinned: false,
  }),
);

/** The bar follows this, with no render. */
export const readoutLevel = makeMutable(0);

const hiding = createTimeout(hideReadout);

export function hideReadout(): void {
  hiding.cancel();
  readouts.setState({ shown: false });
}

/** While a finger is down, its readout stays. */
export function pinReadout(isPinned: boolean): void {
  readouts.setState({ isPinned });
  if (isPinned) hiding.cancel();
  else hiding.start(LINGER_MS);
}

export function showReadout(readout: Readout): void {
  if (readout.level !== undefined) readoutLevel.set(readout.level);
  readouts.setState({ readout, shown: true });
  pinReadout(readouts.getState().isPinned);
}

export function isReadoutShown(kind: Readout['kind']): boolean {
  const { readout, shown } = readouts.getState();
  return shown && readout?.kind === kind;
}

export function useReadout<Field extends keyof Readout>(field: Field): Readout[Field] | undefined {
  return useStore(readouts, ({ readout }) => readout?.[field]);
}

export function percentText(share: number): string {
  return translator.getState().number(share, { style: 'percent' });
}
