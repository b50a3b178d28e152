import { createStore } from 'zustand';

import { brightness } from '@/device/brightness';
import { translate } from '@/i18n/translator';
import { lightOf, movedBrightness, perceivedBrightness } from '@/player/gestures/levels';
import { settings, updateSettings } from '@/settings/settings';
import type { Unsubscribe } from '@/util/signal';
import { createTimeout } from '@/util/timeout';

import { playHaptic } from './haptics';
import { percentText, shownReadout, showReadout } from './readout-state';

const SAVE_AFTER_MS = 500;

interface ChosenBrightness {
  /** The viewer's level as the eye sees it, or null while the system decides. */
  perceived: number | null;
  /** Reading the system's level takes a moment. Movements made meanwhile queue up behind it. */
  movement: Promise<number> | null;
}

export const chosenBrightness = createStore<ChosenBrightness>(() => ({
  perceived: null,
  movement: null,
}));

function save(): void {
  const { keepBrightness, playerBrightness } = settings.getState();
  const kept = keepBrightness ? chosenBrightness.getState().perceived : null;
  if (kept !== playerBrightness) updateSettings({ playerBrightness: kept });
}

const saving = createTimeout(save);

export function setBrightness(perceived: number | null): void {
  const light = perceived === null ? null : lightOf(perceived);
  brightness.set(light);
  chosenBrightness.setState({ perceived: light === null ? null : perceivedBrightness(light) });
  saving.start(SAVE_AFTER_MS);
}

export async function readBrightness(): Promise<number> {
  return chosenBrightness.getState().perceived ?? perceivedBrightness(await brightness.get());
}

function showBrightness(): void {
  const { perceived } = chosenBrightness.getState();
  showReadout({
    kind: 'brightness',
    icon: perceived === null ? 'brightness-auto' : 'brightness-6',
    text: perceived === null ? translate('swipe.auto') : percentText(perceived),
    level: perceived ?? 0,
  });
}

export function beginBrightness(): void {
  chosenBrightness.setState({ movement: readBrightness() });
}

export function moveBrightness(change: number): void {
  const movement = chosenBrightness.getState().movement?.then((before) => {
    const after = movedBrightness(before, change);
    // The player may have closed while the level was being read.
    if (!chosenBrightness.getState().movement) return after;
    if (lightOf(before) !== null && lightOf(after) === null) playHaptic('tick');
    setBrightness(after);
    showBrightness();
    return after;
  });
  if (movement) chosenBrightness.setState({ movement });
}

/** A run of key presses is one movement, so that it rests on Auto as a swipe does. */
export function stepBrightness(change: number): void {
  if (!shownReadout('brightness')) beginBrightness();
  moveBrightness(change);
}

/** Applies the level that was kept, if any. The result hands the backlight back to the system. */
export function takeOverBrightness(): Unsubscribe {
  const { keepBrightness, playerBrightness } = settings.getState();
  if (keepBrightness && playerBrightness !== null) setBrightness(playerBrightness);
  return () => {
    saving.cancel();
    save();
    brightness.set(null);
    chosenBrightness.setState(chosenBrightness.getInitialState());
  };
}
