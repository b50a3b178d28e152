import type { Translate } from '@/i18n/translator';
import { isInHiddenFolder } from '@/library/hidden-folders';
import { displayTitle } from '@/library/names/video-names';
import type { Playable } from '@/library/playable';
import { isUnreadable } from '@/playlists/entry-pages';
import { withMaskedPassword } from '@/playlists/stream-address';

/** What may be shown or spoken of a video in a list: no password, and no name from a hidden folder. */
export function entryTitle(t: Translate, entry: Playable): string {
  if (isUnreadable(entry)) return t('playlists.damaged');
  if (isInHiddenFolder(entry.uri)) return t('playlists.hiddenVideo');
  return withMaskedPassword(displayTitle(entry));
}
