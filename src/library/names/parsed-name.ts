export interface Episode {
  /** The same for all episodes of a show, whichever group released them and wherever they lie. */
  seriesId: string;
  season: number | null;
  number: number;
}

export interface ParsedName {
  /** The show, or the film with its year. */
  title: string;
  /** "S01E02", or "E02" where no season is named. */
  code?: string;
  episodeTitle?: string;
  episode?: Episode;
}

/** The title and the code in one line. */
export function fullTitle({ title, code }: ParsedName): string {
  return code ? `${title} · ${code}` : title;
}

/** A name's key with what it says, or with null where it follows no pattern. */
export type NameEntry = [key: string, name: ParsedName | null];

// A schema for each of 10,000 entries would cost as much as parsing their names again.
export function isNameEntries(entries: unknown): entries is NameEntry[] {
  const isEntry = (entry: NameEntry | null): boolean =>
    typeof entry?.[0] === 'string' && (entry[1] === null || typeof entry[1]?.title === 'string');
  return Array.isArray(entries) && entries.every(isEntry);
}
