import * as v from 'valibot';

import { saveRecords, type Change } from '@/storage/records';
import { storedCollection } from '@/storage/stored-collection';
import { storedValue } from '@/storage/stored-value';

import { catalogueCache } from './caches';
import { catalogueOf, EMPTY_CATALOGUE, type Catalogue } from './catalogue';
import type { Move } from './relink';
import { videoOf } from './video';

// The catalogue file says which video the records at each address belong to, but cannot be written
// in one commit with them. So a move commits a journal, which stands until the file has caught up.

const indexedVideoSchema = v.object({
  path: v.string(),
  systemId: v.string(),
  ...v.entriesFromList(
    ['sizeBytes', 'durationMs', 'width', 'height', 'dateAdded', 'dateModified'],
    v.number(),
  ),
});

/** By system id: the file as it is now, or false if it goes on under another id. */
const journal = storedCollection('move-journal', v.union([indexedVideoSchema, v.literal(false)]));

/** Counts the commits of moves, so that a browser tab can tell that another has made one. */
const moveCount = storedValue('move-count', v.number(), 0);

/** The catalogue that the records match, and its file. */
export class CatalogueFile {
  private saved: Catalogue | undefined;
  private knownMoveCount = 0;

  isOutdated(): boolean {
    return this.knownMoveCount !== moveCount.getState();
  }

  async read(): Promise<Catalogue | undefined> {
    this.saved = await catalogueCache.read();
    this.knownMoveCount = moveCount.getState();
    const rows = journal.all();
    if (rows.size === 0) return this.saved;
    const moved = [...rows.values()].filter((row) => row !== false).map(videoOf);
    const taken = new Set(moved.map(({ uri }) => uri));
    const [videos = [], departed = []] = [this.saved?.videos, this.saved?.departed].map((list) =>
      list?.filter(({ systemId, uri }) => !rows.has(systemId) && !taken.has(uri)),
    );
    return catalogueOf([...videos, ...moved], departed);
  }

  /** To be written atomically with the records that these moves change. */
  journalChanges(moves: readonly Move[]): Change[] {
    this.knownMoveCount += 1;
    return [
      ...moves.map(({ from }) => journal.change(from.systemId, false)),
      ...moves.map(({ to }) => journal.change(to.systemId, v.parse(indexedVideoSchema, to))),
      moveCount.change(this.knownMoveCount),
    ];
  }

  /** Never rejects. What fails is left for the next call. */
  async save(catalogue: Catalogue): Promise<void> {
    const entries = [...journal.all().keys()];
    if (catalogue === (this.saved ?? EMPTY_CATALOGUE) && entries.length === 0) return;
    try {
      // A file that ran ahead of the records would hide their moves from the next start.
      if (entries.length > 0) await saveRecords();
    } catch {
      return;
    }
    if (!(await catalogueCache.write(catalogue))) return;
    this.saved = catalogue;
    journal.update(entries.map((systemId) => [systemId, null]));
  }
}
