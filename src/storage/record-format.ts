import * as v from 'valibot';

/** Turns a record's data into that of the next version. It may throw on damaged data. */
export type Migration = (data: unknown) => unknown;

/** A kind of record is at version 1 until it is given migrations. */
export type Schema<T> = v.GenericSchema<unknown, T> & { migrations?: readonly Migration[] };

// Android cannot read back a row over 2 MB, and one such row would fail the whole load.
const MAX_RECORD_CHARS = 600_000;

export class RecordTooLargeError extends Error {}

/** The first migration goes from version 1 to 2, and so on. A released one never changes. */
export function withMigrations<T>(schema: Schema<T>, migrations: readonly Migration[]): Schema<T> {
  return { ...schema, migrations };
}

export function versionOf({ migrations = [] }: Schema<unknown>): number {
  return migrations.length + 1;
}

/** Throws on damaged data, and on a version that this release does not know. */
export function migrate<T>(schema: Schema<T>, version: number, data: unknown): T {
  const isKnown = Number.isInteger(version) && version >= 1 && version <= versionOf(schema);
  if (!isKnown) throw new RangeError(`Unknown record version ${version}`);
  const pending = schema.migrations?.slice(version - 1) ?? [];
  return v.parse(
    schema,
    pending.reduce((older, migration) => migration(older), data),
  );
}

/** Throws on a value that could not be read back. */
export function encodeRecord<T>(schema: Schema<T>, data: T): string {
  v.assert(schema, data);
  const text = JSON.stringify({ version: versionOf(schema), data });
  if (text.length > MAX_RECORD_CHARS) throw new RecordTooLargeError();
  return text;
}

/** Undefined for a damaged record or one from a later release. Reading never changes the disk. */
export function decodeRecord<T>(schema: Schema<T>, text: string | undefined): T | undefined {
  if (text === undefined) return undefined;
  try {
    const { version, data } = JSON.parse(text) as { version: number; data: unknown };
    return migrate(schema, version, data);
  } catch {
    return undefined;
  }
}

/** A list in which a bad entry costs only itself. */
export function lenientList<T>(entry: Schema<T>): Schema<T[]> {
  return v.pipe(
    v.array(v.unknown()),
    v.transform((entries) =>
      entries.flatMap((candidate) => {
        const result = v.safeParse(entry, candidate);
        return result.success ? [result.output] : [];
      }),
    ),
  );
}
