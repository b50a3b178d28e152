import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, MB, NO_BUDGET } from '../bytes/buffered-file';
import type { FrameTrack } from '../container-info';
import { BoxList } from './boxes';
import { boxesFromFragment, FragmentReader, hasFragmentTimes } from './fragments';
import { type Movie, type MovieTrack, readMovie } from './movie';
import { presentationTicks, readEdits } from './samples';
import { firstFragmentRuns, mp4OriginMs } from './timing';

/** No codec stores a picture further than this from its place in the order of showing. */
const REORDERED_FRAMES = 64;
const REORDERED_MS = 1000;

export async function openMp4Frames(
  source: ByteSource,
  headers: BufferedFile,
): Promise<FrameTrack | null> {
  const movie = await readMovie(headers);
  const track = movie.tracks.find(({ kind }) => kind === 'video');
  if (!track) return null;
  const { shiftMs } = await readEdits(movie, track);
  const listed = await presentationTicks(track);
  const firstRuns = await firstFragmentRuns(movie);
  const fragments = firstRuns.length > 0 ? await fragmentFrames(movie, track) : null;
  const ticksAt = (clockMs: number): number => (clockMs - shiftMs) * track.ticksPerMs;
  return {
    originMs: await mp4OriginMs(movie, firstRuns),
    async around(fromMs, toMs) {
      const start = Math.max(0, roughIndexOf(listed, ticksAt(fromMs)) - REORDERED_FRAMES);
      const end = roughIndexOf(listed, ticksAt(toMs)) + REORDERED_FRAMES;
      const file = new BufferedFile(source, NO_BUDGET);
      const later = await fragments?.(
        file,
        ticksAt(fromMs - REORDERED_MS),
        ticksAt(toMs + REORDERED_MS),
      );
      return [...listed.subarray(start, end), ...(later ?? [])].map(
        (ticks) => ticks / track.ticksPerMs + shiftMs,
      );
    },
  };
}

function roughIndexOf(nearlySorted: Float64Array, value: number): number {
  let [low, high] = [0, nearlySorted.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (nearlySorted[middle]! < value) low = middle + 1;
    else high = middle;
  }
  return low;
}

async function fragmentFrames(
  movie: Movie,
  track: MovieTrack,
): Promise<(file: BufferedFile, fromTicks: number, toTicks: number) => Promise<number[]>> {
  const defaults = (await FragmentReader.of(movie))!;
  const canBisect = await hasFragmentTimes(movie);

  /** Goes through the track's runs from the first of these boxes, until one starts after `toTicks`. */
  async function read(
    boxes: BoxList,
    toTicks: number,
  ): Promise<{ startTicks: number; ticks: number[] }> {
    const reader = defaults.listing(track);
    const ticks: number[] = [];
    let startTicks = Infinity;
    for (let index = 0, box; (box = await boxes.at(index)); index++) {
      const runs = box.type === 'moof' ? await reader.read(boxes.file, box) : [];
      for (const run of runs.filter((each) => each.track === track)) {
        startTicks = Math.min(startTicks, run.startTicks);
        if (run.startTicks > toTicks) return { startTicks, ticks };
        for (const sample of run.samples) ticks.push(sample.ticks);
      }
    }
    return { startTicks, ticks };
  }

  return async (file, fromTicks, toTicks) => {
    let boxes = new BoxList(file, { start: 0, end: file.size });
    for (let [low, high] = [0, file.size]; canBisect && high - low > MB;) {
      const middle = Math.floor((low + high) / 2);
      const later = await boxesFromFragment(file, middle, high);
      if (later && (await read(later, -Infinity)).startTicks <= fromTicks)
        [low, boxes] = [middle, later];
      else high = middle;
    }
    return (await read(boxes, toTicks)).ticks;
  };
}
