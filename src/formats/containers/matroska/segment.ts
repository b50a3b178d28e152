import { type BufferedFile, KB } from '../bytes/buffered-file';
import { asciiBytes, hasBytesAt, indexOfBytes } from '../bytes/byte-arrays';
import { Malformed } from '../bytes/malformed';
import { type Element, elementAt, type ElementSpan, loadElement } from './ebml';
import { Id } from './ids';

const EBML_MAGIC = asciiBytes('\x1a\x45\xdf\xa3');
const TOP_LEVEL_IDS = [Id.Info, Id.Tracks, Id.Chapters, Id.Cluster].map((id) =>
  [24, 16, 8, 0].map((shift) => (id >> shift) & 0xff),
);
const MOST_SEEK_HEADS = 4;

export interface Segment {
  isWebm: boolean;
  /** Positions inside the file count from `span.start`. */
  span: ElementSpan;
  firstCluster: number;
  /** Where the clusters should end. Infinite in a live recording. */
  clustersEnd: number;
  msPerTick: number;
  durationMs: number | null;
  trackEntries: Element[];
  /** A top-level element, wherever the file keeps it. */
  load(file: BufferedFile, id: number): Promise<Element | null>;
}

export function isMatroska(head: Uint8Array): boolean {
  return hasBytesAt(head, EBML_MAGIC, 0);
}

export async function readSegment(file: BufferedFile): Promise<Segment> {
  const header = await elementAt(file, 0);
  let span = header;
  while (span && span.id !== Id.Segment) span = await elementAt(file, span.end);
  if (!header || !span) throw new Malformed('There is no segment');

  const declaration = await loadElement(file, header);
  if (!declaration.isIntact) throw new Malformed('The EBML header is damaged');

  const offsets = await locateTopLevel(file, span.start);
  const load: Segment['load'] = async (from, id) => {
    const element = await elementAt(from, offsets.get(id) ?? Infinity);
    return element?.id === id ? loadElement(from, element) : null;
  };
  const info = await load(file, Id.Info);
  const msPerTick = (info?.uint(Id.TimestampScale) || 1e6) / 1e6;
  const ticks = info?.float(Id.Duration);
  const firstCluster = offsets.get(Id.Cluster) ?? file.size;
  const cues = offsets.get(Id.Cues) ?? 0;
  return {
    isWebm: declaration.text(Id.DocType) === 'webm',
    span,
    firstCluster,
    clustersEnd: cues > firstCluster ? Math.min(cues, span.end) : span.end,
    msPerTick,
    durationMs: ticks ? ticks * msPerTick : null,
    trackEntries: (await load(file, Id.Tracks))?.all(Id.TrackEntry) ?? [],
    load,
  };
}

/** Walks up to the first cluster, and asks the seek heads about whatever lies behind it. */
async function locateTopLevel(file: BufferedFile, start: number): Promise<Map<number, number>> {
  const offsets = new Map<number, number>();
  const seekHeads: number[] = [];
  const note = (id: number, offset: number): void => {
    if (id === Id.SeekHead && !seekHeads.includes(offset)) seekHeads.push(offset);
    else if (!offsets.has(id)) offsets.set(id, offset);
  };

  for (let at = start; at < file.size && !offsets.has(Id.Cluster);) {
    const element = await elementAt(file, at);
    if (element && belongsInSegment(element.id)) {
      note(element.id, at);
      at = element.end;
    } else {
      at = await skipJunk(file, at + 1);
    }
  }

  for (let index = 0; index < Math.min(seekHeads.length, MOST_SEEK_HEADS); index++) {
    const seekHead = await elementAt(file, seekHeads[index]!);
    if (seekHead?.id !== Id.SeekHead || seekHead.end - seekHead.start > 1024 * KB) continue;
    for (const seek of (await loadElement(file, seekHead)).all(Id.Seek)) {
      note(seek.uint(Id.SeekId) ?? 0, start + (seek.uint(Id.SeekPosition) ?? Infinity));
    }
  }
  return offsets;
}

/** Top-level ids have four bytes, of which the first is 0x1_. */
function belongsInSegment(id: number): boolean {
  return id >> 28 === 1 || id === Id.Void || id === Id.Checksum;
}

/** Infinity where nothing known is near. */
async function skipJunk(file: BufferedFile, from: number): Promise<number> {
  const bytes = await file.bytes(from, 16 * KB);
  const found = TOP_LEVEL_IDS.map((id) => indexOfBytes(bytes, id)).filter((at) => at >= 0);
  return from + Math.min(...found);
}
