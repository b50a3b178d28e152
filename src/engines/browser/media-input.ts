import { blobOf } from '@/device/files/browser-files';
import { HttpFile, isFileResponse } from '@/device/files/http-file';
import type { MediaInfo } from '@/formats/containers/media-info';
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

/** What is known so far of where an element's load comes from. It is read until `signal`. */
export interface Source {
  blob: Blob | null;
  access: StreamAccess;
  /** The probe's reading of an HLS stream's first segment. */
  segment?: MediaInfo | null;
  signal: AbortSignal;
}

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
