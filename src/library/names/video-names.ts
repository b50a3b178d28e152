import { folderOf } from '@/util/paths';
import { filePath, isStream } from '@/util/uris';

import type { Playable } from '../playable';
import type { Video } from '../video';
import { parseName } from './parse-name';
import { fullTitle, type ParsedName } from './parsed-name';

/** By `nameKey`. Null for a name that follows no pattern. */
export const parsedNames = new Map<string, ParsedName | null>();

function folderPathOf(video: Playable | Video): string {
  return 'folderPath' in video ? video.folderPath : folderOf(filePath(video.uri) ?? '/');
}

export function nameKey(video: Playable): string {
  return `${folderPathOf(video)}/${video.title}`;
}

/** Parses a name the first time it is asked for. A stream keeps the title that it came with. */
export function videoName(video: Playable): ParsedName {
  if (isStream(video.uri)) return { title: video.title };
  const key = nameKey(video);
  if (!parsedNames.has(key)) parsedNames.set(key, parseName(video.title, folderPathOf(video)));
  return parsedNames.get(key) ?? { title: video.title };
}

/** What to call a video wherever it is shown or spoken. Stored titles stay the file's own name. */
export function displayTitle(video: Playable): string {
  return fullTitle(videoName(video));
}
