import { type BufferedFile, KB, MB } from '../bytes/buffered-file';
import { asciiBytes, indexOfBytes } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt, Malformed } from '../bytes/malformed';
import { type Box, BoxList, boxesIn, dataOf, readVersion } from './boxes';
import type { Movie, MovieTrack } from './movie';
import { MOST_LISTED_SAMPLES } from './samples';

/** The samples of one track in one fragment. */
export interface TrackRun {
  track: MovieTrack;
  startTicks: number;
  endTicks: number;
  sampleCount: number;
  /** Filled for the listed track only. `ticks` is when the sample shows. */
  samples: { ticks: number; duration: number; offset: number; size: number }[];
}

interface SampleDefaults {
  duration: number;
  size: number;
}

const FRAGMENT_HEADER = asciiBytes('\0\0\0\x10mfhd');
const SEARCH_STEP = 512 * KB;
const LONGEST_SEARCH = 24 * MB;
const BOX_HEADER = 8;

/** The flags that announce the optional fields of `tfhd`, of `trun`, and of its rows. */
const Header = { BaseOffset: 0x01, Description: 0x02, Duration: 0x08, Size: 0x10 } as const;
const Run = { DataOffset: 0x01, FirstFlags: 0x04 } as const;
const Row = { Duration: 0x100, Size: 0x200, Flags: 0x400, TimeOffset: 0x800 } as const;

/** Reads fragments in file order. One that has no time of its own continues from the last. */
export class FragmentReader {
  private readonly endTicks: Map<MovieTrack, number> = new Map();
  private listedSamples: number = 0;

  private constructor(
    private readonly tracks: MovieTrack[],
    private readonly defaults: Map<number, SampleDefaults>,
    private readonly listed?: MovieTrack,
  ) {}

  /** Null where the movie has no fragments. */
  static async of(movie: Movie): Promise<FragmentReader | null> {
    const extension = await movie.boxes.content('mvex', 64 * KB);
    if (!extension) return null;
    const defaults = new Map<number, SampleDefaults>();
    for (const { data } of boxesIn(extension.rest()).filter((box) => box.type === 'trex')) {
      const fields = new ByteCursor(data).skip(4);
      defaults.set(fields.uint(4), { duration: fields.skip(4).uint(4), size: fields.uint(4) });
    }
    return new FragmentReader(movie.tracks, defaults);
  }

  /** A fresh reader that also lists this track's samples. */
  listing(track: MovieTrack): FragmentReader {
    return new FragmentReader(this.tracks, this.defaults, track);
  }

  async read(file: BufferedFile, fragment: Box): Promise<TrackRun[]> {
    return boxesIn((await file.content(fragment, 2 * MB)).rest())
      .filter((box) => box.type === 'traf')
      .flatMap(({ data }) => attempt(() => this.readRun(data, fragment.start - BOX_HEADER)) ?? []);
  }

  private readRun(trackFragment: Uint8Array, fragmentOffset: number): TrackRun | null {
    const boxes = boxesIn(trackFragment);
    const header = new ByteCursor(dataOf(boxes, 'tfhd') ?? new Uint8Array(0));
    const { flags } = readVersion(header);
    const id = header.uint(4);
    const track = this.tracks.find((each) => each.id === id);
    if (!track) return null;
    const base = flags & Header.BaseOffset ? header.uint(8) : fragmentOffset;
    if (flags & Header.Description) header.skip(4);
    const defaults = {
      duration: flags & Header.Duration ? header.uint(4) : (this.defaults.get(id)?.duration ?? 0),
      size: flags & Header.Size ? header.uint(4) : (this.defaults.get(id)?.size ?? 0),
    };

    const time = dataOf(boxes, 'tfdt');
    const startTicks = time
      ? new ByteCursor(time).skip(4).uint(time[0] === 1 ? 8 : 4)
      : (this.endTicks.get(track) ?? track.durationMs * track.ticksPerMs);
    const run: TrackRun = { track, startTicks, endTicks: startTicks, sampleCount: 0, samples: [] };
    for (const { type, data } of boxes) {
      if (type === 'trun') this.addSamples(run, new ByteCursor(data), base, defaults);
    }
    this.endTicks.set(track, run.endTicks);
    return run;
  }

  private addSamples(
    run: TrackRun,
    rows: ByteCursor,
    base: number,
    defaults: SampleDefaults,
  ): void {
    const { flags } = readVersion(rows);
    const count = rows.uint(4);
    const isListed = run.track === this.listed;
    run.sampleCount += count;
    if (!isListed && !(flags & Row.Duration)) {
      run.endTicks += count * defaults.duration;
      return;
    }
    if (isListed && (this.listedSamples += count) > MOST_LISTED_SAMPLES)
      throw new Malformed('A track has too many samples');
    const previous = run.samples[run.samples.length - 1];
    const following = previous ? previous.offset + previous.size : base;
    let offset = flags & Run.DataOffset ? base + rows.int(4) : following;
    if (flags & Run.FirstFlags) rows.skip(4);
    for (let index = 0; index < count; index++) {
      const duration = flags & Row.Duration ? rows.uint(4) : defaults.duration;
      const size = flags & Row.Size ? rows.uint(4) : defaults.size;
      rows.skip(flags & Row.Flags ? 4 : 0);
      const ticks = run.endTicks + (flags & Row.TimeOffset ? rows.int(4) : 0);
      if (isListed) run.samples.push({ ticks, duration, offset, size });
      run.endTicks += duration;
      offset += size;
    }
  }
}

/** Whether fragments state their own times, so that one can be read without those before it. */
export async function hasFragmentTimes(movie: Movie): Promise<boolean> {
  const firstTrack = await (await movie.topLevel.inside('moof'))?.inside('traf');
  return (await firstTrack?.find('tfdt')) !== undefined;
}

/** The top-level boxes from the first fragment that starts between two offsets. */
export async function boxesFromFragment(
  file: BufferedFile,
  from: number,
  to: number,
): Promise<BoxList | null> {
  for (let start = from; start < Math.min(to, from + LONGEST_SEARCH); start += SEARCH_STEP) {
    const bytes = await file.bytes(start, SEARCH_STEP + FRAGMENT_HEADER.length);
    const found = indexOfBytes(bytes, FRAGMENT_HEADER);
    if (found >= 0) return new BoxList(file, { start: start + found - BOX_HEADER, end: file.size });
  }
  return null;
}

/** The top-level boxes from a late fragment onwards, found without walking the whole file. */
export async function tailBoxes(file: BufferedFile): Promise<BoxList | null> {
  for (let end = file.size; end > Math.max(0, file.size - LONGEST_SEARCH); end -= SEARCH_STEP) {
    const boxes = await boxesFromFragment(file, Math.max(0, end - SEARCH_STEP), end);
    if (boxes) return boxes;
  }
  return null;
}
