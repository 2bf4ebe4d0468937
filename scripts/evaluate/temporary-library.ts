import path from 'node:path';
import { withDatabase, type WritableDatabase } from '@/lib/server/library/connection';
import { createLibrary } from '@/lib/server/library/create-library';
import { importWorks } from '@/lib/server/library/import-works';
import { readImportEntries } from '@/lib/server/library/importers';
import type { Library } from '@/lib/server/library/library';
import {
  dropDatabase,
  migrateLibrary,
  replaceDatabaseName,
} from '@/lib/server/library/maintenance';
import { resolveDatabaseUrl } from '@/scripts/library/database-url';

export const WORKS_PATH = 'library/works.csl.jsonl';

export async function importEvaluationWorks(
  database: WritableDatabase,
  dataDirectory: string,
): Promise<void> {
  await importWorks(database, readImportEntries(path.join(dataDirectory, WORKS_PATH)));
}

/** Creates an empty library on the configured server for `operation`, and drops it afterwards. */
export async function withTemporaryLibrary<Result>(
  operation: (library: Library, database: WritableDatabase) => Promise<Result>,
): Promise<Result> {
  const databaseName = `draftwell_evaluation_${process.pid}`;
  const databaseUrl = replaceDatabaseName(resolveDatabaseUrl(), databaseName);
  const library = createLibrary(databaseUrl);
  try {
    await migrateLibrary(databaseUrl);
    return await withDatabase(databaseUrl, (database) => operation(library, database));
  } finally {
    await library.close();
    await dropDatabase(databaseUrl);
  }
}
