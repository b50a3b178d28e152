import { showDetails } from '@/components/details/details-sheet';
import type { Menu } from '@/components/kit/menu';
import type { Translate } from '@/i18n/translator';
import { homeFeed } from '@/library/current-home-feed';
import { history } from '@/library/history';
import { displayTitle } from '@/library/names/video-names';
import type { Playable } from '@/library/playable';
import { isInProgress } from '@/library/progress';
import { removeFromContinueWatching } from '@/library/watched';

import { showUndoable, videoActions } from './video-actions';

/** `onSelect` is given where the video is a row of a list. */
export function videoMenu(t: Translate, video: Playable, onSelect?: () => void): Menu {
  const title = displayTitle(video);
  const { playNext, queue, playlist, star, watched, share, trash } = videoActions(t, [video]);
  const isUpNext = homeFeed.getState()?.upNext.some(({ uri }) => uri === video.uri);
  return {
    title,
    actions: [
      playNext,
      queue,
      playlist,
      star,
      watched,
      (isUpNext || isInProgress(history.get(video.uri))) && {
        label: t('video.forget'),
        icon: 'history-toggle-off',
        run: () =>
          showUndoable(t, t('playlists.removed', { title }), removeFromContinueWatching(video)),
      },
      share,
      { label: t('details.title'), icon: 'info-outline', run: () => void showDetails(video) },
      onSelect && { label: t('selection.select'), icon: 'checklist', run: onSelect },
      trash,
    ],
  };
}
