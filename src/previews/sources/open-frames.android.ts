import { files } from '@/device/files';
import { isMpegStream } from '@/engines/android/vlc/vlc-demuxer';
import { frameReader } from '@modules/frame-reader';

import type { OpenFrames } from './frame-source';
import { decodedFrame, openVlcFrames } from './vlc-frames';
import { withFallback } from './with-fallback';

/** Further than this, the system cannot seek in the file, and would give its opening for any time. */
const FURTHEST_KEYFRAME_MS = 60_000;

const openWithSystem: OpenFrames = ({ uri, info }, longestSide) => {
  const handle = frameReader.openWithSystem(uri, longestSide);
  let origin: Promise<number> | undefined;

  /** Whether the system counts from a late clock's start depends on the container and on Android's version. */
  async function readOriginMs(): Promise<number> {
    const clockStartMs = info?.timeline[0].clockStartMs ?? 0;
    const firstKeyMs = clockStartMs && ((await frameReader.keyframeNear(handle, 0)) ?? 0);
    return firstKeyMs > clockStartMs / 2 ? clockStartMs : 0;
  }

  async function keyframeNear(timeMs: number): Promise<number> {
    const originMs = await (origin ??= readOriginMs());
    const keyMs = await frameReader.keyframeNear(handle, originMs + timeMs);
    if (keyMs === null || Math.abs(keyMs - originMs - timeMs) > FURTHEST_KEYFRAME_MS) {
      throw new Error('The system cannot seek in this file');
    }
    return Math.max(0, keyMs - originMs);
  }

  return {
    keyframeNear,
    async read(request) {
      const keyMs = await keyframeNear(request.timeMs);
      const isExact = request.precision === 'exact';
      const timeMs = isExact ? request.timeMs : keyMs;
      const originMs = (await origin) ?? 0;
      return decodedFrame(await frameReader.read(handle, originMs + timeMs, isExact), timeMs);
    },
    close: () => frameReader.close(handle),
  };
};

const openWithVlc: OpenFrames = (video, longestSide) =>
  openVlcFrames(frameReader, files, video, longestSide);
const openWithEither = withFallback(openWithSystem, openWithVlc);

/** The system cannot seek in MPEG streams. */
export const openFrames: OpenFrames = (video, longestSide) =>
  (isMpegStream(video.info) ? openWithVlc : openWithEither)(video, longestSide);
