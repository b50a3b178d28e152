export interface RawFrame {
  type: 'frame';
  timeMs: number;
  isKey: boolean;
  layout: Omit<VideoFrameBufferInit, 'timestamp'>;
  data: Uint8Array<ArrayBuffer>;
}

/** Takes the frame's data over. */
export function toVideoFrame({ data, layout, timeMs }: RawFrame): VideoFrame {
  const init = { ...layout, timestamp: Math.round(timeMs * 1000), transfer: [data.buffer] };
  return new VideoFrame(data, init);
}

/** Makes frames I420, and has each one described in the log before it is written. */
export const FRAME_FILTERS = 'format=yuv420p|yuvj420p,settb=1/1000000,showinfo=checksum=0';

const FRAME =
  /\] n: *\d+ pts: *(-?\d+|NOPTS) .* fmt:(\w+) sar:(\d+)\/(\d+) s:(\d+)x(\d+) .* iskey:(\d) type:(.)/;
const COLOR = /color_range:(\w+) color_space:(\S+) color_primaries:\S+ color_trc:(\S+)/;
const MAX_STANDARD_DEFINITION_HEIGHT = 576;
const HDR_TRANSFERS: Record<string, string> = { smpte2084: 'pq', 'arib-std-b67': 'hlg' };

function colorSpace(space: string, transfer: string, height: number): object {
  if (space.startsWith('bt2020')) {
    return {
      matrix: 'bt2020-ncl',
      primaries: 'bt2020',
      transfer: HDR_TRANSFERS[transfer] ?? 'bt709',
    };
  }
  const isHigh = space === 'unknown' ? height > MAX_STANDARD_DEFINITION_HEIGHT : space === 'bt709';
  return { matrix: isHigh ? 'bt709' : 'smpte170m', primaries: 'bt709', transfer: 'bt709' };
}

/** Pairs the `showinfo` filter's lines with the raw frames that follow them. */
export class RawFrames {
  private readonly described: RawFrame[] = [];
  private frameLine: string[] = [];
  private lastTimeMs = 0;
  private filled = 0;

  /** A frame's colours come on a later line than the rest. */
  read(line: string): void {
    this.frameLine = FRAME.exec(line) ?? this.frameLine;
    const colorLine = COLOR.exec(line);
    if (colorLine) this.describe(this.frameLine, colorLine);
  }

  /** Gives the frame that this piece completes, timed by the file's clock. */
  write(piece: Uint8Array): RawFrame | null {
    const [frame] = this.described;
    if (!frame) return null;
    frame.data.set(piece, this.filled);
    this.filled += piece.length;
    if (this.filled < frame.data.length) return null;
    this.filled = 0;
    return this.described.shift()!;
  }

  private describe(frameLine: string[], [, range, space, transfer]: string[]): void {
    const [, time, format, wide, tall, width, height, key, type] = frameLine;
    const [codedWidth, codedHeight] = [Number(width), Number(height)];
    const pixelAspect = Number(wide) / Number(tall) || 1;
    if (time !== 'NOPTS') this.lastTimeMs = Number(time) / 1000;
    const size =
      codedWidth * codedHeight + 2 * Math.ceil(codedWidth / 2) * Math.ceil(codedHeight / 2);
    this.described.push({
      type: 'frame',
      data: new Uint8Array(size),
      timeMs: this.lastTimeMs,
      isKey: key === '1' || type === 'I',
      layout: {
        format: 'I420',
        codedWidth,
        codedHeight,
        // Stretched, never squeezed, as `<video>` does.
        displayWidth: Math.round(codedWidth * Math.max(1, pixelAspect)),
        displayHeight: Math.round(codedHeight / Math.min(1, pixelAspect)),
        colorSpace: {
          ...colorSpace(space!, transfer!, Math.min(codedWidth, codedHeight)),
          fullRange: range === 'pc' || format === 'yuvj420p',
        },
      },
    });
  }
}
