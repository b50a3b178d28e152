import type { Unsubscribe } from '@/util/signal';

import { isInView, type Exclusions } from './browse';
import { hiddenFolders } from './hidden-folders';
import { trash } from './trash';

export function exclusions(): Exclusions {
  return { trashed: trash.all(), hidden: hiddenFolders.all() };
}

/** False for a video in the trash or in a hidden folder. It needs the stored records, but no scan. */
export function isVideoVisible(uri: string): boolean {
  return isInView(uri, exclusions());
}

export function onVisibilityChanged(listener: () => void): Unsubscribe {
  const subscriptions = [trash.subscribe(listener), hiddenFolders.subscribe(listener)];
  return () => subscriptions.forEach((unsubscribe) => unsubscribe());
}
