import { type BufferedFile, KB } from '../bytes/buffered-file';
import { textOf } from '../bytes/byte-arrays';
import { attemptAsync } from '../bytes/malformed';
import { factsFromFrames } from '../codecs/audio-frames';
import type { ContainerInfo } from '../container-info';
import type { Track } from '../media-info';
import { boxesIn, dataOf } from './boxes';
import { readChapters } from './chapters';
import type { TrackRun } from './fragments';
import { type MovieTrack, readMovie } from './movie';
import { isEncrypted, trackOfDescription } from './sample-description';
import { firstSampleOffset, frameRateOf } from './samples';
import { firstFragmentRuns, mp4Timing } from './timing';

/** Their descriptions say "stereo" whatever they hold, and MP2 is labelled as MP3. */
const DESCRIBED_BY_FRAMES = ['mp2', 'mp3', 'dts'];

export async function readMp4(file: BufferedFile): Promise<ContainerInfo> {
  const movie = await readMovie(file);
  const first = await movie.topLevel.at(0);
  const brand = first?.type === 'ftyp' ? (await file.content(first, 4)).fourCC() : 'qt  ';
  const firstRuns = (await attemptAsync(firstFragmentRuns(movie))) ?? [];
  const tracks: Track[] = [];
  for (const track of movie.tracks) tracks.push(await describe(track, firstRuns));
  return {
    container: brand === 'qt  ' ? 'mov' : 'mp4',
    tracks,
    chapters: await readChapters(movie),
    isProtected: movie.tracks.some((track) => isEncrypted(track.description)),
    ...(await mp4Timing(movie, firstRuns)),
  };
}

async function describe(source: MovieTrack, firstRuns: TrackRun[]): Promise<Track> {
  const userData = boxesIn((await source.boxes.content('udta', 16 * KB))?.rest());
  const name = dataOf(userData, 'name');
  const track: Track = {
    ...trackOfDescription(source.kind, source.description),
    language: source.language,
    title: name ? textOf(name) : null,
    isDefault: source.isEnabled,
  };
  if (track.kind === 'subtitle') {
    // Each names a scheme, and then one of its roles.
    const roles = userData
      .filter(({ type }) => type === 'kind')
      .map(({ data }) => textOf(data.subarray(data.indexOf(0, 4) + 1)));
    const isForced = track.isForced || roles.includes('forced-subtitle');
    return { ...track, isForced, isHearingImpaired: roles.includes('caption') };
  }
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
