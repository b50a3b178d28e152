import type { Subscribe } from '@/util/signal';

export interface NowPlayingState {
  title: string;
  playing: boolean;
  positionMs: number;
  durationMs: number | null;
  rate: number;
  hasNext: boolean;
  /** Translated text for the notification. */
  labels: { channel: string; play: string; pause: string; previous: string; next: string };
}

export type RemoteCommand =
  | { type: 'play' | 'pause' | 'next' | 'previous' | 'interrupt' | 'endInterruption' }
  | { type: 'seek'; positionMs: number };

/**
 * Playback's standing with the system, the same for both engines: the media notification, headset
 * controls, audio focus, and staying alive with the screen off. Lost focus and pulled headphones
 * arrive as `pause`. A short loss of focus, as in a call, is an interruption.
 */
export interface NowPlaying {
  /** Called on changes of state and on seeks, not on every tick. */
  show(state: NowPlayingState): void;
  hide(): void;
  onCommand: Subscribe<RemoteCommand>;
}
