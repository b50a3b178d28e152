import { partAt, type Timeline } from '@/formats/containers/timeline';

import { DriverError } from '../driver-error';
import { exposeDecoder } from '../ffmpeg/expose-decoder';
import { PcmChunker } from './pcm-chunker';
import { frameCount, FRAMES_PER_MS, type PcmChunk, SAMPLE_RATE } from './pcm-buffer';

export interface AudioJob {
  track: number;
  timeline: Timeline;
  /** The earliest sound wanted. */
  fromMs: number;
}

/** Covers a decoder's warm-up, and sound that a container stores apart from its picture. */
const PREROLL_MS = 1500;

// Mono stays mono, because FFmpeg would spread it 3 dB quieter than `<video>` does.
const FILTERS = `aresample=${SAMPLE_RATE},aformat=sample_fmts=flt:channel_layouts=mono|stereo,ashowinfo`;

exposeDecoder<AudioJob, PcmChunk>(async function* ({ track, timeline, fromMs }, ffmpeg) {
  let hasDecoded = false;
  for (const part of timeline.slice(timeline.indexOf(partAt(timeline, fromMs)))) {
    const chunker = new PcmChunker(Math.round((part.startMs - part.clockStartMs) * FRAMES_PER_MS));
    const isWanted = (chunk: PcmChunk | null): PcmChunk | null => {
      hasDecoded ||= chunk !== null;
      return chunk && chunk.frame + frameCount(chunk) > fromMs * FRAMES_PER_MS ? chunk : null;
    };
    const exitCode = yield* ffmpeg(
      { timeline, part, seekMs: fromMs - PREROLL_MS },
      {
        // Opening a file decodes some of its picture, unless told not to.
        inputOptions: ['-skip_frame:v', 'all'],
        outputOptions: ['-map', `0:a:${track}`, '-af', FILTERS, '-f', 'f32le'],
        onLog: (line) => (chunker.read(line), null),
        onOutput: (bytes) => isWanted(chunker.write(bytes)),
      },
    );
    const rest = isWanted(chunker.flush());
    if (rest) yield rest;
    if (!hasDecoded && exitCode !== 0 && part === timeline.at(-1)) throw new DriverError('decoder');
  }
});
