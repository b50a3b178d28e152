import { createStore, type StoreApi } from 'zustand';

import type { Cue } from '@/formats/subtitles/cue';

import { SLOTS, type Slot } from './choices';
import type { Feed } from './feeds';
import { NOTHING_SHOWN } from './timeline';

export type ShownCues = Record<Slot, readonly Cue[]>;

export interface SubtitleClock {
  /** The playhead, less the subtitle offset. */
  positionMs(): number;
  /** Media milliseconds per real one: 0 while nothing plays. */
  pace(): number;
}

export interface CueDisplay {
  /** Changes only when what is on screen does. */
  shown: Omit<StoreApi<ShownCues>, 'setState'>;
  /** Call when the clock jumps, reports or changes pace, or a feed has news. */
  refresh(): void;
}

// The clock stands still in a stall, and a change that is always 1 ms away would spin the timer.
const SHORTEST_WAIT_MS = 8;
const LONGEST_WAIT_MS = 60_000;

/** Engines report every 100 ms or so. A timer lands each change between their reports. */
export function createCueDisplay(
  clock: SubtitleClock,
  feedIn: (slot: Slot) => Feed | undefined,
): CueDisplay {
  const shown = createStore<ShownCues>(() => ({ primary: [], secondary: [] }));
  let timer: ReturnType<typeof setTimeout> | undefined;

  function refresh(): void {
    const positionMs = clock.positionMs();
    let nextChangeMs = Infinity;
    for (const slot of SLOTS) {
      const { speech: cues, untilMs } = feedIn(slot)?.at(positionMs) ?? NOTHING_SHOWN;
      if (!areSame(cues, shown.getState()[slot])) shown.setState({ [slot]: cues });
      nextChangeMs = Math.min(nextChangeMs, untilMs);
    }
    clearTimeout(timer);
    const waitMs = Math.ceil((nextChangeMs - positionMs) / clock.pace());
    if (waitMs <= LONGEST_WAIT_MS) timer = setTimeout(refresh, Math.max(waitMs, SHORTEST_WAIT_MS));
  }

  return { shown, refresh };
}

/** By content, because an embedded cue is read again for each stretch that it touches. */
function areSame(a: readonly Cue[], b: readonly Cue[]): boolean {
  return (
    a.length === b.length &&
    a.every((cue, index) => cue === b[index] || JSON.stringify(cue) === JSON.stringify(b[index]))
  );
}
