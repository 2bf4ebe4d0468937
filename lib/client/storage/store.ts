import type * as z from 'zod/mini';
import { areWritesSuspended } from './data-reset';
import { openDatabase, type TableName } from './database';
import {
  addFailedWrite,
  removeFailedWrite,
  reportStorageFailure,
  reportStorageSuccess,
  type FailedWrite,
} from './failed-writes';

/** `current` differs from `stored`, the table's row, while an earlier write is in memory only. */
type ValueUpdate<Value> = (current?: Value, stored?: Value) => Value | undefined;

/**
 * A table of validated values. No method rejects: without storage, values stay in memory and are
 * written once it works again.
 */
export interface Store<Value> {
  getValue: (key: string) => Promise<Value | undefined>;
  listValues: () => Promise<Value[]>;
  /**
   * Replaces the value atomically, across tabs too; `undefined` deletes it. Resolves to false when
   * the value could be kept in memory only. `computeValue` must be pure: a failed update is applied
   * again to the row as it is by then, unless the caller passes its own `retry`.
   */
  updateValue: (
    key: string,
    computeValue: ValueUpdate<Value>,
    retry?: FailedWrite['retry'],
  ) => Promise<boolean>;
  setValue: (key: string, value: Value | undefined) => Promise<boolean>;
  /** Calls `listener` after a write by this tab or another. Returns the unsubscribe function. */
  subscribe: (listener: () => void) => () => void;
}

interface UnsavedValue<Value> extends FailedWrite {
  /** Applied to the row in order, they give the value. */
  updates: ValueUpdate<Value>[];
}

export function createStore<Value>(
  tableName: TableName,
  schema: z.ZodMiniType<Value>,
): Store<Value> {
  const channelName = `draftwell-${tableName}`;
  /** The values that could not be written. They shadow the table's rows. */
  const unsavedValues = new Map<string, UnsavedValue<Value>>();
  /** Writes run in turn, so that each unsaved update is applied once. */
  let writeQueue: Promise<unknown> = Promise.resolve();
  const parseRow = (row: unknown): Value | undefined => schema.safeParse(row).data;

  async function readStoredValue(key: string): Promise<Value | undefined> {
    try {
      return parseRow(await (await openDatabase()).table(tableName).get(key));
    } catch {
      reportStorageFailure();
      return undefined;
    }
  }

  function resolveValue(key: string, storedValue: Value | undefined): Value | undefined {
    const updates = unsavedValues.get(key)?.updates ?? [];
    return updates.reduce((value, update) => update(value, storedValue), storedValue);
  }

  async function getValue(key: string): Promise<Value | undefined> {
    await writeQueue;
    return resolveValue(key, await readStoredValue(key));
  }

  async function listValues(): Promise<Value[]> {
    await writeQueue;
    const valuesByKey = new Map<unknown, Value | undefined>();
    try {
      const table = (await openDatabase()).table(tableName);
      await table.each((row, cursor) => valuesByKey.set(cursor.primaryKey, parseRow(row)));
    } catch {
      reportStorageFailure();
    }
    for (const key of unsavedValues.keys()) {
      valuesByKey.set(key, resolveValue(key, valuesByKey.get(key)));
    }
    return [...valuesByKey.values()].filter((value) => value !== undefined);
  }

  /** Resolves to false when storage refuses. */
  async function writeRow(key: string, computeValue: ValueUpdate<Value>): Promise<boolean> {
    try {
      const database = await openDatabase();
      if (areWritesSuspended()) return false;
      const table = database.table(tableName);
      const unreadableRows = database.table('unreadableRows');
      await database.transaction('rw', table, unreadableRows, async () => {
        const row: unknown = await table.get(key);
        const storedValue = parseRow(row);
        if (row !== undefined && storedValue === undefined) {
          await unreadableRows.add({ tableName, key, row });
        }
        const value = computeValue(resolveValue(key, storedValue), storedValue);
        await (value === undefined ? table.delete(key) : table.put(value, key));
      });
    } catch {
      return false;
    }
    removeUnsavedValue(key);
    reportStorageSuccess();
    return true;
  }

  function removeUnsavedValue(key: string): void {
    const unsavedValue = unsavedValues.get(key);
    if (unsavedValue) removeFailedWrite(unsavedValue);
    unsavedValues.delete(key);
  }

  function notifyListeners(): void {
    const channel = new BroadcastChannel(channelName);
    channel.postMessage(null);
    channel.close();
  }

  function enqueueWrite<Result>(write: () => Promise<Result>): Promise<Result> {
    const result = writeQueue.then(write);
    writeQueue = Promise.allSettled([result]);
    return result;
  }

  function retryWrite(key: string): Promise<void> {
    return enqueueWrite(async () => {
      if (await writeRow(key, (value) => value)) notifyListeners();
    });
  }

  /** With `retry`, only the resulting value is kept, so memory does not grow with each write. */
  async function keepInMemory(
    key: string,
    computeValue: ValueUpdate<Value>,
    retry?: FailedWrite['retry'],
  ): Promise<void> {
    const storedValue = await readStoredValue(key);
    const value = computeValue(resolveValue(key, storedValue), storedValue);
    const unsavedValue = {
      updates: retry ? [() => value] : [...(unsavedValues.get(key)?.updates ?? []), computeValue],
      retry: retry ?? (() => retryWrite(key)),
      row: { tableName, key, value },
    };
    removeUnsavedValue(key);
    unsavedValues.set(key, unsavedValue);
    addFailedWrite(unsavedValue);
  }

  const updateValue: Store<Value>['updateValue'] = (key, computeValue, retry) =>
    enqueueWrite(async () => {
      const isStored = await writeRow(key, computeValue);
      if (!isStored) await keepInMemory(key, computeValue, retry);
      notifyListeners();
      return isStored;
    });

  return {
    getValue,
    listValues,
    updateValue,
    setValue: (key, value) =>
      updateValue(
        key,
        () => value,
        () => retryWrite(key),
      ),
    subscribe(listener) {
      const channel = new BroadcastChannel(channelName);
      channel.addEventListener('message', listener);
      return () => channel.close();
    },
  };
}
