import type { Playable } from '@/library/playable';
import { filePath, percentDecoded } from '@/util/uris';

import { MAX_ADDRESS_LENGTH, parseStreamAddress, streamUri } from './stream-address';

/** The widget's. It names no video, so it tells another app nothing and cannot go stale. */
export const RESUME_LINK = 'offlinevideo://resume';

export type OutsideLink =
  | { kind: 'resume' }
  | { kind: 'stream'; stream: Playable }
  | { kind: 'file'; uri: string }
  /** One of the app's own addresses that asks for nothing, such as the development client's. */
  | { kind: 'launch' }
  | { kind: 'refused' };

const OWN_SCHEME = /^(offlinevideo|exp\+offline-video-player):/;
const SHARED_STORAGE = /^\/(storage|sdcard|mnt)\//;
// With or without a user's number in front, as in `content://10@…`.
const OWN_PROVIDER = /^content:\/\/([^/]*@)?app\.offlinevideoplayer\b/i;

/** The app can read its own private files, which no other app may have it open. */
function isSharedFile(uri: string): boolean {
  if (uri.length > MAX_ADDRESS_LENGTH || percentDecoded(uri).includes('\0')) return false;
  const path = filePath(uri);
  if (path !== null) return SHARED_STORAGE.test(path) && !path.split('/').includes('..');
  return /^content:\/\/[^/%]+\/./.test(uri) && !OWN_PROVIDER.test(uri);
}

/** Also holds for each entry of a playlist that came from outside. */
export function mayPlayFromOutside(uri: string): boolean {
  return isSharedFile(uri) || streamUri(uri) !== null;
}

export function readOutsideLink(url: string): OutsideLink {
  if (url === RESUME_LINK) return { kind: 'resume' };
  if (OWN_SCHEME.test(url)) return { kind: 'launch' };
  if (isSharedFile(url)) return { kind: 'file', uri: url };
  const address = parseStreamAddress(url);
  return address.status === 'valid'
    ? { kind: 'stream', stream: address.stream }
    : { kind: 'refused' };
}
