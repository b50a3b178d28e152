import { tracksOf, type MediaInfo } from '@/formats/containers/media-info';

import type { VideoSize } from '../video-engine';

/** As an engine reports it. A number that it does not know is zero or less. */
interface CodedPicture extends VideoSize {
  pixelAspect: number;
  isSideways: boolean;
  frameRate: number;
}

// Stands in until a first frame is decoded, which with the screen off may be never.
const UNKNOWN_SIZE: VideoSize = { width: 1280, height: 720 };

export function displayedSize(coded?: CodedPicture | null, info?: MediaInfo | null): VideoSize {
  if (coded && coded.width > 0 && coded.height > 0) {
    const width = Math.round(coded.width * (coded.pixelAspect > 0 ? coded.pixelAspect : 1));
    return upright(width, coded.height, coded.isSideways);
  }
  const { width, height, rotation = 0 } = tracksOf(info ?? null, 'video')[0] ?? {};
  return width && height ? upright(width, height, rotation % 180 !== 0) : UNKNOWN_SIZE;
}

export function frameRateOf(
  coded?: CodedPicture | null,
  info?: MediaInfo | null,
): number | undefined {
  const probed = tracksOf(info ?? null, 'video')[0]?.frameRate;
  return probed ?? (coded && coded.frameRate > 0 ? coded.frameRate : undefined);
}

function upright(width: number, height: number, isSideways: boolean): VideoSize {
  return isSideways ? { width: height, height: width } : { width, height };
}
