import { bytesAsSource } from '@/formats/byte-source';
import type { MediaInfo } from '@/formats/containers/media-info';
import { probeMedia } from '@/formats/containers/probe';

import { HttpFile } from './http-file';

const HEAD_BYTES = 1 << 18;
/** What leads to a playlist's sound, best first: a rendition, a header, a variant or a segment. */
const WAYS_TO_SOUND = [
  /^#EXT-X-MEDIA:(?=.*TYPE=AUDIO)(?=.*DEFAULT=YES).*URI="(.+?)"/m,
  /^#EXT-X-MEDIA:(?=.*TYPE=AUDIO).*URI="(.+?)"/m,
  /^#EXT-X-MAP:.*URI="(.+?)"/m,
  /^([^#\s].*)/m,
];

async function segmentAddress(url: string, signal: AbortSignal, isNested = false): Promise<string> {
  const response = await fetch(url, { signal });
  const playlist = await response.text();
  if (!playlist.startsWith('#EXTM3U')) throw new Error('The address is not a playlist');
  const path = WAYS_TO_SOUND.map((way) => way.exec(playlist)?.[1]).find(Boolean);
  const { href } = new URL(path ?? '', response.url);
  const listsPlaylists = !isNested && playlist.includes('#EXT-X-STREAM-INF');
  return listsPlaylists ? segmentAddress(href, signal, true) : href;
}

/** The probe's reading of the first HLS segment that has sound. Null if the page cannot read it. */
export async function probeHlsSegment(url: string, signal: AbortSignal): Promise<MediaInfo | null> {
  try {
    const file = await HttpFile.open(await segmentAddress(url, signal));
    const head = await file.read(0, HEAD_BYTES).finally(() => file.close());
    const result = await probeMedia(bytesAsSource(head));
    return result.status === 'read' ? result.info : null;
  } catch {
    return null;
  }
}
