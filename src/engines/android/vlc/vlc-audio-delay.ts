import type { PlaybackParams } from '../../video-engine';
import type { VlcPlayer } from './vlc-input';

// How much more than it needs libVLC may go on reading ahead, before the media is opened again.
const MAX_SURPLUS_MS = 1000;
// While it draws subtitles, the surplus holds the picture after each seek.
const MAX_HOLD_MS = 100;

/**
 * The filter that keeps the pitch stamps its output with the time of its newest input. The sound
 * is older by what the filter holds back, and within a 30 ms stride it runs at normal speed.
 */
function timeStretchLagMs(rate: number): number {
  return rate === 1 ? 0 : 20 + 17 * rate;
}

/**
 * For an earlier sound libVLC reads further ahead. Its clock never gives that lead back, but its
 * buffer does, and the picture then waits for the difference after every seek. The buffer follows
 * the earlier of the audio and subtitle delays, so an unused subtitle delay keeps the two alike.
 */
export class VlcAudioDelay {
  private audioMs: number;
  private subtitleMs = 0;
  private earliestMs: number;

  constructor(
    private readonly player: VlcPlayer,
    openedWithMs: number,
  ) {
    this.audioMs = openedWithMs;
    this.earliestMs = Math.min(0, openedWithMs);
  }

  needsReopening({ audioDelayMs, subtitleTrack }: PlaybackParams): boolean {
    const surplusMs = Math.min(0, audioDelayMs) - this.earliestMs;
    return surplusMs > (subtitleTrack === null ? MAX_SURPLUS_MS : MAX_HOLD_MS);
  }

  send(delayMs: number, rate: number, drawsSubtitles: boolean): void {
    const audioMs = delayMs - timeStretchLagMs(rate);
    this.earliestMs = Math.min(this.earliestMs, audioMs);
    const subtitleMs = drawsSubtitles ? 0 : this.earliestMs;
    if (subtitleMs !== this.subtitleMs) this.player.setSubtitleDelay(Math.round(subtitleMs * 1000));
    if (audioMs !== this.audioMs) this.player.setAudioDelay(Math.round(audioMs * 1000));
    this.audioMs = audioMs;
    this.subtitleMs = subtitleMs;
  }
}
