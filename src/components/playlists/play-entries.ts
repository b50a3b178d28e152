import { showMessage } from '@/components/kit/messages';
import { watch } from '@/components/player/watch';
import { translate } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { isPresent } from '@/playlists/absence';
import { withMaskedPassword } from '@/playlists/stream-address';

/** Plays from `first`, or from the start, passing over the other entries that are absent. */
export function playEntries(entries: readonly Playable[], first?: Playable): void {
  const playable = entries.filter((entry) => entry === first || isPresent(entry));
  if (playable.length === 0) return showMessage(translate('playlists.nothingToPlay'));
  const items = playable.map(({ uri, title }) => ({ uri, title: withMaskedPassword(title) }));
  watch(items, first ? playable.indexOf(first) : 0, { isPlaylist: true });
}
