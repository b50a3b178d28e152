import { isPickedFile } from '@/device/files/picked-files';
import { folderOf, nameOf } from '@/util/paths';
import { fileUri, isStream, percentDecoded } from '@/util/uris';

import { streamUri } from './stream-address';

/** Turns a line of a playlist into the app's address for it. Null if it says too little. */
type Locator = (location: string) => string | null;

const FILE_SCHEME = /^file:(?:\/\/(?:localhost)?)?/i;
const OTHER_SCHEME = /^[a-z][\w+.-]+:\/\//i;
const DRIVE_OR_SHARE = /^(?:\/?[a-z]:|[/\\]{2})/i;

/** True for what may be handed to an engine. A playlist can name any scheme that VLC knows. */
export function isOpenable(uri: string): boolean {
  return uri.startsWith('file:///') || uri.startsWith('content://') || streamUri(uri) !== null;
}

/**
 * A playlist may come from another computer, and Android hides where a picked file is. So a path
 * means the one video whose own path ends most like it, whatever the case. A tie means none.
 */
export function createLocator(videoPaths: readonly string[], playlistUri = ''): Locator {
  const exact = new Set(videoPaths);
  const isBesideFiles = playlistUri.startsWith('file:///') && !isPickedFile(playlistUri);
  // A document's id reads `volume:folder/name`.
  const playlistFolder = percentDecoded(playlistUri)
    .replace(isBesideFiles ? FILE_SCHEME : /^.*:/s, '')
    .replace(/[^/]*$/, '');
  const all: Group = { members: videoPaths.map((path) => ({ path, unread: path })) };

  const match = (path: string): string | null =>
    exact.has(path) ? path : onlyMatch(all, partsOf(path));

  return (location) => {
    if (isStream(location)) return streamUri(location);
    if (location.startsWith('content://')) return location;
    const isAddress = FILE_SCHEME.test(location);
    if (!isAddress && OTHER_SCHEME.test(location)) return null;

    const written = isAddress ? percentDecoded(location.replace(FILE_SCHEME, '')) : location;
    const isForeign = DRIVE_OR_SHARE.test(written);
    const isRelative = !isForeign && !isAddress && written[0] !== '/';
    const path = isRelative ? playlistFolder + written : written;
    // VLC percent-encodes plain paths and other players do not, so both readings are tried.
    const found =
      match(path) ?? (!isAddress && path.includes('%') ? match(percentDecoded(path)) : null);
    if (found !== null) return fileUri(found);
    // It may be on a card that is out for now.
    const isWhole = isRelative ? isBesideFiles : !isForeign && path[0] === '/';
    return isWhole ? fileUri(`/${partsOf(path).join('/')}`) : null;
  };
}

/** macOS writes accents as separate marks. */
function comparable(path: string): string {
  return (/[^ -~]/.test(path) ? path.normalize('NFC') : path).toLowerCase();
}

function partsOf(path: string): string[] {
  const parts: string[] = [];
  for (const part of path.replace(/\\/g, '/').split('/')) {
    if (part === '..') parts.pop();
    else if (part !== '' && part !== '.') parts.push(part);
  }
  return parts;
}

/** Videos whose paths end alike. It is split by the next part only when a line needs that. */
interface Group {
  members: { path: string; unread: string }[];
  byNextPart?: Map<string, Group>;
}

function onlyMatch(all: Group, parts: string[]): string | null {
  let group: Group | undefined = all;
  while (group && parts.length > 0) {
    group.byNextPart ??= split(group);
    group = group.byNextPart.get(comparable(parts.pop() ?? ''));
    if (group?.members.length === 1) return group.members[0]?.path ?? null;
  }
  return null;
}

function split({ members }: Group): Map<string, Group> {
  const groups = new Map<string, Group>();
  members.forEach(({ path, unread }) => {
    const part = comparable(nameOf(unread));
    const group = groups.get(part) ?? { members: [] };
    group.members.push({ path, unread: folderOf(unread) });
    groups.set(part, group);
  });
  return groups;
}
