import type { BufferedFile } from '../bytes/buffered-file';
import { attemptAsync } from '../bytes/malformed';
import type { ContainerInfo } from '../container-info';
import type { Chapter } from '../media-info';
import type { Element } from './ebml';
import { Id } from './ids';
import { readSegment } from './segment';
import { matroskaTiming } from './timing';
import { isEncryptedEntry, trackOfEntry } from './track-entry';

export async function readMatroska(file: BufferedFile): Promise<ContainerInfo> {
  const segment = await readSegment(file);
  const chapters = await attemptAsync(segment.load(file, Id.Chapters));
  return {
    container: segment.isWebm ? 'webm' : 'matroska',
    tracks: segment.trackEntries.flatMap((entry) => trackOfEntry(entry) ?? []),
    chapters: chapters ? chaptersOf(chapters) : [],
    isProtected: segment.trackEntries.some(isEncryptedEntry),
    ...(await matroskaTiming(file, segment)),
  };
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
