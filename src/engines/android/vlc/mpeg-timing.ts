import type { Files } from '@/device/files/contract';
import type { ByteSource } from '@/formats/byte-source';
import type { Container, MediaInfo } from '@/formats/containers/media-info';
import { programLeadMs, transportLeadMs } from '@/formats/containers/mpeg/stream-clock';
import { probeMedia } from '@/formats/containers/probe';

import type { ByteRange } from '../part-driver';

/** What it takes for libVLC's time to be the picture's, where the file has no index or a late clock. */
export interface MpegTiming {
  /**
   * With its own demuxers, libVLC's time runs ahead of the picture by this. A seek needs no
   * correction, since a picture is stored that much before it is due.
   */
  leadMs: number;
  /** In a program stream its own demuxer also seeks by the share of the bytes, and lands far off. */
  needsFfmpegDemuxer: boolean;
}

export const PLAIN_TIMING: MpegTiming = { leadMs: 0, needsFfmpegDemuxer: false };
export const FFMPEG_TIMING: MpegTiming = { leadMs: 0, needsFfmpegDemuxer: true };

// With a clock that starts late, its own demuxers of these refuse a seek or land at the end.
const SEEK_BADLY_WHEN_LATE: Container[] = ['matroska', 'webm', 'mp4', 'mov'];

// Through it libVLC plays no DVD's PCM, and garbles these pictures after a seek.
const SPOILT_BY_FFMPEG_DEMUXER = ['pcm_dvd', 'h264', 'hevc'];

/** Probes the file itself unless given `info`. Never rejects: if the file has gone, libVLC says so. */
export async function readMpegTiming(
  files: Pick<Files, 'open'>,
  uri: string,
  info?: MediaInfo | null,
  byteRange: ByteRange | null = null,
): Promise<MpegTiming> {
  if (info && info.timeline[0].clockStartMs > 0 && SEEK_BADLY_WHEN_LATE.includes(info.container)) {
    return FFMPEG_TIMING;
  }
  if (info !== undefined && !isMpegStream(info)) return PLAIN_TIMING;
  try {
    const file = await files.open(uri);
    return await timingOf(byteRange ? slice(file, byteRange) : file, info).finally(() =>
      file.close(),
    );
  } catch {
    return PLAIN_TIMING;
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

async function timingOf(file: ByteSource, info?: MediaInfo): Promise<MpegTiming> {
  if (!info) {
    const probed = await probeMedia(file);
    return probed.status === 'read' ? timingOf(file, probed.info) : PLAIN_TIMING;
  }
  if (info.container === 'mpegts') return { ...PLAIN_TIMING, leadMs: await transportLeadMs(file) };
  const leadMs = info.container === 'mpeg' ? await programLeadMs(file) : null;
  if (leadMs === null) return PLAIN_TIMING;
  return info.tracks.some(({ codec }) => SPOILT_BY_FFMPEG_DEMUXER.includes(codec))
    ? { ...PLAIN_TIMING, leadMs }
    : FFMPEG_TIMING;
}
