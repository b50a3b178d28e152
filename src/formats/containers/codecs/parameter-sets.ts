import { BitCursor } from '../bytes/bit-cursor';
import { attempt } from '../bytes/malformed';
import type { HdrFormat, Track } from '../media-info';

export type PictureFormat = Pick<Track, 'width' | 'height' | 'bitDepth' | 'hdr' | 'isInterlaced'>;
type Size = { width: number; height: number };

const H264_PLAIN_PROFILES = [66, 77, 88];
const HDR_BY_TRANSFER: Record<number, HdrFormat> = { 16: 'HDR10', 18: 'HLG' };

/** By the number that H.273 gives a transfer function, which codecs and containers all use. */
export function hdrOfTransfer(transfer: number | null | undefined): HdrFormat | undefined {
  return HDR_BY_TRANSFER[transfer ?? 0];
}

/** H.264 and HEVC put a 3 after two zeros, so that their data never looks like a start code. */
function unescaped(unit: Uint8Array): BitCursor {
  return new BitCursor(
    unit.filter((byte, at) => byte !== 3 || unit[at - 1] !== 0 || unit[at - 2] !== 0),
  );
}

function cropped(fields: BitCursor, size: Size, chroma: number, rowsPerLine: number): Size {
  if (!fields.flag()) return size;
  const columns =
    (fields.expGolomb() + fields.expGolomb()) * (chroma === 1 || chroma === 2 ? 2 : 1);
  const rows = (fields.expGolomb() + fields.expGolomb()) * (chroma === 1 ? 2 : 1) * rowsPerLine;
  return { width: size.width - columns, height: size.height - rows };
}

function readChromaFormat(fields: BitCursor): number {
  const chroma = fields.expGolomb();
  if (chroma === 3) fields.skip(1);
  return chroma;
}

/** Both codecs' video usability information starts alike. */
function readTransfer(fields: BitCursor): number | null {
  if (!fields.flag()) return null;
  if (fields.flag() && fields.bits(8) === 255) fields.skip(32);
  const hasColours = fields.skipOptional(1).flag() && fields.skip(4).flag();
  return hasColours ? fields.skip(8).bits(8) : null;
}

/** Reads a sequence parameter set, from its profile onwards. */
export function h264Format(parameters: Uint8Array): PictureFormat {
  const fields = unescaped(parameters);
  const isPlain = H264_PLAIN_PROFILES.includes(fields.bits(8));
  fields.skip(16).skipExpGolombs(1);
  const chroma = isPlain ? 1 : readChromaFormat(fields);
  const bitDepth = 8 + (isPlain ? 0 : fields.expGolomb());
  if (!isPlain && fields.skipExpGolombs(1).skip(1).flag()) {
    for (let list = 0; list < (chroma === 3 ? 12 : 8); list++) {
      if (fields.flag()) skipH264ScalingList(fields, list < 6 ? 16 : 64);
    }
  }
  const orderType = fields.skipExpGolombs(1).expGolomb();
  if (orderType === 0) fields.skipExpGolombs(1);
  if (orderType === 1) fields.skipExpGolombs(fields.skip(1).skipExpGolombs(2).expGolomb());
  const width = 16 * (fields.skipExpGolombs(1).skip(1).expGolomb() + 1);
  const lines = 16 * (fields.expGolomb() + 1);
  const isInterlaced = !fields.flag();
  const rowsPerLine = isInterlaced ? 2 : 1;
  fields.skip(rowsPerLine);
  const size = cropped(fields, { width, height: lines * rowsPerLine }, chroma, rowsPerLine);
  const hdr = hdrOfTransfer(attempt(() => readTransfer(fields)));
  return { ...size, bitDepth, hdr, isInterlaced };
}

function skipH264ScalingList(fields: BitCursor, length: number): void {
  for (let index = 0, scale = 8; index < length && scale !== 0; index++) {
    const code = fields.expGolomb();
    scale = (scale + (code % 2 ? (code + 1) / 2 : -code / 2)) & 0xff;
  }
}

/** Reads a sequence parameter set, from behind its unit's header. */
export function hevcFormat(parameters: Uint8Array): PictureFormat {
  const fields = unescaped(parameters);
  const subLayers = fields.skip(4).bits(3);
  fields.skip(97);
  let subLayerBits = subLayers > 0 ? 2 * (8 - subLayers) : 0;
  for (let layer = 0; layer < subLayers; layer++) {
    subLayerBits += 88 * fields.bits(1) + 8 * fields.bits(1);
  }
  const chroma = readChromaFormat(fields.skip(subLayerBits).skipExpGolombs(1));
  const size = cropped(
    fields,
    { width: fields.expGolomb(), height: fields.expGolomb() },
    chroma,
    1,
  );
  const bitDepth = 8 + fields.expGolomb();
  const transfer = attempt(() => readTransfer(skipHevcCodingTools(fields, subLayers)));
  return { ...size, bitDepth, hdr: hdrOfTransfer(transfer) };
}

/** From the depth of chroma to the video usability information. */
function skipHevcCodingTools(fields: BitCursor, subLayers: number): BitCursor {
  const orderBits = 4 + fields.skipExpGolombs(1).expGolomb();
  fields.skipExpGolombs(3 * (fields.flag() ? subLayers + 1 : 1) + 6);
  if (fields.flag() && fields.flag()) skipHevcScalingLists(fields);
  const hasPcm = fields.skip(2).flag();
  if (hasPcm) fields.skip(8).skipExpGolombs(2).skip(1);
  skipHevcReferenceSets(fields);
  if (fields.flag()) fields.skip(fields.expGolomb() * (orderBits + 1));
  return fields.skip(2);
}

function skipHevcScalingLists(fields: BitCursor): void {
  for (const [lists, codes] of [
    [6, 16],
    [6, 64],
    [6, 65],
    [2, 65],
  ] as const) {
    for (let list = 0; list < lists; list++) fields.skipExpGolombs(fields.flag() ? codes : 1);
  }
}

function skipHevcReferenceSets(fields: BitCursor): void {
  const sets = fields.expGolomb();
  for (let set = 0, pictures = 0; set < sets; set++) {
    const isPredicted = set > 0 && fields.flag();
    if (isPredicted) {
      const candidates = pictures + 1;
      fields.skip(1).skipExpGolombs(1);
      pictures = 0;
      for (let each = 0; each < candidates; each++) if (fields.flag() || fields.flag()) pictures++;
    } else {
      pictures = fields.expGolomb() + fields.expGolomb();
      for (let each = 0; each < pictures; each++) fields.skipExpGolombs(1).skip(1);
    }
  }
}
