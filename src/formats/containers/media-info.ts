import type { Timeline } from './timeline';

export type Container =
  'matroska' | 'webm' | 'mp4' | 'mov' | 'avi' | 'asf' | 'flv' | 'mpeg' | 'mpegts';

export type TrackKind = 'video' | 'audio' | 'subtitle';

export type HdrFormat = 'HDR10' | 'HLG' | 'Dolby Vision';

export interface Track {
  kind: TrackKind;
  /** FFmpeg's name for it, the file's own tag where it has none, or `unknown`. */
  codec: string;
  /** As the file spells it (`eng`, `pt-BR`). Null where it is missing or `und`. */
  language: string | null;
  channels: number | null;
  title: string | null;
  isDefault: boolean;
  /** Subtitles only, and only where the container has such flags. */
  isForced?: boolean;
  isHearingImpaired?: boolean;
  /** Video only, and only where the headers give them. */
  width?: number;
  height?: number;
  frameRate?: number;
  /** Bits per sample of luma. */
  bitDepth?: number;
  hdr?: HdrFormat;
  /** Known for H.264, and where a Matroska file says so. */
  isInterlaced?: boolean;
  /** Degrees clockwise by which the picture is turned for display. */
  rotation?: number;
}

export interface Chapter {
  startMs: number;
  title: string;
}

export interface MediaInfo {
  container: Container;
  sizeBytes: number;
  /** The real length, whatever the file's clock reads at its end. */
  durationMs: number | null;
  /** Every other time here is a position on it. */
  timeline: Timeline;
  /** In file order. Cover art, chapter and data tracks are left out. */
  tracks: Track[];
  chapters: Chapter[];
  isProtected: boolean;
  /** An unfinished download: bytes are missing from its end, or are still zeros. */
  isTruncated: boolean;
  /** About where a truncated file's data ends. 0 for headers over no data, null if whole or unknown. */
  dataEndMs: number | null;
}

export type ProbeResult =
  | { status: 'read'; info: MediaInfo }
  /** It starts like a known container, but its headers cannot be read. */
  | { status: 'damaged' }
  /** A still picture, such as a JPEG. */
  | { status: 'image' }
  /** None of our containers. An engine may still know it. */
  | { status: 'unknown' };

/** Everywhere in the app, a track's number is its index in this list. */
export function tracksOf(info: MediaInfo | null, kind: TrackKind): Track[] {
  return info?.tracks.filter((track) => track.kind === kind) ?? [];
}
