import type { Container } from '@/formats/containers/media-info';

import type { Driver, Load } from '../driver';

export interface ByteRange {
  start: number;
  end: number;
}

/** A load of a stretch of a file over which its clock runs on. Its times are the player's own. */
export interface PartLoad extends Load {
  /** Null for the whole file. */
  readonly byteRange: ByteRange | null;
  /** What the player's clock reads at the part's start. `info.durationMs` includes it. */
  readonly originMs: number;
}

/** What differs between ExoPlayer and libVLC. */
export interface PartDriver extends Omit<Driver, 'stepFrame'> {
  readonly frameRate: number | undefined;
  /** Shows the frame that starts exactly then. */
  seekToFrame(startMs: number): void;
}

export interface PartPlayer {
  /** In other containers it counts from the first timestamp by itself. */
  keepsClockOf: Container[];
  load(part: PartLoad): PartDriver;
}
