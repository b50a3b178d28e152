import { BitCursor } from '../bytes/bit-cursor';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import { h264Format, hevcFormat, type PictureFormat } from './parameter-sets';

const HEVC_SEQUENCE_SET = 33;
/** The names under which MP4 and Matroska keep a Dolby Vision set-up. */
export const DOLBY_VISION_CONFIGS = ['dvcC', 'dvvC', 'dvwC'];
/** Codecs that come in no other depth, or hardly ever. */
const EIGHT_BIT = /^(mpeg[12]video|(ms)?mpeg4|wmv|vc1|vp[68]|h263|flv1|mjpeg|dvvideo|theora|rv\d)/;

const CONFIG_READERS: Record<string, (config: Uint8Array) => PictureFormat> = {
  h264: (config) => h264Format(config.subarray(9)),
  hevc: hevcConfig,
  av1(config) {
    const [isHigh, isTwelve] = [0x40, 0x20].map((bit) => config[2]! & bit);
    return config.length < 4 ? {} : { bitDepth: isHigh ? (isTwelve ? 12 : 10) : 8 };
  },
};

/** What a decoder's set-up says: MP4's `avcC`, `hvcC` or `av1C`, which MKV and FLV carry too. */
export function formatFromConfig(codec: string, config: Uint8Array | undefined): PictureFormat {
  return (config && attempt(() => CONFIG_READERS[codec]?.(config))) ?? {};
}

function hevcConfig(config: Uint8Array): PictureFormat {
  const fields = new ByteCursor(config);
  const bitDepth = 8 + (fields.uintAt(17, 1) & 7);
  for (let arrays = fields.skip(22).uint(1); arrays > 0; arrays--) {
    const type = fields.uint(1) & 0x3f;
    for (let units = fields.uint(2); units > 0; units--) {
      const unit = fields.bytes(fields.uint(2));
      if (type === HEVC_SEQUENCE_SET) return hevcFormat(unit.subarray(2));
    }
  }
  return { bitDepth };
}

/** Reads the start of a keyframe. */
export function vp9BitDepth(frame: Uint8Array): number {
  const fields = new BitCursor(frame).skip(2);
  const profile = fields.bits(1) + 2 * fields.bits(1);
  if (profile < 2) return 8;
  return fields.skip(profile === 3 ? 29 : 28).flag() ? 12 : 10;
}

export function usualBitDepth(codec: string): number | undefined {
  return EIGHT_BIT.test(codec) ? 8 : undefined;
}
