import type { DecodedFrame } from '../frame-source';

declare const FileReaderSync: new () => { readAsDataURL(blob: Blob): string };

const JPEG_QUALITY = 0.75;
const SWATCH_SIDE = 12;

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
): Promise<Omit<DecodedFrame, 'timeMs'>> {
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
  context.drawImage(frame, -width / 2, -height / 2, width, height);
  frame.close();
  const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
  return {
    image: new FileReaderSync().readAsDataURL(jpeg),
    swatch: swatchOf(context.getImageData(0, 0, canvas.width, canvas.height)),
  };
}
