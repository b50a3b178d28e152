import type { Undo } from '@/util/undo';

import { EMPTY_CATALOGUE } from './catalogue';
import { history, type PlaybackState } from './history';
import { library } from './library';
import type { Playable } from './playable';
import { isInProgress } from './progress';
import { episodeOf } from './series/episode-order';
import { playedEpisodes } from './series/up-next';
import type { Video } from './video';

/** Its date of 0 keeps it out of the widget, and behind anything that was really played. */
function neverPlayed({ title, durationMs }: Video): PlaybackState {
  const choices = { audioTrackId: null, subOffsetMs: 0, audioDelayMs: 0, speed: null };
  const progress = { positionMs: 0, finished: false, watched: false, lastPlayedAt: 0 };
  return { title, durationMs: Math.round(durationMs), ...progress, ...choices };
}

/** Sets or clears the tick by hand. Tracks and delays are kept. */
export function setWatched(videos: readonly Video[], watched: boolean): Undo {
  const changed = videos.filter(({ uri }) => (history.get(uri)?.watched ?? false) !== watched);
  return history.update(
    changed.map((video) => {
      const saved = history.get(video.uri) ?? neverPlayed(video);
      const positionMs = !watched && isInProgress(saved) ? saved.positionMs : 0;
      return [video.uri, { ...saved, watched, finished: watched, positionMs }];
    }),
  );
}

/** Forgets its position, and for an episode where its show had got to. Ticks and choices stay. */
export function removeFromContinueWatching(video: Playable): Undo {
  const catalogue = library.getState().catalogue ?? EMPTY_CATALOGUE;
  const show = playedEpisodes(catalogue, history.all()).get(episodeOf(video)?.seriesId ?? '') ?? [];
  const uris = [video.uri, ...show.filter(({ state }) => state.finished).map(({ uri }) => uri)];
  return history.update(
    uris.flatMap((uri) => {
      const saved = history.get(uri);
      return saved ? [[uri, { ...saved, finished: false, positionMs: 0 }] as const] : [];
    }),
  );
}
