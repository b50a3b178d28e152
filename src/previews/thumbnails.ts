import { files } from '@/device/files';
import type { MediaInfo } from '@/formats/containers/media-info';
import { probeMedia } from '@/formats/containers/probe';
import { settings } from '@/settings/settings';

import { diskCache } from './disk-cache';
import { openFrames } from './sources/open-frames';
import { ThumbnailStore } from './thumbnail-store';

async function probe(uri: string): Promise<MediaInfo | null> {
  const file = await files.open(uri);
  const result = await probeMedia(file).finally(() => file.close());
  return result.status === 'read' ? result.info : null;
}

export const thumbnails = new ThumbnailStore({
  diskCache,
  openFrames,
  probe,
  isPrivate: () => settings.getState().privateSession,
});

/**
 * A picture's address that outlives this launch, or null for streams and unreadable files. It goes
 * ahead of the library's rows, and does not wait for the player to close.
 */
export function thumbnailOf(uri: string): Promise<string | null> {
  return thumbnails.get(uri, 'small', { isUrgent: true });
}

/** For videos that are deleted for good. Preview frames are never stored, and go with the player. */
export function forgetThumbnails(uris: readonly string[]): Promise<void> {
  return thumbnails.remove(uris);
}
