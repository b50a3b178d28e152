/** Values of FFmpeg's `AVDiscard`. Every negative one discards nothing. */
const NON_REFERENCE = 8;
const NON_KEY = 32;
const ALL = 48;
const MARK = -0x5a17c3e9;

/** From none to the most drastic, as `[skip_loop_filter, skip_frame]`. */
const DISCARDS = {
  none: [MARK, MARK],
  'some-deblocking': [NON_REFERENCE, MARK],
  frames: [NON_REFERENCE, NON_REFERENCE],
  'frames-and-deblocking': [ALL, NON_REFERENCE],
  'all-but-keyframes': [ALL, NON_KEY],
} as const;

/** What a decoder leaves out. Only the last two touch frames that others depend on. */
export type Shortcut = keyof typeof DISCARDS;

export const SHORTCUT_OPTIONS = ['loop_filter', 'idct', 'frame'].flatMap((work) => [
  `-skip_${work}:v`,
  String(MARK),
]);

/**
 * Lets a running decoder skip work. FFmpeg's command line can set that only at the start, and a
 * restart costs a whole group of pictures. But the decoder reads three adjacent fields of its
 * context for each frame, so `SHORTCUT_OPTIONS` puts a harmless mark in them, by which they are
 * found in the heap. Were they ever not found, frames would only be dropped after decoding.
 */
export class DecoderShortcuts {
  private current: Shortcut = 'none';
  private places: number[] | null = null;

  take(shortcut: Shortcut, memory: ArrayBufferLike): void {
    if (shortcut === this.current) return;
    const heap = new Int32Array(memory);
    const [loopFilter, frame] = DISCARDS[this.current];
    for (const at of (this.places ??= marksIn(heap))) {
      if (heap[at - 1] !== loopFilter || heap[at] !== MARK || heap[at + 1] !== frame) continue;
      [heap[at - 1], heap[at + 1]] = DISCARDS[shortcut];
    }
    this.current = shortcut;
  }
}

function marksIn(heap: Int32Array): number[] {
  const places: number[] = [];
  for (let at = heap.indexOf(MARK); at >= 0; at = heap.indexOf(MARK, at + 1)) places.push(at);
  return places;
}
