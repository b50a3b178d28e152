import type { PlayerItem } from './player-state';

export type Loop = 'off' | 'video' | 'list';

/** The folder or playlist being played. The queue goes ahead of it. */
export interface RunningOrder {
  items: readonly PlayerItem[];
  /** Indexes into `items`, in playing order. */
  order: readonly number[];
  /** The order of a loop's next round. It is drawn ahead, so that what is up next stays true. */
  nextOrder: readonly number[];
  /** The index into `items` that was last opened. */
  index: number;
  loop: Loop;
  shuffled: boolean;
}

export const NO_ORDER: RunningOrder = {
  items: [],
  order: [],
  nextOrder: [],
  index: 0,
  loop: 'off',
  shuffled: false,
};

function shuffle(indexes: readonly number[]): number[] {
  return indexes
    .map((index) => ({ index, lot: Math.random() }))
    .sort((a, b) => a.lot - b.lot)
    .map(({ index }) => index);
}

function withOrder(base: RunningOrder, order: readonly number[]): RunningOrder {
  const drawn = base.shuffled ? shuffle(order) : order;
  // No video follows itself across two rounds.
  return { ...base, order, nextOrder: drawn[0] === order.at(-1) ? [...drawn].reverse() : drawn };
}

/** Orders the list around its current item, which stays the current one. */
export function arranged(base: RunningOrder): RunningOrder {
  const indexes = base.items.map((_, index) => index);
  if (!base.shuffled) return withOrder(base, indexes);
  return withOrder(base, [base.index, ...shuffle(indexes.filter((each) => each !== base.index))]);
}

/** The order moved to the nearest item in this direction that can play. Null if there is none. */
export function stepped(
  current: RunningOrder,
  direction: 1 | -1,
  canPlay: (item: PlayerItem) => boolean,
): RunningOrder | null {
  const { items, order, nextOrder, loop } = current;
  const firstPlayable = (indexes: readonly number[]): number | undefined =>
    indexes.find((index) => items[index] && canPlay(items[index]));

  const ahead = direction > 0 ? order : [...order].reverse();
  const index = firstPlayable(ahead.slice(ahead.indexOf(current.index) + 1));
  if (index !== undefined) return { ...current, index };
  const wrapped = loop === 'list' ? firstPlayable(direction > 0 ? nextOrder : ahead) : undefined;
  if (wrapped === undefined) return null;
  return { ...(direction > 0 ? withOrder(current, nextOrder) : current), index: wrapped };
}
