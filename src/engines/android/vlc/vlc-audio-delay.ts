import type { PlaybackParams } from '../../video-engine';
import type { VlcPlayer } from './vlc-input';

// How much more than it needs libVLC may go on reading ahead, before the media is opened again.
const MAX_SURPLUS_MS = 3000;
// While it draws subtitles, the surplus holds the picture after each seek.
const MAX_HOLD_MS = 100;

// libVLC's output waits for a sound only if it is over 120 ms early. A smaller gap it closes up, and
// then resamples for many seconds or not at all. So a gap must also cover how late it may be running.
const MIN_GAP_MS = { afterRestart: 120 + 180, afterGap: 120 + 60 };
// About how much longer the sound is queued than the picture.
const QUEUE_TICKS = 8;
// The most by which one tick holds the picture, in real time.
const HOLD_MS = 50;

/**
 * The filter that keeps the pitch stamps its output with the time of its newest input. The sound
 * is older by what the filter holds back, and within a 30 ms stride it runs at normal speed.
 */
function timeStretchLagMs(rate: number): number {
  return rate === 1 ? 0 : 20 + 17 * rate;
}

/**
 * For an earlier sound libVLC reads further ahead, which holds the picture. Its clock never gives
 * that lead back, but its buffer does, and the picture then waits for the difference after every
 * seek. Both follow the earlier of the audio and subtitle delays, so an unused subtitle delay sets
 * the lead.
 */
export class VlcAudioDelay {
  private delayMs: number;
  private earliestMs: number;
  private readonly sent: { audioMs: number; subtitleMs: number };
  private minGapMs = MIN_GAP_MS.afterRestart;
  private ticksUntilGap = 0;

  constructor(
    private readonly player: VlcPlayer,
    openedWithMs: number,
  ) {
    this.delayMs = openedWithMs;
    this.earliestMs = Math.min(0, openedWithMs);
    this.sent = { audioMs: openedWithMs, subtitleMs: 0 };
  }

  needsReopening({ audioDelayMs, subtitleTrack }: PlaybackParams): boolean {
    const surplusMs = Math.min(0, audioDelayMs) - this.earliestMs;
    return surplusMs > (subtitleTrack === null ? MAX_SURPLUS_MS : MAX_HOLD_MS);
  }

  distanceTo(wantedMs: number): number {
    return Math.abs(wantedMs - this.delayMs);
  }

  onOutputRestart(): void {
    this.minGapMs = MIN_GAP_MS.afterRestart;
  }

  /** For a seek, which empties the queues. */
  jumpTo(delayMs: number): void {
    this.delayMs = delayMs;
  }

  /**
   * One tick's move while it plays on, in the two ways that are exact: a gap in the sound makes it
   * later, and holding the picture makes it earlier. A small step later takes both.
   */
  approach(wantedMs: number, rate: number): void {
    if (wantedMs > this.delayMs) {
      this.delayMs = Math.max(wantedMs, this.delayMs + this.minGapMs);
      this.minGapMs = MIN_GAP_MS.afterGap;
      this.ticksUntilGap = QUEUE_TICKS;
    } else if (this.ticksUntilGap > 0) {
      this.ticksUntilGap -= 1;
    } else {
      const nextMs = Math.max(wantedMs, this.delayMs - HOLD_MS * rate);
      this.earliestMs -= this.delayMs - nextMs;
      this.delayMs = nextMs;
    }
  }

  send(rate: number, drawsSubtitles: boolean): void {
    const { player, sent } = this;
    const audioMs = this.delayMs - timeStretchLagMs(rate);
    this.earliestMs = Math.min(this.earliestMs, audioMs);
    const subtitleMs = drawsSubtitles ? 0 : this.earliestMs;
    if (subtitleMs !== sent.subtitleMs) player.setSubtitleDelay(Math.round(subtitleMs * 1000));
    if (audioMs !== sent.audioMs) player.setAudioDelay(Math.round(audioMs * 1000));
    Object.assign(sent, { audioMs, subtitleMs });
  }
}
