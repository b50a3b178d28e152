import * as v from 'valibot';

import { videoRecords } from '@/library/video-records';
import { withMigrations } from '@/storage/record-format';

import { DECODER_PATHS } from './core/fallback';
import type { LoadError } from './core/load-error';
import type { KnownPath } from './core/machine';

const knownPathSchema = v.object({
  /** An update of the app or the system may cure the native engine. */
  build: v.string(),
  path: v.picklist(DECODER_PATHS),
  cause: v.nullable(
    v.object({
      code: v.custom<LoadError['code']>((code) => typeof code === 'string'),
      codec: v.optional(v.string()),
    }),
  ),
});

const knownPaths = videoRecords(
  'engine',
  withMigrations(knownPathSchema, [(build) => ({ build, path: 'software', cause: null })]),
);

export function recallPath(uri: string, build: string): KnownPath | null {
  const known = knownPaths.get(uri);
  return known?.build === build ? { path: known.path, cause: known.cause } : null;
}

export function storePath(uri: string, build: string, known: KnownPath | null): void {
  if (known) knownPaths.put(uri, v.parse(knownPathSchema, { ...known, build }));
  else if (knownPaths.get(uri)) knownPaths.remove(uri);
}
