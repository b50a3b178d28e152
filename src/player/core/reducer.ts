import type { EngineEvent } from '@/engines/video-engine';
import { clamp } from '@/util/numbers';

import { hasRunOut, type PlayerItem, type PlayerState, type VideoChoices } from '../player-state';
import { lastSeekableMs, type ResumePoint } from '../resume';
import type { Findings } from './diagnose';
import { handleEngineEvent, review } from './engine-events';
import { compatibilityPathFor } from './fallback';
import {
  IDLE_MACHINE,
  Transition,
  type Context,
  type KnownPath,
  type MachineState,
} from './machine';
import type { Probe } from './probe-source';
import { conclude, keepAudioDelayInForce, load, start } from './recovery';

export interface Opening {
  item: PlayerItem;
  choices: VideoChoices;
  resume: ResumePoint | null;
  remembered: KnownPath | null;
}

/** The fields that a command may set as they are. */
export type Adjustments = Partial<
  Pick<
    PlayerState,
    | Exclude<keyof VideoChoices, 'chosenAudioTrack'>
    | 'heldRate'
    | 'subtitleTrack'
    | 'outputDelayMs'
    | 'audioEffects'
  >
>;

export type EngineChoice = 'native' | 'compatibility' | 'software';

export type PlayerEvent =
  | { type: 'open'; opening: Opening }
  | { type: 'close' | 'play' | 'pause' | 'interrupt' | 'end-interruption' }
  | { type: 'reload'; choice: EngineChoice | undefined }
  | { type: 'seek'; positionMs: number }
  | { type: 'step-frame'; direction: 1 | -1 }
  | { type: 'adjust'; changes: Adjustments }
  | { type: 'audio-track'; index: number | null; isChosen: boolean }
  | { type: 'engine'; event: EngineEvent }
  | { type: 'probed'; videoId: number; probe: Probe }
  | { type: 'diagnosed'; loadId: number; findings: Findings };

/** Pure, and the only writer of the phase and the fallback. */
export function reduce(state: MachineState, event: PlayerEvent, context: Context): Transition {
  const next = new Transition(state, context);
  if (state.item || event.type === 'open' || event.type === 'adjust') handle(next, event);
  keepAudioDelayInForce(next);
  return next;
}

function handle(next: Transition, event: PlayerEvent): void {
  const { state } = next;
  switch (event.type) {
    case 'open': {
      const { choices, ...video } = event.opening;
      clear(next);
      next.set({ ...choices, ...video, paused: false });
      next.effects.push({ type: 'probe' });
      return start(next);
    }
    case 'close':
      return clear(next);
    case 'play':
      return play(next);
    case 'pause':
      return next.set({ paused: true, isInterrupted: false });
    case 'interrupt':
      return next.set({ paused: true, isInterrupted: state.isInterrupted || !state.paused });
    case 'end-interruption':
      if (state.isInterrupted && !hasRunOut(state)) play(next);
      return next.set({ isInterrupted: false });
    case 'reload':
      return reload(next, event.choice);
    case 'seek':
      return seek(next, event.positionMs);
    case 'step-frame':
      return stepFrame(next, event.direction);
    case 'adjust':
      return next.set(event.changes);
    case 'audio-track':
      return requestAudioTrack(next, event.index, event.isChosen);
    case 'engine':
      if (state.load && event.event.loadId === state.loadId)
        handleEngineEvent(next, state.load, event.event);
      return;
    case 'probed':
      if (event.videoId !== state.videoId) return;
      next.set({ probe: event.probe });
      return review(next);
    case 'diagnosed':
      if (event.loadId === state.loadId) conclude(next, event.findings);
  }
}

/** Only the device's settings outlive a video. The ids go on, so that late events find no owner. */
function clear(next: Transition): void {
  const { videoId, loadId, outputDelayMs, audioEffects } = next.state;
  next.set({
    ...IDLE_MACHINE,
    videoId: videoId + 1,
    loadId: loadId + 1,
    outputDelayMs,
    audioEffects,
  });
  next.movedToMs = 0;
}

function play(next: Transition): void {
  const { state } = next;
  if (state.phase === 'failed') return;
  next.set({ paused: false, isInterrupted: false });
  if (state.load?.isEndPending) return review(next);
  if (!hasRunOut(state)) return;
  if (state.seekable) return seek(next, 0);
  next.movedToMs = 0;
  load(next, state.decoderPath);
}

function reload(next: Transition, choice: EngineChoice | undefined): void {
  const { state } = next;
  if (hasRunOut(state)) next.movedToMs = 0;
  if (hasRunOut(state) || state.phase === 'failed') next.set({ paused: false });
  if (state.probe?.status === 'inaccessible') {
    next.set({ probe: null });
    next.effects.push({ type: 'probe' });
  }
  if (!choice) return start(next);
  const cause = state.error && state.attempts.lastError;
  // With no error to go by, the viewer has seen a green or garbled picture.
  const compatibilityPath = cause ? compatibilityPathFor(cause) : 'software';
  start(next, { path: choice === 'compatibility' ? compatibilityPath : choice, cause });
  next.setAttempts({ isWorthRemembering: true });
}

function seek(next: Transition, wantedMs: number): void {
  const { state } = next;
  if (!state.seekable || state.phase === 'failed') return;
  const lastMs = lastSeekableMs(state.info);
  if (wantedMs > lastMs) next.notify({ type: 'cut-short' });
  next.movedToMs = clamp(wantedMs, 0, Math.min(lastMs, state.durationMs ?? Infinity));
  next.set({ resume: null });
  next.setLoad({ isEndPending: false });
  next.effects.push({ type: 'seek' });
  if (!hasRunOut(state)) return;
  if (state.load) next.set({ phase: 'ready' });
  else load(next, state.decoderPath);
}

function stepFrame(next: Transition, direction: 1 | -1): void {
  const { state } = next;
  next.set({ paused: true, isInterrupted: false });
  if (direction < 0) next.setLoad({ isEndPending: false });
  if (hasRunOut(state) && direction < 0 && state.load) next.set({ phase: 'ready' });
  if (next.state.phase === 'ready') next.effects.push({ type: 'step-frame', direction });
}

function requestAudioTrack(next: Transition, index: number | null, isChosen: boolean): void {
  const { load, decoderPath, fallbackCause, chosenAudioTrack, preferredAudioTrack } = next.state;
  const heard = load?.stage === 'confirmed' ? (load.media?.audioTrack ?? null) : null;
  if (heard !== null && heard === (chosenAudioTrack ?? preferredAudioTrack ?? heard)) {
    next.set({
      lastHeard: { path: decoderPath, cause: fallbackCause, chosenAudioTrack, preferredAudioTrack },
    });
  }
  next.set(
    isChosen ? { chosenAudioTrack: index, audioTrack: index } : { preferredAudioTrack: index },
  );
}
