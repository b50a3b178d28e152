import { useSyncExternalStore } from 'react';

import { createSignal, type Subscribe } from '@/util/signal';
import type { Undo } from '@/util/undo';

import { decodeRecord, encodeRecord, type Schema } from './record-format';
import {
  onRecordsChanged,
  onRecordsInvalidated,
  readRecord,
  recordKeys,
  writeRecords,
  type Change,
} from './records';

type Entry<T> = readonly [id: string, value: T | null];

/** Records of one kind, each under its own key, so a save costs the same however many there are. */
export interface StoredCollection<T> {
  get(id: string): T | undefined;
  /** The same map until something changes. */
  all(): ReadonlyMap<string, T>;
  put(id: string, value: T): void;
  remove(id: string): void;
  /** Puts and removes (null) many in one write, so listeners hear of it once. */
  update(entries: readonly Entry<T>[]): Undo;
  /** The same write (null removes), to pass to `commitRecords` with others. */
  change(id: string, value: T | null): Change;
  subscribe: Subscribe<void>;
}

export function storedCollection<T>(name: string, schema: Schema<T>): StoredCollection<T> {
  const prefix = `${name}/`;
  const decoded = new Map<string, T | undefined>();
  const changed = createSignal();
  let snapshot: Map<string, T> | null = null;
  let hasChanged = false;

  onRecordsInvalidated((keys) => {
    const own = keys.filter((key) => key.startsWith(prefix));
    if (own.length === 0) return;
    own.forEach((key) => decoded.delete(key));
    snapshot = null;
    hasChanged = true;
  });

  onRecordsChanged(() => {
    if (!hasChanged) return;
    hasChanged = false;
    changed.emit();
  });

  function read(key: string): T | undefined {
    if (!decoded.has(key)) decoded.set(key, decodeRecord(schema, readRecord(key)));
    return decoded.get(key);
  }

  function all(): ReadonlyMap<string, T> {
    if (snapshot) return snapshot;
    snapshot = new Map();
    for (const key of recordKeys(prefix)) {
      const value = read(key);
      if (value !== undefined) snapshot.set(key.slice(prefix.length), value);
    }
    return snapshot;
  }

  function change(id: string, value: T | null): Change {
    return [prefix + id, value === null ? null : encodeRecord(schema, value)];
  }

  function update(entries: readonly Entry<T>[]): Undo {
    const changes = entries.map(([id, value]) => change(id, value));
    const before = changes.map(([key]): Change => [key, readRecord(key) ?? null]);
    writeRecords(changes);
    // A record that has changed again, or has moved with its video, is left as it is.
    return () =>
      writeRecords(before.filter(([key], at) => (readRecord(key) ?? null) === changes[at]?.[1]));
  }

  return {
    get: (id) => read(prefix + id),
    all,
    change,
    update,
    put: (id, value) => writeRecords([change(id, value)]),
    remove: (id) => writeRecords([change(id, null)]),
    subscribe: changed.subscribe,
  };
}

export function useRecord<T>(collection: StoredCollection<T>, id: string): T | undefined {
  return useSyncExternalStore(collection.subscribe, () => collection.get(id));
}

export function useAllRecords<T>(collection: StoredCollection<T>): ReadonlyMap<string, T> {
  return useSyncExternalStore(collection.subscribe, collection.all);
}
