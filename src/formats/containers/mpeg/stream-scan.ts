import { type BufferedFile, KB, MB } from '../bytes/buffered-file';
import type { ContainerInfo } from '../container-info';
import type { Container } from '../media-info';
import type { Demuxer } from './demuxer';
import { streamTiming } from './timing';

/** Growing steps: most files tell all in the first. */
const HEAD_STEPS = [256 * KB, 256 * KB, 512 * KB, MB, 2 * MB, 4 * MB];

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
    tracks: demuxer.streams.map((stream) => stream.track),
    chapters: [],
    isProtected: demuxer.isScrambled,
    ...(await streamTiming(file, demuxer)),
  };
}
