import type { MenuAction } from '@/components/kit/menu';
import { showMessage } from '@/components/kit/messages';
import { addToPlaylist } from '@/components/playlists/add-to-playlist';
import { shareVideos } from '@/device/share';
import { MAX_SHARED_VIDEOS } from '@/device/share/contract';
import type { Translate } from '@/i18n/translator';
import { favourites, setFavourite } from '@/library/favourites';
import { history } from '@/library/history';
import { findVideo } from '@/library/library';
import type { Playable } from '@/library/playable';
import { moveToTrash } from '@/library/trash';
import { setWatched } from '@/library/watched';
import { addToQueue, playNext } from '@/playlists/queue';
import { settings } from '@/settings/settings';
import type { Undo } from '@/util/undo';

type ActionName = 'playNext' | 'queue' | 'playlist' | 'star' | 'watched' | 'share' | 'trash';

export function showUndoable(t: Translate, text: string, undo: Undo): void {
  showMessage(text, { label: t('common.undo'), onPress: undo });
}

/** What can be done with one video or a selection. Each action has one Undo for all of them. */
export function videoActions(
  t: Translate,
  videos: readonly Playable[],
): Record<ActionName, MenuAction | false> {
  const entries = videos.map(({ uri, title }) => ({ uri, title }));
  // Streams and picked files have no place in the folders, so they can only be listed.
  const files = videos.flatMap(({ uri }) => findVideo(uri) ?? []);
  const hasFiles = files.length > 0;
  const areStarred = files.every(({ uri }) => favourites.get(uri));
  const areWatched = files.every(({ uri }) => history.get(uri)?.watched);
  const changed = t('selection.changed', { count: files.length });

  function reportQueued(undo: Undo | null): void {
    if (undo) showUndoable(t, t('video.queued'), undo);
    else showMessage(t('playlists.full'));
  }

  function share(): void {
    if (files.length > MAX_SHARED_VIDEOS) showMessage(t('video.shareLimit'));
    else shareVideos(files).catch(() => showMessage(t('video.shareFailed')));
  }

  return {
    playNext: {
      label: t('video.playNext'),
      icon: 'queue-play-next',
      run: () => reportQueued(playNext(entries)),
    },
    queue: {
      label: t('video.addToQueue'),
      icon: 'add-to-queue',
      run: () => reportQueued(addToQueue(entries)),
    },
    playlist: {
      label: t('playlists.addTo'),
      icon: 'playlist-add',
      run: () => addToPlaylist(entries),
    },
    star: hasFiles && {
      label: t(areStarred ? 'video.unstar' : 'video.star'),
      icon: areStarred ? 'star' : 'star-border',
      run() {
        const undo = setFavourite(
          files.map(({ uri }) => uri),
          !areStarred,
        );
        if (files.length > 1) showUndoable(t, changed, undo);
      },
    },
    // A tick is part of the history, to which a private session adds nothing.
    watched: hasFiles &&
      (areWatched || !settings.getState().privateSession) && {
        label: t(areWatched ? 'video.markUnwatched' : 'video.markWatched'),
        icon: areWatched ? 'remove-done' : 'done',
        run: () => showUndoable(t, changed, setWatched(files, !areWatched)),
      },
    share: hasFiles && { label: t('video.share'), icon: 'share', run: share },
    trash: hasFiles && {
      label: t('video.trash'),
      icon: 'delete-outline',
      destructive: true,
      run: () => showUndoable(t, t('video.trashed'), moveToTrash(files)),
    },
  };
}
