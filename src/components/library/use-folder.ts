import { useMemo } from 'react';
import { useStore } from 'zustand';

import { videosInFolder } from '@/library/browse';
import { folderTitle } from '@/library/folder-names';
import { library } from '@/library/library';
import { DEFAULT_SORT, folderSorts } from '@/library/library-sort';
import { nameIndex } from '@/library/series/current-name-index';
import type { Sort } from '@/library/sorting';
import { trash } from '@/library/trash';
import type { Video } from '@/library/video';
import { useAllRecords, useRecord } from '@/storage/stored-collection';

export function useFolder(path: string): { title: string; sort: Sort; videos: Video[] } {
  // The order follows the parsed names, so it is redone with each index, which the compiler cannot see.
  'use no memo';
  const catalogue = useStore(library, (state) => state.catalogue);
  const index = useStore(nameIndex);
  const sort = useRecord(folderSorts, path) ?? DEFAULT_SORT;
  const trashed = useAllRecords(trash);
  return useMemo(
    () => ({
      title: folderTitle(path, index?.showByFolder.get(path)),
      sort,
      videos: catalogue ? videosInFolder(catalogue, path, sort, trashed) : [],
    }),
    [catalogue, index, path, sort, trashed],
  );
}
