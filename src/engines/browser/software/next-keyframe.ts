import type { Ffmpeg, Segment } from '../ffmpeg/ffmpeg-runner';

export const VIDEO_TRACK = ['-map', '0:V:0'];

const TIME_BASE = /^#tb 0: (\d+)\/(\d+)/m;
/** `stream, dts, pts, duration, size, checksum`, then the flags of any but a plain keyframe. */
const PACKET = /^0, *-?\d+, *(-?\d+),(?:[^,]+,){2} 0x\w+(?:, F=0x(\w+))?/m;
const KEY_FLAG = 1;

/** The first keyframe after the segment's start, or else its last frame. Nothing is decoded. */
export async function nextKeyframe(
  ffmpeg: Ffmpeg,
  segment: Segment,
): Promise<{ timeMs: number; isKey: boolean }> {
  const text = new TextDecoder();
  const { part, seekMs } = segment;
  let [tickMs, lastMs] = [0, seekMs];
  for await (const listing of ffmpeg(segment, {
    inputOptions: [],
    outputOptions: [...VIDEO_TRACK, '-c', 'copy', '-copyinkf', '-f', 'framecrc'],
    onOutput: (bytes) => text.decode(bytes),
  })) {
    const [, ticks, perSecond] = TIME_BASE.exec(listing) ?? [];
    if (ticks) tickMs = (1000 * Number(ticks)) / Number(perSecond);
    const [, time, flags = '1'] = PACKET.exec(listing) ?? [];
    const timeMs = Number(time) * tickMs + part.startMs - part.clockStartMs;
    if (!(timeMs > lastMs)) continue;
    if (parseInt(flags, 16) & KEY_FLAG) return { timeMs, isKey: true };
    lastMs = timeMs;
  }
  return { timeMs: lastMs, isKey: false };
}
