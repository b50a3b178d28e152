import { createStore, type StoreApi } from 'zustand';

import { decodeRecord, encodeRecord, type Schema } from './record-format';
import { onRecordsChanged, readRecord, writeRecords, type Change } from './records';

/** A zustand store kept under one key. Read it in React with `useStore(value, selector)`. */
export interface StoredValue<T> extends Omit<StoreApi<T>, 'setState'> {
  set(value: T): void;
  /** The same write, to pass to `commitRecords` with others. */
  change(value: T): Change;
}

export function storedValue<T>(
  key: string,
  schema: Schema<T>,
  initial: T,
  { whenDamaged = initial } = {},
): StoredValue<T> {
  let text = readRecord(key);
  const decode = (): T =>
    text === undefined ? initial : (decodeRecord(schema, text) ?? whenDamaged);
  const store = createStore<T>(decode);

  onRecordsChanged(() => {
    if (readRecord(key) === text) return;
    text = readRecord(key);
    store.setState(decode(), true);
  });

  return {
    getState: store.getState,
    getInitialState: store.getInitialState,
    subscribe: store.subscribe,
    change: (value) => [key, encodeRecord(schema, value)],
    set(value) {
      text = encodeRecord(schema, value);
      writeRecords([[key, text]]);
      store.setState(value, true);
    },
  };
}
