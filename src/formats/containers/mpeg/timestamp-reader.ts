import { type BufferedFile, KB, MB } from '../bytes/buffered-file';
import type { Demuxer } from './demuxer';
import type { Timestamp } from './timestamps';

/** Most places have a picture in the first. */
export const SAMPLE_LENGTHS = [32 * KB, 256 * KB, MB, 4 * MB] as const;

/** Reads a stream's timestamps anywhere in the file, and follows the clock of one track. */
export class TimestampReader {
  private readonly stream: number | undefined;
  private readonly hasOneVideo: boolean;

  /** `opening` is the timestamps at the file's start. */
  constructor(
    private readonly file: BufferedFile,
    private readonly demuxer: Demuxer,
    opening: Timestamp[],
  ) {
    const videos = new Set(opening.filter(({ isVideo }) => isVideo).map(({ stream }) => stream));
    this.stream = [...videos][0] ?? opening[0]?.stream;
    this.hasOneVideo = videos.size === 1;
  }

  /** The next recording may number its picture otherwise. A multiplex has a clock for each program. */
  readonly isFollowed = ({ stream, isVideo }: Timestamp): boolean =>
    this.hasOneVideo ? isVideo : stream === this.stream;

  async between(start: number, end: number): Promise<Timestamp[]> {
    return this.demuxer.timestamps(await this.file.bytes(start, end - start), start);
  }

  /** The followed track's first timestamp between two offsets, unless it is far from `start`. */
  async firstFrom(start: number, end: number): Promise<Timestamp | undefined> {
    for (const length of SAMPLE_LENGTHS) {
      const found = (await this.between(start, start + length)).find(this.isFollowed);
      if (found || start + length >= end) return found && found.offset < end ? found : undefined;
    }
    return undefined;
  }
}
