import type { MediaInfo } from '@/formats/containers/media-info';
import type { ExoMedia, ExoTrack } from '@modules/exo-player';

import type { EngineMedia, EngineTrack } from '../../video-engine';
import { displayedSize } from '../picture-size';
import { fileNumbers } from '../track-numbers';

// Media3's MIME types, by FFmpeg's names.
const CODECS: Record<string, string | undefined> = {
  'video/avc': 'h264',
  'video/hevc': 'hevc',
  'video/av01': 'av1',
  'video/x-vnd.on2.vp8': 'vp8',
  'video/x-vnd.on2.vp9': 'vp9',
  'video/mpeg2': 'mpeg2video',
  'video/mp4v-es': 'mpeg4',
  'audio/mp4a-latm': 'aac',
  'audio/mpeg': 'mp3',
  'audio/mpeg-L2': 'mp2',
  'audio/ac3': 'ac3',
  'audio/eac3': 'eac3',
  'audio/eac3-joc': 'eac3',
  'audio/ac4': 'ac4',
  'audio/true-hd': 'truehd',
  'audio/vnd.dts': 'dts',
  'audio/vnd.dts.hd': 'dts',
  'audio/flac': 'flac',
  'audio/opus': 'opus',
  'audio/vorbis': 'vorbis',
  'audio/raw': 'pcm',
  'application/x-subrip': 'subrip',
  'text/x-ssa': 'ass',
  'text/vtt': 'webvtt',
  'application/x-quicktime-tx3g': 'mov_text',
  'application/pgs': 'hdmv_pgs_subtitle',
  'application/vobsub': 'dvd_subtitle',
  'application/dvbsubs': 'dvb_subtitle',
  'application/cea-608': 'eia_608',
};

// As Media3 tells them apart, where Android does not say.
const SOFTWARE_DECODER = /^(omx\.(google|ffmpeg)|c2\.(android|google))\.|\.sw\./i;

export function codecOf(mimeType: string | null | undefined): string | undefined {
  return CODECS[mimeType ?? ''];
}

export function engineTracks(tracks: ExoTrack[]): EngineTrack[] {
  return tracks.map(({ mimeType, language, title, channels }) => ({
    codec: codecOf(mimeType) ?? null,
    language: language === 'und' ? null : language,
    channels: channels > 0 ? channels : null,
    title,
  }));
}

export const isSelected = (track: ExoTrack): boolean => track.selected;

/** An HLS stream that declares no closed captions gets a nameless track of them all the same. */
export function realSubtitles({ subtitles }: ExoMedia): ExoTrack[] {
  return subtitles.filter(
    ({ mimeType, language, title }) => codecOf(mimeType) !== 'eia_608' || language || title,
  );
}

export function engineMedia(media: ExoMedia, info: MediaInfo | null | undefined): EngineMedia {
  const audioTracks = engineTracks(media.audio);
  const playing = media.audio.findIndex(isSelected);
  const number = fileNumbers(audioTracks, info, 'audio')[playing] ?? -1;
  return {
    durationMs: media.isLive ? null : media.durationMs,
    seekable: media.seekable && !media.isLive,
    picture: media.video.some(isSelected) ? displayedSize(media.picture, info) : null,
    audioTrack: playing < 0 ? null : number < 0 ? playing : number,
    audioTracks,
    subtitleTracks: engineTracks(realSubtitles(media)),
    chapters: [],
    restrictions: media.isLive ? { rate: 'live' } : {},
    isHardwareDecoding: media.videoDecoder ? !SOFTWARE_DECODER.test(media.videoDecoder) : undefined,
  };
}
