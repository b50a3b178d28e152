import { type BufferedFile, KB } from '../bytes/buffered-file';
import { textOf } from '../bytes/byte-arrays';
import { attemptAsync } from '../bytes/malformed';
import { factsFromFrames } from '../codecs/audio-frames';
import type { ContainerInfo, Track } from '../media-info';
import { type BoxList, readClock } from './boxes';
import { readChapters } from './chapters';
import { FragmentReader, tailBoxes, type TrackRun } from './fragments';
import { type Movie, type MovieTrack, readMovie } from './movie';
import { isEncrypted, trackOfDescription } from './sample-description';
import { firstSampleOffset, frameRateOf } from './samples';

/** Their descriptions say "stereo" whatever they hold, and MP2 is labelled as MP3. */
const DESCRIBED_BY_FRAMES = ['mp2', 'mp3', 'dts'];

interface Fragments {
  durationMs: number;
  firstRuns: TrackRun[];
  isTruncated: boolean;
}

export async function readMp4(file: BufferedFile): Promise<ContainerInfo> {
  const movie = await readMovie(file);
  const first = await movie.topLevel.at(0);
  const brand = first?.type === 'ftyp' ? (await file.content(first, 4)).fourCC() : 'qt  ';
  const header = await movie.boxes.content('mvhd', 32);
  const clock = header && readClock(header);
  const fragments = await attemptAsync(readFragments(movie));
  const tracks: Track[] = [];
  for (const track of movie.tracks) tracks.push(await describe(track, fragments?.firstRuns ?? []));
  return {
    container: brand === 'qt  ' ? 'mov' : 'mp4',
    durationMs:
      fragments?.durationMs ||
      (clock && clock.ticks / clock.ticksPerMs) ||
      movie.tracks.reduce((longest, track) => Math.max(longest, track.durationMs), 0),
    tracks,
    chapters: await readChapters(movie),
    isProtected: movie.tracks.some((track) => isEncrypted(track.description)),
    isTruncated: fragments?.isTruncated ?? (await lacksMediaData(movie.topLevel)),
  };
}

async function describe(source: MovieTrack, firstRuns: TrackRun[]): Promise<Track> {
  const name = await (await source.boxes.inside('udta'))?.content('name', KB);
  const track: Track = {
    ...trackOfDescription(source.kind, source.description),
    language: source.language,
    title: name ? textOf(name.rest()) : null,
    isDefault: source.isEnabled,
  };
  if (track.kind === 'video') {
    const run = firstRuns.find((each) => each.track === source);
    const frameRate = run
      ? (1000 * source.ticksPerMs * run.sampleCount) / (run.endTicks - run.startTicks)
      : await attemptAsync(frameRateOf(source));
    return { ...track, rotation: source.rotation, frameRate: frameRate ?? undefined };
  }
  if (!DESCRIBED_BY_FRAMES.includes(track.codec) || isEncrypted(source.description)) return track;
  const offset = (await attemptAsync(firstSampleOffset(source))) ?? Infinity;
  const frame = await source.boxes.file.bytes(offset, track.codec === 'dts' ? 4 * KB : 8);
  return { ...track, ...factsFromFrames(track.codec, frame) };
}

/** A recording's headers are written before its length is known, so the last fragment decides. */
async function readFragments(movie: Movie): Promise<Fragments | null> {
  const { file } = movie.topLevel;
  const reader = await FragmentReader.of(movie);
  const first = reader && (await movie.topLevel.find('moof'));
  if (!reader || !first) return null;
  const firstRuns = await reader.read(file, first);
  const hasTimes = await (
    await (await movie.topLevel.inside('moof'))?.inside('traf')
  )?.find('tfdt');
  const tail = (hasTimes && (await tailBoxes(file))) || movie.topLevel;

  const startsInMovieBox = await movie.tracks[0]?.sampleTables.content('stts', 8);
  const startMs = startsInMovieBox?.skip(4).uint(4)
    ? 0
    : Math.min(...firstRuns.slice(0, 64).map((run) => run.startTicks / run.track.ticksPerMs));
  let endMs = 0;
  let isTruncated = false;
  for (let index = 0, box; (box = await tail.at(index)); index++) {
    isTruncated = box.end > file.size || box.type === 'moof';
    if (box.type !== 'moof') continue;
    const runs = box.start === first.start ? firstRuns : await reader.read(file, box);
    for (const run of runs) endMs = Math.max(endMs, run.endTicks / run.track.ticksPerMs);
  }
  return { durationMs: Math.max(0, endMs - startMs), firstRuns, isTruncated };
}

async function lacksMediaData(topLevel: BoxList): Promise<boolean> {
  const ends = [await topLevel.find('moov'), await topLevel.find('mdat')];
  return ends.some((box) => !box || box.end > topLevel.file.size);
}
