import { useEffect } from 'react';
import { createStore, useStore, type StoreApi } from 'zustand';
import { smallStore, type TextStore } from '@/device/storage/small-store';
import { takingTurns } from './turns';

interface RecordOptions<Value> {
  key: string;
  /** Raise it when the shape changes, and give `upgrade`. */
  version: number;
  /** A zod schema, or anything else that throws on a value that is not sound. */
  schema: { parse: (stored: unknown) => Value };
  /** The value on a fresh install, and in place of a damaged one. */
  initial: Value;
  upgrade?: (stored: unknown, storedVersion: number) => unknown;
  store?: TextStore;
}

export interface RecordState<Value> {
  value: Value;
  /** False until the device has been read. */
  loaded: boolean;
}

/** One value kept on the device. Nothing here throws: a damaged record costs that record and no other. */
export interface StoredRecord<Value> {
  read: () => Promise<Value>;
  /** Resolves to false if the device could not keep it. The value then lasts until the app closes. */
  update: (change: (current: Value) => Value) => Promise<boolean>;
  set: (value: Value) => Promise<boolean>;
  clear: () => Promise<boolean>;
  subscribe: (listener: () => void) => () => void;
  state: () => RecordState<Value>;
  memory: StoreApi<RecordState<Value>>;
}

export function defineRecord<Value>(options: RecordOptions<Value>): StoredRecord<Value> {
  const { key, version, schema, initial, upgrade, store = smallStore } = options;
  const memory = createStore<RecordState<Value>>(() => ({ value: initial, loaded: false }));
  const state = memory.getState;
  let lastSeen: string | null | undefined;
  let fromNewerRelease = false;
  const inTurn = takingTurns();

  const publish = (value: Value) => memory.setState({ value, loaded: true });

  function decode(text: string | null): Value {
    fromNewerRelease = false;
    try {
      const stored = JSON.parse(text ?? '') as { version: number; value: unknown };
      fromNewerRelease = stored.version > version;
      if (fromNewerRelease) return initial;
      return schema.parse(
        stored.version === version ? stored.value : upgrade?.(stored.value, stored.version),
      );
    } catch {
      return initial;
    }
  }

  /** Read each time, because another tab may have written since. Resolves to whether the device answered. */
  async function refresh(): Promise<boolean> {
    try {
      const text = await store.getItem(key);
      if (text !== lastSeen) publish(decode((lastSeen = text)));
      return true;
    } catch {
      if (!state().loaded) publish(initial);
      return false;
    }
  }

  async function save(text: string | null): Promise<boolean> {
    try {
      await (text === null ? store.removeItem(key) : store.setItem(key, text));
      lastSeen = text;
      return true;
    } catch {
      return false;
    }
  }

  const update: StoredRecord<Value>['update'] = (change) =>
    inTurn(async () => {
      const wasRead = await refresh();
      publish(change(state().value));
      // What could not be read, or is a newer release's, is not ours to overwrite.
      return wasRead && !fromNewerRelease && save(JSON.stringify({ version, value: state().value }));
    });

  return {
    read: () => inTurn(() => refresh().then(() => state().value)),
    update,
    set: (value) => update(() => value),
    clear: () =>
      inTurn(() => {
        fromNewerRelease = false;
        publish(initial);
        return save(null);
      }),
    subscribe: memory.subscribe,
    state,
    memory,
  };
}

export function useRecord<Value>(record: StoredRecord<Value>): RecordState<Value> {
  useEffect(() => void record.read(), [record]);
  return useStore(record.memory);
}
