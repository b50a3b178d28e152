import { NO_AUDIO_EFFECTS, type AudioEffects } from '@/engines/audio-effects';
import type {
  EngineKind,
  EngineTrack,
  EngineWarning,
  PlaybackParams,
  Restrictions,
  VideoSize,
} from '@/engines/video-engine';
import type { Chapter, MediaInfo } from '@/formats/containers/media-info';
import type { Playable } from '@/library/playable';
import { OFFSET_RANGE_MS } from '@/settings/limits';
import { snap } from '@/util/numbers';
import { isStream } from '@/util/uris';

import type { PlaybackError } from './core/diagnose';
import type { DecoderPath } from './core/fallback';
import type { LoadError } from './core/load-error';

export interface PlayerItem extends Playable {
  /** The app's own flash-and-click clip: played at normal speed, and kept out of the history. */
  isTestPattern?: boolean;
}

/** How a video opens. Only what is `chosen` is the viewer's own, and comes back with the video. */
export interface VideoChoices {
  rate: number;
  isRateChosen: boolean;
  chosenAudioTrack: number | null;
  /** The file's part of the audio delay. The output device's part is added to it. */
  fileDelayMs: number;
  subOffsetMs: number;
}

/** Everything about the open video but its position, which changes too often to be state. */
export interface PlayerState extends VideoChoices {
  /** Changes whenever a video opens or closes, even if the same one follows. */
  videoId: number;
  item: PlayerItem | null;
  /** `cut-short` is the end of the data, before the end of the film. */
  phase: 'idle' | 'loading' | 'ready' | 'ended' | 'cut-short' | 'failed';
  /** This video has shown a frame, on an engine that the probe did not fault. */
  hasStarted: boolean;
  engine: EngineKind;
  decoderPath: DecoderPath;
  /** Null where the driver cannot tell. */
  isHardwareDecoding: boolean | null;
  /** What the native engine could not do. Null if the viewer chose the engine. */
  fallbackCause: LoadError | null;
  paused: boolean;
  /** Paused only by a short loss of audio focus, so it plays on when that ends. */
  isInterrupted: boolean;
  buffering: boolean;
  /** Stands in for `rate` while a finger is held, and is never stored. */
  heldRate: number | null;
  durationMs: number | null;
  seekable: boolean;
  picture: VideoSize | null;
  restrictions: Restrictions;
  /** The probe's reading: null until it arrives, and for streams. */
  info: MediaInfo | null;
  audioTracks: EngineTrack[];
  /** The track being heard. */
  audioTrack: number | null;
  /** Asked for while the viewer has chosen none, and never stored. */
  preferredAudioTrack: number | null;
  /** As the engine lists them, which matters for streams. */
  subtitleTracks: EngineTrack[];
  /** A track that the engine draws. A file's text subtitles are drawn by the app. */
  subtitleTrack: number | null;
  chapters: Chapter[];
  outputDelayMs: number;
  audioEffects: AudioEffects;
  error: PlaybackError | null;
}

export const IDLE_STATE: PlayerState = {
  videoId: 0,
  item: null,
  phase: 'idle',
  hasStarted: false,
  engine: 'native',
  decoderPath: 'native',
  isHardwareDecoding: null,
  fallbackCause: null,
  paused: true,
  isInterrupted: false,
  buffering: false,
  rate: 1,
  isRateChosen: false,
  heldRate: null,
  durationMs: null,
  seekable: true,
  picture: null,
  restrictions: {},
  info: null,
  audioTracks: [],
  audioTrack: null,
  chosenAudioTrack: null,
  preferredAudioTrack: null,
  subtitleTracks: [],
  subtitleTrack: null,
  chapters: [],
  fileDelayMs: 0,
  subOffsetMs: 0,
  outputDelayMs: 0,
  audioEffects: NO_AUDIO_EFFECTS,
  error: null,
};

/** Whether media time is passing. */
export function isAdvancing({ phase, paused, buffering }: PlayerState): boolean {
  return phase === 'ready' && !paused && !buffering;
}

export function playsStream({ item }: PlayerState): boolean {
  return item !== null && isStream(item.uri);
}

export function hasRunOut({ phase }: PlayerState): boolean {
  return phase === 'ended' || phase === 'cut-short';
}

export function rateInForce({ restrictions, heldRate, rate }: PlayerState): number {
  return restrictions.rate ? 1 : (heldRate ?? rate);
}

export function totalDelayMs(fileDelayMs: number, outputDelayMs: number): number {
  return snap(fileDelayMs + outputDelayMs, OFFSET_RANGE_MS);
}

export function playbackParamsOf(state: PlayerState): PlaybackParams {
  const { paused, subtitleTrack, audioEffects, fileDelayMs, outputDelayMs, rate } = state;
  return {
    paused,
    rate: rateInForce(state),
    audioTrack: state.chosenAudioTrack ?? state.preferredAudioTrack,
    subtitleTrack,
    // A device is late by the same real time at every speed. Not the held speed: a new delay can
    // cost libVLC a reopening, which a brief hold is not worth.
    audioDelayMs: snap(fileDelayMs + outputDelayMs * rate, { ...OFFSET_RANGE_MS, step: 1 }),
    audioEffects,
  };
}

export type Notice =
  | { type: 'resumed'; positionMs: number }
  | { type: 'fell-back'; cause: LoadError }
  /** The picture plays without its sound, or with another track than the one asked for. */
  | { type: 'no-audio' | 'audio-track-refused'; codec: string | undefined }
  | { type: 'cut-short' | 'slept' | EngineWarning };
