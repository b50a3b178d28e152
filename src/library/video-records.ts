import type { Schema } from '@/storage/record-format';
import { readRecord, type Change } from '@/storage/records';
import { storedCollection, type StoredCollection } from '@/storage/stored-collection';

const KINDS = ['playback', 'bookmarks', 'favourite', 'engine', 'subtitles'] as const;

/** Data about one video, keyed by its address. It outlives the file, and follows a rename. */
export function videoRecords<T>(
  kind: (typeof KINDS)[number],
  schema: Schema<T>,
): StoredCollection<T> {
  return storedCollection(kind, schema);
}

/**
 * Hands videos' records to their new addresses. A record that is already there is the same video's
 * and newer, so it stays, except at `replacedUris`, where it was another file's.
 */
export function videoRecordMoves(
  moves: ReadonlyMap<string, { uri: string }>,
  replacedUris: ReadonlySet<string>,
): Change[] {
  const removals: Change[] = [];
  const writes: Change[] = [];
  for (const kind of KINDS) {
    moves.forEach(({ uri: toUri }, fromUri) => {
      const text = readRecord(`${kind}/${fromUri}`);
      const isTaken = !replacedUris.has(toUri) && readRecord(`${kind}/${toUri}`) !== undefined;
      if (text === undefined || isTaken) return;
      removals.push([`${kind}/${fromUri}`, null]);
      writes.push([`${kind}/${toUri}`, text]);
    });
  }
  // One video may have taken the name that another gave up, so the writes come last.
  return [...removals, ...writes];
}

export function videoRecordRemovals(uris: Iterable<string>): Change[] {
  return [...uris]
    .flatMap((uri) => KINDS.map((kind) => `${kind}/${uri}`))
    .filter((key) => readRecord(key) !== undefined)
    .map((key) => [key, null]);
}
