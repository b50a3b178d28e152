import { OFFSET_RANGE_MS } from '@/settings/limits';
import { snap } from '@/util/numbers';

export type Sense = 'heard' | 'seen';

/** The media positions at which one moment was heard and seen, so that it holds at any speed. */
export type TapPair = Record<Sense, number>;

export interface SyncTap {
  sense: Sense;
  positionMs: number;
  /** Real time. */
  atMs: number;
}

export interface SyncTaps {
  /** The tap that waits for its partner. */
  pending: SyncTap | null;
  /** The tap that completed the last pair. */
  closing: SyncTap | null;
}

export const NO_TAPS: SyncTaps = { pending: null, closing: null };
/** Taps further apart than this are not of the same moment. */
export const MAX_GAP_MS = OFFSET_RANGE_MS.max;
const BOUNCE_MS = 1000;

export function hasExpired(pending: SyncTap, positionMs: number, maxGapMs: number): boolean {
  return Math.abs(positionMs - pending.positionMs) > maxGapMs;
}

/** The taps after this one, and the pair that it completes, if any. */
export function withTap(
  taps: SyncTaps,
  tap: SyncTap,
  maxGapMs = MAX_GAP_MS,
): { taps: SyncTaps; pair?: TapPair } {
  const { pending, closing } = taps;
  // A thumb that bounces must not start the next pair.
  if (closing?.sense === tap.sense && tap.atMs - closing.atMs < BOUNCE_MS) return { taps };
  if (!pending || pending.sense === tap.sense || hasExpired(pending, tap.positionMs, maxGapMs))
    return { taps: { pending: tap, closing: null } };
  const [heard, seen] = tap.sense === 'heard' ? [tap, pending] : [pending, tap];
  return {
    taps: { pending: null, closing: tap },
    pair: { heard: heard.positionMs, seen: seen.positionMs },
  };
}

/**
 * The offset that lines up what was heard with what was seen, or null if that is out of range.
 * `moving` is the one that the offset shifts: `heard` for audio delay, `seen` for subtitles.
 * An offset that is kept in real time, as a device's is, needs the playback `rate`.
 */
export function correctedOffsetMs(
  offsetMs: number,
  { heard, seen }: TapPair,
  moving: Sense,
  rate = 1,
): number | null {
  const wantedMs = offsetMs - (moving === 'seen' ? seen - heard : heard - seen) / rate;
  const reachedMs = snap(wantedMs, OFFSET_RANGE_MS);
  return Math.abs(wantedMs - reachedMs) > OFFSET_RANGE_MS.step ? null : reachedMs;
}
