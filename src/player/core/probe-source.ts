import { FileAccessError, type Files } from '@/device/files/contract';
import type { MediaInfo, ProbeResult } from '@/formats/containers/media-info';
import { probeMedia } from '@/formats/containers/probe';
import { isStream } from '@/util/uris';

export type Probe = ProbeResult | { status: 'inaccessible'; code: FileAccessError['code'] };

export function infoOf(probe: Probe | null): MediaInfo | null {
  return probe?.status === 'read' ? probe.info : null;
}

/** Never rejects: an engine may play what the probe cannot read. */
export async function probeSource(
  files: Pick<Files, 'open'> & { readsAddresses?: boolean },
  uri: string,
): Promise<Probe> {
  if (isStream(uri) && !files.readsAddresses) return { status: 'unknown' };
  try {
    const file = await files.open(uri);
    return await probeMedia(file).finally(() => file.close());
  } catch (error) {
    return error instanceof FileAccessError && !isStream(uri)
      ? { status: 'inaccessible', code: error.code }
      : { status: 'unknown' };
  }
}
