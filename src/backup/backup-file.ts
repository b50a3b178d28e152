import * as v from 'valibot';

import type { ByteSource } from '@/formats/byte-source';
import { decodeText } from '@/formats/text/decode-text';
import { bookmarkSchema } from '@/library/bookmarks';
import { playbackStateFromVersion1, playbackStateSchema } from '@/library/history';
import { sortSchema } from '@/library/library-sort';
import { seriesChoicesSchema } from '@/library/series/series-choices';
import { settingsSchema } from '@/settings/settings-schema';
import { migrate, versionOf, withMigrations } from '@/storage/record-format';
import { milliseconds } from '@/storage/schemas';

const MAX_BACKUP_BYTES = 50 * 1024 * 1024;
// Indented or saved as UTF-16, a file is larger than the records that it becomes.
const MAX_FILE_TO_RECORDS_RATIO = 2;

const key = v.pipe(v.string(), v.nonEmpty(), v.maxLength(65_536));

/** Leaves what it cannot convert for the schema, which says where the fault is. */
function fromVersion1(data: unknown): unknown {
  const { playbackStates, ...rest } = data as Record<string, unknown>;
  return {
    ...rest,
    playbackStates: Array.isArray(playbackStates)
      ? playbackStates.map(migratedPlaybackState)
      : playbackStates,
    hiddenFolders: [],
    folderSorts: [],
    seriesChoices: [],
  };
}

function migratedPlaybackState(state: unknown): unknown {
  try {
    return playbackStateFromVersion1(state);
  } catch {
    return { ...(state as object), watched: false };
  }
}

const contentsSchema = withMigrations(
  v.config(
    v.object({
      exportedAt: milliseconds,
      appVersion: v.optional(v.string()),
      // A setting added after the backup was made is simply absent.
      settings: v.partial(settingsSchema),
      playbackStates: v.array(v.object({ videoId: key, ...playbackStateSchema.entries })),
      favourites: v.array(key),
      bookmarks: v.array(v.object({ videoId: key, ...bookmarkSchema.entries })),
      hiddenFolders: v.array(key),
      librarySort: v.optional(sortSchema),
      folderSorts: v.array(v.object({ path: key, ...sortSchema.entries })),
      seriesChoices: v.array(v.object({ seriesId: key, ...seriesChoicesSchema.entries })),
    }),
    { abortEarly: true },
  ),
  [fromVersion1],
);

export const BACKUP_VERSION = versionOf(contentsSchema);

const anyVersion = v.object({ version: v.number(), exportedAt: v.number() });

export type Backup = { version: number } & v.InferOutput<typeof contentsSchema>;

export interface BackupError {
  error: 'tooLarge' | 'notBackup' | 'otherVersion' | 'badValue' | 'noRoom' | 'failed';
  /** With `badValue`: where it is, such as `bookmarks.0.positionMs`. */
  field?: string;
}

/** Gives a file of any released version in the newest form. Rejects only if the source does. */
export async function readBackup(
  source: ByteSource,
  freeBytes = Infinity,
): Promise<Backup | BackupError> {
  if (source.size > MAX_BACKUP_BYTES) return { error: 'tooLarge' };
  if (source.size > freeBytes * MAX_FILE_TO_RECORDS_RATIO) return { error: 'noRoom' };
  const text = await decodeText(await source.read(0, source.size));
  const json = v.safeParse(v.pipe(v.string(), v.parseJson()), text).output;
  if (!v.is(anyVersion, json)) return { error: 'notBackup' };
  // Written compactly it is as large as its records, and this is far quicker than checking them.
  if (JSON.stringify(json).length > freeBytes) return { error: 'noRoom' };
  try {
    return { version: BACKUP_VERSION, ...migrate(contentsSchema, json.version, json) };
  } catch (error) {
    if (!v.isValiError(error)) return { error: 'otherVersion' };
    return { error: 'badValue', field: v.getDotPath(error.issues[0]) ?? '' };
  }
}
