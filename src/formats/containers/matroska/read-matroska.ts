import type { BufferedFile } from '../bytes/buffered-file';
import { attemptAsync } from '../bytes/malformed';
import { vp9BitDepth } from '../codecs/video-configs';
import type { ContainerInfo } from '../container-info';
import type { Chapter, Track } from '../media-info';
import { blockHeaderOf, clusterAt } from './clusters';
import { type Element, elementAt } from './ebml';
import { Id } from './ids';
import { readSegment, type Segment } from './segment';
import { matroskaTiming } from './timing';
import { isEncryptedEntry, trackOfEntry } from './track-entry';

const BLOCKS_TO_MEET_VIDEO = 16;

export async function readMatroska(file: BufferedFile): Promise<ContainerInfo> {
  const segment = await readSegment(file);
  const chapters = await attemptAsync(segment.load(file, Id.Chapters));
  const tracks: Track[] = [];
  for (const entry of segment.trackEntries) {
    const track = trackOfEntry(entry);
    if (track?.codec === 'vp9' && !isEncryptedEntry(entry)) {
      track.bitDepth =
        (await attemptAsync(firstFrame(file, segment, entry).then(vp9BitDepth))) ?? undefined;
    }
    if (track) tracks.push(track);
  }
  return {
    container: segment.isWebm ? 'webm' : 'matroska',
    tracks,
    chapters: chapters ? chaptersOf(chapters) : [],
    isProtected: segment.trackEntries.some(isEncryptedEntry),
    ...(await matroskaTiming(file, segment)),
  };
}

/** The start of it. VP9 has no set-up, and describes itself in its keyframes. */
async function firstFrame(
  file: BufferedFile,
  segment: Segment,
  entry: Element,
): Promise<Uint8Array> {
  const cluster = await clusterAt(file, segment.firstCluster);
  for (let at = cluster?.start ?? Infinity, count = 0; count < BLOCKS_TO_MEET_VIDEO; count++) {
    const element = await elementAt(file, at);
    if (!element) break;
    const block = await blockHeaderOf(file, element);
    if (block && block.track === entry.uint(Id.TrackNumber)) return file.bytes(block.dataOffset, 8);
    at = element.end;
  }
  return new Uint8Array(0);
}

/** The top level of the edition that a player would choose. */
function chaptersOf(chapters: Element): Chapter[] {
  const editions = chapters.all(Id.EditionEntry);
  const edition = editions.find((each) => each.uint(Id.EditionFlagDefault)) ?? editions[0];
  return (edition?.all(Id.ChapterAtom) ?? [])
    .filter((atom) => !atom.uint(Id.ChapterFlagHidden) && atom.uint(Id.ChapterFlagEnabled) !== 0)
    .map((atom) => ({
      startMs: (atom.uint(Id.ChapterTimeStart) ?? 0) / 1e6,
      title: atom.child(Id.ChapterDisplay)?.text(Id.ChapString) ?? '',
    }));
}
