import { naturalKey } from './text-keys';

export const SORT_FIELDS = ['name', 'date', 'size', 'duration'] as const;
export type SortField = (typeof SORT_FIELDS)[number];

export interface Sort {
  key: SortField;
  descending: boolean;
}

/** A to Z, and the newest, largest or longest first. */
export function defaultSort(key: SortField): Sort {
  return { key, descending: key !== 'name' };
}

/** What videos and folders are sorted by. */
export interface Sortable {
  foldedTitle: string;
  dateAdded: number;
  sizeBytes: number;
  durationMs: number;
}

const SORT_VALUES: Record<SortField, (item: Sortable) => string | number> = {
  name: ({ foldedTitle }) => naturalKey(foldedTitle),
  date: ({ dateAdded }) => dateAdded,
  size: ({ sizeBytes }) => sizeBytes,
  duration: ({ durationMs }) => durationMs,
};

/** The items' indexes, ascending. Ties keep their order. */
export function orderOf(items: readonly Sortable[], key: SortField): number[] {
  const values = items.map(SORT_VALUES[key]);
  return items
    .map((_, index) => index)
    .sort((a, b) => (values[a] === values[b] ? a - b : values[a]! < values[b]! ? -1 : 1));
}

export function sorted<T extends Sortable>(items: readonly T[], { key, descending }: Sort): T[] {
  const ordered = orderOf(items, key).map((index) => items[index]!);
  return descending ? ordered.reverse() : ordered;
}

/** The same as `sorted`, for items that are already in order of name. */
export function resorted<T extends Sortable>(byName: readonly T[], sort: Sort): T[] {
  if (sort.key !== 'name') return sorted(byName, sort);
  return sort.descending ? [...byName].reverse() : [...byName];
}
