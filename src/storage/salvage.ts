import * as v from 'valibot';

import type { Schema } from './record-format';

type Fields = Record<string, unknown>;

/** Keeps every valid field and list item of a value, at any depth. The rest is the fallback's. */
export function salvage<T>(schema: Schema<T>, value: unknown, fallback: T): T {
  const whole = v.safeParse(schema, value);
  if (whole.success) return whole.output;
  const repaired = v.safeParse(schema, validParts(schema, value, fallback));
  return repaired.success ? repaired.output : fallback;
}

function validParts(schema: Schema<unknown>, value: unknown, fallback: unknown): unknown {
  const { item, entries } = schema as { item?: v.GenericSchema; entries?: v.ObjectEntries };
  if (item && Array.isArray(value)) return value.filter((each) => v.is(item, each));
  if (!entries || typeof value !== 'object' || value === null) return fallback;
  return Object.fromEntries(
    Object.entries(entries).map(([name, field]) => [
      name,
      salvage(field, (value as Fields)[name], (fallback as Fields | undefined)?.[name]),
    ]),
  );
}
