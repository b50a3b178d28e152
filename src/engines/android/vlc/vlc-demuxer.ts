import type { Files } from '@/device/files/contract';
import type { ByteSource } from '@/formats/byte-source';
import type { MediaInfo } from '@/formats/containers/media-info';
import { programLeadMs, transportLeadMs } from '@/formats/containers/mpeg/stream-clock';

import type { ByteRange } from '../part-driver';

export interface Demuxer {
  /**
   * With its own demuxers, libVLC's time runs ahead of the picture by this. A seek needs no
   * correction, since a picture is stored that much before it is due.
   */
  leadMs: number;
  /**
   * libVLC's own demuxers seek a program stream by the share of the bytes. With a clock that starts
   * late, they refuse a seek or land at the end.
   */
  isFfmpeg: boolean;
}

export const OWN_DEMUXER: Demuxer = { leadMs: 0, isFfmpeg: false };
export const FFMPEG_DEMUXER: Demuxer = { leadMs: 0, isFfmpeg: true };

// Through it libVLC plays no DVD's PCM, and garbles these pictures after a seek.
const SPOILT_BY_FFMPEG_DEMUXER = ['pcm_dvd', 'h264', 'hevc'];

/** Never rejects: if the file has gone, libVLC says so. */
export async function chooseDemuxer(
  files: Pick<Files, 'open'>,
  uri: string,
  info: MediaInfo | null,
  byteRange: ByteRange | null,
): Promise<Demuxer> {
  if (!info) return OWN_DEMUXER;
  const isLate = info.timeline[0].clockStartMs > 0;
  if (!isMpegStream(info)) return isLate ? FFMPEG_DEMUXER : OWN_DEMUXER;
  try {
    const file = await files.open(uri);
    const part = byteRange ? slice(file, byteRange) : file;
    return await demuxerForMpeg(part, info).finally(() => file.close());
  } catch {
    return OWN_DEMUXER;
  }
}

export function isMpegStream(info: MediaInfo | null | undefined): info is MediaInfo {
  return info?.container === 'mpeg' || info?.container === 'mpegts';
}

function slice(file: ByteSource, { start, end }: ByteRange): ByteSource {
  const size = end - start;
  return {
    size,
    read: (offset, length) => file.read(start + offset, Math.min(length, size - offset)),
  };
}

async function demuxerForMpeg(file: ByteSource, info: MediaInfo): Promise<Demuxer> {
  if (info.container === 'mpegts') return { ...OWN_DEMUXER, leadMs: await transportLeadMs(file) };
  const leadMs = await programLeadMs(file);
  if (leadMs === null) return OWN_DEMUXER;
  return info.tracks.some(({ codec }) => SPOILT_BY_FFMPEG_DEMUXER.includes(codec))
    ? { ...OWN_DEMUXER, leadMs }
    : FFMPEG_DEMUXER;
}
