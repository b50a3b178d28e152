import { volume } from '@/device/volume';
import type { Restriction } from '@/engines/video-engine';
import { translate } from '@/i18n/translator';
import { player } from '@/player/player';
import { VOLUME_BOOST_RANGE } from '@/settings/limits';
import { settings, updateSettings } from '@/settings/settings';
import { clamp, snap } from '@/util/numbers';
import type { Unsubscribe } from '@/util/signal';

import { playHaptic } from './haptics';
import { percentText, shownReadout, showReadout } from './readout-state';

function setBoost(volumeBoost: number): void {
  if (volumeBoost !== settings.getState().volumeBoost) updateSettings({ volumeBoost });
}

function boostRestriction(): Restriction | undefined {
  return player.state.getState().restrictions.audioEffects;
}

function gain(): number {
  return boostRestriction() ? 1 : settings.getState().volumeBoost / 100;
}

/** What is heard: the system's level times the boost. So the number never leaps at full volume. */
function levelAt(system: number): number {
  return system * gain();
}

function boostText(value: string): string {
  return translate('delay.part', { name: translate('equaliser.volumeBoost'), value });
}

function boostHint(system: number): string | undefined {
  return system < 1 && gain() > 1 ? boostText(percentText(gain())) : undefined;
}

function showVolume(system: number, hint = boostHint(system)): void {
  const level = levelAt(system);
  const icon = level === 0 ? 'volume-off' : level < 0.5 ? 'volume-down' : 'volume-up';
  showReadout({ kind: 'volume', icon, text: percentText(level), hint, level, isBoost: gain() > 1 });
}

/** Where the finger is on its travel: the system's level up to 1, and the boost beyond. */
function travelAt(system: number): number {
  return system < 1 ? system : gain();
}

/** Begins one movement, which never passes from below full volume into more boost. */
export function beginVolume(
  ceilingHint: string | null = translate('swipe.boostHint'),
): (change: number) => void {
  // The system moves in steps, so the finger's own place is kept apart from the one reached.
  let reached = travelAt(volume.get());
  let wanted = reached;
  const restriction = boostRestriction();
  const movesBoost = reached >= 1 && !restriction;
  const hintAtFull = restriction ? boostText(translate(`restriction.${restriction}`)) : ceilingHint;

  return (change) => {
    const before = movesBoost ? travelAt(volume.get()) : volume.get();
    // A hardware key may have moved the level under the finger.
    wanted = clamp((before === reached ? wanted : before) + change, 0, movesBoost ? 2 : 1);
    const system = volume.set(Math.min(wanted, 1));
    // A movement from below full volume leaves alone a boost that was set in the equaliser.
    if (movesBoost) setBoost(system < 1 ? 100 : snap(wanted * 100, VOLUME_BOOST_RANGE));
    reached = movesBoost ? travelAt(system) : system;
    if (before !== 1 && (before - 1) * (reached - 1) <= 0) playHaptic('tick');
    const isAtCeiling = !movesBoost && levelAt(system) === 1 && system === 1;
    showVolume(system, (isAtCeiling && hintAtFull) || undefined);
  };
}

export function stepVolume(change: number): void {
  beginVolume(null)(change);
}

/** A hardware key that turns the sound down from full ends the boost, as a swipe would. */
export function followSystemVolume(): Unsubscribe {
  let wasFull = volume.get() === 1;
  return volume.onChange((system) => {
    if (wasFull && system < 1) setBoost(100);
    wasFull = system === 1;
    const shown = shownReadout('volume');
    if (shown && shown.level !== levelAt(system)) showVolume(system);
  });
}
