import { nameOf } from '@/util/paths';
import { fileUri } from '@/util/uris';

import { blobOf } from '../files/browser-files';
import { download } from '../files/download';
import type { ShareVideos } from './contract';

/** A browser with no share sheet, or none for this kind of file, saves them instead. */
export const shareVideos: ShareVideos = async (videos) => {
  const files = await Promise.all(
    videos.map(async ({ path }) => {
      const blob = await blobOf(fileUri(path));
      return new File([blob], nameOf(path), { type: blob.type });
    }),
  );
  if (!navigator.canShare?.({ files })) return files.forEach((file) => download(file, file.name));
  await navigator.share({ files }).catch((error: Error) => {
    if (error.name !== 'AbortError') throw error;
  });
};
