import type { BufferedFile } from '../bytes/buffered-file';
import { bisectClusters, type Cluster, clusterAt, findCluster } from './clusters';
import type { CuePoint } from './cues';
import type { Segment } from './segment';

/** What was found in a cluster, and where to look for the next one. */
interface Scanned<T> {
  items: T[];
  end: number;
}

/** Collects something from each cluster in a stretch of time. */
export class ClusterWalker<T> {
  /** Stretches overlap as playback moves on, and walking a cluster takes many reads. */
  private readonly scanned: Map<number, Scanned<T>> = new Map();

  constructor(
    private readonly segment: Segment,
    private readonly cues: CuePoint[],
    private readonly read: (file: BufferedFile, cluster: Cluster) => Promise<Scanned<T>>,
  ) {}

  async between(file: BufferedFile, fromMs: number, toMs: number): Promise<T[]> {
    const { msPerTick, firstCluster } = this.segment;
    const cued = this.cues.findLast((cue) => cue.startMs <= fromMs);
    let offset =
      cued && (await clusterAt(file, cued.cluster))
        ? cued.cluster
        : await bisectClusters(file, firstCluster, fromMs / msPerTick);
    const items: T[][] = [];
    for (let cluster; (cluster = await findCluster(file, offset));) {
      const found = await this.scan(file, cluster);
      items.push(found.items);
      // A block may be a little earlier than its cluster, so the first late cluster is read too.
      if (cluster.ticks * msPerTick >= toMs) break;
      offset = found.end;
    }
    return items.flat();
  }

  async scan(file: BufferedFile, cluster: Cluster): Promise<Scanned<T>> {
    const found = this.scanned.get(cluster.offset) ?? (await this.read(file, cluster));
    this.scanned.set(cluster.offset, found);
    return found;
  }
}
