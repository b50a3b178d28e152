import type { DecodedFrame, FrameSource } from './sources/frame-source';

const FIRST_PLACE = 1 / 3;
/** A fade or a title card is soon over, so the search skips on by longer and longer shares. */
const SKIPS = [0, 1 / 100, 1 / 15, 1 / 3];
const COARSE_COLOUR = 0xf0f0f0;
const BLANK_SHARE = 0.85;

/** True where one colour fills nearly all of the picture. */
function isBlank({ swatch }: DecodedFrame): boolean {
  const colours = swatch.map((colour) => colour & COARSE_COLOUR).sort((a, b) => a - b);
  const dominant = colours[colours.length >> 1];
  return colours.filter((colour) => colour === dominant).length > colours.length * BLANK_SHARE;
}

/** A frame from about a third into the film that shows something. Null if none can be read. */
export async function readPosterFrame(
  source: FrameSource,
  durationMs: number,
  signal: AbortSignal,
): Promise<DecodedFrame | null> {
  let blank: DecodedFrame | null = null;

  async function frameAt(timeMs: number): Promise<DecodedFrame | null> {
    if (signal.aborted) return null;
    const frame = await source.read({ timeMs, precision: 'key' }, signal);
    // A short clip may have no keyframe but its first, which is often black.
    const isNew = !blank || frame.timeMs > blank.timeMs;
    return isNew ? frame : source.read({ timeMs, precision: 'exact' }, signal);
  }

  for (const timeMs of new Set(
    SKIPS.map((skip) => Math.round((FIRST_PLACE + skip) * durationMs)),
  )) {
    const frame: DecodedFrame | null = await frameAt(timeMs).catch(() => null);
    if (frame && !isBlank(frame)) return frame;
    blank = frame ?? blank;
  }
  // A download that has only just begun has nothing but its opening.
  return blank ?? frameAt(0).catch(() => null);
}
