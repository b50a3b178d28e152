import type { AudioEffects } from '../../audio-effects';
import type { EngineErrorCode, PlaybackParams } from '../../video-engine';
import type { MediaClock } from '../media-clock';

/** Sound that plays apart from the picture and keeps in sync with it. Times are the sound's own. */
export interface SyncedAudio {
  readonly track: number;
  /** Whether its track has proved playable. */
  readonly isOpen: boolean;
  /** Whether it can play from the position last prepared. */
  readonly isReady: boolean;
  /** Whether it has yet to reach that position, and so may not be heard. */
  readonly isCatchingUp?: boolean;
  /** Whether its timestamps jump, which a `<video>` plays straight over. */
  readonly hasGaps?: boolean;
  readonly error: EngineErrorCode | null;
  /** Where the sound runs out. Infinity until that is in sight. */
  readonly endMs: number;
  /** The first moment at which a clock can start with none of its sound lost. */
  earliestStart(): number;
  /** Call it often: it keeps the sound around this position at hand. `rate` is 0 at a standstill. */
  prepare(positionMs: number, rate: number): void;
  /** Call it often. Null keeps silent. `level` is an amplitude from 0 to 1. */
  play(clock: MediaClock | null, effects: AudioEffects, level: number): void;
  close(): void;
}

/** The synced audio of one track at a time, which it delays. Times are the picture's. */
export class TrackAudio {
  current: SyncedAudio | null = null;
  error: EngineErrorCode | null = null;
  readonly failedTracks = new Set<number | null>();

  constructor(private readonly open: (track: number) => SyncedAudio) {}

  /** The viewer's track, or else the first default that decodes, or else one that plays by itself. */
  choose(chosen: number | null, defaults: number[], ownTrack: number | null = null): number | null {
    const { current, failedTracks } = this;
    if (current?.error) {
      failedTracks.add(current.track);
      const canDoWithout = current.error === 'audio-decoder' && current.track !== chosen;
      if (current.track !== ownTrack && !canDoWithout) this.error = current.error;
    }
    return chosen ?? defaults.find((track) => !failedTracks.has(track)) ?? ownTrack;
  }

  prepare(track: number | null, positionMs: number, params: PlaybackParams, rate = 0): void {
    if (track !== this.current?.track) {
      this.current?.close();
      this.current = track === null ? null : this.open(track);
    }
    this.current?.prepare(positionMs - params.audioDelayMs, rate);
  }

  play(clock: MediaClock | null, params: PlaybackParams, level: number): void {
    const delayed = clock && { ...clock, positionMs: clock.positionMs - params.audioDelayMs };
    this.current?.play(delayed, params.audioEffects, level);
  }
}
