import { makeMutable } from 'react-native-reanimated';
import { createStore, useStore } from 'zustand';

import { dismissMessage } from '@/components/kit/messages';
import { tracksOf } from '@/formats/containers/media-info';
import type { Point } from '@/player/gestures/recogniser';
import {
  beginScrub,
  isFrameExact,
  moveScrub,
  nearbyTargets,
  type Scrub,
} from '@/player/gestures/scrub';
import { player, usePerVideo } from '@/player/player';
import type { Unsubscribe } from '@/util/signal';

import { nearbyFrames } from '../preview/nearby-frames';
import { requestPreview } from '../preview/preview-state';
import { playHaptic } from './haptics';
import { checkSeekable, seekUndo } from './jumps';
import { hideReadout } from './readout-state';

interface Seeking {
  scrub: Scrub | null;
  /** A swipe released below this line is dropped. */
  cancelY: number;
  isCancelling: boolean;
  /** The next video waits for the finger. */
  releaseHold?(): void;
}

const NOT_SEEKING: Seeking = { scrub: null, cancelY: Infinity, isCancelling: false };

export const seeking = player.perVideo(() => createStore(() => NOT_SEEKING));

export function useSeeking<T>(select: (state: Seeking) => T): T {
  return useStore(usePerVideo(seeking), select);
}

export function isOnBar({ scrub }: Seeking): boolean {
  return scrub?.timeline.barWidth !== undefined;
}

/** The thumb's place from 0 to 1: the finger's target while there is one, or else the playhead. */
export const thumbShare = makeMutable(0);

function placeThumb(): void {
  const { durationMs } = player.state.getState();
  const timeMs = seeking().getState().scrub?.targetMs ?? player.positionMs();
  thumbShare.set(durationMs ? timeMs / durationMs : 0);
}

export function followPlayhead(): Unsubscribe {
  placeThumb();
  const stops = [player.onPosition(placeThumb), player.state.subscribe(placeThumb)];
  return () => stops.forEach((stop) => stop());
}

function setScrub(scrub: Scrub, isCancelling: boolean): void {
  const before = seeking().getState();
  seeking().setState({ scrub, isCancelling });
  if (before.scrub && (before.scrub.gear !== scrub.gear || before.isCancelling !== isCancelling))
    playHaptic('tick');
  if (before.scrub?.targetMs === scrub.targetMs && before.scrub.gear === scrub.gear) return;
  requestPreview(scrub.targetMs, nearbyTargets(scrub));
  placeThumb();
  if (scrub.gear !== 'free' || isFrameExact(scrub)) void readFrameTimes(scrub);
}

/** They count from the finger's next move. */
async function readFrameTimes({ gear, anchor, targetMs }: Scrub): Promise<void> {
  const store = seeking();
  const frameTimes = await nearbyFrames().around(gear === 'frames' ? anchor.timeMs : targetMs);
  const { scrub } = store.getState();
  if (!scrub || scrub.timeline.frameTimes === frameTimes) return;
  store.setState({ scrub: { ...scrub, timeline: { ...scrub.timeline, frameTimes } } });
}

export function beginSeek(
  at: Point,
  { barWidth, cancelY = Infinity }: { barWidth?: number; cancelY?: number },
): void {
  const { durationMs, info } = player.state.getState();
  if (!checkSeekable() || !durationMs) return;
  endSeek(false);
  const frameRate = tracksOf(info, 'video')[0]?.frameRate;
  dismissMessage();
  hideReadout();
  seeking().setState({ cancelY, releaseHold: player.holdAdvance() });
  setScrub(beginScrub({ durationMs, frameRate, barWidth }, player.positionMs(), at), false);
}

export function moveSeek(at: Point): void {
  const { scrub, cancelY } = seeking().getState();
  if (scrub) setScrub(moveScrub(scrub, at), at.y > cancelY);
}

export function endSeek(released: boolean): void {
  const { scrub, isCancelling, releaseHold } = seeking().getState();
  if (!scrub) return;
  // The playhead moves first, so the thumb never shows the old position again.
  if (released && !isCancelling) {
    // Taps on the bar may come in a run, but each swipe is a jump of its own.
    const fromMs = scrub.timeline.barWidth ? undefined : player.positionMs();
    seekUndo().jump(() => player.seek(scrub.targetMs), fromMs);
  }
  seeking().setState(NOT_SEEKING, true);
  requestPreview(null);
  placeThumb();
  releaseHold?.();
}
