import type { MediaInfo } from '@/formats/containers/media-info';
import type { PlaybackState } from '@/library/history';

const FINISHED_SHARE = 0.95;
// A short clip's last report can come well before 95% of it.
const END_SLACK_MS = 2000;
// Decoders read ahead of the picture, and the probe knows the end of the data only roughly.
const READ_AHEAD_MS = 5000;
const LAST_MOMENT_MS = 1000;

/** Up to here a video is as good as at its start: it resumes unannounced, and Previous leaves it. */
export const RESTART_AFTER_MS = 3000;

export type ResumePoint = Pick<PlaybackState, 'positionMs' | 'durationMs'>;

export function isFinished(positionMs: number, durationMs: number | null): boolean {
  return durationMs !== null && positionMs >= durationMs * FINISHED_SHARE;
}

export function endedEarly(positionMs: number, durationMs: number | null): boolean {
  return (
    durationMs !== null &&
    !isFinished(positionMs, durationMs) &&
    durationMs - positionMs > END_SLACK_MS
  );
}

/** The film goes on beyond its data, so that it cannot be finished. */
export function isIncomplete(info: MediaInfo | null): boolean {
  if (!info?.isTruncated) return false;
  // MPEG streams state no length, so theirs is only that of the part that is there.
  const statesLength = info.container !== 'mpeg' && info.container !== 'mpegts';
  return !(statesLength && isFinished(info.dataEndMs ?? 0, info.durationMs));
}

export function isNearEndOfData(positionMs: number, info: MediaInfo | null): boolean {
  return isIncomplete(info) && positionMs >= (info?.dataEndMs ?? Infinity) - READ_AHEAD_MS;
}

export function isPastEndOfData(positionMs: number, info: MediaInfo | null): boolean {
  return isIncomplete(info) && positionMs > (info?.dataEndMs ?? Infinity) + READ_AHEAD_MS;
}

export function lastSeekableMs(info: MediaInfo | null): number {
  const dataEndMs = isIncomplete(info) ? info?.dataEndMs : null;
  return dataEndMs ? Math.max(0, dataEndMs - LAST_MOMENT_MS) : Infinity;
}

export function resumePointOf(saved: PlaybackState | undefined): ResumePoint | null {
  return saved && !saved.finished && saved.positionMs > 0 ? saved : null;
}

/** The position was saved for a longer file of the same name, or lies where no data is. */
export function isResumeStale(
  resume: ResumePoint | null,
  durationMs: number | null,
  info: MediaInfo | null,
): boolean {
  if (!resume || durationMs === null) return false;
  if (endedEarly(durationMs, resume.durationMs)) return true;
  const { positionMs } = resume;
  return isIncomplete(info)
    ? positionMs > lastSeekableMs(info)
    : isFinished(positionMs, durationMs);
}
