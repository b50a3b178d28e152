import type { Episode } from '../names/parsed-name';
import { knownName } from '../names/video-names';
import type { Playable } from '../playable';
import type { Video } from '../video';

/** Undefined for a name that has not been parsed yet, too. */
export function episodeOf(video: Playable): Episode | undefined {
  return knownName(video)?.episode;
}

/** 0 for two copies of one episode. A show that names no season is in its first. */
export function compareEpisodes(a: Episode, b: Episode): number {
  return (a.season ?? 1) - (b.season ?? 1) || a.number - b.number;
}

/** For episodes of one show. Copies keep their order. */
export function sortEpisodes(episodes: readonly Video[]): Video[] {
  return episodes
    .map((video, index) => ({ video, index, episode: episodeOf(video)! }))
    .sort((a, b) => compareEpisodes(a.episode, b.episode) || a.index - b.index)
    .map(({ video }) => video);
}

/** Each show's episodes gather, in their order, where the first of them stood. */
export function groupEpisodes(videos: readonly Video[]): Video[] {
  const groups = new Map<string, Video[]>();
  for (const video of videos) {
    const key = episodeOf(video)?.seriesId ?? video.uri;
    if (!groups.get(key)?.push(video)) groups.set(key, [video]);
  }
  return [...groups.values()].flatMap((group) => (group.length > 1 ? sortEpisodes(group) : group));
}

/** Adds those of a show's episodes, such as another season's, that a folder has no copy of. */
export function withOtherEpisodes(folder: readonly Video[], show: readonly Video[]): Video[] {
  const placeOf = (video: Video): string => {
    const episode = episodeOf(video);
    return episode ? `${episode.seriesId}/${episode.season ?? 1}/${episode.number}` : '';
  };
  const taken = new Set(folder.map(placeOf));
  const others = show.filter((video) => !taken.has(placeOf(video)) && taken.add(placeOf(video)));
  return groupEpisodes([...folder, ...others]);
}
