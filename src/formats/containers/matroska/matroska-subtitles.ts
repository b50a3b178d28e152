import { unzlibSync } from 'fflate';

import type { ByteSource } from '@/formats/byte-source';

import { BufferedFile, KB, NO_BUDGET } from '../bytes/buffered-file';
import { joinBytes, textOf } from '../bytes/byte-arrays';
import { attemptAsync } from '../bytes/malformed';
import {
  type EmbeddedSubtitles,
  isTextSubtitleCodec,
  LARGEST_PACKET,
  onTimeline,
  overlapping,
  type SubtitlePacket,
} from '../subtitle-packets';
import { ClusterWalker } from './cluster-walker';
import { type Block, type Cluster, clusterAt, readBlock, scanCluster } from './clusters';
import { type CuePoint, cuePointsOf } from './cues';
import { type Element, elementAt } from './ebml';
import { Id } from './ids';
import { readSegment, type Segment } from './segment';
import { matroskaOriginMs } from './timing';
import { codecOfEntry, encodingsOfEntry, isEncryptedEntry, kindOfEntry } from './track-entry';

/** How long before a window a line may start, where no index gives its length. */
const LOOK_BACK_MS = 30_000;
/** For the rare block that has no duration. */
const USUAL_LINE_MS = 4000;

const ZLIB = 0;
const HEADER_STRIPPING = 3;
const Scope = { Blocks: 1, PrivateData: 2 } as const;
const BEST_ZLIB_RATIO = 1032;

export async function openMatroskaSubtitles(
  source: ByteSource,
  headers: BufferedFile,
  index: number,
): Promise<EmbeddedSubtitles | null> {
  const segment = await readSegment(headers);
  const entry = segment.trackEntries.filter((each) => kindOfEntry(each) === 'subtitle')[index];
  const codec = entry ? codecOfEntry(entry) : '';
  if (!entry || !isTextSubtitleCodec(codec) || isEncryptedEntry(entry)) return null;
  const cues = cuePointsOf(await attemptAsync(segment.load(headers, Id.Cues)), segment);
  const track = new SubtitleTrack(segment, entry, cues);
  const header = entry.bytes(Id.CodecPrivate);
  return {
    codec,
    header: (header && unpackText(entry, header, Scope.PrivateData)) || null,
    read: onTimeline(await matroskaOriginMs(headers, segment), async (fromMs, toMs) => {
      const packets = await track.around(new BufferedFile(source, NO_BUDGET), fromMs, toMs);
      return overlapping(packets, fromMs, toMs);
    }),
  };
}

class SubtitleTrack {
  private readonly number: number;
  private readonly ownCues: (CuePoint & { endMs: number })[];
  private readonly walker: ClusterWalker<SubtitlePacket>;

  constructor(
    private readonly segment: Segment,
    private readonly entry: Element,
    cues: CuePoint[],
  ) {
    this.number = entry.uint(Id.TrackNumber) ?? 0;
    this.ownCues = cues
      .filter((cue) => cue.track === this.number)
      .map((cue) => ({ ...cue, endMs: cue.startMs + (cue.durationMs ?? LOOK_BACK_MS) }));
    this.walker = new ClusterWalker(segment, cues, async (file, cluster) => {
      const { blocks, end } = await scanCluster(file, cluster, this.number);
      return { items: this.packetsOf(cluster, blocks), end };
    });
  }

  /** At least the packets that overlap the window. */
  async around(file: BufferedFile, fromMs: number, toMs: number): Promise<SubtitlePacket[]> {
    const indexed = this.ownCues.length > 0 ? await this.byIndex(file, fromMs, toMs) : null;
    return indexed ?? this.walker.between(file, fromMs - LOOK_BACK_MS, toMs);
  }

  /** Null where the index points at something else. */
  private async byIndex(
    file: BufferedFile,
    fromMs: number,
    toMs: number,
  ): Promise<SubtitlePacket[] | null> {
    const blockOffsets = new Map<number, Set<number | undefined>>();
    for (const { cluster, blockOffset } of overlapping(this.ownCues, fromMs, toMs)) {
      blockOffsets.set(cluster, (blockOffsets.get(cluster) ?? new Set()).add(blockOffset));
    }
    const packets: SubtitlePacket[][] = [];
    for (const [offset, blocks] of blockOffsets) {
      if (offset >= file.size) continue;
      const cluster = await clusterAt(file, offset);
      if (!cluster) return null;
      packets.push(
        (await this.pick(file, cluster, blocks)) ?? (await this.walker.scan(file, cluster)).items,
      );
    }
    return packets.flat();
  }

  private async pick(
    file: BufferedFile,
    cluster: Cluster,
    blockOffsets: Set<number | undefined>,
  ): Promise<SubtitlePacket[] | null> {
    const blocks: Block[] = [];
    for (const offset of blockOffsets) {
      const element = await elementAt(file, cluster.start + (offset ?? Infinity), 4 * KB);
      const block = element && (await readBlock(file, element, this.number));
      if (!block) return null;
      blocks.push(block);
    }
    return this.packetsOf(cluster, blocks);
  }

  private packetsOf(cluster: Cluster, blocks: Block[]): SubtitlePacket[] {
    const { msPerTick } = this.segment;
    // WebM puts a cue's id and settings on two lines before its text.
    const hasCueLines = this.entry.text(Id.CodecId)?.startsWith('D_WEBVTT');
    const defaultMs = (this.entry.uint(Id.DefaultDuration) ?? 0) / 1e6 || USUAL_LINE_MS;
    return blocks.flatMap(({ ticks, durationTicks, data }) => {
      const text = unpackText(this.entry, data, Scope.Blocks);
      const [cueLines = '', settings] = (hasCueLines && /^[^\n]*\n([^\n]+)?\n/.exec(text)) || [];
      const payload = text.slice(cueLines.length);
      const startMs = (cluster.ticks + ticks) * msPerTick;
      const endMs = startMs + (durationTicks === undefined ? defaultMs : durationTicks * msPerTick);
      return payload
        ? { startMs: Math.round(startMs), endMs: Math.round(endMs), payload, settings }
        : [];
    });
  }
}

/** Empty where the data cannot be unpacked. */
function unpackText(entry: Element, stored: Uint8Array, scope: number): string {
  const encoding = encodingsOfEntry(entry).find(
    (each) => (each.uint(Id.ContentEncodingScope) ?? Scope.Blocks) & scope,
  );
  if (!encoding) return textOf(stored);
  const compression = encoding.child(Id.ContentCompression);
  switch (compression?.uint(Id.ContentCompAlgo) ?? ZLIB) {
    case ZLIB:
      return inflateText(stored);
    case HEADER_STRIPPING:
      return textOf(
        joinBytes([compression?.bytes(Id.ContentCompSettings) ?? new Uint8Array(0), stored]),
      );
    default:
      return '';
  }
}

function inflateText(stored: Uint8Array): string {
  // A buffer of our own caps what a small packet can grow into.
  const out = new Uint8Array(Math.min(stored.length * BEST_ZLIB_RATIO, LARGEST_PACKET));
  try {
    return textOf(unzlibSync(stored, { out }));
  } catch {
    return '';
  }
}
