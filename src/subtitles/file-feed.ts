import type { FileEntry, Files } from '@/device/files/contract';
import { readSubtitleFile, type SubtitleFile } from '@/formats/subtitles/read-subtitles';

import type { Feed, FeedEvents } from './feed';
import { createTimeline, NOTHING_SHOWN, type Timeline } from './timeline';

export type FileRead = Promise<SubtitleFile | { status: 'unavailable' }>;

export function readFile(
  files: Pick<Files, 'open'>,
  { uri, name }: FileEntry,
  encoding?: string,
): FileRead {
  return files
    .open(uri)
    .then((file) => readSubtitleFile(file, { name, encoding }).finally(() => file.close()))
    .catch(() => ({ status: 'unavailable' }));
}

/** A file that counts in frames follows the video's frame rate, which may be known only later. */
export function fileFeed(
  read: FileRead,
  trackIndex: number,
  videoFrameRate: () => number | undefined,
  { onRead, onError }: FeedEvents,
): Feed {
  let timeline: Timeline = () => NOTHING_SHOWN;
  let assumedFrameRate: number | undefined;
  let isClosed = false;
  void read.then((file) => {
    if (isClosed) return;
    if (file.status !== 'read') return onError(file.status);
    timeline = createTimeline(file.tracks[trackIndex]?.batches ?? []);
    assumedFrameRate = file.assumedFrameRate;
    onRead();
  });
  return {
    at(timeMs) {
      const scale = assumedFrameRate
        ? (videoFrameRate() ?? assumedFrameRate) / assumedFrameRate
        : 1;
      const { untilMs, ...cues } = timeline(timeMs * scale);
      return { ...cues, untilMs: untilMs / scale };
    },
    close: () => void (isClosed = true),
  };
}
