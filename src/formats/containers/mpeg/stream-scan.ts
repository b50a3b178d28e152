import { type BufferedFile, KB, MB } from '../bytes/buffered-file';
import type { Container, ContainerInfo } from '../media-info';
import { type ElementaryStream, TICKS_PER_MS } from './elementary-stream';

/** What program and transport streams do differently. */
export interface Demuxer {
  readonly streams: ElementaryStream[];
  readonly isScrambled: boolean;
  /** Takes the next part of the file's start, and says how much of it was whole packets. */
  feed(bytes: Uint8Array): number;
  hasAllStreams(bytesFed: number): boolean;
  /** Reports the timestamps in a part that may start anywhere. */
  findTimes(bytes: Uint8Array, onTime: (stream: ElementaryStream, time: number) => void): void;
}

/** Growing steps: most files tell all in the first. */
const HEAD_STEPS = [256 * KB, 256 * KB, 512 * KB, MB, 2 * MB, 4 * MB];
const TAIL_LENGTHS = [256 * KB, MB, 4 * MB];
const CLOCK_PERIOD = 2 ** 33;

export async function scanStream(
  file: BufferedFile,
  container: Container,
  demuxer: Demuxer,
): Promise<ContainerInfo> {
  let fed = 0;
  for (const step of HEAD_STEPS) {
    const bytes = await file.bytes(fed, step);
    fed += demuxer.feed(bytes);
    demuxer.streams.forEach((stream) => stream.examine());
    const isSettled = demuxer.streams.every((stream) => stream.isSettled);
    if (bytes.length < step || (demuxer.hasAllStreams(fed) && (isSettled || demuxer.isScrambled)))
      break;
  }
  return {
    container,
    durationMs: await measureDuration(file, demuxer),
    tracks: demuxer.streams.map((stream) => stream.track),
    chapters: [],
    isProtected: demuxer.isScrambled,
    isTruncated: false,
  };
}

/** From the first timestamp to the last. Not positive where the clock was reset in between. */
async function measureDuration(file: BufferedFile, demuxer: Demuxer): Promise<number | null> {
  const timed = demuxer.streams.filter(({ track }) => track.kind !== 'subtitle');
  const firstTimes = timed.flatMap((stream) => stream.times);
  const origin = firstTimes[0];
  if (origin === undefined) return null;
  // The 33-bit clock wraps every 26.5 hours, and a broadcast starts at any time of it.
  const msOf = (time: number): number =>
    (((time - origin + 1.5 * CLOCK_PERIOD) % CLOCK_PERIOD) - CLOCK_PERIOD / 2) / TICKS_PER_MS;
  const startMs = Math.min(...firstTimes.map(msOf));
  const frameMs = new Map(
    timed.map((stream) => [stream, 1000 / (stream.track.frameRate || Infinity)]),
  );

  for (const length of TAIL_LENGTHS) {
    let endMs = -Infinity;
    const tail = await file.bytes(Math.max(0, file.size - length), length);
    demuxer.findTimes(tail, (stream, time) => {
      endMs = Math.max(endMs, msOf(time) + (frameMs.get(stream) ?? -Infinity));
    });
    if (endMs > -Infinity) return endMs - startMs;
  }
  return null;
}
