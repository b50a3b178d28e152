import { isMissingFrom } from '@/library/catalogue';
import { isInHiddenFolder } from '@/library/hidden-folders';
import { library } from '@/library/library';
import type { Playable } from '@/library/playable';
import { trash } from '@/library/trash';
import { onVisibilityChanged } from '@/library/visibility';
import type { Unsubscribe } from '@/util/signal';

import { UNREADABLE_URI } from './entry-pages';
import { isOpenable } from './locate';

/** Why a list passes over an entry. The entry stays, because its video may come back. */
export type Absence = 'hidden' | 'inTrash' | 'notFound' | 'damaged';

export function absenceOf(uri: string): Absence | null {
  if (uri === UNREADABLE_URI) return 'damaged';
  if (isInHiddenFolder(uri)) return 'hidden';
  if (trash.get(uri)) return 'inTrash';
  const { catalogue } = library.getState();
  const isMissing = catalogue !== null && isMissingFrom(catalogue, uri);
  return isMissing || !isOpenable(uri) ? 'notFound' : null;
}

export function isPresent({ uri }: Playable): boolean {
  return absenceOf(uri) === null;
}

export function onAbsenceChanged(listener: () => void): Unsubscribe {
  const subscriptions = [onVisibilityChanged(listener), library.subscribe(listener)];
  return () => subscriptions.forEach((unsubscribe) => unsubscribe());
}
