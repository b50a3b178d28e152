import { FRAME_TIME_SLACK_MS } from '../../frame-step';

/** Longer than a busy display takes over one frame. */
const DISPLAY_MS = 400;

/**
 * Chromium drops a frame that comes while the display is busy with the one before. When paused, no
 * other follows, and the old picture stays up. So a seek that lands that soon is made once more.
 */
export class PausedRepaint {
  private lastFrameAt = -Infinity;
  private dueAt = Infinity;

  constructor(private readonly video: HTMLVideoElement) {}

  /** Call it steadily while the element has a frame. */
  update(hasJustLanded: boolean): void {
    const { video } = this;
    const now = performance.now();
    if (hasJustLanded || !video.paused) {
      const isAtRisk = video.paused && now - this.lastFrameAt < DISPLAY_MS;
      this.dueAt = isAtRisk ? now + DISPLAY_MS : Infinity;
      this.lastFrameAt = now;
    } else if (now >= this.dueAt && !video.ended) {
      this.dueAt = Infinity;
      video.currentTime += FRAME_TIME_SLACK_MS / 1000;
    }
  }
}
