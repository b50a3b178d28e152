import { files } from '@/device/files';
import { decodeRecord, versionOf, type Schema } from '@/storage/record-format';

import { catalogueSchema } from './catalogue-schema';
import { homeFeedSchema } from './home-feed';

/** Neither call rejects: a missing, damaged or unwritten cache costs only a wait for the scan. */
interface Cache<T> {
  read(): Promise<T | undefined>;
  /** False if the file is still the old one. */
  write(data: T): Promise<boolean>;
}

function cacheFile<T>(name: string, schema: Schema<T>): Cache<T> {
  return {
    read: async () =>
      decodeRecord(schema, (await files.readCache(name).catch(() => null)) ?? undefined),
    write: (data) =>
      files.writeCache(name, JSON.stringify({ version: versionOf(schema), data })).then(
        () => true,
        () => false,
      ),
  };
}

export const catalogueCache = cacheFile('library.json', catalogueSchema);
export const homeFeedCache = cacheFile('front-page.json', homeFeedSchema);
