import * as v from 'valibot';

import type { Playable } from '@/library/playable';
import { decodeRecord, encodeRecord } from '@/storage/record-format';
import { readRecord, type Change } from '@/storage/records';
import { newId } from '@/util/new-id';

// The queue and each playlist are a list of pages, each a record that is never changed. So a list
// can outgrow one record, and an edit writes only the pages that it touches.

/** Each is an object of its own, so that a video can be in a list twice. */
export type Entries = readonly Playable[];

/** The address of the entry that stands for a page that cannot be read. */
export const UNREADABLE_URI = 'unreadable:';

// A tenth of what a record holds, because JSON spells some characters with six.
const PAGE_CHARS = 60_000;
const ENTRY_OVERHEAD_CHARS = 6;
const PAGE_PREFIX = 'entry-pages/';
/** Addresses and titles in turn. */
const pageSchema = v.array(v.string());

interface Page {
  id: string;
  text: string | undefined;
  entries: Entries;
}

const pageCache = new Map<string, Page>();
/** Carried through every edit as they are, until the viewer removes their entry. */
const unreadablePages = new WeakMap<Playable, Page>();

export function pageEntries(id: string): Entries {
  return pageAt(id).entries;
}

/** One entry that stands for this text, and keeps it on disk. */
export function unreadableEntries(text: string | undefined, id = newId()): Entries {
  const entry = { uri: UNREADABLE_URI, title: '' };
  unreadablePages.set(entry, { id, text, entries: [entry] });
  return [entry];
}

export function isUnreadable(entry: Playable): boolean {
  return unreadablePages.has(entry);
}

/** Lays entries out in pages, keeping those of the old ones that are still whole. */
export function paginate(
  entries: Entries,
  oldIds: readonly string[],
): { ids: string[]; writes: Change[]; removals: Change[] } {
  const oldByFirstEntry = new Map(oldIds.map(pageAt).map((page) => [page.entries[0], page]));
  const pages: Page[] = [];
  let open: Playable[] = [];
  let openChars = 0;

  function closePage(): void {
    if (open.length > 0) pages.push(newPage(open));
    [open, openChars] = [[], 0];
  }

  for (let index = 0; index < entries.length; index++) {
    const entry = entries[index] as Playable;
    const old = oldByFirstEntry.get(entry);
    const kept = unreadablePages.get(entry) ?? (old && isWorthKeeping(old, entries, index) && old);
    if (kept) {
      closePage();
      pages.push(kept);
      index += kept.entries.length - 1;
      continue;
    }
    open.push(entry);
    openChars += entry.uri.length + entry.title.length + ENTRY_OVERHEAD_CHARS;
    if (openChars >= PAGE_CHARS) closePage();
  }
  closePage();

  const ids = pages.map(({ id }) => id);
  const droppedIds = oldIds.filter((id) => !ids.includes(id));
  droppedIds.forEach((id) => pageCache.delete(id));
  pages.forEach((page) => pageCache.set(page.id, page));
  return {
    ids,
    writes: pages
      .filter(({ id, text }) => text !== readRecord(PAGE_PREFIX + id))
      .map(({ id, text }) => [PAGE_PREFIX + id, text ?? null]),
    removals: droppedIds.map((id) => [PAGE_PREFIX + id, null]),
  };
}

function newPage(entries: Entries): Page {
  const fields: string[] = [];
  entries.forEach(({ uri, title }) => fields.push(uri, title));
  return { id: newId(), text: encodeRecord(pageSchema, fields), entries };
}

/** A small page is written again with its neighbours, or each added entry would get its own. */
function isWorthKeeping({ text = '', entries }: Page, list: Entries, start: number): boolean {
  return text.length >= PAGE_CHARS / 2 && entries.every((entry, at) => entry === list[start + at]);
}

function pageAt(id: string): Page {
  const text = readRecord(PAGE_PREFIX + id);
  const cached = pageCache.get(id);
  if (cached && cached.text === text) return cached;
  const page = { id, text, entries: decodeEntries(text) ?? unreadableEntries(text, id) };
  pageCache.set(id, page);
  return page;
}

function decodeEntries(text: string | undefined): Entries | undefined {
  const fields = decodeRecord(pageSchema, text);
  if (!fields || fields.length % 2 === 1) return undefined;
  const entries: Playable[] = [];
  for (let at = 0; at < fields.length; at += 2) {
    entries.push({ uri: fields[at] as string, title: fields[at + 1] as string });
  }
  return entries;
}
