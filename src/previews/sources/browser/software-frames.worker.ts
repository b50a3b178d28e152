import { exposeDecoder } from '@/engines/browser/ffmpeg/expose-decoder';
import { decodeVideo } from '@/engines/browser/software/decode-video';
import { type RawFrame, toVideoFrame } from '@/engines/browser/software/raw-frames';

import { exactTimeMs } from './exact-time';
import { paintFrame } from './frame-painter';
import type { FrameJob, FrameOutput } from './software-frames';

// The engine's own seek, stopped at its first frame, so that a preview is what a release shows.
exposeDecoder<FrameJob, FrameOutput>(async function* (job, ffmpeg) {
  const isExact = job.start === 'exact';
  let { description } = job;
  let first: RawFrame | null = null;
  let isLastFrame = false;
  for await (const output of decodeVideo(job, ffmpeg)) {
    if (output.type === 'description') description = output;
    else if (output.type === 'end') isLastFrame = true;
    else if (first) break;
    else first = output;
    // A frame that began before the time was found together with the next, if there is one.
    if (first && (!isExact || first.timeMs >= job.fromMs - 1)) break;
  }
  if (!first) throw new Error('The file has no picture');
  const timeMs = isExact
    ? exactTimeMs(job.fromMs, first.timeMs, isLastFrame)
    : Math.max(0, Math.round(first.timeMs));
  const picture = await paintFrame(toVideoFrame(first), job.longestSide);
  yield { frame: { timeMs, ...picture }, description };
});
