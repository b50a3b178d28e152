import { files } from '@/device/files';
import type { OpenFile } from '@/device/files/contract';
import { openFrameTimes } from '@/formats/containers/frame-times';
import { player } from '@/player/player';
import { isStream } from '@/util/uris';

/** Further than one swipe in the frame-by-frame gear goes. */
const REACH_MS = 8000;

async function openFile(uri: string | undefined): Promise<OpenFile | null> {
  return uri && !isStream(uri) ? files.open(uri).catch(() => null) : null;
}

/** The real start times of the open video's frames, read around where the finger is. */
export const nearbyFrames = player.perVideo((onClose) => {
  const file = openFile(player.state.getState().item?.uri);
  const reader = file.then((opened) => opened && openFrameTimes(opened)).catch(() => null);
  let last: { centreMs: number; times: Promise<number[] | undefined> } | undefined;
  onClose(() => void file.then((opened) => opened?.close()));

  return {
    /** Undefined where the container does not list them. */
    around(timeMs: number): Promise<number[] | undefined> {
      if (!last || Math.abs(timeMs - last.centreMs) > REACH_MS / 4) {
        const times = reader.then((frames) =>
          frames?.between(timeMs - REACH_MS, timeMs + REACH_MS),
        );
        last = { centreMs: timeMs, times: times.catch(() => undefined) };
      }
      return last.times;
    },
  };
});
