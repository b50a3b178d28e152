import type { PlaybackState } from './history';
import type { Playable } from './playable';

type States = ReadonlyMap<string, PlaybackState>;

export function isInProgress(saved: PlaybackState | undefined): boolean {
  return saved !== undefined && !saved.finished && saved.positionMs > 0;
}

/** From 0 to 1. It is 0 for a finished video, which starts afresh, and for one of unknown length. */
export function watchedFraction(saved: PlaybackState | undefined): number {
  if (!saved?.durationMs || !isInProgress(saved)) return 0;
  return Math.min(1, saved.positionMs / saved.durationMs);
}

export interface Continuable extends Playable {
  lastPlayedAt: number;
  isUpNext?: boolean;
}

/** Unfinished videos and the episodes that are up next, the latest first. */
export function continueWatching(states: States, upNext: readonly Continuable[]): Continuable[] {
  const byUri = new Map<string, Continuable>();
  states.forEach((saved, uri) => {
    if (isInProgress(saved))
      byUri.set(uri, { uri, title: saved.title, lastPlayedAt: saved.lastPlayedAt });
  });
  for (const next of upNext) {
    // The list may come from a cache that is older than the history.
    if (!states.get(next.uri)?.watched) byUri.set(next.uri, { ...next, isUpNext: true });
  }
  return [...byUri.values()].sort((a, b) => b.lastPlayedAt - a.lastPlayedAt);
}

/** Where the viewer is in a list: the video left unfinished, or the next that is unwatched. */
export function continueFrom<T extends Playable>(
  videos: readonly T[],
  states: States,
): T | undefined {
  let place = 0;
  let latestAt = -1;
  videos.forEach(({ uri }, index) => {
    const saved = states.get(uri);
    if (!saved || !(saved.finished || isInProgress(saved)) || saved.lastPlayedAt < latestAt) return;
    [place, latestAt] = [index, saved.lastPlayedAt];
  });
  const current = videos[place];
  if (current && isInProgress(states.get(current.uri))) return current;
  const isUnwatched = ({ uri }: T): boolean => !states.get(uri)?.watched;
  return videos.slice(place).find(isUnwatched) ?? videos.find(isUnwatched) ?? videos[0];
}
