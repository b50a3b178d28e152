import { createStore, type StoreApi } from 'zustand';

import { NO_AUDIO_EFFECTS, type AudioEffects } from '@/engines/audio-effects';
import type { EngineKind } from '@/engines/video-engine';
import type { Playable } from '@/library/playable';
import { OFFSET_RANGE_MS, SPEED_RANGE } from '@/settings/limits';
import { clamp, snap } from '@/util/numbers';
import { createSignal, type Subscribe } from '@/util/signal';

import {
  IDLE_STATE,
  isAdvancing,
  rateInForce,
  type Notice,
  type PlayerState,
  type VideoChoices,
} from '../player-state';
import { createPlayhead } from './playhead';
import { Viewing, type ViewingContext } from './viewing';

export type PlaybackDevices = Pick<
  ViewingContext,
  'engines' | 'memory' | 'inspect' | 'isConnected'
>;

/** The viewer's wishes for one video at a time, applied to whichever engine is current. */
export interface Playback {
  readonly state: Omit<StoreApi<PlayerState>, 'setState'>;
  positionMs(): number;
  /** Each engine report and each seek. Timed rules run on this, as Android stops timers. */
  onPosition: Subscribe<number>;
  onSeek: Subscribe<void>;
  onEnded: Subscribe<void>;
  /** The last moment at which the state and position are still the closing video's. */
  onClosing: Subscribe<void>;
  onNotice: Subscribe<Notice>;
  notify(notice: Notice): void;
  open(item: Playable, startMs: number, choices: VideoChoices): void;
  close(): void;
  /** Loads the video again where it is: on this engine, or on the one the settings call for. */
  reload(engine?: EngineKind): void;
  play(): void;
  pause(): void;
  togglePlay(): void;
  seek(positionMs: number): void;
  stepFrame(direction: 1 | -1): void;
  setRate(rate: number): void;
  holdRate(rate: number | null): void;
  selectAudioTrack(index: number): void;
  selectSubtitleTrack(index: number | null): void;
  setFileDelay(delayMs: number): void;
  setOutputDelay(delayMs: number): void;
  setSubOffset(offsetMs: number): void;
  setSound(sound: AudioEffects): void;
  screenshot(): Promise<string>;
}

export function totalDelayMs(fileDelayMs: number, outputDelayMs: number): number {
  return snap(fileDelayMs + outputDelayMs, OFFSET_RANGE_MS);
}

/** In media time, for an engine. A device is late by the same real time at every speed. */
function mediaDelayMs(fileDelayMs: number, outputDelayMs: number, rate: number): number {
  return snap(fileDelayMs + outputDelayMs * rate, { ...OFFSET_RANGE_MS, step: 1 });
}

export function createPlayback(devices: PlaybackDevices): Playback {
  const state = createStore<PlayerState>(() => IDLE_STATE);
  const { getState, setState } = state;
  const playhead = createPlayhead();
  const [seeked, ended, closing] = [createSignal(), createSignal(), createSignal()];
  const notices = createSignal<Notice>();
  let viewing: Viewing | null = null;
  let sound = NO_AUDIO_EFFECTS;
  let outputDelayMs = 0;

  state.subscribe((now) => playhead.setPace(isAdvancing(now) ? rateInForce(now) : 0));

  const context: ViewingContext = {
    ...devices,
    state,
    playhead,
    notify: notices.emit,
    wishes() {
      const { paused, chosenAudioTrack, subtitleTrack, fileDelayMs } = getState();
      // Not the held speed: a new delay can cost libVLC a reopening, which a brief hold is not worth.
      const audioDelayMs = mediaDelayMs(fileDelayMs, outputDelayMs, getState().rate);
      const rate = rateInForce(getState());
      return {
        paused,
        rate,
        audioTrack: chosenAudioTrack,
        subtitleTrack,
        audioDelayMs,
        audioEffects: sound,
      };
    },
    onEnded() {
      viewing?.engine?.pause();
      setState({ phase: 'ended', paused: true, buffering: false });
      ended.emit();
    },
  };

  function hasRunOut(): boolean {
    return getState().phase === 'ended' || getState().phase === 'cut-short';
  }

  function release(): void {
    if (viewing) closing.emit();
    viewing?.stop();
    viewing = null;
  }

  function changeRate(change: Partial<PlayerState>): void {
    setState(change);
    viewing?.engine?.setRate(rateInForce(getState()));
  }

  const playback: Playback = {
    state,
    positionMs: () => Math.min(playhead.positionMs(), getState().durationMs ?? Infinity),
    onPosition: playhead.onMove,
    onSeek: seeked.subscribe,
    onEnded: ended.subscribe,
    onClosing: closing.subscribe,
    onNotice: notices.subscribe,
    notify: notices.emit,
    open(item, startMs, choices) {
      release();
      const { engine } = getState();
      setState({ ...IDLE_STATE, ...choices, item, engine, phase: 'loading', paused: false });
      playhead.moveTo(startMs);
      viewing = new Viewing(item.uri, context);
      viewing.start();
    },
    close() {
      release();
      setState(IDLE_STATE);
    },
    reload(engine) {
      if (hasRunOut()) playhead.moveTo(0);
      if (hasRunOut() || getState().phase === 'failed') setState({ paused: false });
      viewing?.start(engine);
    },
    play() {
      if (!viewing || getState().phase === 'failed') return;
      if (hasRunOut() && !getState().seekable) return playback.reload(getState().engine);
      if (hasRunOut()) playback.seek(0);
      setState({ paused: false });
      viewing.engine?.play();
    },
    pause() {
      setState({ paused: true });
      viewing?.engine?.pause();
    },
    togglePlay: () => (getState().paused ? playback.play() : playback.pause()),
    seek(wantedMs) {
      const { seekable, durationMs, phase, engine } = getState();
      if (!viewing || !seekable || phase === 'failed') return;
      const positionMs = clamp(wantedMs, 0, durationMs ?? Infinity);
      const hadRunOut = hasRunOut();
      playhead.moveTo(positionMs);
      if (hadRunOut) setState({ phase: 'ready' });
      if (viewing.engine) viewing.engine.seek(positionMs);
      else if (hadRunOut) viewing.start(engine);
      seeked.emit();
    },
    stepFrame(direction) {
      playback.pause();
      if (hasRunOut() && direction < 0 && viewing?.engine) setState({ phase: 'ready' });
      if (getState().phase === 'ready') viewing?.engine?.stepFrame(direction);
    },
    setRate(rate) {
      changeRate({ rate: snap(rate, SPEED_RANGE) });
      if (outputDelayMs !== 0) viewing?.applyAudioDelay();
    },
    holdRate: (heldRate) => changeRate({ heldRate }),
    selectAudioTrack(index) {
      setState({ chosenAudioTrack: index, audioTrack: index });
      viewing?.engine?.setParams({ audioTrack: index });
    },
    selectSubtitleTrack(index) {
      setState({ subtitleTrack: index });
      viewing?.engine?.setParams({ subtitleTrack: index });
    },
    setFileDelay(delayMs) {
      setState({ fileDelayMs: snap(delayMs, OFFSET_RANGE_MS) });
      viewing?.applyAudioDelay();
    },
    setOutputDelay(delayMs) {
      if (delayMs === outputDelayMs) return;
      outputDelayMs = delayMs;
      viewing?.applyAudioDelay();
    },
    setSubOffset: (offsetMs) => setState({ subOffsetMs: snap(offsetMs, OFFSET_RANGE_MS) }),
    setSound(next) {
      sound = next;
      viewing?.engine?.setParams({ audioEffects: sound });
    },
    screenshot: () =>
      viewing?.engine?.screenshot() ?? Promise.reject(new Error('Nothing is playing')),
  };
  return playback;
}
