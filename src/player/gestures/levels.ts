import { clamp } from '@/util/numbers';

/** The travel from nothing to 100%. It fits a sideways phone. */
export const LEVEL_SWIPE_DP = 240;

// The eye sees light on about this curve.
const GAMMA = 2.2;
// Far enough below the minimum that the dimmest level can be held.
const AUTO_BELOW = -0.12;
const MIN_TRAVEL = -0.16;

export function perceivedBrightness(light: number): number {
  return light ** (1 / GAMMA);
}

export function movedBrightness(perceived: number, change: number): number {
  return clamp(perceived + change, MIN_TRAVEL, 1);
}

/** Linear light for the backlight, or null for Auto. */
export function lightOf(perceived: number): number | null {
  return perceived < AUTO_BELOW ? null : Math.max(0, perceived) ** GAMMA;
}
