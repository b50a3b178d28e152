import { blobOf } from '@/device/files/browser-files';
import { Decoder } from '@/engines/browser/ffmpeg/decoder';
import type { VideoDescription, VideoJob } from '@/engines/browser/software/decode-video';

import type { DecodedFrame, OpenFrames } from '../frame-source';

export interface FrameJob extends VideoJob {
  longestSide: number;
}

export interface FrameOutput {
  frame: DecodedFrame;
  description: VideoDescription | null;
}

/** Starting FFmpeg costs more than a thumbnail does, so a closed video passes its worker on. */
const idleDecoders: Decoder<FrameJob, FrameOutput>[] = [];

/** Frames from FFmpeg, which reads whatever the compatibility engine plays. */
export const openSoftwareFrames: OpenFrames = ({ uri, info }, longestSide) => {
  const decoder = idleDecoders.pop() ?? new Decoder<FrameJob, FrameOutput>('software-frames');
  const life = new AbortController();
  let description: VideoDescription | null = null;

  return {
    keyframeNear: async () => null,
    async read({ timeMs, precision }, signal) {
      const file = await blobOf(uri);
      const job: FrameJob = {
        fromMs: timeMs,
        start: precision === 'key' ? 'near-keyframe' : 'exact',
        timeline: info?.timeline ?? null,
        description,
        longestSide,
      };
      const cancelled = AbortSignal.any([signal, life.signal]);
      const { value } = await decoder.decode(file, job, cancelled).next();
      description = value.description;
      return value.frame;
    },
    close() {
      if (life.signal.aborted) return;
      life.abort();
      idleDecoders.push(decoder);
    },
  };
};
