import * as v from 'valibot';

import type { ByteSource } from '@/formats/byte-source';
import { decodeText } from '@/formats/text/decode-text';
import { bookmarkSchema } from '@/library/bookmarks';
import { playbackStateSchema } from '@/library/history';
import { settingsSchema } from '@/settings/settings-schema';
import { milliseconds } from '@/storage/schemas';

export const BACKUP_VERSION = 1;
const LARGEST_BACKUP_BYTES = 50 * 1024 * 1024;

const videoId = v.pipe(v.string(), v.nonEmpty(), v.maxLength(65_536));

const backupSchema = v.object({
  version: v.literal(BACKUP_VERSION),
  exportedAt: milliseconds,
  appVersion: v.optional(v.string()),
  // A setting added after the backup was made is simply absent.
  settings: v.partial(settingsSchema),
  playbackStates: v.array(v.object({ videoId, ...playbackStateSchema.entries })),
  favourites: v.array(videoId),
  bookmarks: v.array(v.object({ videoId, ...bookmarkSchema.entries })),
});

const anyVersion = v.object({ version: v.number(), exportedAt: v.number() });

export type Backup = v.InferOutput<typeof backupSchema>;
export interface Refusal {
  fault: 'tooLarge' | 'notBackup' | 'otherVersion' | 'badValue';
  /** With `badValue`: where it is, such as `bookmarks.0.positionMs`. */
  field?: string;
}

/** Rejects only if the source does. */
export async function readBackup(source: ByteSource): Promise<Backup | Refusal> {
  if (source.size > LARGEST_BACKUP_BYTES) return { fault: 'tooLarge' };
  const text = await decodeText(await source.read(0, source.size));
  const json = v.safeParse(v.pipe(v.string(), v.parseJson()), text).output;
  if (!v.is(anyVersion, json)) return { fault: 'notBackup' };
  if (json.version !== BACKUP_VERSION) return { fault: 'otherVersion' };
  const { success, output, issues } = v.safeParse(backupSchema, json, { abortEarly: true });
  return success ? output : { fault: 'badValue', field: v.getDotPath(issues[0]) ?? '' };
}
