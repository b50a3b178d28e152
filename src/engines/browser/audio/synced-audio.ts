import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode } from '../../video-engine';
import type { MediaClock } from '../media-clock';

/** Sound that plays apart from the picture and keeps in sync with it. Times are the sound's own. */
export interface SyncedAudio {
  /** Whether its track has proved playable. */
  readonly isOpen: boolean;
  /** Whether it can play from the position last prepared. */
  readonly isReady: boolean;
  /** Whether it has reached that position, and so may be heard. */
  readonly isInSync: boolean;
  /** Whether its timestamps jump, which a `<video>` plays straight over. */
  readonly hasGaps?: boolean;
  readonly error: EngineErrorCode | null;
  /** Where the sound runs out. Null until that is in sight. */
  readonly endMs: number | null;
  /** The first moment at which a clock can start with none of its sound lost. */
  earliestStart(): number;
  /** Call it often: it keeps the sound around this position at hand. */
  prepare(positionMs: number): void;
  /** Call it often. Null keeps silent. `level` is an amplitude from 0 to 1. */
  play(clock: MediaClock | null, effects: AudioEffects, level: number): void;
  close(): void;
}

/** The sound's clock, given the picture's. */
export function delayed(clock: MediaClock | null, delayMs: number): MediaClock | null {
  return clock && { ...clock, positionMs: clock.positionMs - delayMs };
}
