import { partAt, type Timeline, timelineFrom } from '@/formats/containers/timeline';

import { FRAME_TIME_SLACK_MS } from '../../frame-step';
import { DriverError } from '../driver-error';
import type { Ffmpeg, Segment } from '../ffmpeg/ffmpeg-runner';
import { descriptionReader, type InputDescription } from '../ffmpeg/input-description';
import { DecoderShortcuts, type Shortcut, SHORTCUT_OPTIONS } from './decoder-shortcuts';
import { nextKeyframe, VIDEO_TRACK } from './next-keyframe';
import { FRAME_FILTERS, type RawFrame, RawFrames } from './raw-frames';

export interface VideoDescription extends InputDescription {
  type: 'description';
  timeline: Timeline;
}

export interface VideoJob {
  fromMs: number;
  /**
   * Which frame comes first: the one on show at `fromMs`, the keyframe that is quickest to reach, or
   * the next keyframe. The last two trade quality for speed.
   */
  start: 'exact' | 'near-keyframe' | 'next-keyframe';
  /** May change while the job runs. */
  shortcut?: Shortcut;
  /** The probe's, if it could read the file. */
  timeline: Timeline | null;
  /** From an earlier job on this file. Without it, one comes before the frames. */
  description: VideoDescription | null;
}

/** `end` has the time of the file's last frame, which may have been skipped. */
export type VideoOutput = VideoDescription | RawFrame | { type: 'end'; lastMs: number };

function filtersOf({ start, shortcut }: VideoJob): string {
  // The deinterlacer holds a frame back, which would be a whole group of pictures.
  if (start === 'near-keyframe' || shortcut === 'all-but-keyframes') return FRAME_FILTERS;
  const mode = start === 'exact' ? 'send_frame' : 'send_frame_nospatial';
  return `yadif=mode=${mode}:deint=interlaced,${FRAME_FILTERS}`;
}

/**
 * Where frames are reordered, FFmpeg seeks 3/23 s earlier than it is asked to in most containers.
 * Aimed at a keyframe, it would decode the whole group of pictures before that one.
 */
const FFMPEG_CAUTION_MS = 131;
/** A stream without an index is searched by decoding time, which runs a little ahead. */
const REORDERING_MS = 200;
const LONG_PREROLLS_MS = [2000, 12_000, 60_000, Infinity];
/** Some broadcasts refresh the picture in strips, and never have a keyframe. */
const MAX_FRAMES_BEFORE_A_KEY = 300;
/** A clock that starts within this of zero is the timeline, as it is for subtitles. */
const MAX_ORIGIN_MS = 1000;

/** How far before the target to seek. Each is tried when the one before landed too late. */
function prerollsMs(start: VideoJob['start'], description: InputDescription | null): number[] {
  if (!description || start === 'near-keyframe') return [0, ...LONG_PREROLLS_MS];
  if (description.isIndexed) return [-FFMPEG_CAUTION_MS, 0, ...LONG_PREROLLS_MS];
  return start === 'exact' ? LONG_PREROLLS_MS : [REORDERING_MS, ...LONG_PREROLLS_MS];
}

function timelineOf({ isIndexed, startMs }: InputDescription, probed: Timeline | null): Timeline {
  // FFmpeg counts a broadcast whose clock is about to wrap around from below zero.
  if (probed && (probed.length > 1 || startMs > -MAX_ORIGIN_MS)) return probed;
  return timelineFrom(isIndexed && Math.abs(startMs) < MAX_ORIGIN_MS ? 0 : startMs);
}

/** A file's frames from one position on, timed on its timeline. */
export async function* decodeVideo(job: VideoJob, ffmpeg: Ffmpeg): AsyncGenerator<VideoOutput> {
  let { description } = job;
  let lastMs: number | null = null;
  const currentTimeline = (): Timeline => description?.timeline ?? job.timeline ?? timelineFrom(0);

  /** Returns false if the seek missed. */
  async function* pass(segment: Segment, targetMs: number): AsyncGenerator<VideoOutput, boolean> {
    const frames = new RawFrames();
    const shortcuts = new DecoderShortcuts();
    const readDescription = descriptionReader();
    const seeks = segment.seekMs > segment.part.startMs;
    const isAnyKeyframe = job.start === 'near-keyframe';
    let { part } = segment;
    let held: RawFrame | null = null;
    let [hasLanded, skipped] = [false, 0];
    for await (const output of ffmpeg<RawFrame | InputDescription>(segment, {
      inputOptions: isAnyKeyframe ? ['-skip_loop_filter:v', 'all'] : SHORTCUT_OPTIONS,
      outputOptions: [
        ...[...VIDEO_TRACK, '-vf', filtersOf(job), '-autoscale', '0'],
        ...['-fps_mode', 'passthrough', '-f', 'rawvideo'],
      ],
      onLog: (line) => (frames.read(line), description ? null : readDescription(line)),
      onOutput: (bytes) => frames.write(bytes),
      beforePacket: (memory) => shortcuts.take(job.shortcut ?? 'none', memory),
    })) {
      if (!('data' in output)) {
        const timeline = timelineOf(output, job.timeline);
        yield (description = { ...output, type: 'description', timeline });
        part = partAt(timeline, targetMs);
        if (seeks && part.clockStartMs !== segment.part.clockStartMs) return false;
        continue;
      }
      output.timeMs += part.startMs - part.clockStartMs;
      const earlyMs = isAnyKeyframe ? 0 : targetMs - output.timeMs;
      if (!hasLanded && !held && seeks) {
        if (earlyMs < -FRAME_TIME_SLACK_MS) return false;
        // Entered between keyframes, a decoder paints on grey.
        const isClean = output.isKey || (description?.isIndexed && !isAnyKeyframe);
        if (!isClean && (skipped += 1) < MAX_FRAMES_BEFORE_A_KEY) continue;
      }
      // Only the frame after it shows that the held one is the target.
      if (held && earlyMs < -FRAME_TIME_SLACK_MS) yield held;
      hasLanded ||= earlyMs <= FRAME_TIME_SLACK_MS;
      held = hasLanded ? null : output;
      lastMs = output.timeMs;
      if (hasLanded) yield output;
    }
    if (held) yield held;
    return hasLanded || held !== null;
  }

  async function* decodePart(targetMs: number): AsyncGenerator<VideoOutput> {
    for (const prerollMs of prerollsMs(job.start, description)) {
      const timeline = currentTimeline();
      const part = partAt(timeline, targetMs);
      const seekMs = targetMs > part.startMs ? targetMs + FRAME_TIME_SLACK_MS - prerollMs : 0;
      const hasLanded = yield* pass({ timeline, part, seekMs }, targetMs);
      if (hasLanded || seekMs <= part.startMs || !description?.video.length) return;
    }
  }

  if (job.start === 'next-keyframe') {
    const timeline = currentTimeline();
    const segment = { timeline, part: partAt(timeline, job.fromMs), seekMs: job.fromMs };
    const { timeMs, isKey } = await nextKeyframe(ffmpeg, segment);
    lastMs = timeMs;
    if (isKey) yield* decodePart(timeMs);
  } else {
    yield* decodePart(job.fromMs);
  }
  for (const { startMs } of currentTimeline()) if (startMs > job.fromMs) yield* decodePart(startMs);

  if (!description) throw new DriverError('container');
  if (lastMs !== null) yield { type: 'end', lastMs };
  else if (description.video.length > 0) throw new DriverError('decoder');
}
