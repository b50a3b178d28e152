import type { DecodedFrame } from '../frame-source';

declare const FileReaderSync: new () => { readAsDataURL(blob: Blob): string };

const JPEG_QUALITY = 0.75;
/** Fewer of a frame's rows to each of the picture's would make fine detail shimmer. */
const ROWS_PER_ROW = 2;
const SWATCH_SIDE = 12;

export type Picture = Omit<DecodedFrame, 'timeMs'>;

/** How the picture is shown: its size in square pixels before turning, then turned, then mirrored. */
export interface Orientation {
  width: number;
  height: number;
  degrees: number;
  isMirrored: boolean;
}

function swatchOf({ data, width, height }: ImageData): number[] {
  const pixels = new DataView(data.buffer);
  const centre = (cell: number, side: number): number =>
    Math.floor(((cell + 0.5) * side) / SWATCH_SIDE);
  return Array.from({ length: SWATCH_SIDE ** 2 }, (_, cell) => {
    const [x, y] = [
      centre(cell % SWATCH_SIDE, width),
      centre(Math.floor(cell / SWATCH_SIDE), height),
    ];
    return pixels.getUint32((y * width + x) * 4) >>> 8;
  });
}

/**
 * The frame without the rows that a picture of this height can spare. Drawing turns all of a frame
 * into RGB before it shrinks it, which can take longer than decoding it did.
 */
async function thinRows(frame: VideoFrame, height: number): Promise<VideoFrame> {
  const { format, visibleRect, colorSpace, timestamp } = frame;
  const step = Math.floor((visibleRect?.height ?? 0) / height / ROWS_PER_ROW);
  if (step < 2 || !format || !visibleRect) return frame;
  const bytes = new Uint8Array(frame.allocationSize());
  const planes = await frame.copyTo(bytes).finally(() => frame.close());
  return new VideoFrame(bytes, {
    format,
    timestamp,
    colorSpace: colorSpace.toJSON(),
    codedWidth: visibleRect.width,
    // Colour planes have a row for every two.
    codedHeight: 2 * Math.floor(visibleRect.height / step / 2),
    layout: planes.map(({ offset, stride }) => ({ offset, stride: stride * step })),
  });
}

/** Shrinks a frame to a JPEG, and closes it. For workers only. */
export async function paintFrame(
  frame: VideoFrame,
  longestSide: number,
  orientation: Orientation = {
    width: frame.displayWidth,
    height: frame.displayHeight,
    degrees: 0,
    isMirrored: false,
  },
): Promise<Picture> {
  const scale = Math.min(1, longestSide / Math.max(orientation.width, orientation.height));
  const shrunk = (side: number): number => Math.max(1, Math.round(side * scale));
  const [width, height] = [shrunk(orientation.width), shrunk(orientation.height)];
  const isSideways = orientation.degrees % 180 !== 0;
  const canvas = new OffscreenCanvas(isSideways ? height : width, isSideways ? width : height);
  const context = canvas.getContext('2d', { alpha: false, willReadFrequently: true })!;
  context.imageSmoothingQuality = 'medium';
  context.translate(canvas.width / 2, canvas.height / 2);
  if (orientation.isMirrored) context.scale(-1, 1);
  context.rotate((orientation.degrees * Math.PI) / 180);
  const thinned = await thinRows(frame, height);
  context.drawImage(thinned, -width / 2, -height / 2, width, height);
  thinned.close();
  const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
  return {
    image: new FileReaderSync().readAsDataURL(jpeg),
    swatch: swatchOf(context.getImageData(0, 0, canvas.width, canvas.height)),
  };
}
