import type { ByteSource } from '@/formats/byte-source';
import { decodeText } from '@/formats/text/decode-text';
import { withUsualLineEnds } from '@/formats/subtitles/lines';

import { titleFromLocation } from './location-title';

export const MAX_M3U_BYTES = 20 * 1024 * 1024;
export const MAX_M3U_ITEMS = 50_000;
// Twenty for each item, blank ones included.
const MAX_LINES = 1_000_000;
const LINE_END_BYTES = [0x0a, 0x0d];

export interface M3uItem {
  /** As the file has it: an address, or a path of any system. */
  uri: string;
  title: string;
}

export type M3uFile =
  | { status: 'read'; name: string | null; items: M3uItem[] }
  /** `hls` is the manifest of one stream, which has the same syntax and often the same extension. */
  | { status: 'hls' | 'unreadable' | 'tooLarge' };

// Only tags that a manifest needs. Channel lists carry others, such as EXT-X-VERSION, by habit.
const HLS_TAG =
  /^#EXT-X-(?:TARGETDURATION|MEDIA-SEQUENCE|(?:I-FRAME-)?STREAM-INF|MEDIA|MAP|BYTERANGE)\s*:/i;
const EXTINF = /^#EXTINF\b[ \t]*:?/i;
const HEADER = /^#EXTM3U/i;
const NAME = /^#PLAYLIST\s*:/i;
// Passed over in runs, which is far quicker on Hermes than line by line.
const COMMENTS = /(?:#(?!EXTINF|EXTM3U|EXT-X-|PLAYLIST)[^\n]*\n){1,500}/iy;
const ATTRIBUTES_THEN_COMMA = /^(?:[^",]|"[^"]*")*,/;
const NAME_ATTRIBUTE = /\btvg-name="([^"]*)"/i;
const LOCATION = /^(?:[a-z][\w+.-]*:[/\\]|\/[^/\s]|\\\\)|^(?![;<]|\/\/ ).*\S\.[a-z\d]{2,5}$/i;
const PIPED_OPTIONS = /^([a-z]+:\/\/[^|]*)\|[\w-]+=.*/i;
const BINARY = /[\x01-\x08\x0e-\x19]/;
const OTHER_FORMAT = /^\s*(?:[<{]|\[playlist\])/i;

export function isM3uFileName(name: string): boolean {
  return /\.m3u8?$/i.test(name);
}

/** Reads by content, whatever the file is called. Rejects only if the source does. */
export async function readM3uFile(source: ByteSource): Promise<M3uFile> {
  if (source.size > MAX_M3U_BYTES) return { status: 'tooLarge' };
  const bytes = await source.read(0, source.size);
  return hasTooManyLines(bytes) ? { status: 'tooLarge' } : readM3uText(await decodeText(bytes));
}

/** Counted in the bytes, so that such a file is never decoded. */
function hasTooManyLines(bytes: Uint8Array): boolean {
  return LINE_END_BYTES.some((lineEnd) => {
    let count = 0;
    for (let at = bytes.indexOf(lineEnd); at >= 0; at = bytes.indexOf(lineEnd, at + 1)) {
      if (++count > MAX_LINES) return true;
    }
    return false;
  });
}

/**
 * Every directive but the titles is dropped, so a playlist cannot set a player's options.
 * m3u-parser-generator's parser is not used: it cuts a title at a comma inside an attribute, and
 * throws on a bad `#EXTHTTP`.
 */
export function readM3uText(text: string): M3uFile {
  const items: M3uItem[] = [];
  let name: string | null = null;
  let pendingTitle: string | null = null;
  let isExtended = false;
  let otherLines = 0;

  const clean = withUsualLineEnds(text);
  // Not split, so that a line lives no longer than it is needed.
  for (let start = 0, end = 0; start < clean.length; start = end + 1) {
    end = clean.indexOf('\n', start);
    if (end < 0) end = clean.length;
    const line = clean.slice(start, end).trim();
    if (line === '') continue;
    if (line[0] !== '#') {
      const uri = bareLocation(line);
      if (pendingTitle === null && !LOCATION.test(uri)) otherLines++;
      else if (uri !== '') items.push({ uri, title: pendingTitle || titleFromLocation(uri) });
      if (items.length > MAX_M3U_ITEMS) return { status: 'tooLarge' };
      pendingTitle = null;
    } else if (EXTINF.test(line)) {
      pendingTitle = extinfTitle(line);
      isExtended = true;
    } else if (HLS_TAG.test(line)) return { status: 'hls' };
    else if (HEADER.test(line)) isExtended = true;
    else if (NAME.test(line)) name ??= line.replace(NAME, '').trim() || null;
    else {
      COMMENTS.lastIndex = end + 1;
      if (COMMENTS.test(clean)) end = COMMENTS.lastIndex - 1;
    }
  }

  const isPlainList = items.length > 0 && items.length >= otherLines && !BINARY.test(text);
  const isPlaylist = (isExtended || isPlainList) && !OTHER_FORMAT.test(text);
  return isPlaylist ? { status: 'read', name, items } : { status: 'unreadable' };
}

/** Without the quotes of Windows' "Copy as path", or the headers that Kodi appends after a bar. */
function bareLocation(line: string): string {
  if (line[0] === '"' && line.endsWith('"')) return line.slice(1, -1).trim();
  return line.includes('|') ? line.replace(PIPED_OPTIONS, '$1').trim() : line;
}

/** What follows the first comma outside quotes. */
function extinfTitle(line: string): string {
  const start = ATTRIBUTES_THEN_COMMA.exec(line)?.[0].length ?? line.indexOf(',') + 1;
  const title = start > 0 ? line.slice(start).trim() : '';
  return title || (NAME_ATTRIBUTE.exec(line)?.[1]?.trim() ?? '');
}
