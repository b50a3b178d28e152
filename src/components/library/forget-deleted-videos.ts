import { dismissMessage } from '@/components/kit/messages';
import { files } from '@/device/files';
import { forgetThumbnails } from '@/previews/thumbnails';

/** Clears what is left of videos that were deleted for good, an Undo on screen included. */
export function forgetDeletedVideos(uris: readonly string[]): void {
  dismissMessage();
  void forgetThumbnails(uris);
  // The last export may name them.
  files.clearOutgoing().catch(() => undefined);
}
