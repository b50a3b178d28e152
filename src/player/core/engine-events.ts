import type { DriverEvent } from '@/engines/video-engine';

import { playbackParamsOf, playsStream } from '../player-state';
import { endedEarly, isIncomplete, isPastEndOfData, RESTART_AFTER_MS } from '../resume';
import { describeMedia } from './describe-media';
import { findBlocker } from './diagnose';
import { findMismatch } from './load-error';
import type { LoadState, Transition } from './machine';
import { infoOf } from './probe-source';
import { cutShort, hasStaleResume, recover, remember, startOver } from './recovery';

/** How long a first frame, or the end of a stall, may take with no data arriving. */
const TIMEOUT_MS = { stream: 15_000, native: 8000, compatibility: 20_000 };
/** A stream that keeps sending what never becomes a picture must end too. */
const LONGEST_OPENING_MS = 600_000;
/** A stream may start on the keyframe before the position asked for. */
const RESUMED_WITHIN_MS = 15_000;

export function handleEngineEvent(next: Transition, load: LoadState, event: DriverEvent): void {
  const { nowMs } = next.context;
  switch (event.type) {
    case 'error': {
      const { code, codec, httpStatus, isUnsupported } = event;
      return recover(next, { code, codec, httpStatus, isUnsupported });
    }
    case 'tick':
      return handleTick(next, load, event.received);
    case 'warning':
      return next.notify({ type: event.warning });
    case 'tracks':
      next.setLoad({ media: event.media });
      return review(next);
    case 'started':
      next.set({ phase: 'ready' });
      next.setLoad({ stage: 'started', waitingSinceMs: next.state.buffering ? nowMs : null });
      return review(next);
    case 'buffering':
      next.set({ buffering: event.buffering });
      if (load.stage !== 'opening')
        next.setLoad({ waitingSinceMs: event.buffering ? nowMs : null });
      return;
    case 'progress':
      if (load.stage === 'opening' || next.state.phase === 'cut-short') return;
      next.movedToMs = event.positionMs;
      if (load.stage === 'confirmed') announceResume(next);
      return;
    case 'ended':
      if (load.stage === 'opening') return recover(next, { code: 'no-frame' });
      next.setLoad({ isEndPending: true, waitingSinceMs: null });
      // The download may have gone on meanwhile. The probe's answer brings the review.
      if (isPastEndOfData(next.positionMs, next.state.info))
        return void next.effects.push({ type: 'probe' });
      return review(next);
  }
}

function handleTick(next: Transition, load: LoadState, received: number | undefined): void {
  const { nowMs } = next.context;
  if (load.waitingSinceMs === null) return;
  if (load.stage === 'opening' && nowMs - load.beganAtMs >= LONGEST_OPENING_MS)
    return recover(next, { code: 'no-frame' });
  const timeoutMs = TIMEOUT_MS[playsStream(next.state) ? 'stream' : next.state.engine];
  if (received !== undefined && received !== load.received)
    next.setLoad({ received, waitingSinceMs: nowMs });
  else if (nowMs - load.waitingSinceMs >= timeoutMs) recover(next, { code: 'timeout' });
}

/** Runs whenever the probe or the engine has said more about the file. */
export function review(next: Transition): void {
  const { probe, load, loadId } = next.state;
  const info = infoOf(probe);
  next.set(describeMedia(info, load?.media ?? null));
  if (!load) return;
  if (load.media && hasStaleResume(next.state)) return startOver(next);

  const { audioTrack } = playbackParamsOf(next.state);
  const error =
    findBlocker(probe) ?? (info && load.media && findMismatch(info, load.media, audioTrack));
  if (error) recover(next, error);
  if (!probe || !next.state.load || next.state.loadId !== loadId) return;
  if (load.stage === 'started') confirm(next);
  if (load.isEndPending && !next.state.paused) reachEnd(next);
}

function confirm(next: Transition): void {
  const { attempts, decoderPath: path, fallbackCause: cause } = next.state;
  next.set({ hasStarted: true });
  next.setLoad({ stage: 'confirmed' });
  next.setAttempts({ pendingNotice: null, isWorthRemembering: false });
  if (attempts.isWorthRemembering) remember(next, path === 'native' ? null : { path, cause });
  if (!attempts.pendingNotice) return;
  next.notify(attempts.pendingNotice);
  // One message shows at a time, and missing sound matters more than the place.
  if (attempts.pendingNotice.type !== 'fell-back') next.set({ resume: null });
}

function announceResume(next: Transition): void {
  const { resume, seekable } = next.state;
  if (!resume) return;
  next.set({ resume: null });
  const { positionMs } = resume;
  const isThere =
    seekable &&
    Math.abs(next.positionMs - positionMs) < Math.min(RESUMED_WITHIN_MS, positionMs / 2);
  if (isThere && positionMs > RESTART_AFTER_MS) next.notify({ type: 'resumed', positionMs });
}

function reachEnd(next: Transition): void {
  const { info, durationMs, decoderPath } = next.state;
  next.setLoad({ isEndPending: false });
  if (isIncomplete(info)) return cutShort(next);
  if (!endedEarly(next.positionMs, durationMs)) {
    next.set({ phase: 'ended', paused: true, buffering: false, resume: null });
    return void next.effects.push({ type: 'ended' });
  }
  if (playsStream(next.state)) recover(next, { code: 'network' });
  else if (decoderPath === 'software') cutShort(next);
  else recover(next, { code: 'ended-early' });
}
