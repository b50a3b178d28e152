import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import { channelsFromConfig } from '../codecs/audio-configs';
import { byTag, pcmCodec, tagAsName, videoCodecOf } from '../codecs/codec-tags';
import { hdrOfTransfer } from '../codecs/parameter-sets';
import { DOLBY_VISION_CONFIGS, formatFromConfig } from '../codecs/video-configs';
import { trackOfBitmapInfo, trackOfWaveFormat } from '../codecs/windows-formats';
import type { Track, TrackKind } from '../media-info';
import { newTrack } from '../new-track';
import type { Element } from './ebml';
import { Id } from './ids';

const KINDS: Record<number, TrackKind> = { 1: 'video', 2: 'audio', 17: 'subtitle' };

const CODECS = byTag({
  h264: 'V_MPEG4/ISO/AVC',
  hevc: 'V_MPEGH/ISO/HEVC',
  vvc: 'V_MPEGI/ISO/VVC',
  av1: 'V_AV1',
  avs2: 'V_AVS2',
  avs3: 'V_AVS3',
  vp8: 'V_VP8',
  vp9: 'V_VP9',
  mpeg1video: 'V_MPEG1',
  mpeg2video: 'V_MPEG2',
  mpeg4: 'V_MPEG4/ISO',
  msmpeg4v3: 'V_MPEG4/MS/V3',
  mjpeg: 'V_MJPEG',
  theora: 'V_THEORA',
  prores: 'V_PRORES',
  ffv1: 'V_FFV1',
  dirac: 'V_DIRAC',
  rawvideo: 'V_UNCOMPRESSED',
  rv10: 'V_REAL/RV10',
  rv20: 'V_REAL/RV20',
  rv30: 'V_REAL/RV30',
  rv40: 'V_REAL/RV40',
  aac: 'A_AAC',
  ac3: 'A_AC3',
  eac3: 'A_EAC3',
  ac4: 'A_AC4',
  mpegh_3d_audio: 'A_MPEGH',
  dts: 'A_DTS',
  truehd: 'A_TRUEHD',
  mlp: 'A_MLP',
  mp1: 'A_MPEG/L1',
  mp2: 'A_MPEG/L2',
  mp3: 'A_MPEG/L3',
  flac: 'A_FLAC',
  alac: 'A_ALAC',
  opus: 'A_OPUS',
  vorbis: 'A_VORBIS',
  tta: 'A_TTA1',
  wavpack: 'A_WAVPACK4',
  cook: 'A_REAL/COOK',
  ra_144: 'A_REAL/14_4',
  ra_288: 'A_REAL/28_8',
  sipr: 'A_REAL/SIPR',
  atrac3: 'A_REAL/ATRC',
  subrip: 'S_TEXT/UTF8 S_TEXT/ASCII',
  ass: 'S_TEXT/ASS S_TEXT/SSA S_ASS S_SSA',
  webvtt: 'S_TEXT/WEBVTT D_WEBVTT',
  arib_caption: 'S_ARIBSUB',
  dvd_subtitle: 'S_VOBSUB',
  dvb_subtitle: 'S_DVBSUB',
  hdmv_pgs_subtitle: 'S_HDMV/PGS',
  hdmv_text_subtitle: 'S_HDMV/TEXTST',
});

export function kindOfEntry(entry: Element): TrackKind | undefined {
  return KINDS[entry.uint(Id.TrackType) ?? 0];
}

export function encodingsOfEntry(entry: Element): Element[] {
  return entry.child(Id.ContentEncodings)?.all(Id.ContentEncoding) ?? [];
}

export function isEncryptedEntry(entry: Element): boolean {
  return encodingsOfEntry(entry).some((encoding) => encoding.bytes(Id.ContentEncryption));
}

export function trackOfEntry(entry: Element): Track | null {
  const kind = kindOfEntry(entry);
  if (!kind) return null;
  const track = newTrack(kind, attempt(() => codecOfEntry(entry)) ?? 'unknown', {
    language: languageOf(entry),
    title: entry.text(Id.Name) ?? null,
    isDefault: entry.uint(Id.FlagDefault) !== 0,
  });
  if (kind === 'audio') {
    track.channels =
      channelsFromConfig(track.codec, privateData(entry)) ??
      entry.child(Id.Audio)?.uint(Id.Channels) ??
      1;
  } else if (kind === 'video') {
    Object.assign(track, pictureOf(entry, track.codec));
  } else {
    track.isForced = Boolean(entry.uint(Id.FlagForced));
    track.isHearingImpaired = Boolean(entry.uint(Id.FlagHearingImpaired));
  }
  return track;
}

function pictureOf(entry: Element, codec: string): Partial<Track> {
  const video = entry.child(Id.Video);
  const format = formatFromConfig(codec, entry.bytes(Id.CodecPrivate));
  const transfer = video?.child(Id.Colour)?.uint(Id.TransferCharacteristics);
  const isDolbyVision = entry
    .all(Id.BlockAdditionMapping)
    .some((mapping) => DOLBY_VISION_CONFIGS.includes(mapping.text(Id.BlockAddIdType) ?? ''));
  return {
    width: video?.uint(Id.PixelWidth),
    height: video?.uint(Id.PixelHeight),
    frameRate: 1e9 / (entry.uint(Id.DefaultDuration) ?? 0),
    rotation: -(video?.child(Id.Projection)?.float(Id.ProjectionPoseRoll) ?? 0),
    bitDepth: format.bitDepth,
    hdr: isDolbyVision ? 'Dolby Vision' : (hdrOfTransfer(transfer) ?? format.hdr),
    isInterlaced: video?.uint(Id.FlagInterlaced) === 1 || format.isInterlaced,
  };
}

function privateData(entry: Element): Uint8Array {
  return entry.bytes(Id.CodecPrivate) ?? new Uint8Array(0);
}

export function codecOfEntry(entry: Element): string {
  const id = entry.text(Id.CodecId) ?? '';
  if (id === 'V_MS/VFW/FOURCC') return trackOfBitmapInfo(privateData(entry)).codec;
  if (id === 'A_MS/ACM') return trackOfWaveFormat(privateData(entry)).codec;
  if (id === 'V_QUICKTIME')
    return videoCodecOf(new ByteCursor(privateData(entry)).skip(4).fourCC());
  if (id.startsWith('A_PCM/')) {
    const bits = entry.child(Id.Audio)?.uint(Id.BitDepth) ?? 16;
    return pcmCodec(bits, id.includes('FLOAT') ? 'f' : 's', id.endsWith('BIG') ? 'be' : 'le');
  }
  // Later parts only name a profile, as in A_AAC/MPEG4/LC/SBR.
  const parts = id.split('/', 3);
  const known = [3, 2, 1].map((count) => CODECS.get(parts.slice(0, count).join('/')));
  return known.find(Boolean) ?? tagAsName(id);
}

/** Files carry both tags. The newer one is taken where it says more, as `pt-BR` does. */
function languageOf(entry: Element): string {
  const legacy = entry.text(Id.Language);
  const tag = entry.text(Id.LanguageBcp47);
  if (tag && (tag.includes('-') || legacy === 'und' || (!legacy && tag !== 'en'))) return tag;
  return legacy ?? 'eng';
}
