/** Turns `{ codec: 'TAG1 TAG2' }` into a look-up by tag. */
export function byTag(tagsByCodec: Record<string, string>): ReadonlyMap<string, string> {
  return new Map(
    Object.entries(tagsByCodec).flatMap(([codec, tags]) =>
      tags.split(' ').map((tag): [string, string] => [tag, codec]),
    ),
  );
}

/** Stands in for a codec that has no name here. */
export function tagAsName(tag: string): string {
  return /^[ -~]{1,40}$/.test(tag) ? tag.trim() || 'unknown' : 'unknown';
}

// AVI, ASF and MP4 draw on one pool of four-character codes, in either case.
const VIDEO = byTag({
  h264: 'h264 x264 avc1 avc2 avc3 avc4 davc vssh dva1 dvav',
  hevc: 'hevc h265 x265 hvc1 hev1 dvh1 dvhe',
  vvc: 'vvc1 vvi1',
  evc: 'evc1',
  apv: 'apv1',
  av1: 'av01 dav1',
  vp6: 'vp60 vp61 vp62',
  vp6f: 'vp6f flv4',
  vp8: 'vp80 vp08',
  vp9: 'vp90 vp09',
  mpeg4: 'fmp4 divx dx50 xvid mp4s m4s2 mp4v 3iv2 rmp4 sedg xvix',
  msmpeg4v1: 'mpg4 mp41',
  msmpeg4v2: 'mp42 div2',
  msmpeg4v3: 'mp43 div3 div4 div5 div6 mpg3 ap41 3ivd',
  mpeg1video: 'mpg1 pim1 m1v m1v1',
  mpeg2video: 'mpg2 mpeg pim2 dvr mmes m2v1 mp2v hdv1 hdv2 hdv3 hdv5 xdvc xd5c xd59 mx5p',
  h263: 'h263 s263 u263',
  flv1: 'flv1',
  wmv1: 'wmv1',
  wmv2: 'wmv2',
  wmv3: 'wmv3',
  vc1: 'wvc1 wmva vc-1',
  mjpeg: 'mjpg jpeg mjpa avrn avdj dmb1',
  dvvideo: 'dvsd dv25 dv50 dvhd dvc dvcp dvpp dv5n dv5p dvh5 dvh6 cdvc',
  prores: 'apch apcn apcs apco ap4h ap4x',
  dnxhd: 'avdn avdh',
  cinepak: 'cvid',
  theora: 'theo',
  svq1: 'svq1',
  svq3: 'svq3',
  qtrle: 'rle',
  png: 'png mpng',
  ffv1: 'ffv1',
  huffyuv: 'hfyu',
  ffvhuff: 'ffvh',
  utvideo: 'ulrg ulra uly0 uly2 uly4 ulh0 ulh2 ulh4',
  msvideo1: 'msvc cram',
  indeo3: 'iv31 iv32',
  indeo5: 'iv50',
  rawvideo: '\0\0\0\0 raw i420 yv12 yuy2 uyvy 2vuy yuv2 nv12 y800',
});

export function videoCodecOf(fourCC: string): string {
  return VIDEO.get(fourCC.trim().toLowerCase()) ?? tagAsName(fourCC);
}

const AUDIO = byTag({
  aac: 'mp4a',
  ac3: 'ac-3 sac3',
  eac3: 'ec-3',
  ac4: 'ac-4',
  dts: 'dtsc dtsh dtsl dtse dtsx',
  truehd: 'mlpa',
  opus: 'Opus',
  flac: 'fLaC',
  alac: 'alac',
  mp2: '.mp2 ms\0P',
  mp3: '.mp3 ms\0U',
  amr_nb: 'samr',
  amr_wb: 'sawb',
  mpegh_3d_audio: 'mha1 mhm1',
  iamf: 'iamf',
  apple_apac: 'apac',
  qdm2: 'QDM2',
  adpcm_ima_qt: 'ima4',
  adpcm_ms: 'ms\0\x02',
  adpcm_ima_wav: 'ms\0\x11',
  pcm_alaw: 'alaw',
  pcm_mulaw: 'ulaw',
});

export function audioCodecOf(fourCC: string): string | undefined {
  return AUDIO.get(fourCC);
}

export function pcmCodec(bits: number, sample: 's' | 'f', order: 'le' | 'be'): string {
  return bits <= 8 ? 'pcm_u8' : `pcm_${sample}${bits}${order}`;
}
