import type { EngineMedia } from '@/engines/video-engine';
import type { CompatMode } from '@/settings/settings-schema';
import type { Range } from '@/util/numbers';

import { IDLE_STATE, type Notice, type PlayerState } from '../player-state';
import type { ResumePoint } from '../resume';
import type { DecoderPath } from './fallback';
import type { LoadError } from './load-error';
import type { Probe } from './probe-source';

/** A path that is known to work for a file, and why the native engine is not it. */
export interface KnownPath {
  path: DecoderPath;
  cause: LoadError | null;
}

/** One load on one engine. */
export interface LoadState {
  media: EngineMedia | null;
  beganAtMs: number;
  /** While a first frame, or the end of a stall, is awaited: when data last arrived. */
  waitingSinceMs: number | null;
  received: number;
  /** A frame is up, and then the probe has found no fault with it. */
  stage: 'opening' | 'started' | 'confirmed';
  /** An end counts once the probe has said whether all of the file played, and not in a pause. */
  isEndPending: boolean;
}

/** What has been tried since the video was opened, or loaded again by hand. */
export interface Attempts {
  isLastResort: boolean;
  retriedAtMs: number | null;
  /** Every step away from the first path was for something that is true of the file. */
  isWorthRemembering: boolean;
  /** Said once the load is confirmed, so that it never shows over an error. */
  pendingNotice: Notice | null;
  lastError: LoadError | null;
}

export const NO_ATTEMPTS: Attempts = {
  isLastResort: false,
  retriedAtMs: null,
  isWorthRemembering: false,
  pendingNotice: null,
  lastError: null,
};

/** The player's state, with what only the reducer needs. */
export interface MachineState extends PlayerState {
  loadId: number;
  load: LoadState | null;
  attempts: Attempts;
  probe: Probe | null;
  remembered: KnownPath | null;
  /** Until the video is seen to be playing there, or the viewer seeks. */
  resume: ResumePoint | null;
  /** How the last audio track that was heard played, in case the one chosen since does not. */
  lastHeard: (KnownPath & Pick<PlayerState, 'chosenAudioTrack' | 'preferredAudioTrack'>) | null;
}

export const IDLE_MACHINE: MachineState = {
  ...IDLE_STATE,
  loadId: 0,
  load: null,
  attempts: NO_ATTEMPTS,
  probe: null,
  remembered: null,
  resume: null,
  lastHeard: null,
};

/** What the reducer may know of the world. */
export interface Context {
  positionMs: number;
  nowMs: number;
  mode: CompatMode;
  nativeDelayRangeMs: Range;
}

/** Loading, stopping and the parameters are no effects: the engine follows the state. */
export type Effect =
  | { type: 'probe' | 'diagnose' | 'seek' | 'ended' }
  | { type: 'step-frame'; direction: 1 | -1 }
  | { type: 'remember'; known: KnownPath | null }
  | { type: 'notify'; notice: Notice };

/** The result of one event, which the reducer's steps build up in turn. */
export class Transition {
  readonly effects: Effect[] = [];
  /** Set if the position has jumped, or the engine has reported one. */
  movedToMs: number | null = null;

  constructor(
    public state: MachineState,
    readonly context: Context,
  ) {}

  get positionMs(): number {
    return this.movedToMs ?? this.context.positionMs;
  }

  set(changes: Partial<MachineState>): void {
    this.state = { ...this.state, ...changes };
  }

  setLoad(changes: Partial<LoadState>): void {
    if (this.state.load) this.set({ load: { ...this.state.load, ...changes } });
  }

  setAttempts(changes: Partial<Attempts>): void {
    this.set({ attempts: { ...this.state.attempts, ...changes } });
  }

  notify(notice: Notice): void {
    this.effects.push({ type: 'notify', notice });
  }
}
