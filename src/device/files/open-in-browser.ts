import { isStream } from '@/util/uris';

import { blobOf, blobSource } from './browser-files';
import type { OpenFile } from './contract';
import { HttpFile } from './http-file';

/** From a server without byte ranges, more would starve the video that is playing. */
const MAX_DOWNLOAD_BYTES = 64 << 20;

export async function openInBrowser(uri: string): Promise<OpenFile> {
  if (isStream(uri)) return HttpFile.open(uri, { maxDownloadBytes: MAX_DOWNLOAD_BYTES });
  return { ...blobSource(await blobOf(uri)), close: () => undefined };
}
