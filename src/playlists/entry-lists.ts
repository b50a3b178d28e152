import * as v from 'valibot';

import type { Playable } from '@/library/playable';
import { decodeRecord, encodeRecord } from '@/storage/record-format';
import { readRecord, writeRecords, type Change } from '@/storage/records';
import { storedCollection } from '@/storage/stored-collection';
import { newId } from '@/util/new-id';
import type { Undo } from '@/util/undo';

import { LONGEST_ADDRESS } from './stream-address';

// The queue and each playlist are a list of pages, each a record that is never changed. So a list
// can outgrow one record, and an edit writes only the pages that it touches.

export const MOST_ENTRIES = 50_000;
const LONGEST_TITLE = 300;
// A tenth of what a record holds, because JSON spells some characters with six.
const PAGE_CHARS = 60_000;
const CHARS_AROUND_AN_ENTRY = 6;
const PAGE_PREFIX = 'entry-pages/';
/** Addresses and titles in turn. */
const PAGE = v.array(v.string());

/** Each is an object of its own, so that a video can be in a list twice. */
export type Entries = readonly Playable[];

const NO_ENTRIES: Entries = [];
const pageIdsByList = storedCollection('entry-lists', v.array(v.string()));
const pages = new Map<string, Entries>();
const joined = new WeakMap<string[], Entries>();

export const onEntriesChanged = pageIdsByList.subscribe;

export function listIds(): string[] {
  return [...pageIdsByList.all().keys()];
}

/** The same array until the list changes. */
export function entriesOf(listId: string): Entries {
  const pageIds = pageIdsByList.get(listId);
  if (!pageIds) return NO_ENTRIES;
  const entries = joined.get(pageIds) ?? pageIds.flatMap(pageAt);
  joined.set(pageIds, entries);
  return entries;
}

export function setEntries(listId: string, entries: Entries): void {
  writeRecords(entryChanges(listId, entries));
}

/** Null, with nothing added, if the list would pass `MOST_ENTRIES`. */
export function insertEntries(listId: string, index: number, videos: Entries): Undo | null {
  const entries = entriesOf(listId);
  if (entries.length + videos.length > MOST_ENTRIES) return null;
  const added = videos.map(entryFor);
  setEntries(listId, entries.slice(0, index).concat(added, entries.slice(index)));
  return () => dropEntries(listId, new Set(added));
}

export function appendEntries(listId: string, videos: Entries): Undo | null {
  return insertEntries(listId, entriesOf(listId).length, videos);
}

function dropEntries(listId: string, dropped: ReadonlySet<Playable>): void {
  setEntries(
    listId,
    entriesOf(listId).filter((entry) => !dropped.has(entry)),
  );
}

/** Both take the entry and not its place, since the list may have changed since it was drawn. */
export function moveEntry(listId: string, entry: Playable, to: number): void {
  const others = entriesOf(listId).filter((each) => each !== entry);
  if (others.length === entriesOf(listId).length) return;
  others.splice(Math.max(0, to), 0, entry);
  setEntries(listId, others);
}

export function removeEntry(listId: string, entry: Playable): Undo {
  const index = entriesOf(listId).indexOf(entry);
  if (index < 0) return () => undefined;
  dropEntries(listId, new Set([entry]));
  return () => insertEntries(listId, index, [entry]);
}

export function entryFor({ uri, title }: Playable): Playable {
  return { uri: uri.slice(0, LONGEST_ADDRESS + 1), title: title.slice(0, LONGEST_TITLE) };
}

/** New pages, then the list, then the old pages' removal: a list never names a page it lacks. */
export function entryChanges(listId: string, entries: Entries): Change[] {
  const oldIds = pageIdsByList.get(listId) ?? [];
  const oldIdByFirstEntry = new Map(oldIds.map((id) => [pageAt(id)[0], id]));
  const ids: string[] = [];
  const changes: Change[] = [];
  let open: Playable[] = [];
  let openChars = 0;

  function closePage(): void {
    if (open.length === 0) return;
    const id = newId();
    const texts: string[] = [];
    open.forEach(({ uri, title }) => texts.push(uri, title));
    changes.push([PAGE_PREFIX + id, encodeRecord(PAGE, texts)]);
    pages.set(id, open);
    ids.push(id);
    [open, openChars] = [[], 0];
  }

  for (let index = 0; index < entries.length; index++) {
    const entry = entries[index] as Playable;
    const oldId = oldIdByFirstEntry.get(entry);
    if (oldId !== undefined && isWorthKeeping(oldId, entries, index)) {
      closePage();
      ids.push(oldId);
      index += pageAt(oldId).length - 1;
      continue;
    }
    open.push(entry);
    openChars += entry.uri.length + entry.title.length + CHARS_AROUND_AN_ENTRY;
    if (openChars >= PAGE_CHARS) closePage();
  }
  closePage();

  changes.push(pageIdsByList.change(listId, ids.length > 0 ? ids : null));
  for (const id of oldIds.filter((each) => !ids.includes(each))) {
    changes.push([PAGE_PREFIX + id, null]);
    pages.delete(id);
  }
  return changes;
}

/** A small page is written again with its neighbours, or each added entry would get its own. */
function isWorthKeeping(pageId: string, entries: Entries, start: number): boolean {
  const chars = readRecord(PAGE_PREFIX + pageId)?.length ?? 0;
  return (
    chars >= PAGE_CHARS / 2 && pageAt(pageId).every((entry, at) => entry === entries[start + at])
  );
}

function pageAt(id: string): Entries {
  const known = pages.get(id);
  if (known) return known;
  const texts = decodeRecord(PAGE, readRecord(PAGE_PREFIX + id)) ?? [];
  const page: Playable[] = [];
  for (let at = 0; at + 1 < texts.length; at += 2) {
    page.push({ uri: texts[at] as string, title: texts[at + 1] as string });
  }
  pages.set(id, page);
  return page;
}
