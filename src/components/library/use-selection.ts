import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';

import { backButton } from '@/device/back-button';
import type { Playable } from '@/library/playable';

export interface Selection {
  /** In the list's order. While it is empty, nothing is being selected. */
  videos: readonly Playable[];
  has(uri: string): boolean;
  toggle(uri: string): void;
  /** Undefined once all are selected. */
  selectAll: (() => void) | undefined;
  clear(): void;
}

const NONE: ReadonlySet<string> = new Set();

/** A video that leaves the list leaves the selection. Back ends it, as does leaving the screen. */
export function useSelection(items: readonly (Playable | { key: string })[]): Selection {
  const [uris, setUris] = useState(NONE);
  const isFocused = useIsFocused();
  const listed = uris.size === 0 ? [] : items.filter((item) => 'uri' in item);
  const videos = listed.filter(({ uri }) => uris.has(uri));
  const isActive = isFocused && videos.length > 0;
  if (!isActive && uris.size > 0) setUris(NONE);

  useEffect(() => {
    if (isActive) return backButton.capture(() => setUris(NONE));
  }, [isActive]);

  return {
    videos,
    has: (uri) => uris.has(uri),
    toggle: (uri) =>
      setUris((before) => {
        const next = new Set(before);
        if (!next.delete(uri)) next.add(uri);
        return next;
      }),
    selectAll:
      videos.length < listed.length
        ? () => setUris(new Set(listed.map(({ uri }) => uri)))
        : undefined,
    clear: () => setUris(NONE),
  };
}
