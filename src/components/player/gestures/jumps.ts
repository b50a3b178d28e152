import { useStore } from 'zustand';

import { waitWhileVisible } from '@/device/wait-while-visible';
import { translate, translator } from '@/i18n/translator';
import { createSeekUndo, UNDO_OFFERED_MS } from '@/player/gestures/seek-undo';
import { player, usePerVideo } from '@/player/player';
import { settings } from '@/settings/settings';
import { clamp } from '@/util/numbers';

import { signed } from '../offset-text';
import { showRefusal } from '../restrictions';
import { hideReadout, showReadout, shownReadout } from './readout-state';

export const seekUndo = player.perVideo(() => createSeekUndo(player, waitWhileVisible));

/** Where Undo would lead, or null while none is on offer. */
export function useUndoTargetMs(): number | null {
  return useStore(usePerVideo(seekUndo).offer, (offer) => offer?.fromMs ?? null);
}

/** Says so on the screen if the video cannot seek. */
export function checkSeekable(): boolean {
  const { seekable, hasStarted, error } = player.state.getState();
  if (!seekable && hasStarted) showRefusal('swipe.cannotSeek');
  return seekable && !error;
}

/** A seek that can be undone. */
export function jumpTo(positionMs: number): void {
  if (!checkSeekable()) return;
  hideReadout();
  seekUndo().jump(() => player.seek(positionMs));
}

export function jumpToShare(share: number): void {
  const { durationMs } = player.state.getState();
  if (checkSeekable() && durationMs) jumpTo(Math.round(durationMs * share));
}

/** Where Previous starts this video again, that can be undone. */
export function goToPrevious(): void {
  if (player.state.getState().seekable) seekUndo().jump(player.previous);
  else player.previous();
}

export function undoJump(): void {
  seekUndo().undo();
}

/** Skips by the set seconds. The readout adds up how far a run of them has really gone. */
export function skip(direction: 1 | -1): void {
  if (!checkSeekable()) return;
  const kind = direction > 0 ? 'skipForward' : 'skipBack';
  const { durationMs, phase } = player.state.getState();
  const endMs = durationMs ?? Infinity;
  const fromMs = player.positionMs();
  const toMs = clamp(fromMs + direction * settings.getState().skipSec * 1000, 0, endMs);
  const run = shownReadout(kind)?.run ?? { fromMs, skippedMs: 0 };
  const skippedMs = run.skippedMs + toMs - fromMs;
  // A seek would bring a video that has ended back to its last frame, paused.
  const seek = (): void => (phase === 'ended' && direction > 0 ? undefined : player.seek(toMs));
  // The next video must not open under a finger that is still tapping.
  if (endMs - toMs < UNDO_OFFERED_MS) seekUndo().jump(seek, run.fromMs);
  else seek();
  const value = signed(translator.getState(), Math.round(skippedMs / 1000));
  showReadout({
    kind,
    icon: direction > 0 ? 'fast-forward' : 'fast-rewind',
    text: translate('common.seconds', { value }),
    run: { ...run, skippedMs },
  });
}
