import type { MediaInfo } from '@/formats/containers/media-info';

export interface Video {
  uri: string;
  /** Null where the probe could not read it. */
  info: MediaInfo | null;
}

export interface Frame {
  /** A position at which the video really shows this picture: the one asked for, where it does. */
  timeMs: number;
  /** A JPEG as a `data:` address, upright and with square pixels. */
  image: string;
}

export interface DecodedFrame extends Frame {
  /** A coarse grid of the picture's colours, each as 0xRRGGBB. */
  swatch: number[];
}

export interface FrameRequest {
  timeMs: number;
  /** `key` takes whichever frame near the time is cheapest. `exact` takes the one showing then. */
  precision: 'key' | 'exact';
  /**
   * Times that may be asked for next. A decoder that can resume keeps those that it passes, and
   * stays on its way to the others, so its `key` is then the keyframe before the time.
   */
  keepMs?: number[];
}

/** One open decoder. It takes one call at a time, and any call may reject. */
export interface FrameSource {
  /** An aborted read stops at once, and the next goes on from what it had decoded. */
  readonly canResume?: boolean;
  /** The nearest keyframe's time, or null where only decoding would tell. */
  keyframeNear(timeMs: number): Promise<number | null>;
  /** After an abort it rejects as soon as it can, or still delivers if it cannot stop. */
  read(request: FrameRequest, signal: AbortSignal): Promise<DecodedFrame>;
  /** May come during a call. */
  close(): void;
}

/** Returns at once: a file that cannot be opened shows in the calls. */
export type OpenFrames = (video: Video, longestSide: number) => FrameSource;
