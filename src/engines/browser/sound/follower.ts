import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import type { MediaClock } from '../media-clock';

/** AudioEffects that plays apart from the picture and keeps step with it. Times are the sound's own. */
export interface Follower {
  /** Whether it can play from the position last prepared. */
  readonly isReady: boolean;
  /** Whether it has reached that position, and so may be heard. */
  readonly isInStep: boolean;
  readonly fault: EngineErrorCode | null;
  /** Where the sound runs out. Null until that is in sight. */
  readonly endMs: number | null;
  /** The first moment at which a clock can start with none of its sound lost. */
  earliestStart(): number;
  /** Call it often: it keeps the sound around this position at hand. */
  prepare(positionMs: number): void;
  /** Call it often. Null keeps silent. `level` is an amplitude from 0 to 1. */
  follow(clock: MediaClock | null, sound: AudioEffects, level: number): void;
  close(): void;
}

/** The clock that the sound follows, given the picture's. */
export function delayed(clock: MediaClock | null, delayMs: number): MediaClock | null {
  return clock && { ...clock, positionMs: clock.positionMs - delayMs };
}
