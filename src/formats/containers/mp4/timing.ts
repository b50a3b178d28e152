import { attemptAsync } from '../bytes/malformed';
import { findDataEnd } from '../bytes/zero-tail';
import { clockOriginMs, type Timing, timingOf } from '../container-info';
import { BoxList, readClock } from './boxes';
import { FragmentReader, hasFragmentTimes, tailBoxes, type TrackRun } from './fragments';
import type { Movie, MovieTrack } from './movie';
import { readEdits, visitSamples } from './samples';

/** Empty where the movie has no fragments. */
export async function firstFragmentRuns(movie: Movie): Promise<TrackRun[]> {
  const reader = await FragmentReader.of(movie);
  const first = reader && (await movie.topLevel.find('moof'));
  return reader && first ? reader.read(movie.topLevel.file, first) : [];
}

/** A late clock shows as a gap that opens the edit lists, or in the time of the first fragment. */
export async function mp4OriginMs(movie: Movie, firstRuns: TrackRun[]): Promise<number> {
  let firstMs = Infinity;
  for (const track of movie.tracks.filter(({ kind }) => kind !== 'subtitle')) {
    const { gapMs, shiftMs } = await readEdits(movie, track);
    const isInMovieBox = (await track.sampleTables.content('stts', 8))?.skip(4).uint(4);
    const run = firstRuns.find((each) => each.track === track);
    const storedMs = isInMovieBox ? 0 : (run?.startTicks ?? Infinity) / track.ticksPerMs;
    firstMs = Math.min(firstMs, Math.max(gapMs, storedMs + shiftMs));
  }
  return clockOriginMs(firstMs);
}

export async function mp4Timing(movie: Movie, firstRuns: TrackRun[]): Promise<Timing> {
  const originMs = (await attemptAsync(mp4OriginMs(movie, firstRuns))) ?? 0;
  const fragments = firstRuns.length > 0 && (await attemptAsync(readLastFragments(movie)));
  if (fragments) {
    const { lacksData, endMs } = fragments;
    return timingOf({ originMs, statedMs: null, lacksData, lastMs: async () => endMs });
  }

  const { file } = movie.topLevel;
  const data = await movie.topLevel.find('mdat');
  const dataEnd = data ? await findDataEnd(file, data) : 0;
  const header = await movie.boxes.content('mvhd', 32);
  const clock = header && readClock(header);
  const statedMs =
    (clock && clock.ticks / clock.ticksPerMs) ||
    movie.tracks.reduce((longest, track) => Math.max(longest, track.durationMs), 0);
  const isHeaderCut = ((await movie.topLevel.find('moov'))?.end ?? 0) > file.size;
  const lacksData = !data || dataEnd < data.end || isHeaderCut;
  const track = movie.tracks.find(({ kind }) => kind === 'video') ?? movie.tracks[0];
  return timingOf({
    originMs,
    statedMs,
    lacksData,
    lastMs: async () =>
      track && !isHeaderCut
        ? attemptAsync(reachedMs(movie, track, lacksData ? dataEnd : Infinity, originMs + statedMs))
        : null,
  });
}

/** The time of the first sample that starts beyond the data, or else the track's end. */
async function reachedMs(
  movie: Movie,
  track: MovieTrack,
  dataEnd: number,
  latestMs: number,
): Promise<number> {
  let lastMs = 0;
  const isAllThere = await visitSamples(movie, track, ({ startMs, endMs, offset }) => {
    lastMs = offset < dataEnd ? endMs : startMs;
    return offset < dataEnd;
  });
  // Silence in uncompressed sound is zeros too, and may outlast the picture.
  const isSilence = isAllThere && dataEnd < Infinity;
  return isSilence ? latestMs : lastMs;
}

/** A recording's headers are written before its length is known, so the last fragment decides. */
async function readLastFragments(
  movie: Movie,
): Promise<{ endMs: number; lacksData: boolean } | null> {
  const reader = await FragmentReader.of(movie);
  const whole = movie.topLevel.file;
  const dataEnd = await findDataEnd(whole, { start: 0, end: whole.size });
  const file = whole.upTo(dataEnd);
  const tail =
    ((await hasFragmentTimes(movie)) && (await tailBoxes(file))) ||
    new BoxList(file, { start: 0, end: file.size });

  const ends = new Map<MovieTrack, number>();
  let runs: TrackRun[] = [];
  let lacksData = false;
  for (let index = 0, box; reader && (box = await tail.at(index)); index++) {
    if (box.type === 'moof') runs = await reader.read(file, box);
    if (box.type !== 'moof' && box.type !== 'mdat') continue;
    lacksData = box.type === 'moof' || box.end > file.size;
    const share = box.type === 'moof' ? 0 : (file.size - box.start) / (box.end - box.start || 1);
    for (const { track, startTicks, endTicks } of runs) {
      ends.set(track, startTicks + Math.min(1, share) * (endTicks - startTicks));
    }
  }
  let endMs = 0;
  for (const [track, ticks] of ends) {
    endMs = Math.max(endMs, ticks / track.ticksPerMs + (await readEdits(movie, track)).gapMs);
  }
  return ends.size > 0 ? { endMs, lacksData } : null;
}
