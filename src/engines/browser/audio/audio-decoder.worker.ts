import { partAt, type Timeline } from '@/formats/containers/timeline';

import { exposeDecoder } from '../ffmpeg/expose-decoder';
import { CHANNELS, CHUNK_FRAMES, FRAMES_PER_MS, placeAfter, SAMPLE_RATE } from './pcm-buffer';

export interface AudioJob {
  track: number;
  timeline: Timeline;
  /** The earliest sound wanted. */
  fromMs: number;
}

/** Covers a decoder's warm-up, and sound that a container stores apart from its picture. */
const PREROLL_MS = 1500;
// By itself, FFmpeg would spread mono 3 dB quieter than `<video>` does.
const TO_STEREO = 'aformat=flt:channel_layouts=mono|stereo,pan=stereo|FL=FL+FC|FR=FR+FC';
/** Each chunk's time is in the log before its samples are written. */
const TO_CHUNKS = `asetnsamples=${CHUNK_FRAMES}:pad=0,ashowinfo`;
const CHUNK_TIME = /\] n:\d+ pts:(-?\d+)/;

exposeDecoder(async function* ({ track, timeline, fromMs }: AudioJob, ffmpeg) {
  let hasFailed = true;
  for (const part of timeline.slice(timeline.indexOf(partAt(timeline, fromMs)))) {
    const offsetFrames = Math.round((part.startMs - part.clockStartMs) * FRAMES_PER_MS);
    const times: string[] = [];
    const trim = `atrim=start_pts=${Math.round(fromMs * FRAMES_PER_MS) - offsetFrames}`;
    const filters = `aresample=${SAMPLE_RATE},${TO_STEREO},${trim},${TO_CHUNKS}`;
    let endFrame = NaN;
    const exitCode = yield* ffmpeg(
      { timeline, part, seekMs: fromMs - PREROLL_MS },
      {
        // Opening a file decodes some of its picture, unless told not to.
        inputOptions: ['-skip_frame:v', 'all'],
        outputOptions: ['-map', `0:a:${track}`, '-af', filters, '-f', 'f32le'],
        onLog: (line) => void times.push(...(CHUNK_TIME.exec(line)?.slice(1) ?? [])),
        onOutput(bytes) {
          const frame = placeAfter(endFrame, Number(times.shift()) + offsetFrames);
          // One sample that is not a number would silence the equaliser for good.
          const data = new Float32Array(bytes.slice().buffer).map((sample) => sample || 0);
          endFrame = frame + data.length / CHANNELS;
          return { frame, data };
        },
      },
    );
    hasFailed &&= isNaN(endFrame) && exitCode !== 0;
  }
  if (hasFailed) throw new Error('No sound could be decoded');
});
