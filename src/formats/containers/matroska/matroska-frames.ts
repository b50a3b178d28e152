import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, NO_BUDGET } from '../bytes/buffered-file';
import { attemptAsync } from '../bytes/malformed';
import type { FrameTrack } from '../container-info';
import { ClusterWalker } from './cluster-walker';
import { blockHeadersOf } from './clusters';
import { cuePointsOf } from './cues';
import { Id } from './ids';
import { readSegment } from './segment';
import { matroskaOriginMs } from './timing';
import { kindOfEntry } from './track-entry';

/** Pictures are stored out of order, so one may lie in the cluster before its time. */
const LOOK_BACK_MS = 1000;

export async function openMatroskaFrames(
  source: ByteSource,
  headers: BufferedFile,
): Promise<FrameTrack | null> {
  const segment = await readSegment(headers);
  const video = segment.trackEntries.find((entry) => kindOfEntry(entry) === 'video');
  if (!video) return null;
  const number = video.uint(Id.TrackNumber);
  const cues = cuePointsOf(await attemptAsync(segment.load(headers, Id.Cues)), segment);
  const walker = new ClusterWalker(segment, cues, async (file, cluster) => {
    const { blocks, end } = await blockHeadersOf(file, cluster);
    const own = blocks.filter(({ track }) => track === number);
    return { items: own.map(({ ticks }) => (cluster.ticks + ticks) * segment.msPerTick), end };
  });
  return {
    originMs: await matroskaOriginMs(headers, segment),
    around: (fromMs, toMs) =>
      walker.between(new BufferedFile(source, NO_BUDGET), fromMs - LOOK_BACK_MS, toMs),
  };
}
