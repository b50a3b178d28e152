import { getBOMEncoding } from '@exodus/bytes/encoding-lite.js';
import { decode } from 'iconv-lite/web';
import { chardet } from 'jschardet';

/** Runs off the JavaScript thread, and hands a text over in pieces so that the thread stays free. */
export interface Decoder {
  /** Returns a handle. The encoding is detected where it is left out. */
  open(bytes: Uint8Array, encoding?: string): number;
  /** The next piece, or null once the text has been read and let go. */
  read(handle: number): string | null;
}

export type RemoteDecoder = {
  [Name in keyof Decoder]: (
    ...args: Parameters<Decoder[Name]>
  ) => Promise<ReturnType<Decoder[Name]>>;
};

const PIECE_LENGTH = 32_768;
const ESCAPE = 0x1b;
const LEAD_IN_BYTES = 1024;
const DETECTOR_READS_BYTES = 200_000;

/** The detector's names that the decoder spells otherwise. */
const DECODER_NAMES: Record<string, string> = {
  KZ1048: 'rk1048',
  ptcp154: 'pt154',
  iso2022_jp_2004: 'iso-2022-jp',
  iso2022_jp_ext: 'iso-2022-jp',
};
/** The decoder lacks some of these. The rest are so rare that a match is nearly always a mistake. */
const UNUSED_ENCODINGS = `hz iso2022_kr johab cp1006 cp273 cp424 cp500 cp875 cp1026 cp1140 hp-roman8
  mac-latin2 mac-iceland mac-turkish iso8859-3 iso8859-4 iso8859-10 iso8859-14
  cp437 cp775 cp850 cp857 cp858 cp860 cp861 cp863 cp865`.split(/\s+/);

/** The detector refuses UTF-8 for one stray byte, such as a pasted credit leaves. */
function isMostlyUtf8(bytes: Uint8Array): boolean {
  const beyondAscii =
    decode(bytes.subarray(0, DETECTOR_READS_BYTES), 'utf-8').match(/[^\0-\x7f]/g) ?? [];
  return beyondAscii.filter((each) => each === '\uFFFD').length * 10 < beyondAscii.length;
}

function detectEncoding(bytes: Uint8Array): string {
  const marked = getBOMEncoding(bytes);
  // UTF-32's mark is UTF-16's and two zeros.
  if (marked && (bytes[2] !== 0 || bytes[3] !== 0)) return marked;
  // The detector weighs only the first 16 kB, which may be all English lines or an embedded font.
  const asciiLength = bytes.findIndex((byte) => byte > 0x7f || byte === 0 || byte === ESCAPE);
  if (asciiLength < 0) return 'utf-8';
  const telling = bytes.subarray(Math.max(0, asciiLength - LEAD_IN_BYTES));
  if (isMostlyUtf8(telling)) return 'utf-8';
  const { encoding } = chardet.detect(telling, { excludeEncodings: UNUSED_ENCODINGS });
  return encoding === null ? 'utf-8' : (DECODER_NAMES[encoding] ?? encoding);
}

/** Each piece ends with a line, unless the line is longer than a piece. */
function* piecesOf(text: string): Generator<string, null> {
  for (let from = 0; from < text.length;) {
    const most = text.slice(from, from + PIECE_LENGTH);
    const lineEnd = most.lastIndexOf('\n') + 1 || most.lastIndexOf('\r') + 1;
    const piece = most.length < PIECE_LENGTH || lineEnd === 0 ? most : most.slice(0, lineEnd);
    from += piece.length;
    yield piece;
  }
  return null;
}

export function createDecoder(): Decoder {
  const openTexts = new Map<number, Generator<string, null>>();
  let lastHandle = 0;
  return {
    open(bytes, encoding = detectEncoding(bytes)) {
      openTexts.set(++lastHandle, piecesOf(decode(bytes, encoding)));
      return lastHandle;
    },
    read(handle) {
      const piece = openTexts.get(handle)?.next().value ?? null;
      if (piece === null) openTexts.delete(handle);
      return piece;
    },
  };
}
