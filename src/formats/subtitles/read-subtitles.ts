import type { ByteSource } from '@/formats/byte-source';
import { hasBytesAt } from '@/formats/containers/bytes/byte-arrays';
import { decodeTextInPieces } from '@/formats/text/decode-text';

import { createFileParser, type ParsedSubtitles } from './file-parser';

export const LARGEST_SUBTITLE_FILE = 50 * 1024 * 1024;

export type SubtitleFile =
  ({ status: 'read' } & ParsedSubtitles) | { status: 'unreadable' | 'tooLarge' | 'vobSub' };

const SUBTITLE_EXTENSION = /\.(srt|ass|ssa|vtt|webvtt|smi|sami|sub)$/i;
const MPEG_PACK_START = [0, 0, 1, 0xba];

export function isSubtitleFileName(name: string): boolean {
  return SUBTITLE_EXTENSION.test(name);
}

/** A DVD's subtitles: pictures in an MPEG stream called `.sub`, and their index. */
export async function isVobSub(source: ByteSource, name: string): Promise<boolean> {
  if (/\.idx$/i.test(name)) return true;
  return /\.sub$/i.test(name) && hasBytesAt(await source.read(0, 4), MPEG_PACK_START, 0);
}

/** Tells the text formats apart by content. Rejects only if the source or the decoder does. */
export async function readSubtitleFile(
  source: ByteSource,
  { name = '', encoding }: { name?: string; encoding?: string } = {},
): Promise<SubtitleFile> {
  if (await isVobSub(source, name)) return { status: 'vobSub' };
  if (source.size > LARGEST_SUBTITLE_FILE) return { status: 'tooLarge' };
  const parser = createFileParser();
  await decodeTextInPieces(await source.read(0, source.size), parser.write, encoding);
  const parsed = parser.end();
  return parsed.tracks.length > 0 ? { status: 'read', ...parsed } : { status: 'unreadable' };
}
