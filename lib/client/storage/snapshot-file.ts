/** The file format of an export; see docs/your-data.md. */
import * as z from 'zod/mini';
import { TABLE_NAMES } from './database';
import type { Snapshot } from './snapshot';
import { decodeValue, encodeValue } from './value-codec';
import { WEB_STORAGE_PREFIX } from './web-storage';

const FORMAT = 'draftwell-data';
const FORMAT_VERSION = 1;

const webStorageSchema = z.record(z.string().check(z.startsWith(WEB_STORAGE_PREFIX)), z.string());
const headerSchema = z.object({ format: z.literal(FORMAT), version: z.number() });
const fileSchema = z.object({
  version: z.literal(FORMAT_VERSION),
  exportedAt: z.iso.datetime(),
  rows: z.array(
    z.object({
      table: z.enum(TABLE_NAMES),
      key: z.union([z.string(), z.number()]),
      value: z.json(),
    }),
  ),
  localStorage: webStorageSchema,
  sessionStorage: webStorageSchema,
});

export interface SnapshotFile {
  snapshot: Snapshot;
  exportedAt: Date;
}

export async function writeSnapshotFile(snapshot: Snapshot): Promise<Blob> {
  const file = {
    format: FORMAT,
    version: FORMAT_VERSION,
    exportedAt: new Date().toISOString(),
    ...snapshot,
    rows: await encodeValue(snapshot.rows),
  };
  return new Blob([JSON.stringify(file)], { type: 'application/json' });
}

/** Validates the whole file. `error` is in the user's words. */
export async function readSnapshotFile(file: Blob): Promise<SnapshotFile | { error: string }> {
  try {
    const json: unknown = JSON.parse(await file.text());
    if (headerSchema.parse(json).version > FORMAT_VERSION) {
      return { error: 'This file comes from a newer version of Draftwell.' };
    }
    const { exportedAt, rows, localStorage, sessionStorage } = fileSchema.parse(json);
    const decodedRows = rows.map((row) => ({ ...row, value: decodeValue(row.value) }));
    return {
      snapshot: { rows: decodedRows, localStorage, sessionStorage },
      exportedAt: new Date(exportedAt),
    };
  } catch {
    return { error: 'This file is damaged, or is not a Draftwell export.' };
  }
}
