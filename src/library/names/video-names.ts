import { folderOf } from '@/util/paths';
import { filePath, isStream } from '@/util/uris';

import type { Playable } from '../playable';
import type { Video } from '../video';
import { fullTitle, type NameEntry, type ParsedName } from './parsed-name';

const parsedNames = new Map<string, ParsedName | null>();

/** It builds hundreds of patterns, which the first screen must not wait for. */
function loadParser(): typeof import('./parse-name') {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require('./parse-name');
}

/** Costly steps, best taken before a picked file opens. V8 compiles a pattern on its second use. */
export const PARSER_WARM_UP = [
  loadParser,
  ...['Show.S01E01', 'Film 2001 1080p'].map((name) => () => loadParser().parseName(name, '')),
];

function folderPathOf(video: Playable | Video): string {
  return 'folderPath' in video ? video.folderPath : folderOf(filePath(video.uri) ?? '/');
}

function keyOf(video: Playable): string {
  return `${folderPathOf(video)}/${video.title}`;
}

/** Never parses. Null for a name with no pattern, and undefined for one that is still unread. */
export function knownName(video: Playable): ParsedName | null | undefined {
  // A stream keeps the title that it came with.
  return isStream(video.uri) ? null : parsedNames.get(keyOf(video));
}

/** Parses a name the first time that it is asked for. Null for a name with no pattern. */
export function videoName(video: Playable): ParsedName | null {
  const known = knownName(video);
  if (known !== undefined) return known;
  const name = loadParser().parseName(video.title, folderPathOf(video));
  parsedNames.set(keyOf(video), name);
  return name;
}

/** What to call a video wherever it is shown or spoken. Stored titles stay the file's own name. */
export function displayTitle(video: Playable): string {
  return fullTitle(videoName(video) ?? video);
}

/** For a cache to keep. Names that are still unread are left out. */
export function exportNames(videos: readonly Playable[]): NameEntry[] {
  return videos.flatMap((video): NameEntry[] => {
    const name = knownName(video);
    return name === undefined ? [] : [[keyOf(video), name]];
  });
}

export function importNames(entries: readonly NameEntry[]): void {
  for (const [key, name] of entries) parsedNames.set(key, name);
}
