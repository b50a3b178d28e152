import type { Chapter, MediaInfo } from '@/formats/containers/media-info';
import type { Range } from '@/util/numbers';
import type { Subscribe } from '@/util/signal';

import type { AudioEffects } from './audio-effects';

export type EngineKind = 'native' | 'compatibility';

/** A fallback is the same parameters on the other engine. */
export interface PlaybackParams {
  paused: boolean;
  rate: number;
  /** Index among the file's audio tracks, in file order. Null leaves it to the engine. */
  audioTrack: number | null;
  /** Index among the file's subtitle tracks of one for the engine to draw. Null draws none. */
  subtitleTrack: number | null;
  /** Media time. Positive plays the sound later. */
  audioDelayMs: number;
  audioEffects: AudioEffects;
}

export interface LoadRequest extends PlaybackParams {
  /** Every event of this load carries it. */
  loadId: number;
  uri: string;
  /** Nothing before this position may be seen or heard. */
  startMs: number;
  /** Lets the compatibility engine use the hardware decoder for the picture. */
  hardwareDecoding: boolean;
  /** The probe's reading, or null. It runs beside the load: never hold the picture for it. */
  info: Promise<MediaInfo | null>;
}

export interface EngineTrack {
  codec: string | null;
  language: string | null;
  channels: number | null;
  title: string | null;
}

export interface VideoSize {
  width: number;
  height: number;
}

/** Why a control can do nothing in this load: it is live, is a stream, or the browser lacks a feature. */
export type Restriction = 'live' | 'stream' | 'browser';

export type Restrictions = Partial<
  Record<'rate' | 'audioDelay' | 'audioEffects' | 'audioTrack', Restriction>
>;

/** What an engine makes of a file. The player compares it with the probe's reading. */
export interface EngineMedia {
  /** Positions run from 0 to this, whatever the file's clock. Null if live, or while unknown. */
  durationMs: number | null;
  seekable: boolean;
  /** The size as displayed, after rotation and pixel aspect. Null if no video is being decoded. */
  picture: VideoSize | null;
  /** The audio track being decoded, numbered as in `PlaybackParams`. Null if there is none. */
  audioTrack: number | null;
  /** The player shows these only where the probe has no reading, as for streams. */
  audioTracks: EngineTrack[];
  subtitleTracks: EngineTrack[];
  chapters: Chapter[];
  /** The parameters that this load ignores. */
  restrictions?: Restrictions;
  /** Where the driver can tell. */
  isHardwareDecoding?: boolean;
  /** It would show interlaced video combed. */
  lacksDeinterlacer?: boolean;
}

/** What the engine itself can tell. The player turns it into the reason that the viewer sees. */
export type EngineErrorCode =
  | 'video-decoder'
  | 'audio-decoder'
  /** A decoder failed, and the driver cannot tell which. */
  | 'decoder'
  | 'container'
  /** It says nothing about the file: a reclaimed decoder, a failed audio write, a timeout. */
  | 'transient'
  | 'missing'
  | 'permission'
  | 'network'
  | 'protocol'
  /** The server does not let a web page read the file, which the compatibility engine must. */
  | 'cross-origin'
  | 'drm'
  /** The engine's own library did not load. */
  | 'unavailable'
  /** The browser lacks a feature that the engine needs. */
  | 'unsupported-browser'
  | 'unknown';

export interface EngineError {
  code: EngineErrorCode;
  /** With a decoder's error: FFmpeg's name for the codec. */
  codec?: string;
  /** The engine has no decoder for this format or profile, as against one that failed on the data. */
  isUnsupported?: boolean;
  /** With `network`: the server's refusal. */
  httpStatus?: number;
}

/** Playback goes on, but not as asked. */
export type EngineWarning = 'too-heavy' | 'audio-effects-failed';

export type DriverEvent =
  /** Sent once the engine knows what it will decode, and again whenever that changes. */
  | { type: 'tracks'; media: EngineMedia }
  /** Once a load, after `tracks`, paused or not: the first frame is up, or sound alone is ready. */
  | { type: 'started' }
  /**
   * The picture's position: about ten times a second while playing, screen off included, and once
   * when a seek lands. After `seek`, no position from before it is sent.
   */
  | { type: 'progress'; positionMs: number }
  | { type: 'buffering'; buffering: boolean }
  /** Picture and sound have both run out. The load stays open, and `seek` then `play` works. */
  | { type: 'ended' }
  /**
   * At least once a second before `started` and while buffering, screen off included. Timeouts run
   * on it. `received` changes whenever a stream's data arrives, in any unit.
   */
  | { type: 'tick'; received?: number }
  | { type: 'warning'; warning: EngineWarning }
  | ({ type: 'error' } & EngineError);

export type EngineEvent = DriverEvent & { loadId: number };

export interface EngineCapabilities {
  /** Beyond this the player moves to the compatibility engine. */
  audioDelayMs: Range;
  nightMode: boolean;
  /** Whether it can draw a picture-based subtitle track itself. */
  pictureSubtitles: boolean;
}

/**
 * An engine lives as long as the app and plays one load at a time. Any command
 * may come at any moment: during a load it applies once it can, and with no load it is ignored.
 */
export interface VideoEngine {
  readonly capabilities: EngineCapabilities;
  /** Replaces the current load. It may come before the engine's surface is mounted. */
  load(request: LoadRequest): void;
  /** Silences the engine at once and frees its decoders. */
  stop(): void;
  play(): void;
  pause(): void;
  /** Lands on the exact frame, and shows it even when paused. */
  seek(positionMs: number): void;
  /** Keeps the pitch. */
  setRate(rate: number): void;
  /** An audio track that the engine cannot decode is an `audio-decoder` error. */
  setParams(changes: Partial<PlaybackParams>): void;
  /** Only called while paused. */
  stepFrame(direction: 1 | -1): void;
  /** The address of a temporary PNG of the current frame. */
  screenshot(): Promise<string>;
  subscribe: Subscribe<EngineEvent>;
}

export type Engines = Record<EngineKind, VideoEngine>;

/** The view fills its parent, which the player has already sized to the picture's shape. */
export interface EngineSurfaceProps {
  active: EngineKind;
}
