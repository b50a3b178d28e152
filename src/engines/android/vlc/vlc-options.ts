import type { Container } from '@/formats/containers/media-info';

/** One unknown option stops libVLC from starting. These are in every build of version 3. */
export const PORTABLE_OPTIONS = ['--audio-time-stretch', '--no-video-title-show', '--no-osd'];

/** AudioTrack is the output that can join the session which carries our effects. */
export function androidOptions(audioSessionId: number): string[] {
  return [...PORTABLE_OPTIONS, '--aout=audiotrack', `--audiotrack-session-id=${audioSessionId}`];
}

/** Should FFmpeg not take the file, libVLC's own demuxers still get it. */
const ffmpegDemuxer = (format: Container): string[] => [
  ':demux=avformat,any',
  `:avformat-format=${format}`,
  // In an MPEG stream its seeks land between keyframes.
  ':no-avcodec-corrupted',
];

/** Choosing a track turns subtitles back on. */
const NO_SUBTITLES = [':no-spu', ':no-sub-autodetect-file'];

/** The binding sets these for MediaCodec, whose first frames are slow, unless it is given `:codec`. */
const HARDWARE_CACHING = [':file-caching=1500', ':network-caching=1500'];

interface Opening {
  startMs: number;
  audioDelayMs: number;
  audioTrack: number | null;
  hardwareDecoding: boolean;
  isStream: boolean;
  /** The container, if FFmpeg's demuxer is to read it. */
  ffmpegFormat: Container | null;
}

/** Only numbers and flags go in, so no name or address can become an option. */
export function mediaOptions(opening: Opening): string[] {
  const { startMs, audioDelayMs, audioTrack, isStream, ffmpegFormat } = opening;
  const decoders = [
    // MediaCodec is only ever used by name.
    ...(opening.hardwareDecoding ? ['mediacodec_ndk'] : []),
    // After a seek that demuxer starts within a frame of sound, from which mpg123 never recovers.
    ...(ffmpegFormat === 'mpeg' || ffmpegFormat === 'mpegts' ? ['avcodec'] : []),
    'all',
  ];
  return [
    `:codec=${decoders.join()}`,
    ...(opening.hardwareDecoding ? HARDWARE_CACHING : []),
    `:start-time=${(startMs / 1000).toFixed(3)}`,
    // The call that sets a delay is refused until playback has begun.
    `:audio-desync=${Math.round(audioDelayMs)}`,
    ...NO_SUBTITLES,
    ...(audioTrack === null ? [] : [`:audio-track=${Math.round(audioTrack)}`]),
    ...(ffmpegFormat ? ffmpegDemuxer(ffmpegFormat) : []),
    // Pausing a live stream would record it to disk.
    ...(isStream ? [] : [':start-paused']),
  ];
}
