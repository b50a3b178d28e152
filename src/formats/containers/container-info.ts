import type { MediaInfo } from './media-info';
import { timelineFrom } from './timeline';

/** What one container's reader reports. Its chapters are still on the file's clock. */
export type ContainerInfo = Omit<MediaInfo, 'sizeBytes'>;
export type Timing = Pick<MediaInfo, 'durationMs' | 'timeline' | 'isTruncated' | 'dataEndMs'>;

/** A video track's frame times, on the file's clock. */
export interface FrameTrack {
  originMs: number;
  /** At least those in this stretch, in any order. */
  around(fromMs: number, toMs: number): Promise<number[]>;
}

/** Encoders start a few frames late, and every player takes that for the start. */
const LATEST_PLAIN_START_MS = 1000;
/** The last frame starts this long before the end, at most. */
const LAST_FRAME_MS = 250;

/** What a file's clock reads at position 0, given its first timestamp. */
export function clockOriginMs(firstMs: number): number {
  return firstMs > LATEST_PLAIN_START_MS && firstMs < Infinity ? Math.round(firstMs) : 0;
}

interface ClockFacts {
  originMs: number;
  /** The duration in the headers. */
  statedMs: number | null;
  /** Bytes that the headers promise are missing, or are zeros. */
  lacksData: boolean;
  /** What the clock reads where the data ends. Only asked where the headers do not tell all. */
  lastMs(): Promise<number | null>;
}

/** The timing of a file whose clock runs without a break. */
export async function timingOf(facts: ClockFacts): Promise<Timing> {
  const { originMs, statedMs, lacksData } = facts;
  const timeline = timelineFrom(originMs);
  const lastMs = lacksData || originMs > 0 || !statedMs ? await facts.lastMs() : null;
  const reachedMs = lastMs === null ? null : Math.max(0, lastMs - originMs);
  const durationMs = statedMs ? lengthOf(statedMs, originMs, reachedMs ?? 0) : reachedMs;
  // What is missing may be only padding, or an index.
  const isAllThere = !!statedMs && !!reachedMs && reachedMs >= (durationMs ?? 0) - LAST_FRAME_MS;
  const isTruncated = lacksData && !isAllThere;
  return { timeline, durationMs, isTruncated, dataEndMs: isTruncated ? reachedMs : null };
}

/** FFmpeg states what the clock reads at the end, and mkvmerge how long it runs. */
function lengthOf(statedMs: number, originMs: number, reachedMs: number): number {
  const fromOriginMs = statedMs - originMs;
  return fromOriginMs > Math.max(0, reachedMs - LATEST_PLAIN_START_MS) ? fromOriginMs : statedMs;
}
