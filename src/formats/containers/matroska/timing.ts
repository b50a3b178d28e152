import { type BufferedFile, MB } from '../bytes/buffered-file';
import { attemptAsync } from '../bytes/malformed';
import { findDataEnd } from '../bytes/zero-tail';
import { clockOriginMs, type Timing, timingOf } from '../container-info';
import { blockHeadersOf, clusterAt, findLastCluster } from './clusters';
import type { Segment } from './segment';

export async function matroskaOriginMs(file: BufferedFile, segment: Segment): Promise<number> {
  const first = await clusterAt(file, segment.firstCluster);
  return clockOriginMs((first?.ticks ?? 0) * segment.msPerTick);
}

export async function matroskaTiming(file: BufferedFile, segment: Segment): Promise<Timing> {
  const { firstCluster, clustersEnd } = segment;
  const dataEnd = await findDataEnd(file, { start: firstCluster, end: clustersEnd });
  return timingOf({
    originMs: await matroskaOriginMs(file, segment),
    statedMs: segment.durationMs,
    lacksData:
      dataEnd <= firstCluster || dataEnd < (clustersEnd < Infinity ? clustersEnd : file.size),
    lastMs: async () =>
      dataEnd <= firstCluster ? 0 : attemptAsync(lastBlockMs(file.upTo(dataEnd), segment)),
  });
}

async function lastBlockMs(file: BufferedFile, segment: Segment): Promise<number | null> {
  const last = await findLastCluster(file, segment.firstCluster);
  if (!last) return null;
  const { blocks } = await blockHeadersOf(file, last, MB);
  const ticks = blocks.reduce((latest, block) => Math.max(latest, block.ticks), 0);
  return (last.ticks + ticks) * segment.msPerTick;
}
