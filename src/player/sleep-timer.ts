import { createStore, type StoreApi } from 'zustand';

import type { Player } from './core/create-player';

export const SLEEP_CHOICES = [15, 30, 60, 90, 'end'] as const;

/** Minutes, or the end of the video. */
export type SleepChoice = (typeof SLEEP_CHOICES)[number];

export interface SleepSetting {
  choice: SleepChoice | null;
  firesAt: number | null;
}

export interface SleepTimer {
  readonly setting: Omit<StoreApi<SleepSetting>, 'setState'>;
  set(choice: SleepChoice | null): void;
  /** Fires if the timer was waiting for the video's end, or has run out since playback stopped. */
  takeEnd(): boolean;
}

/** It runs by the clock, through pauses and from one video to another. */
export function createSleepTimer(player: Player): SleepTimer {
  const setting = createStore<SleepSetting>(() => ({ choice: null, firesAt: null }));
  const isDue = (): boolean => Date.now() >= (setting.getState().firesAt ?? Infinity);
  function isStopped(): boolean {
    const { paused, isInterrupted } = player.state.getState();
    return paused && !isInterrupted;
  }
  let expiry: ReturnType<typeof setTimeout> | undefined;

  function set(choice: SleepChoice | null): void {
    const lengthMs = typeof choice === 'number' ? choice * 60_000 : null;
    setting.setState({ choice, firesAt: lengthMs && Date.now() + lengthMs });
    clearTimeout(expiry);
    // Nothing else ends a timer that runs out during a pause, or between two videos.
    if (lengthMs) expiry = setTimeout(() => isStopped() && expire(), lengthMs);
  }

  function expire(): void {
    set(null);
    player.pause();
  }

  function fire(): void {
    expire();
    player.notify({ type: 'slept' });
  }

  player.onPosition(() => isDue() && !player.state.getState().paused && fire());
  player.state.subscribe((now, before) => {
    if (!before.paused || now.paused || before.phase === 'ended' || !isDue()) return;
    // Someone who presses play after the time has passed is awake. The end of a call is no such sign.
    if (before.isInterrupted) fire();
    else set(null);
  });

  return {
    setting,
    set,
    takeEnd() {
      const waits = setting.getState().choice === 'end' || isDue();
      if (waits) fire();
      return waits;
    },
  };
}
