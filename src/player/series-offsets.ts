import { createStore, type StoreApi } from 'zustand';

import { history } from '@/library/history';
import { rememberForSeries, seriesChoicesFor } from '@/library/series/series-choices';

import type { Player } from './core/create-player';
import type { PlayerItem } from './player-state';

/** Each offset's name in the stored records, with its name in the player's state. */
const STATE_FIELDS = { audioDelayMs: 'fileDelayMs', subOffsetMs: 'subOffsetMs' } as const;

export type OffsetName = keyof typeof STATE_FIELDS;

const OFFSET_NAMES = Object.keys(STATE_FIELDS) as OffsetName[];

/** `inherited` came from the show untouched. `shared` is the video's own, and its show's too. */
type Link = 'none' | 'inherited' | 'shared';

/** "Apply to every episode", for the audio delay and the subtitle offset. */
export interface SeriesOffsets {
  readonly links: Omit<StoreApi<Record<OffsetName, Link>>, 'setState'>;
  setShared(name: OffsetName, isShared: boolean): void;
  /** What the history keeps: 0 for an inherited offset, so that the video goes on inheriting. */
  ownOffsetMs(name: OffsetName): number;
}

/** The video's own, or else its show's. */
export function openingOffsetMs(item: PlayerItem, name: OffsetName): number {
  return history.get(item.uri)?.[name] || seriesChoicesFor(item)[name] || 0;
}

export function createSeriesOffsets(player: Player, isPrivate: () => boolean): SeriesOffsets {
  const links = createStore<Record<OffsetName, Link>>(() => ({
    audioDelayMs: 'none',
    subOffsetMs: 'none',
  }));
  const offsetMs = (name: OffsetName): number => player.state.getState()[STATE_FIELDS[name]];

  function setShared(name: OffsetName, isShared: boolean): void {
    const { item } = player.state.getState();
    if (!item || isPrivate()) return;
    links.setState({ [name]: isShared ? 'shared' : 'none' });
    rememberForSeries(item, { [name]: isShared ? offsetMs(name) : null });
  }

  player.onOpen((item) => {
    for (const name of OFFSET_NAMES) {
      const link = history.get(item.uri)?.[name] ? 'shared' : 'inherited';
      links.setState({ [name]: seriesChoicesFor(item)[name] === offsetMs(name) ? link : 'none' });
    }
    return player.state.subscribe((now, before) => {
      for (const name of OFFSET_NAMES) {
        const hasChanged = now[STATE_FIELDS[name]] !== before[STATE_FIELDS[name]];
        if (hasChanged && links.getState()[name] !== 'none') setShared(name, true);
      }
    });
  });

  return {
    links,
    setShared,
    ownOffsetMs: (name) => (links.getState()[name] === 'inherited' ? 0 : offsetMs(name)),
  };
}
