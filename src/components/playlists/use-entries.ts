import { useSyncExternalStore } from 'react';

import { COLLAGE_PICTURES } from '@/components/video/collage';
import { absenceOf, onAbsenceChanged, type Absence } from '@/playlists/absence';
import { entriesOf, onEntriesChanged, type Entries } from '@/playlists/entry-lists';

export function useEntries(listId: string): Entries {
  return useSyncExternalStore(onEntriesChanged, () => entriesOf(listId));
}

/** The first few entries, less those that are absent. */
export function useCoverUris(entries: Entries): string[] {
  const first = entries.slice(0, COLLAGE_PICTURES).map(({ uri }) => uri);
  // A string, since a snapshot must be equal until it changes.
  const shown = useSyncExternalStore(onAbsenceChanged, () =>
    first.map((uri) => (absenceOf(uri) ? 0 : 1)).join(''),
  );
  return first.filter((_, index) => shown[index] === '1');
}

export function useAbsence(uri: string): Absence | null {
  return useSyncExternalStore(onAbsenceChanged, () => absenceOf(uri));
}
