import * as v from 'valibot';

import type { Undo } from '@/util/undo';

import { videoRecords } from './video-records';

export const favourites = videoRecords('favourite', v.literal(true));

export function setFavourite(uris: readonly string[], isFavourite: boolean): Undo {
  return favourites.update(uris.map((uri) => [uri, isFavourite || null]));
}
