import { makeMutable } from 'react-native-reanimated';
import { createStore, useStore } from 'zustand';

import { dismissMessage } from '@/components/kit/messages';
import { tracksOf } from '@/formats/containers/media-info';
import { translate, translator } from '@/i18n/translator';
import type { Point } from '@/player/gestures/recogniser';
import { beginScrub, moveScrub, type Scrub } from '@/player/gestures/scrub';
import { player } from '@/player/player';
import { settings } from '@/settings/settings';
import type { Unsubscribe } from '@/util/signal';

import { signed } from '../offset-text';
import { requestPreview } from '../preview/preview-requests';
import { playHaptic } from './haptics';
import { hideReadout, isReadoutShown, showReadout } from './readout-state';
import { forgetWayBack, seekWithWayBack } from './way-back';

interface Seeking {
  scrub: Scrub | null;
  /** A swipe released below this line is dropped. */
  cancelY: number;
  isCancelling: boolean;
}

export const seeking = createStore<Seeking>(() => ({
  scrub: null,
  cancelY: Infinity,
  isCancelling: false,
}));

export function useSeeking<T>(select: (state: Seeking) => T): T {
  return useStore(seeking, select);
}

export function isOnBar({ scrub }: Seeking): boolean {
  return scrub?.timeline.barWidth !== undefined;
}

/** The thumb's place from 0 to 1: the finger's target while there is one, or else the playhead. */
export const thumbShare = makeMutable(0);

let skippedSec = 0;

function placeThumb(): void {
  const { durationMs } = player.state.getState();
  const timeMs = seeking.getState().scrub?.targetMs ?? player.positionMs();
  thumbShare.set(durationMs ? timeMs / durationMs : 0);
}

export function followPlayhead(): Unsubscribe {
  placeThumb();
  const stops = [player.onPosition(placeThumb), player.state.subscribe(placeThumb)];
  return () => stops.forEach((stop) => stop());
}

function refuseSeek(): void {
  if (player.state.getState().hasStarted)
    showReadout({ kind: 'note', icon: 'sensors', text: translate('swipe.cannotSeek') });
}

function aim(scrub: Scrub, isCancelling: boolean): void {
  const before = seeking.getState();
  seeking.setState({ scrub, isCancelling });
  if (before.scrub && (before.scrub.gear !== scrub.gear || before.isCancelling !== isCancelling))
    playHaptic('tick');
  if (before.scrub?.targetMs === scrub.targetMs) return;
  requestPreview(scrub.targetMs);
  placeThumb();
}

export function beginSeek(
  at: Point,
  { barWidth, cancelY = Infinity }: { barWidth?: number; cancelY?: number },
): void {
  const { seekable, durationMs, info } = player.state.getState();
  if (!seekable || !durationMs) return refuseSeek();
  const frameRate = tracksOf(info, 'video')[0]?.frameRate;
  dismissMessage();
  forgetWayBack();
  hideReadout();
  seeking.setState({ cancelY });
  aim(beginScrub({ durationMs, frameRate, barWidth }, player.positionMs(), at), false);
}

export function moveSeek(at: Point): void {
  const { scrub, cancelY } = seeking.getState();
  if (scrub) aim(moveScrub(scrub, at), at.y > cancelY);
}

export function endSeek(released: boolean): void {
  const { scrub, isCancelling } = seeking.getState();
  if (!scrub) return;
  // The playhead moves first, so the thumb never shows the old position again.
  if (released && !isCancelling) seekWithWayBack(scrub.targetMs);
  seeking.setState(seeking.getInitialState());
  requestPreview(null);
  placeThumb();
}

/** A long seek in one step, for a key. */
export function jumpToShare(share: number): void {
  const { seekable, durationMs } = player.state.getState();
  if (!seekable || !durationMs) return refuseSeek();
  hideReadout();
  seekWithWayBack(Math.round(durationMs * share));
}

/** Skips by the set seconds. The readout adds up a run of them. */
export function skip(direction: 1 | -1): void {
  if (!player.state.getState().seekable) return refuseSeek();
  const stepSec = direction * settings.getState().skipSec;
  const kind = direction > 0 ? 'skipForward' : 'skipBack';
  skippedSec = stepSec + (isReadoutShown(kind) ? skippedSec : 0);
  player.seek(player.positionMs() + stepSec * 1000);
  showReadout({
    kind,
    icon: direction > 0 ? 'fast-forward' : 'fast-rewind',
    text: translate('common.seconds', { value: signed(translator.getState(), skippedSec) }),
  });
}
