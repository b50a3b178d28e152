import type { Files, OpenFile } from '@/device/files/contract';
import {
  openEmbeddedSubtitles,
  type EmbeddedSubtitles,
} from '@/formats/containers/embedded-subtitles';
import { batchOf } from '@/formats/subtitles/cue-batch';
import { createPacketReader } from '@/formats/subtitles/read-packets';

import type { Feed, FeedEvents } from './feed';
import { createTimeline, NOTHING_SHOWN, type Timeline } from './timeline';

const WINDOW_MS = 15_000;

/** Holds the stretch around the playhead, and reads the one after it ahead of time. */
export function embeddedFeed(
  files: Pick<Files, 'open'>,
  videoUri: string,
  trackIndex: number,
  { onRead, onError }: FeedEvents,
): Feed {
  const windows = new Map<number, Timeline>();
  let readWindow: ((window: number) => Promise<Timeline>) | null = null;
  let file: OpenFile | null = null;
  let current = 0;
  // One read at a time, so that a run of seeks costs only its first and last.
  let isReading = true;
  let isClosed = false;

  async function open(): Promise<void> {
    file = await files.open(videoUri);
    if (isClosed) return;
    const track = await openEmbeddedSubtitles(file, trackIndex);
    if (track) readWindow = windowReader(track);
    else if (!isClosed) onError('unreadable');
  }

  async function readMissing(): Promise<void> {
    const window = [current, current + 1].find((each) => !windows.has(each));
    if (isClosed || !readWindow || window === undefined) return;
    windows.set(window, await readWindow(window));
    for (const kept of windows.keys()) if (Math.abs(kept - current) > 2) windows.delete(kept);
    if (!isClosed) onRead();
    return readMissing();
  }

  function follow(reading: Promise<void>): void {
    isReading = true;
    void reading
      .catch(() => {
        readWindow = null;
        if (!isClosed) onError('unavailable');
      })
      .then(() => {
        isReading = false;
        if (isClosed) file?.close();
      });
  }

  follow(open().then(readMissing));
  return {
    at(positionMs) {
      current = Math.max(0, Math.floor(positionMs / WINDOW_MS));
      const hasBoth = windows.has(current) && windows.has(current + 1);
      if (!hasBoth && !isReading && readWindow) follow(readMissing());
      const { untilMs, ...cues } = windows.get(current)?.(positionMs) ?? NOTHING_SHOWN;
      return { ...cues, untilMs: Math.min(untilMs, (current + 1) * WINDOW_MS) };
    },
    close() {
      isClosed = true;
      if (!isReading) file?.close();
    },
  };
}

function windowReader(track: EmbeddedSubtitles): (window: number) => Promise<Timeline> {
  const readPackets = createPacketReader(track);
  return async (window) =>
    createTimeline([
      batchOf(readPackets(await track.read(window * WINDOW_MS, (window + 1) * WINDOW_MS))),
    ]);
}
