import { createStore, type StoreApi } from 'zustand';

import type { Cue } from '@/formats/subtitles/cue';

import { SLOTS, type Slot } from './choices';
import type { Feed } from './feed';
import { NOTHING_SHOWN, type ActiveCues } from './timeline';

export type ShownCues = Record<Slot, ActiveCues>;

export interface SubtitleClock {
  /** The playhead, in the subtitles' own time. */
  timeMs(): number;
  /** Subtitle milliseconds per real one: 0 while nothing plays. */
  rate(): number;
}

export interface CueDisplay {
  /** Changes only when what is on screen does. */
  shown: Omit<StoreApi<ShownCues>, 'setState'>;
  /** Call when the clock jumps, reports or changes rate, or a feed has read more. */
  refresh(): void;
}

// The clock stands still in a stall, and a change that is always 1 ms away would spin the timer.
const SHORTEST_WAIT_MS = 8;
const LONGEST_WAIT_MS = 60_000;

/**
 * Engines report every 100 ms or so, which is enough where Android stops timers. Elsewhere a timer
 * lands each change between their reports.
 */
export function createCueDisplay(
  clock: SubtitleClock,
  feedIn: (slot: Slot) => Feed | undefined,
): CueDisplay {
  const shown = createStore<ShownCues>(() => ({
    primary: NOTHING_SHOWN,
    secondary: NOTHING_SHOWN,
  }));
  let timer: ReturnType<typeof setTimeout> | undefined;

  function refresh(): void {
    const timeMs = clock.timeMs();
    let nextChangeMs = Infinity;
    for (const slot of SLOTS) {
      const found = feedIn(slot)?.at(timeMs) ?? NOTHING_SHOWN;
      const before = shown.getState()[slot];
      const speech = unlessSame(found.speech, before.speech);
      const signs = unlessSame(found.signs, before.signs);
      if (speech !== before.speech || signs !== before.signs) {
        shown.setState({ [slot]: { speech, signs } });
      }
      nextChangeMs = Math.min(nextChangeMs, found.untilMs);
    }
    clearTimeout(timer);
    const waitMs = Math.ceil((nextChangeMs - timeMs) / clock.rate());
    if (waitMs <= LONGEST_WAIT_MS) timer = setTimeout(refresh, Math.max(waitMs, SHORTEST_WAIT_MS));
  }

  return { shown, refresh };
}

/** Compares by content, because an embedded cue is read again for each stretch that it touches. */
function unlessSame<T extends Cue>(next: readonly T[], last: readonly T[]): readonly T[] {
  const isSame =
    next.length === last.length &&
    next.every((cue, at) => cue === last[at] || JSON.stringify(cue) === JSON.stringify(last[at]));
  return isSame ? last : next;
}
