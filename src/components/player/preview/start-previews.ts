import { AppState } from 'react-native';

import { player } from '@/player/player';
import { rateInForce, type PlayerState } from '@/player/player-state';
import { PreviewScheduler } from '@/previews/preview-scheduler';
import type { Video } from '@/previews/sources/frame-source';
import { openFrames } from '@/previews/sources/open-frames';
import { thumbnails } from '@/previews/thumbnails';
import type { Unsubscribe } from '@/util/signal';
import { isStream } from '@/util/uris';

import { previewState } from './preview-state';

const PREVIEW_SIDE = 320;
const SHARE_BESIDE_LIGHT_PLAYBACK = 0.8;
const SHARE_BESIDE_HEAVY_PLAYBACK = 0.25;

/** Decoding in software or at speed leaves the processor little to spare. */
function spareShare(state: PlayerState): number {
  if (AppState.currentState === 'background' || state.phase === 'loading' || state.buffering)
    return 0;
  if (state.paused) return 1;
  const isHeavy = state.engine !== 'native' || rateInForce(state) > 1;
  return isHeavy ? SHARE_BESIDE_HEAVY_PLAYBACK : SHARE_BESIDE_LIGHT_PLAYBACK;
}

/** The first frame and the finger have the decoders to themselves. */
function holdThumbnails(): void {
  const { phase, paused } = player.state.getState();
  if (phase === 'loading' || previewState().getState().target) thumbnails.hold('all');
  else thumbnails.hold(phase === 'ready' && !paused ? 'rows' : 'none');
}

type Subject = Video & { durationMs: number };

/** Null until the first frame is up, so that previews never delay it. */
function subjectOf(state: PlayerState): Subject | null {
  const { item, info, hasStarted, phase, picture, durationMs } = state;
  if (!item || !hasStarted || phase === 'failed' || !picture || !durationMs) return null;
  return isStream(item.uri) ? null : { uri: item.uri, info, durationMs };
}

/** Engines and the probe differ a little over a video's length, which is no reason to start again. */
function isSame(one: Subject, other: Subject): boolean {
  return one.info === other.info && Math.abs(one.durationMs / other.durationMs - 1) < 0.01;
}

/** Keeps one preview decoder on the open video, until the function that it gives is called. */
function followOpenVideo(): Unsubscribe {
  const preview = previewState();
  let open: { subject: Subject; scheduler: PreviewScheduler } | null = null;

  function update(state: PlayerState): void {
    const subject = subjectOf(state);
    if (open && subject && isSame(open.subject, subject)) return open.scheduler.wake();
    open?.scheduler.close();
    open = subject && {
      subject,
      scheduler: new PreviewScheduler(openFrames(subject, PREVIEW_SIDE), {
        durationMs: subject.durationMs,
        playheadMs: player.positionMs,
        spareShare: () => spareShare(player.state.getState()),
        show: (frame) => preview.setState({ image: frame?.image ?? null }),
      }),
    };
    open?.scheduler.request(preview.getState().target);
  }

  const stopUpdating = player.state.subscribe(update);
  const stopRequesting = preview.subscribe(({ target }, before) => {
    if (target === before.target) return;
    holdThumbnails();
    open?.scheduler.request(target);
  });
  const appState = AppState.addEventListener('change', () => open?.scheduler.wake());
  return () => {
    stopUpdating();
    stopRequesting();
    appState.remove();
    open?.scheduler.close();
  };
}

/** Also keeps library thumbnails out of playback's way. */
export function startPreviews(): void {
  player.onOpen(followOpenVideo);
  player.state.subscribe(holdThumbnails);
}
