import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, HEADER_BUDGET } from './bytes/buffered-file';
import { attemptAsync } from './bytes/malformed';
import { openMatroskaFrames } from './matroska/matroska-frames';
import { isMatroska } from './matroska/segment';
import { isMp4 } from './mp4/movie';
import { openMp4Frames } from './mp4/mp4-frames';

/** When a video's frames really start. Phones and screen recorders vary their frame rate. */
export interface FrameTimes {
  /** The frames that start in this stretch of the timeline, in order. */
  between(fromMs: number, toMs: number): Promise<number[]>;
  /** The start of the frame so many after the one showing at this position. Stops at either end. */
  step(positionMs: number, frames: number): Promise<number>;
}

/** Engines round their position to a millisecond, which may fall just before the frame. */
const ROUNDING_MS = 1;
/** A screen recording may show one frame for minutes. */
const SEARCH_REACHES_MS = [500, 4000, 30_000, 240_000];

/**
 * For MP4, MOV, MKV and WebM, and null for the rest. The source must stay open while it is used,
 * and calls reject only if the source does.
 */
export async function openFrameTimes(source: ByteSource): Promise<FrameTimes | null> {
  const headers = new BufferedFile(source, HEADER_BUDGET);
  const head = await headers.bytes(0, 8);
  const open = isMatroska(head) ? openMatroskaFrames : isMp4(head) ? openMp4Frames : null;
  const track = open && (await attemptAsync(open(source, headers)));
  if (!track) return null;
  const { originMs, around } = track;

  async function between(fromMs: number, toMs: number): Promise<number[]> {
    const clockTimes = await attemptAsync(around(fromMs + originMs, toMs + originMs));
    return [...new Set(clockTimes)]
      .map((clockMs) => clockMs - originMs)
      .filter((ms) => ms >= Math.max(fromMs, -ROUNDING_MS) && ms <= toMs)
      .sort((a, b) => a - b);
  }

  async function step(positionMs: number, frames: number): Promise<number> {
    let nearest: number | undefined;
    for (const reachMs of SEARCH_REACHES_MS) {
      const backMs = frames > 0 ? 0 : reachMs;
      const times = await between(
        positionMs - backMs,
        positionMs + (frames > 0 ? reachMs : ROUNDING_MS),
      );
      const wanted = times.findLastIndex((ms) => ms <= positionMs + ROUNDING_MS) + frames;
      if (wanted >= 0 && wanted < times.length) return Math.max(0, times[wanted]!);
      nearest = wanted < 0 ? times[0] : times.at(-1);
      if (positionMs < backMs) break;
    }
    return Math.max(0, nearest ?? positionMs);
  }

  return { between, step };
}
