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

/** Of two that were ticked at once, the later episode. */
function latestOf(history: readonly PlayedEpisode[]): PlayedEpisode | undefined {
  const isLater = (a: PlayedEpisode, b: PlayedEpisode): boolean =>
    (a.state.lastPlayedAt - b.state.lastPlayedAt || compareEpisodes(a.episode, b.episode)) > 0;
  let latest: PlayedEpisode | undefined;
  for (const played of history) {
    const counts = played.state.finished || isInProgress(played.state);
    if (counts && (!latest || isLater(played, latest))) latest = played;
  }
  return latest;
}

/** For each show whose latest episode was finished, the first unwatched one after that. */
export function upNextOf(
  played: ReadonlyMap<string, readonly PlayedEpisode[]>,
  { episodes }: NameIndex,
  isAvailable: (video: Video) => boolean,
): UpNext[] {
  return [...played].flatMap(([seriesId, history]) => {
    const latest = latestOf(history);
    if (!latest?.state.finished) return [];
    const isWatched = (episode: Episode): boolean =>
      history.some((each) => each.state.watched && compareEpisodes(each.episode, episode) === 0);
    const show = episodes.get(seriesId) ?? [];
    const first = show.find((video) => {
      const episode = episodeOf(video)!;
      return (
        compareEpisodes(episode, latest.episode) > 0 && !isWatched(episode) && isAvailable(video)
      );
    });
    if (!first) return [];
    const isCopyBeside = (video: Video): boolean =>
      video.folderPath === latest.folderPath &&
      compareEpisodes(episodeOf(video)!, episodeOf(first)!) === 0 &&
      isAvailable(video);
    const { uri, title } = show.find(isCopyBeside) ?? first;
    return [{ uri, title, lastPlayedAt: latest.state.lastPlayedAt }];
  });
}
