import * as v from 'valibot';

import { storedCollection } from '@/storage/stored-collection';
import { storedValue } from '@/storage/stored-value';

import { SORT_FIELDS, defaultSort, type Sort } from './sorting';

export const sortSchema = v.object({ key: v.picklist(SORT_FIELDS), descending: v.boolean() });

export const DEFAULT_SORT = defaultSort('name');

/** The order of the folder list, favourites and search results. */
export const librarySort = storedValue<Sort>('library-sort', sortSchema, DEFAULT_SORT);

/** The order inside a folder, by its path. */
export const folderSorts = storedCollection<Sort>('folder-sort', sortSchema);
