import { createStore, type StoreApi } from 'zustand';

import { history } from '@/library/history';
import type { Playable } from '@/library/playable';
import { isPresent } from '@/playlists/absence';
import { nextInQueue, playNext, takeFromQueue } from '@/playlists/queue';
import { settings } from '@/settings/settings';

import { createAbRepeat, type AbRepeat } from './ab-repeat';
import { createAdvanceHolds, type AdvanceHolds } from './advance-holds';
import { createPlayer, type Player, type PlayerDependencies } from './core/create-player';
import { recallPath, storePath } from './decoder-memory';
import { keepHistory } from './keep-history';
import { openingChoices } from './opening-choices';
import type { PlayerItem } from './player-state';
import { RESTART_AFTER_MS, resumePointOf } from './resume';
import { arranged, NO_ORDER, stepped, type Loop, type RunningOrder } from './running-order';
import { createSeriesOffsets, type SeriesOffsets } from './series-offsets';
import { createSleepTimer, type SleepTimer } from './sleep-timer';

/** How long the reason for a failure shows before the next video takes its place. */
const PASS_OVER_AFTER_MS = 5000;
const LONGEST_RETRACE = 500;

export interface SessionDependencies extends Omit<
  PlayerDependencies,
  'compatMode' | 'rememberPath'
> {
  /** Changes whenever the app or the system is updated. */
  buildStamp: string;
  /** Resolves after this long, or as soon as nobody can see the screen. */
  waitWhileVisible(ms: number): Promise<void>;
}

export interface ListOptions {
  loop?: boolean;
  shuffle?: boolean;
  /** Passes over the first video too if it fails, as it does any that follows. */
  isPlaylist?: boolean;
}

/** The player, plus what spans videos: history, the running order, repeat and sleep. */
export interface Session extends Omit<Player, 'open'> {
  readonly abRepeat: AbRepeat;
  readonly sleepTimer: SleepTimer;
  readonly seriesOffsets: SeriesOffsets;
  readonly runningOrder: Omit<StoreApi<RunningOrder>, 'setState'>;
  holdAdvance: AdvanceHolds['hold'];
  /** True for the rest of a video, once it has been open in a private session. */
  isPrivate(): boolean;
  playList(items: readonly PlayerItem[], index: number, options?: ListOptions): void;
  /** Puts the open video among these, without reopening it. Nothing changes if it is not one. */
  setList(items: readonly PlayerItem[]): void;
  upNext(): Playable | undefined;
  /** Whether the settings, the loops and the sleep timer let the next video start by itself. */
  autoplays(): boolean;
  next(): void;
  previous(): void;
  setLoop(loop: Loop): void;
  setShuffled(shuffled: boolean): void;
}

/** A video as it was played, with the place in the running order at the time. */
interface Visit {
  item: PlayerItem;
  index: number;
  isFromQueue: boolean;
}

const canPlay = (item: PlayerItem): boolean => item.isTestPattern || isPresent(item);

export function createSession(dependencies: SessionDependencies): Session {
  const { buildStamp } = dependencies;
  const core = createPlayer({
    ...dependencies,
    compatMode: () => settings.getState().compatMode,
    rememberPath: (uri, known) => isPrivate() || storePath(uri, buildStamp, known),
  });
  const video = core.perVideo(() => ({ wasPrivate: false, isAdvanceDue: false }));
  // Whatever would silence a playing video also keeps one that is over from starting the next.
  const staying = (command: () => void) => (): void => {
    video().isAdvanceDue = false;
    command();
  };
  const player = { ...core, pause: staying(core.pause), interrupt: staying(core.interrupt) };
  const abRepeat = createAbRepeat(player);
  const sleepTimer = createSleepTimer(player);
  const holds = createAdvanceHolds(player);
  const runningOrder = createStore<RunningOrder>(() => NO_ORDER);
  /** The open video is last. */
  let visits: Visit[] = [];
  let mayPassOver = false;
  const failedInARow = new Set<string>();

  // Another tab can end the private session. What was open in it stays private.
  settings.subscribe((_, before) => void (video().wasPrivate ||= before.privateSession));
  const isPrivate = (): boolean => video().wasPrivate || settings.getState().privateSession;
  const seriesOffsets = createSeriesOffsets(player, isPrivate);
  player.onOpen((item) =>
    item.isTestPattern ? undefined : keepHistory(item, player, holds, seriesOffsets, isPrivate),
  );

  function open(item: PlayerItem, isFromQueue = false): void {
    const { rate, phase } = player.state.getState();
    const carriedRate = visits.length > 0 ? rate : null;
    const played = visits.slice(-LONGEST_RETRACE, phase === 'failed' ? -1 : undefined);
    visits = [...played, { item, index: runningOrder.getState().index, isFromQueue }];
    openAt(item, carriedRate);
  }

  function openAt(item: PlayerItem, carriedRate: number | null): void {
    player.open(() => ({
      item,
      choices: openingChoices(item, carriedRate),
      resume: resumePointOf(history.get(item.uri)),
      remembered: recallPath(item.uri, buildStamp),
    }));
  }

  const usesQueue = (): boolean => !player.state.getState().item?.isTestPattern;

  function upNext(): Playable | undefined {
    const order = stepped(runningOrder.getState(), 1, canPlay);
    return (usesQueue() && nextInQueue()) || order?.items[order.index];
  }

  function next(): void {
    mayPassOver = true;
    const queued = usesQueue() && takeFromQueue();
    if (queued) return open(queued, true);
    const order = stepped(runningOrder.getState(), 1, canPlay);
    const item = order?.items[order.index];
    if (!item) return;
    runningOrder.setState(order);
    open(item);
  }

  function previous(): void {
    const { phase, rate, seekable } = player.state.getState();
    const current = visits.at(-1);
    const earlier = visits.slice(0, -1).filter(({ item }) => canPlay(item));
    const before = stepped(runningOrder.getState(), -1, canPlay);
    const itemBefore = before?.items[before.index];
    const target =
      earlier.at(-1) ??
      (itemBefore && { item: itemBefore, index: before.index, isFromQueue: false });
    const hasPlayedAWhile =
      player.positionMs() > RESTART_AFTER_MS && seekable && phase !== 'failed';
    if (!target || hasPlayedAWhile) return player.seek(0);

    if (current?.isFromQueue) playNext([current.item]);
    // Passing over a failure would undo the step.
    mayPassOver = false;
    visits = [...earlier.slice(0, -1), target];
    runningOrder.setState({ index: target.index });
    openAt(target.item, rate);
  }

  function autoplays(): boolean {
    const { loop } = runningOrder.getState();
    const staysHere = loop === 'video' || abRepeat.points.getState().bMs !== null;
    const waitsForEnd = sleepTimer.setting.getState().choice === 'end';
    return !staysHere && !waitsForEnd && (loop === 'list' || settings.getState().autoplay);
  }

  function advanceIfDue(): void {
    if (!video().isAdvanceDue || holds.isHeld()) return;
    video().isAdvanceDue = false;
    if (!sleepTimer.takeEnd() && autoplays()) next();
  }

  function passOver({ uri }: PlayerItem): void {
    failedInARow.add(uri);
    // A looped list in which nothing plays stops after one round.
    video().isAdvanceDue = !failedInARow.has(upNext()?.uri ?? uri);
    void dependencies.waitWhileVisible(PASS_OVER_AFTER_MS).then(holds.hold());
  }

  holds.onRelease(advanceIfDue);
  player.onEnded(() => {
    failedInARow.clear();
    const loops = sleepTimer.setting.getState().choice !== 'end';
    if (loops && (abRepeat.loopBack() || runningOrder.getState().loop === 'video'))
      return player.play();
    video().isAdvanceDue = true;
    advanceIfDue();
  });
  player.state.subscribe(({ item, phase }, before) => {
    if (phase === before.phase || !item) return;
    video().isAdvanceDue = false;
    const hasFailed = phase === 'failed' || phase === 'cut-short';
    if (hasFailed && mayPassOver && !before.paused) passOver(item);
  });

  return {
    ...player,
    abRepeat,
    sleepTimer,
    seriesOffsets,
    runningOrder,
    holdAdvance: holds.hold,
    isPrivate,
    upNext,
    autoplays,
    next() {
      failedInARow.clear();
      next();
    },
    previous,
    playList(items, index, { loop = false, shuffle = false, isPlaylist = false } = {}) {
      const item = items[index];
      if (!item) return;
      visits = [];
      mayPassOver = isPlaylist;
      failedInARow.clear();
      runningOrder.setState(
        arranged({ ...NO_ORDER, items, index, loop: loop ? 'list' : 'off', shuffled: shuffle }),
      );
      open(item);
    },
    setList(items) {
      const { item } = player.state.getState();
      const index = items.findIndex(({ uri }) => uri === item?.uri);
      if (!item || index < 0) return;
      visits = [{ item, index, isFromQueue: false }];
      runningOrder.setState((order) => arranged({ ...order, items, index }));
    },
    setLoop: (loop) => runningOrder.setState({ loop }),
    setShuffled: (shuffled) => runningOrder.setState((order) => arranged({ ...order, shuffled })),
    close() {
      player.close();
      visits = [];
      runningOrder.setState(NO_ORDER);
    },
  };
}
