import type { MediaInfo } from '@/formats/containers/media-info';

import type { DriverEvent, LoadRequest, PlaybackParams, VideoSize } from './video-engine';

/** One load, as its driver sees it. The fields change as commands come and the probe answers. */
export interface Load {
  readonly request: LoadRequest;
  readonly params: PlaybackParams;
  /** Undefined until the probe has answered. */
  readonly info: MediaInfo | null | undefined;
  /** Any `emit` may stop the load, after which the device's player belongs to the next one. */
  readonly isOpen: boolean;
  /** Repeats of `tracks`, `buffering` and `warning` are dropped. An `error` stops the load. */
  emit(event: DriverEvent): void;
}

/**
 * One load on one player: it reports and obeys. It is made loading and is never reused. It does
 * not rely on JavaScript timers, which Android stops with the screen.
 */
export interface Driver {
  /** The parameters, or the probe's reading, have changed. */
  apply(params: PlaybackParams): void;
  seek(positionMs: number): void;
  stepFrame(direction: 1 | -1): void;
  screenshot(size: VideoSize): Promise<string>;
  stop(): void;
}
