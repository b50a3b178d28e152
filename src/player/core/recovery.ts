import { OFFSET_RANGE_MS } from '@/settings/limits';
import { clamp, snap } from '@/util/numbers';

import { playbackParamsOf, playsStream } from '../player-state';
import { isNearEndOfData, isResumeStale } from '../resume';
import { diagnose, type Findings } from './diagnose';
import { chooseRecovery, firstPath, isNonFatal, isTrueOfFile, type DecoderPath } from './fallback';
import type { LoadError } from './load-error';
import { NO_ATTEMPTS, type KnownPath, type MachineState, type Transition } from './machine';
import { infoOf } from './probe-source';

/** A fault this far from the last one is a new one, and gets its own retry. */
const SAME_FAULT_WITHIN_MS = 10_000;

export function load(next: Transition, path: DecoderPath): void {
  const { loadId, resume, seekable, decoderPath } = next.state;
  const { nowMs } = next.context;
  // An engine that cannot seek has just started from 0.
  if (resume) next.movedToMs = resume.positionMs;
  next.set({
    decoderPath: path,
    engine: path === 'native' ? 'native' : 'compatibility',
    phase: 'loading',
    buffering: false,
    // One engine may seek in a file where the other cannot.
    seekable: seekable || path !== decoderPath,
    error: null,
    loadId: loadId + 1,
    load: {
      media: null,
      beganAtMs: nowMs,
      waitingSinceMs: nowMs,
      received: 0,
      stage: 'opening',
      isEndPending: false,
    },
  });
}

/** Starts afresh, on the given path or on the one that the settings call for. */
export function start(next: Transition, given?: KnownPath): void {
  const { remembered } = next.state;
  const path = given?.path ?? firstPath(next.context.mode, remembered?.path);
  const cause = path === 'native' ? null : ((given ?? remembered)?.cause ?? null);
  next.set({ attempts: NO_ATTEMPTS, fallbackCause: cause });
  load(next, path);
}

export function recover(next: Transition, error: LoadError): void {
  const { state, positionMs } = next;
  const { attempts, info, decoderPath: path } = state;
  if (hasStaleResume(state)) return startOver(next);
  const isOfTheData = !error.isUnsupported && !isNonFatal(error) && error.code !== 'missing';
  if (isOfTheData && state.load?.stage === 'confirmed' && isNearEndOfData(positionMs, info)) {
    next.set({ load: null });
    return cutShort(next);
  }
  if (info?.dataEndMs === 0) return fail(next, error);

  const recovery = chooseRecovery({
    mode: next.context.mode,
    path,
    error,
    cause: state.fallbackCause,
    isLastResort: attempts.isLastResort,
    mayRetry: Math.abs(positionMs - (attempts.retriedAtMs ?? Infinity)) > SAME_FAULT_WITHIN_MS,
    hasAudioRequest: playbackParamsOf(state).audioTrack !== null,
    isStream: playsStream(state),
  });
  switch (recovery) {
    case 'fail':
      return fail(next, error);
    case 'retry':
      next.setAttempts({ retriedAtMs: positionMs });
      return load(next, path);
    case 'revert-audio-track':
      return revertAudioTrack(next, error);
    case 'carry-on':
      if (error.code === 'no-audio' && state.load?.stage !== 'confirmed')
        next.setAttempts({ pendingNotice: { type: 'no-audio', codec: error.codec } });
      return;
    case 'native':
      next.set({ fallbackCause: null });
      next.setAttempts({ isLastResort: true, isWorthRemembering: true, pendingNotice: null });
      return load(next, 'native');
    case 'hardware':
    case 'software':
      return fallBack(next, recovery, error);
  }
}

function fallBack(next: Transition, path: DecoderPath, error: LoadError): void {
  const { decoderPath, fallbackCause, attempts } = next.state;
  const hasAudioRequest = playbackParamsOf(next.state).audioTrack !== null;
  const errors = fallbackCause ? [fallbackCause, error] : [error];
  next.setAttempts({
    isWorthRemembering: errors.every((each) => isTrueOfFile(each, hasAudioRequest)),
  });
  if (decoderPath === 'native') {
    next.set({ fallbackCause: error });
    next.setAttempts({
      pendingNotice: attempts.pendingNotice ?? { type: 'fell-back', cause: error },
    });
  }
  load(next, path);
}

function revertAudioTrack(next: Transition, error: LoadError): void {
  const { lastHeard, audioTracks } = next.state;
  // An engine has no name for a codec that it has never heard of.
  const codec = audioTracks[playbackParamsOf(next.state).audioTrack ?? -1]?.codec ?? error.codec;
  next.set({
    chosenAudioTrack: lastHeard?.chosenAudioTrack ?? null,
    preferredAudioTrack: lastHeard?.preferredAudioTrack ?? null,
    lastHeard: null,
  });
  start(next, lastHeard ?? undefined);
  next.setAttempts({ pendingNotice: { type: 'audio-track-refused', codec } });
}

/** A delay that the native engine cannot hold takes the other, in every mode, if that one works. */
export function keepAudioDelayInForce(next: Transition): void {
  const { state } = next;
  const { min, max } = next.context.nativeDelayRangeMs;
  const { audioDelayMs } = playbackParamsOf(state);
  const excessMs = audioDelayMs - clamp(audioDelayMs, min, max);
  if (excessMs === 0 || !state.load || state.decoderPath !== 'native') return;
  if (state.attempts.isLastResort) {
    const { step } = OFFSET_RANGE_MS;
    const stepsOver = Math.sign(excessMs) * Math.ceil(Math.abs(excessMs) / step);
    return next.set({ fileDelayMs: snap(state.fileDelayMs - stepsOver * step, OFFSET_RANGE_MS) });
  }
  next.set({ fallbackCause: { code: 'audio-delay' } });
  next.setAttempts({ isWorthRemembering: false });
  load(next, 'hardware');
}

export function cutShort(next: Transition): void {
  const dataEndMs = next.state.info?.dataEndMs ?? Infinity;
  // An engine's clock can run on through the part that is not there.
  if (next.positionMs > dataEndMs) next.movedToMs = dataEndMs;
  next.set({ phase: 'cut-short', paused: true, buffering: false, resume: null });
  next.setLoad({ waitingSinceMs: null });
  next.notify({ type: 'cut-short' });
}

function fail(next: Transition, error: LoadError): void {
  next.set({ load: null, phase: 'loading', buffering: false });
  next.setAttempts({ lastError: error });
  next.effects.push({ type: 'diagnose' });
}

/** Ends a failure, once the file or the server has been looked at again. */
export function conclude(next: Transition, findings: Findings): void {
  const { state } = next;
  const { lastError } = state.attempts;
  if (!lastError) return;
  const error = diagnose({
    ...findings,
    error: lastError,
    cause: state.fallbackCause,
    isNative: state.decoderPath === 'native',
    isStream: playsStream(state),
    hasPlayed: state.hasStarted,
    audioTrack: playbackParamsOf(state).audioTrack,
  });
  const ranOutOfData = lastError.code === 'no-frame' || infoOf(findings.probe)?.isTruncated;
  if (error.reason === 'corrupt-file' && ranOutOfData) {
    if (state.hasStarted) return cutShort(next);
    if (state.resume) return startOver(next);
  }
  if (state.remembered && error.reason === 'unsupported-codec') remember(next, null);
  next.set({ phase: 'failed', paused: true, error, probe: findings.probe });
}

/** The engine or the header can be wrong about the length, so the longer of the two counts. */
export function hasStaleResume({ resume, probe, info, load }: MachineState): boolean {
  const longestMs = Math.max(load?.media?.durationMs ?? 0, info?.durationMs ?? 0);
  return probe !== null && isResumeStale(resume, longestMs || null, info);
}

/** The saved position is not in the file that is there now. */
export function startOver(next: Transition): void {
  next.set({ resume: null });
  next.movedToMs = 0;
  start(next);
}

export function remember(next: Transition, known: KnownPath | null): void {
  next.set({ remembered: known });
  next.effects.push({ type: 'remember', known });
}
