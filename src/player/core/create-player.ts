import { createStore, type StoreApi } from 'zustand';

import type { AudioEffects } from '@/engines/audio-effects';
import type { Engines } from '@/engines/video-engine';
import { OFFSET_RANGE_MS, SPEED_RANGE } from '@/settings/limits';
import type { CompatMode } from '@/settings/settings-schema';
import { snap } from '@/util/numbers';
import { createSignal, type Subscribe } from '@/util/signal';
import { isStream } from '@/util/uris';

import { isAdvancing, rateInForce, type Notice, type PlayerState } from '../player-state';
import type { ServerAnswer } from './ask-server';
import { followParams, loadRequestOf } from './follow-state';
import { IDLE_MACHINE, type Effect, type KnownPath, type MachineState } from './machine';
import { createPlayhead } from './playhead';
import type { Probe } from './probe-source';
import {
  reduce,
  type Adjustments,
  type EngineChoice,
  type Opening,
  type PlayerEvent,
} from './reducer';
import { createVideoScope, type VideoScope } from './video-scope';

export interface PlayerDependencies {
  engines: Engines;
  compatMode(): CompatMode;
  probe(uri: string): Promise<Probe>;
  isConnected(): Promise<boolean>;
  askServer(uri: string): Promise<ServerAnswer | null>;
  rememberPath(uri: string, known: KnownPath | null): void;
}

/** Plays one video at a time. A command given from a listener runs once that round is over. */
export interface Player extends VideoScope {
  readonly state: Omit<StoreApi<PlayerState>, 'setState'>;
  positionMs(): number;
  /** Each engine report and each seek. Timed rules run on this, as Android stops timers. */
  onPosition: Subscribe<number>;
  /** Every break in the timeline: a seek, a frame step, a loop or a new load of the same video. */
  onSeek: Subscribe<{ isFrameStep: boolean }>;
  onEnded: Subscribe<void>;
  onNotice: Subscribe<Notice>;
  notify(notice: Notice): void;
  /** `describe` runs once the last video has closed, and has saved what it had to. */
  open(describe: () => Opening): void;
  close(): void;
  /** Loads the video again where it is: on this engine, or on the one the settings call for. */
  reload(choice?: EngineChoice): void;
  play(): void;
  pause(): void;
  /** Pauses until `endInterruption`, unless something else pauses meanwhile. */
  interrupt(): void;
  endInterruption(): void;
  togglePlay(): void;
  seek(positionMs: number): void;
  stepFrame(direction: 1 | -1): void;
  setRate(rate: number): void;
  /** Never slower than the chosen speed. */
  holdRate(rate: number | null): void;
  selectAudioTrack(index: number): void;
  /** Holds while the viewer has chosen no track, and is not stored. */
  preferAudioTrack(index: number | null): void;
  selectSubtitleTrack(index: number | null): void;
  setFileDelay(delayMs: number): void;
  setOutputDelay(delayMs: number): void;
  setSubOffset(offsetMs: number): void;
  setAudioEffects(audioEffects: AudioEffects): void;
  screenshot(): Promise<string>;
}

/** Feeds the reducer, and carries out what it decides. */
export function createPlayer(dependencies: PlayerDependencies): Player {
  const { engines } = dependencies;
  const store = createStore<MachineState>(() => IDLE_MACHINE);
  const playhead = createPlayhead();
  const scope = createVideoScope();
  const [moved, notices] = [createSignal<number>(), createSignal<Notice>()];
  const [seeked, ended] = [createSignal<{ isFrameStep: boolean }>(), createSignal()];
  const jobs: (() => void)[] = [];
  let probing = Promise.resolve<Probe>({ status: 'unknown' });

  const positionMs = (): number =>
    Math.min(playhead.positionMs(), store.getState().durationMs ?? Infinity);

  // Engines and listeners answer at once, and each event must be through before the next.
  function inTurn(job: () => void): void {
    if (jobs.push(job) > 1) return;
    try {
      for (const each of jobs) each();
    } finally {
      jobs.length = 0;
    }
  }

  const dispatch = (event: PlayerEvent): void => inTurn(() => apply(event));
  const adjust = (changes: Adjustments): void => dispatch({ type: 'adjust', changes });

  function apply(event: PlayerEvent): void {
    const before = store.getState();
    const { state, effects, movedToMs } = reduce(before, event, {
      positionMs: positionMs(),
      nowMs: performance.now(),
      mode: dependencies.compatMode(),
      nativeDelayRangeMs: engines.native.capabilities.audioDelayMs,
    });
    const has = (type: Effect['type']): boolean => effects.some((each) => each.type === type);
    if (movedToMs !== null) playhead.moveTo(movedToMs);
    playhead.setRate(isAdvancing(state) ? rateInForce(state) : 0);
    if (has('probe')) probe(state);

    const atMs = movedToMs ?? playhead.positionMs();
    const isNewLoad = state.loadId !== before.loadId;
    const engine = engines[state.engine];
    if (before.load && (isNewLoad || !state.load)) engines[before.engine].stop();
    if (state.load && isNewLoad) engine.load(loadRequestOf(state, atMs, probing));
    else if (state.load) {
      if (has('seek')) engine.seek(atMs);
      followParams(engine, state, before);
    }

    store.setState(state, true);
    if (movedToMs !== null) moved.emit(movedToMs);
    const isReloaded = isNewLoad && state.videoId === before.videoId;
    if (isReloaded || has('seek') || has('step-frame'))
      seeked.emit({ isFrameStep: has('step-frame') });
    for (const effect of effects) run(effect, state);
  }

  function probe({ item, videoId }: MachineState): void {
    probing = dependencies.probe(item?.uri ?? '');
    void probing.then((result) => dispatch({ type: 'probed', videoId, probe: result }));
  }

  function run(effect: Effect, state: MachineState): void {
    if (effect.type === 'notify') notices.emit(effect.notice);
    if (effect.type === 'ended') ended.emit();
    if (effect.type === 'step-frame') engines[state.engine].stepFrame(effect.direction);
    if (effect.type === 'remember') dependencies.rememberPath(state.item?.uri ?? '', effect.known);
    if (effect.type === 'diagnose') void investigate(state);
  }

  async function investigate({ item, loadId, hasStarted, attempts }: MachineState): Promise<void> {
    const uri = item?.uri ?? '';
    const isRemote = isStream(uri);
    const isExplained = attempts.lastError?.code === 'timeout' || attempts.lastError?.httpStatus;
    // A file may have gone since it was opened. A silent server would not answer the probe either.
    const lastProbe = store.getState().probe ?? { status: 'unknown' };
    const [probe, isConnected, server] = await Promise.all([
      isRemote ? lastProbe : hasStarted ? dependencies.probe(uri) : probing,
      !isRemote || dependencies.isConnected().catch(() => true),
      isRemote && !isExplained ? dependencies.askServer(uri) : null,
    ]);
    dispatch({ type: 'diagnosed', loadId, findings: { probe, isConnected, server } });
  }

  for (const engine of Object.values(engines))
    engine.subscribe((event) => dispatch({ type: 'engine', event }));

  return {
    state: store,
    positionMs,
    onPosition: moved.subscribe,
    onSeek: seeked.subscribe,
    onEnded: ended.subscribe,
    onNotice: notices.subscribe,
    onOpen: scope.onOpen,
    perVideo: scope.perVideo,
    notify: notices.emit,
    open: (describe) =>
      inTurn(() => {
        scope.close();
        const opening = describe();
        apply({ type: 'open', opening });
        scope.open(opening.item);
      }),
    close: () =>
      inTurn(() => {
        scope.close();
        apply({ type: 'close' });
      }),
    reload: (choice) => dispatch({ type: 'reload', choice }),
    play: () => dispatch({ type: 'play' }),
    pause: () => dispatch({ type: 'pause' }),
    interrupt: () => dispatch({ type: 'interrupt' }),
    endInterruption: () => dispatch({ type: 'end-interruption' }),
    togglePlay: () => dispatch({ type: store.getState().paused ? 'play' : 'pause' }),
    seek: (wantedMs) => dispatch({ type: 'seek', positionMs: wantedMs }),
    stepFrame: (direction) => dispatch({ type: 'step-frame', direction }),
    setRate: (rate) => adjust({ rate: snap(rate, SPEED_RANGE), isRateChosen: true }),
    holdRate: (rate) => adjust({ heldRate: rate && Math.max(rate, store.getState().rate) }),
    selectAudioTrack: (index) => dispatch({ type: 'audio-track', index, isChosen: true }),
    preferAudioTrack: (index) => dispatch({ type: 'audio-track', index, isChosen: false }),
    selectSubtitleTrack: (subtitleTrack) => adjust({ subtitleTrack }),
    setFileDelay: (delayMs) => adjust({ fileDelayMs: snap(delayMs, OFFSET_RANGE_MS) }),
    setOutputDelay: (outputDelayMs) => adjust({ outputDelayMs }),
    setSubOffset: (offsetMs) => adjust({ subOffsetMs: snap(offsetMs, OFFSET_RANGE_MS) }),
    setAudioEffects: (audioEffects) => adjust({ audioEffects }),
    screenshot: () => engines[store.getState().engine].screenshot(),
  };
}
