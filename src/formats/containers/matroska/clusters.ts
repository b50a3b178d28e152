import { type BufferedFile, KB, MB } from '../bytes/buffered-file';
import { indexOfBytes } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import { LARGEST_PACKET } from '../subtitle-packets';
import { elementAt, type ElementSpan, loadElement, readElementHeader, readVarInt } from './ebml';
import { Id } from './ids';

export interface Cluster extends ElementSpan {
  offset: number;
  ticks: number;
}

export interface Block {
  /** From the start of its cluster. */
  ticks: number;
  durationTicks: number | undefined;
  data: Uint8Array;
}

const CLUSTER_ID = [0x1f, 0x43, 0xb6, 0x75];
const SEARCH_STEP = 256 * KB;
const LONGEST_SEARCH = 64 * MB;
const LONGEST_TAIL = 16 * MB;
/** Enough for the headers of a group and of its block. */
const BLOCK_HEAD = 32;
/** Spans a few audio blocks, and little of the picture behind them. */
const BLOCK_READ_AHEAD = 4 * KB;

export async function clusterAt(file: BufferedFile, offset: number): Promise<Cluster | null> {
  const head = await file.cursor(offset, 64, BLOCK_READ_AHEAD);
  return attempt(() => {
    const span = readElementHeader(head, offset);
    while (span.id === Id.Cluster) {
      const { id, start, end } = readElementHeader(head);
      const value = head.uint(end - start);
      if (id === Id.Timestamp) return { ...span, offset, ticks: value };
    }
    return null;
  });
}

/** The first cluster at or after `from`, past any damage or other elements. */
export async function findCluster(file: BufferedFile, from: number): Promise<Cluster | null> {
  const direct = await clusterAt(file, from);
  if (direct) return direct;
  for (let start = from; start < Math.min(file.size, from + LONGEST_SEARCH); start += SEARCH_STEP) {
    for (const offset of await clusterIdsFrom(file, start)) {
      const cluster = await clusterAt(file, offset);
      if (cluster) return cluster;
    }
  }
  return null;
}

export async function findLastCluster(
  file: BufferedFile,
  firstCluster: number,
): Promise<Cluster | null> {
  const earliest = Math.max(firstCluster, file.size - LONGEST_TAIL);
  for (let end = file.size; end > earliest; end -= SEARCH_STEP) {
    const offsets = await clusterIdsFrom(file, Math.max(earliest, end - SEARCH_STEP));
    for (const offset of offsets.reverse()) {
      const cluster = await clusterAt(file, offset);
      if (cluster) return cluster;
    }
  }
  return null;
}

/** The offsets, within one step of a search, of what may be clusters. */
async function clusterIdsFrom(file: BufferedFile, start: number): Promise<number[]> {
  const bytes = await file.bytes(start, SEARCH_STEP + CLUSTER_ID.length - 1);
  const offsets: number[] = [];
  for (let at = -1; (at = indexOfBytes(bytes, CLUSTER_ID, at + 1)) >= 0;) offsets.push(start + at);
  return offsets;
}

/** For files without an index: the offset of a cluster shortly before `ticks`. */
export async function bisectClusters(
  file: BufferedFile,
  firstCluster: number,
  ticks: number,
): Promise<number> {
  let [low, high] = [firstCluster, file.size];
  while (ticks > 0 && high - low > MB) {
    const middle = Math.floor((low + high) / 2);
    const cluster = await findCluster(file, middle);
    if (cluster && cluster.ticks <= ticks) low = cluster.offset;
    else high = middle;
  }
  return low;
}

/** Null for another track's block, whose payload is never read. */
export async function readBlock(
  file: BufferedFile,
  element: ElementSpan,
  track: number,
): Promise<Block | null> {
  const isGroup = element.id === Id.BlockGroup;
  if (!isGroup && element.id !== Id.SimpleBlock) return null;
  if (element.end - element.start > LARGEST_PACKET || element.end > file.size) return null;
  const head = await file.cursor(element.start, BLOCK_HEAD, BLOCK_READ_AHEAD);
  const isOthers = attempt(
    () => (!isGroup || readElementHeader(head).id === Id.Block) && readVarInt(head) !== track,
  );
  if (isOthers) return null;

  const group = isGroup ? await loadElement(file, element) : undefined;
  const data = group ? group.bytes(Id.Block) : (await file.content(element)).rest();
  return attempt(() => {
    const block = new ByteCursor(data ?? new Uint8Array(0));
    if (readVarInt(block) !== track) return null;
    const ticks = block.int(2);
    return { ticks, durationTicks: group?.uint(Id.BlockDuration), data: block.skip(1).rest() };
  });
}

/** One track's blocks in a cluster, and where to look for the next cluster. */
export async function scanCluster(
  file: BufferedFile,
  cluster: Cluster,
  track: number,
): Promise<{ blocks: Block[]; end: number }> {
  const blocks: Block[] = [];
  const end = await walkCluster(file, cluster, BLOCK_READ_AHEAD, async (element) => {
    const block = await readBlock(file, element, track);
    if (block) blocks.push(block);
  });
  return { blocks, end };
}

export interface BlockHeader {
  track: number;
  /** From the start of its cluster. */
  ticks: number;
  /** The file offset of its frame. */
  dataOffset: number;
}

/** Null for an element that is no block. */
export async function blockHeaderOf(
  file: BufferedFile,
  { id, start }: ElementSpan,
  readAhead: number = BLOCK_READ_AHEAD,
): Promise<BlockHeader | null> {
  const head = await file.cursor(start, BLOCK_HEAD, readAhead);
  return attempt(() => {
    const isBlock =
      id === Id.BlockGroup ? readElementHeader(head).id === Id.Block : id === Id.SimpleBlock;
    if (!isBlock) return null;
    return { track: readVarInt(head), ticks: head.int(2), dataOffset: start + head.position + 1 };
  });
}

/** Every block's header, and where to look for the next cluster. */
export async function blockHeadersOf(
  file: BufferedFile,
  cluster: Cluster,
  readAhead: number = BLOCK_READ_AHEAD,
): Promise<{ blocks: BlockHeader[]; end: number }> {
  const blocks: BlockHeader[] = [];
  const end = await walkCluster(file, cluster, readAhead, async (element) => {
    const block = await blockHeaderOf(file, element, readAhead);
    if (block) blocks.push(block);
  });
  return { blocks, end };
}

/** Visits a cluster's whole children, and gives the offset at which they end. */
async function walkCluster(
  file: BufferedFile,
  cluster: Cluster,
  readAhead: number,
  visit: (element: ElementSpan) => Promise<void>,
): Promise<number> {
  let at = cluster.start;
  while (at < cluster.end) {
    const element = await elementAt(file, at, readAhead);
    const isTopLevel = element && element.id > 0xffffff;
    if (!element || isTopLevel || element.end > Math.min(cluster.end, file.size)) break;
    await visit(element);
    at = element.end;
  }
  return at;
}
