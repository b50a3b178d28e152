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
