import type * as z from 'zod/mini';
import { createId } from '@/lib/client/create-id';
import { areWritesSuspended } from './data-reset';
import { createStore, type Store } from './store';
import { readWebStorage, replaceWebStorage, WEB_STORAGE_PREFIX } from './web-storage';

/**
 * A random value that local and session storage share. An erasure removes it from local storage,
 * which invalidates the copies of a tab that was closed at the time and is reopened later.
 */
const GENERATION_KEY = `${WEB_STORAGE_PREFIX}generation`;
const COPIED_TABLE_NAMES = ['drafts', 'results'] as const;

type CopiedTableName = (typeof COPIED_TABLE_NAMES)[number];

export type KeyValueStore<Value> = Pick<Store<Value>, 'getValue' | 'setValue'>;

/** Returns the table whose row the session storage entry at `key` copies, if it is a copy. */
export function findCopiedTableName(key: string): CopiedTableName | undefined {
  return COPIED_TABLE_NAMES.find((name) => key.startsWith(`${WEB_STORAGE_PREFIX}${name}:`));
}

function discardErasedCopies(): void {
  if (sessionStorage.getItem(GENERATION_KEY) !== localStorage.getItem(GENERATION_KEY))
    replaceWebStorage('sessionStorage', {});
}

/** Returns undefined when the copy is absent or damaged, or the browser refuses the storage. */
function readCopy(copyKey: string): unknown {
  try {
    discardErasedCopies();
    const json = sessionStorage.getItem(copyKey);
    return json === null ? undefined : JSON.parse(json);
  } catch {
    return undefined;
  }
}

/** Returns false when the browser refuses. No earlier copy is left then to shadow the table. */
function writeCopy(copyKey: string, value: unknown): boolean {
  try {
    sessionStorage.removeItem(copyKey);
    if (value === undefined || areWritesSuspended()) return true;
    discardErasedCopies();
    const generation = localStorage.getItem(GENERATION_KEY) ?? createId();
    localStorage.setItem(GENERATION_KEY, generation);
    sessionStorage.setItem(GENERATION_KEY, generation);
    sessionStorage.setItem(copyKey, JSON.stringify(value));
    return true;
  } catch {
    return false;
  }
}

function evictResultCopies(): void {
  for (const key of Object.keys(readWebStorage('sessionStorage'))) {
    if (findCopiedTableName(key) === 'results') sessionStorage.removeItem(key);
  }
}

/**
 * A store in which each tab keeps its own JSON values across reloads. The table holds the value
 * that any tab wrote last, which a new tab starts from. A tab's copy is in session storage, so the
 * browser bounds its size and frees it with the tab.
 */
export function createTabStore<Value>(
  tableName: CopiedTableName,
  schema: z.ZodMiniType<Value>,
): KeyValueStore<Value> {
  const store = createStore(tableName, schema);
  const getCopyKey = (key: string): string => `${WEB_STORAGE_PREFIX}${tableName}:${key}`;

  function saveCopy(key: string, value: Value | undefined): void {
    if (writeCopy(getCopyKey(key), value) || tableName === 'results') return;
    // A result can be computed again from its draft, so it gives way when the quota is reached.
    evictResultCopies();
    writeCopy(getCopyKey(key), value);
  }

  return {
    async getValue(key) {
      const latestValue = await store.getValue(key);
      const copy = schema.safeParse(readCopy(getCopyKey(key)));
      if (copy.success) return copy.data;
      saveCopy(key, latestValue);
      return latestValue;
    },
    setValue(key, value) {
      saveCopy(key, value);
      return store.setValue(key, value);
    },
  };
}
