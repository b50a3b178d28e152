import { blobOf } from '@/device/files/browser-files';
import { HttpFile, isFileResponse } from '@/device/files/http-file';
import { isStream } from '@/util/uris';

const PREFETCH_BLOCKS = 4;

/** A file for FFmpeg to read, until `signal`. */
export async function openInput(uri: string, signal: AbortSignal): Promise<Blob | HttpFile> {
  if (!isStream(uri)) return blobOf(uri);
  const file = await HttpFile.open(uri, { prefetch: PREFETCH_BLOCKS });
  if (signal.aborted) file.close();
  signal.addEventListener('abort', () => file.close());
  return file;
}

/** `forbidden`: the server answers, but does not let a web page read what it says. */
export type StreamAccess = 'file' | 'readable' | 'forbidden' | 'unreachable';

export async function streamAccess(uri: string): Promise<StreamAccess> {
  const headersOnly = new AbortController();
  const ask = (mode: RequestMode): Promise<Response | null> =>
    fetch(uri, { mode, cache: 'no-store', signal: headersOnly.signal }).catch(() => null);
  const response = await ask('cors');
  const isReachable = response ?? (await ask('no-cors'));
  headersOnly.abort();
  if (response) return isFileResponse(response) ? 'file' : 'readable';
  return isReachable ? 'forbidden' : 'unreachable';
}
