import type { MediaClock } from '../media-clock';
import { outputLatencyMs } from '../audio/audio-output';

/** The picture is released on a tick, so on average this late. */
const HALF_TICK_MS = 12;

/** An element's first readings stutter, so the plan stands for this long after the start. */
const PLAN_STANDS_MS = 50;

/**
 * Starts an element and its synced audio together. Web Audio is slower to be heard than an element is
 * to move, so sound that waited to see the picture move would lose its start.
 */
export class SyncedStart {
  /** How the picture is expected to run. Null unless it is starting. */
  plan: MediaClock | null = null;

  constructor(private readonly video: HTMLVideoElement) {}

  get holdsPicture(): boolean {
    const { plan, video } = this;
    return (
      video.seeking ||
      (plan !== null && performance.now() < plan.at - outputLatencyMs() - HALF_TICK_MS)
    );
  }

  /** Call it often, with the soonest start that the sound can make, or null if it is not to play. */
  update(soonest: MediaClock | null): void {
    const { video, plan } = this;
    const now = performance.now();
    if (!soonest || video.seeking || video.ended || video.readyState < video.HAVE_FUTURE_DATA) {
      this.plan = null;
    } else if (video.paused) {
      this.plan ??= soonest;
    } else if (plan && now > plan.at + PLAN_STANDS_MS) {
      this.plan = null;
    }
  }
}
