import type { Menu } from '@/components/kit/menu';
import { showMessage } from '@/components/kit/messages';
import { addToPlaylist } from '@/components/playlists/add-to-playlist';
import type { Translate } from '@/i18n/translator';
import { favourites, setFavourite } from '@/library/favourites';
import { history } from '@/library/history';
import { findVideo } from '@/library/library';
import type { Playable } from '@/library/playable';
import { forgetPosition, isHalfWatched } from '@/library/progress';
import { moveToTrash } from '@/library/trash';
import { addToQueue, playNext } from '@/playlists/queue';
import type { Undo } from '@/util/undo';

export function videoMenu(t: Translate, { uri, title }: Playable): Menu {
  const reportQueued = (undo: Undo | null): void =>
    showMessage(t(undo ? 'video.queued' : 'playlists.full'));

  const entry = { uri, title };
  // Streams and picked files have no place in the folders, so no star and no trash either.
  const video = findVideo(uri);
  const isStarred = favourites.get(uri);
  return {
    title,
    actions: [
      {
        label: t('video.playNext'),
        icon: 'queue-play-next',
        run: () => reportQueued(playNext([entry])),
      },
      {
        label: t('video.addToQueue'),
        icon: 'add-to-queue',
        run: () => reportQueued(addToQueue([entry])),
      },
      {
        label: t('playlists.addTo'),
        icon: 'playlist-add',
        run: () => addToPlaylist([entry]),
      },
      video && {
        label: t(isStarred ? 'video.unstar' : 'video.star'),
        icon: isStarred ? 'star' : 'star-border',
        run: () => setFavourite([uri], !isStarred),
      },
      isHalfWatched(history.get(uri)) && {
        label: t('video.forget'),
        icon: 'history-toggle-off',
        run: () =>
          showMessage(t('playlists.removed', { title }), {
            label: t('common.undo'),
            onPress: forgetPosition(uri),
          }),
      },
      video && {
        label: t('video.trash'),
        icon: 'delete-outline',
        destructive: true,
        run() {
          showMessage(t('video.trashed'), {
            label: t('common.undo'),
            onPress: moveToTrash([video]),
          });
        },
      },
    ],
  };
}
