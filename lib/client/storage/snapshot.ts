/** Reads, replaces and erases everything that the browser stores for the app. */
import { broadcastDataReset, resumeWrites, suspendWrites } from './data-reset';
import { deleteDatabase, openDatabase, TABLE_NAMES, type AnyTableName } from './database';
import { listUnsavedRows } from './failed-writes';
import { readWebStorage, replaceWebStorage } from './web-storage';

export interface SnapshotRow {
  table: AnyTableName;
  key: string | number;
  value: unknown;
}

export interface Snapshot {
  rows: SnapshotRow[];
  localStorage: Record<string, string>;
  sessionStorage: Record<string, string>;
}

async function readStoredRows(): Promise<SnapshotRow[]> {
  const database = await openDatabase();
  const rows: SnapshotRow[] = [];
  await database.transaction('r', TABLE_NAMES, async () => {
    for (const table of TABLE_NAMES) {
      await database
        .table<unknown, SnapshotRow['key']>(table)
        .each((value, { primaryKey }) => rows.push({ table, key: primaryKey, value }));
    }
  });
  return rows;
}

/**
 * Rows are not validated, and those that are in memory only are included. `isComplete` is false
 * when IndexedDB could not be read.
 */
export async function readSnapshot(): Promise<{ snapshot: Snapshot; isComplete: boolean }> {
  const storedRows = await readStoredRows().catch(() => undefined);
  const unsavedRows = listUnsavedRows().map(({ tableName, ...row }) => ({
    table: tableName,
    ...row,
  }));
  const isShadowed = ({ table, key }: SnapshotRow): boolean =>
    unsavedRows.some((row) => row.table === table && row.key === key);
  const snapshot = {
    rows: [
      ...(storedRows ?? []).filter((row) => !isShadowed(row)),
      ...unsavedRows.filter(({ value }) => value !== undefined),
    ],
    localStorage: readWebStorage('localStorage'),
    sessionStorage: readWebStorage('sessionStorage'),
  };
  return { snapshot, isComplete: storedRows !== undefined };
}

/** Runs `write` with this tab's other writes suspended. They resume only if it fails. */
async function writeExclusively(write: () => Promise<unknown>): Promise<void> {
  suspendWrites();
  try {
    await write();
  } catch (error) {
    resumeWrites();
    throw error;
  }
}

/**
 * Replaces all data by `snapshot`, then reloads every tab.
 * @throws with nothing changed, when storage refuses.
 */
export async function restoreSnapshot(snapshot: Snapshot): Promise<void> {
  const database = await openDatabase();
  const previousLocalEntries = readWebStorage('localStorage');
  const previousSessionEntries = readWebStorage('sessionStorage');
  await writeExclusively(() =>
    database
      .transaction('rw', TABLE_NAMES, async () => {
        for (const table of TABLE_NAMES) await database.table(table).clear();
        for (const { table, key, value } of snapshot.rows) {
          await database.table(table).put(value, key);
        }
        const isStored =
          replaceWebStorage('sessionStorage', snapshot.sessionStorage) &&
          replaceWebStorage('localStorage', snapshot.localStorage);
        if (!isStored) throw new Error('Web storage refused an entry of the snapshot.');
      })
      .catch((error: unknown) => {
        replaceWebStorage('localStorage', previousLocalEntries);
        replaceWebStorage('sessionStorage', previousSessionEntries);
        throw error;
      }),
  );
  broadcastDataReset('restored');
}

/**
 * Erases all data, then reloads every tab. It waits while another tab is unresponsive.
 * @throws when the database cannot be deleted.
 */
export async function eraseAllData(): Promise<void> {
  await writeExclusively(deleteDatabase);
  replaceWebStorage('localStorage', {});
  replaceWebStorage('sessionStorage', {});
  broadcastDataReset('erased');
}
