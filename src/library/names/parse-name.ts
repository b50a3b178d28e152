import { getPartialParser, type ParsedResult } from '@viren070/parse-torrent-title';

import { folderOf, nameOf } from '@/util/paths';

import { isBuiltInStorage, seasonOfFolder } from '../folder-names';
import { folded } from '../text-keys';
import type { ParsedName } from './parsed-name';

// The tags that are not read still say where a title ends.
const parseRelease = getPartialParser([
  ...['title', 'year', 'country', 'date', 'seasons', 'episodes'],
  ...['group', 'site', 'episodeCode', 'resolution', 'quality', 'codec'],
]);

/** No file system allows more, and the parser's patterns are not linear. */
const MAX_NAME_LENGTH = 255;
const SEASON_AND_EPISODE = /s\d{1,2}[ ._-]?e\d/i;
/** With no season named, the parser alone also takes "IMG_E1234" and "Artist - 99 Balloons". */
const EPISODE_MARKERS = [
  /(?:^e|\.e|(?:^|[\W_])(?:ep|episod[a-z]+)[ ._]*)\d|\d[ ._]*серия/i,
  /[ _]-[ _]\d{2,4}(?:v\d)?(?:$|[ _.](?:[-[(]|END\b|\d{3,4}p))/,
];
const LEADING_MARKER = /^(?:s\d+[ ._-]?e|\d{1,2}x|(?:e|ep|episod[a-z]+)[ ._]*)\d/i;
const LEADING_NUMBER = /^(\d{1,3})(?:$|[ ._-]+([^\d ._-].*))/;
const DISC_NUMBER = /[\W_](?:cd|dis[ck]|part|pt)[ ._-]?\d/i;
const ENDS_IN_RESOLUTION = /\d{3,4}p[\])]?(?:-\w+)?$/i;
const PUNCTUATION = /[ -/:-@[-`{-~]/g;

interface Show {
  title: string;
  seriesId: string;
}

/** What a file's name says, read with its folders. Null where it follows no pattern. */
export function parseName(fileTitle: string, folderPath: string): ParsedName | null {
  if (fileTitle.length > MAX_NAME_LENGTH || !/\d/.test(fileTitle)) return null;
  const release = parseRelease(fileTitle);
  // Cameras and screen recorders write the time after the date, where it looks like an episode.
  if (release.date && !SEASON_AND_EPISODE.test(fileTitle)) return null;
  return parseEpisodeName(fileTitle, folderPath, release) ?? parseFilmName(fileTitle, release);
}

function parseEpisodeName(
  fileTitle: string,
  folderPath: string,
  release: ParsedResult,
): ParsedName | null {
  const { seasons = [], episodes = [], year, episodeTitle } = release;
  const isMarked =
    episodes.length > 0 &&
    (seasons.length > 0 || EPISODE_MARKERS.some((each) => each.test(fileTitle)));
  const bare = isMarked ? null : LEADING_NUMBER.exec(fileTitle);
  if (!isMarked && !bare) return null;
  // As in "Star Wars Episode 4 A New Hope 1977".
  if (isMarked && seasons.length === 0 && year && episodeTitle) return null;

  const folder =
    seasons.length === 0 || LEADING_MARKER.test(fileTitle) ? readFolder(folderPath) : null;
  if (bare && !folder) return null;
  const season = seasons[0] ?? folder?.season ?? null;
  const numbers = bare ? [Number(bare[1])] : episodes;
  const show = bare || LEADING_MARKER.test(fileTitle) ? folder?.show : showOf(release);
  const place = { season, number: numbers[0]! };
  // With no show to name, the file's own name is the best title, and its folder is the series.
  if (!show)
    return folderPath ? { title: fileTitle, episode: { seriesId: folderPath, ...place } } : null;
  return {
    title: show.title,
    code: episodeCode(season, numbers),
    episodeTitle: bare ? bare[2] : episodeTitle,
    episode: { seriesId: show.seriesId, ...place },
  };
}

/** A year alone is no pattern: "Wedding 2021 speeches" would lose its last word. */
function parseFilmName(fileTitle: string, release: ParsedResult): ParsedName | null {
  const { title, year, quality, codec } = release;
  const isRelease = quality || codec || ENDS_IN_RESOLUTION.test(fileTitle);
  if (!title || !year || !isRelease || release.episodes) return null;
  const isSplit = DISC_NUMBER.test(fileTitle.slice(fileTitle.lastIndexOf(year)));
  return isSplit ? null : { title: `${title} (${year})` };
}

/** Null unless it holds one season, as "Dark/Season 1" and "Dark.S01.1080p" do. */
function readFolder(path: string): { season: number; show: Show | undefined } | null {
  const parent = folderOf(path);
  const season = seasonOfFolder(path);
  if (season !== null) {
    return {
      season,
      show: isBuiltInStorage(parent) ? undefined : showOf(parseRelease(nameOf(parent))),
    };
  }
  if (!/\d/.test(nameOf(path))) return null;
  const release = parseRelease(nameOf(path));
  const isSeason = release.seasons?.length === 1 && !release.episodes && !release.date;
  return isSeason ? { season: release.seasons![0]!, show: showOf(release) } : null;
}

/** The year and the country tell a remake from its original. */
function showOf({ title, country, year }: ParsedResult): Show | undefined {
  if (!title) return undefined;
  const full = [title, country, year && `(${year})`].filter(Boolean).join(' ');
  return { title: full, seriesId: folded(full).replace(PUNCTUATION, '') || full };
}

function episodeCode(season: number | null, episodes: readonly number[]): string {
  const part = (letter: string, value: number): string => letter + String(value).padStart(2, '0');
  const last = episodes.length > 1 ? `-${part('E', Math.max(...episodes))}` : '';
  return (season === null ? '' : part('S', season)) + part('E', episodes[0]!) + last;
}
