import type { Dexie } from 'dexie';
import { awaitDataReset } from './data-reset';

/** Each table maps a string key to a value. */
const SCHEMA_VERSION_1 = {
  usage: '',
  drafts: '',
  settings: '',
  results: '',
  citations: '',
  preferences: '',
  sources: '',
  documents: '',
  versions: '',
  versionContents: '',
  unreadableRows: '++',
};

export type AnyTableName = keyof typeof SCHEMA_VERSION_1;
export type TableName = Exclude<AnyTableName, 'unreadableRows'>;

export const TABLE_NAMES = Object.keys(SCHEMA_VERSION_1) as AnyTableName[];

const DATABASE_NAME = 'draftwell';

let databasePromise: Promise<Dexie> | undefined;

async function connectDatabase(): Promise<Dexie> {
  const { Dexie } = await import('dexie');
  // By default Dexie reads these globals once, so a browser's refusal would be permanent.
  const database = new Dexie(DATABASE_NAME, { indexedDB, IDBKeyRange });
  database.version(1).stores(SCHEMA_VERSION_1);
  // A deletion waits until every tab has handled this event, so no tab can write after it.
  database.on('versionchange', ({ newVersion }) => {
    if (newVersion === null) awaitDataReset();
  });
  return database.open();
}

/**
 * Loads Dexie on first use, which keeps it out of a page's first JavaScript. After a failure, the
 * next call connects again.
 */
export function openDatabase(): Promise<Dexie> {
  databasePromise ??= connectDatabase().catch((error: unknown) => {
    databasePromise = undefined;
    throw error;
  });
  return databasePromise;
}

/** It needs no connection, so it also deletes a database that cannot be opened. */
export async function deleteDatabase(): Promise<void> {
  const { Dexie } = await import('dexie');
  await new Dexie(DATABASE_NAME, { indexedDB, IDBKeyRange }).delete();
}
