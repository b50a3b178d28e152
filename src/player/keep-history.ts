import { history } from '@/library/history';

import type { AdvanceHolds } from './advance-holds';
import type { Player } from './core/create-player';
import type { PlayerItem, PlayerState } from './player-state';
import { isFinished, isIncomplete, RESTART_AFTER_MS } from './resume';
import type { SeriesOffsets } from './series-offsets';

const SAVE_INTERVAL_MS = 5000;
const SAVED_AT_ONCE: (keyof PlayerState)[] = [
  'hasStarted',
  'paused',
  'phase',
  'rate',
  'chosenAudioTrack',
  'fileDelayMs',
  'subOffsetMs',
];

/** Saves one video's place and choices until the function that it gives is called. */
export function keepHistory(
  { uri, title }: PlayerItem,
  player: Player,
  holds: AdvanceHolds,
  offsets: SeriesOffsets,
  isPrivate: () => boolean,
): () => void {
  let savedAt = 0;

  function save(): void {
    const state = player.state.getState();
    // Before the first frame the position says nothing new, and must not replace the saved one.
    if (!state.hasStarted || isPrivate()) return;
    const isAtEnd = (positionMs: number): boolean =>
      !isIncomplete(state.info) && isFinished(positionMs, state.durationMs);
    const nowMs = state.seekable ? player.positionMs() : 0;
    const hasEnded = state.phase === 'ended' || isAtEnd(nowMs);
    // A jump to either end would lose the place, so it counts only once it cannot be undone.
    const keptMs = hasEnded || nowMs <= RESTART_AFTER_MS ? holds.jumpedFromMs() : undefined;
    const finished = keptMs === undefined ? hasEnded : isAtEnd(keptMs);
    savedAt = Date.now();
    history.put(uri, {
      title,
      positionMs: Math.round(keptMs ?? nowMs),
      durationMs: Math.round(state.durationMs ?? 0),
      finished,
      watched: finished || (history.get(uri)?.watched ?? false),
      lastPlayedAt: savedAt,
      audioTrackId: state.chosenAudioTrack === null ? null : String(state.chosenAudioTrack),
      subOffsetMs: offsets.ownOffsetMs('subOffsetMs'),
      audioDelayMs: offsets.ownOffsetMs('audioDelayMs'),
      speed: state.isRateChosen ? state.rate : null,
    });
  }

  const subscriptions = [
    player.onSeek(save),
    holds.onRelease(save),
    offsets.links.subscribe(save),
    player.onPosition(() => Math.abs(Date.now() - savedAt) >= SAVE_INTERVAL_MS && save()),
    player.state.subscribe((now, before) => {
      if (SAVED_AT_ONCE.some((field) => now[field] !== before[field])) save();
    }),
  ];
  return () => {
    save();
    subscriptions.forEach((unsubscribe) => unsubscribe());
  };
}
