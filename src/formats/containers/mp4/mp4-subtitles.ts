import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, KB, NO_BUDGET } from '../bytes/buffered-file';
import { textOf } from '../bytes/byte-arrays';
import {
  type EmbeddedSubtitles,
  isTextSubtitleCodec,
  LARGEST_PACKET,
  onTimeline,
  overlapping,
  type SubtitlePacket,
} from '../subtitle-packets';
import { BoxList, boxesIn, dataOf } from './boxes';
import { FragmentReader } from './fragments';
import { type MovieTrack, readMovie } from './movie';
import { trackOfDescription } from './sample-description';
import { listSamples, readEdits, type Sample } from './samples';
import { timedTextCues, webVttCues } from './text-samples';
import { firstFragmentRuns, mp4OriginMs } from './timing';

/** The gaps between lines are samples too: a length of zero and nothing else. */
const EMPTY_SAMPLE = 2;

export async function openMp4Subtitles(
  source: ByteSource,
  headers: BufferedFile,
  index: number,
): Promise<EmbeddedSubtitles | null> {
  const movie = await readMovie(headers);
  const track = movie.tracks.filter(({ kind }) => kind === 'subtitle')[index];
  const { codec } = trackOfDescription('subtitle', track?.description);
  if (!track || !isTextSubtitleCodec(codec)) return null;
  const samples = await listSamples(movie, track);
  const fragments = await FragmentReader.of(movie);
  const { shiftMs } = await readEdits(movie, track);
  const listUpTo =
    fragments && fragmentLister(source, fragments.listing(track), track, shiftMs, samples);
  const originMs = await mp4OriginMs(movie, await firstFragmentRuns(movie));
  const preamble = dataOf(boxesIn(track.description?.data.subarray(8)), 'vttC');

  return {
    codec,
    header: preamble ? textOf(preamble) : null,
    read: onTimeline(originMs, async (fromMs, toMs) => {
      await listUpTo?.(toMs);
      const file = new BufferedFile(source, NO_BUDGET);
      const packets: SubtitlePacket[] = [];
      let unread = source.size;
      for (const { startMs, endMs, offset, size } of overlapping(samples, fromMs, toMs)) {
        if (size <= EMPTY_SAMPLE || size > LARGEST_PACKET) continue;
        // Damaged tables can point at the same bytes again and again.
        if ((unread -= size) < 0) break;
        const sample = await file.bytes(offset, size, 4 * KB);
        const times = { startMs: Math.round(startMs), endMs: Math.round(endMs) };
        for (const cue of codec === 'webvtt' ? webVttCues(sample) : timedTextCues(sample)) {
          if (cue.payload) packets.push({ ...times, ...cue });
        }
      }
      return packets;
    }),
  };
}

/** Fragments have no table. Their headers are walked once, as far as has been asked for. */
function fragmentLister(
  source: ByteSource,
  fragments: FragmentReader,
  track: MovieTrack,
  shiftMs: number,
  samples: Sample[],
): (toMs: number) => Promise<void> {
  const file = new BufferedFile(source, NO_BUDGET);
  const topLevel = new BoxList(file, { start: 0, end: file.size });
  let next = 0;
  let reachedMs = 0;
  let walking = Promise.resolve();

  async function walk(toMs: number): Promise<void> {
    for (let box; reachedMs <= toMs && (box = await topLevel.at(next)); next++) {
      for (const run of box.type === 'moof' ? await fragments.read(file, box) : []) {
        reachedMs = run.startTicks / run.track.ticksPerMs + Math.min(0, shiftMs);
        for (const { ticks, duration, offset, size } of run.samples) {
          const startMs = ticks / track.ticksPerMs + shiftMs;
          samples.push({ startMs, endMs: startMs + duration / track.ticksPerMs, offset, size });
        }
      }
    }
  }

  // One walk at a time, and a failed read does not spoil the next.
  return (toMs) => {
    const resume = (): Promise<void> => walk(toMs);
    return (walking = walking.then(resume, resume));
  };
}
