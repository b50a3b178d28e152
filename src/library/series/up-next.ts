import { videoAt, type Catalogue } from '../catalogue';
import type { PlaybackState } from '../history';
import type { Episode } from '../names/parsed-name';
import type { Playable } from '../playable';
import { isInProgress } from '../progress';
import type { Video } from '../video';
import { compareEpisodes, episodeOf } from './episode-order';
import type { NameIndex } from './name-index';

type States = ReadonlyMap<string, PlaybackState>;

export interface UpNext extends Playable {
  /** When the episode before it was played. */
  lastPlayedAt: number;
}

export interface PlayedEpisode {
  uri: string;
  folderPath: string | undefined;
  episode: Episode;
  state: PlaybackState;
}

/** The history's episodes by series id, those that are no longer on the device included. */
export function playedEpisodes(catalogue: Catalogue, states: States): Map<string, PlayedEpisode[]> {
  const bySeries = new Map<string, PlayedEpisode[]>();
  states.forEach((state, uri) => {
    const video = videoAt(catalogue, uri);
    const episode = episodeOf(video ?? { uri, title: state.title });
    if (!episode) return;
    const played = { uri, folderPath: video?.folderPath, episode, state };
    if (!bySeries.get(episode.seriesId)?.push(played)) bySeries.set(episode.seriesId, [played]);
  });
  return bySeries;
}

/** For each show whose latest episode was finished, the first unwatched one after that. */
export function upNextOf(
  played: ReadonlyMap<string, readonly PlayedEpisode[]>,
  { episodes }: NameIndex,
  isAvailable: (video: Video) => boolean,
): UpNext[] {
  return [...played].flatMap(([seriesId, history]) => {
    const latest = history
      .filter(({ state }) => state.finished || isInProgress(state))
      .sort(
        (a, b) =>
          a.state.lastPlayedAt - b.state.lastPlayedAt || compareEpisodes(a.episode, b.episode),
      )
      .at(-1);
    if (!latest?.state.finished) return [];
    const watched = history.filter(({ state }) => state.watched);
    const isSame = (a: Episode, b: Episode): boolean => compareEpisodes(a, b) === 0;
    const later = (episodes.get(seriesId) ?? []).filter(
      (video) => compareEpisodes(episodeOf(video)!, latest.episode) > 0 && isAvailable(video),
    );
    const first = later.find(
      (video) => !watched.some(({ episode }) => isSame(episode, episodeOf(video)!)),
    );
    if (!first) return [];
    const isBeside = (video: Video): boolean =>
      video.folderPath === latest.folderPath && isSame(episodeOf(video)!, episodeOf(first)!);
    const { uri, title } = later.find(isBeside) ?? first;
    return [{ uri, title, lastPlayedAt: latest.state.lastPlayedAt }];
  });
}
