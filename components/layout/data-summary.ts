import type { AnyTableName } from '@/lib/client/storage/database';
import type { Snapshot, SnapshotRow } from '@/lib/client/storage/snapshot';
import { findCopiedTableName } from '@/lib/client/storage/tab-store';
import { encodeValue } from '@/lib/client/storage/value-codec';

const SETTINGS_LABEL = 'Settings, meters and backups';

/** In display order. `countItems` gives the items in one row, where that is not one. */
const TABLE_KINDS: Record<
  AnyTableName,
  { label: string; countItems?: (value: unknown) => number }
> = {
  documents: { label: 'Co-writer documents' },
  versions: { label: 'Earlier versions', countItems: () => 0 },
  versionContents: { label: 'Earlier versions' },
  drafts: { label: 'Drafts in the tools', countItems: countNonEmpty },
  results: { label: 'Last results', countItems: countNonEmpty },
  citations: { label: 'Citations', countItems: countListEntries },
  sources: { label: 'My Sources' },
  preferences: { label: 'Personal terms and rules', countItems: countListEntries },
  settings: { label: SETTINGS_LABEL },
  usage: { label: SETTINGS_LABEL },
  unreadableRows: { label: 'Items that could not be read' },
};

export interface DataCategory {
  label: string;
  itemCount: number;
  /** The size in an export. */
  byteCount: number;
}

function countNonEmpty(value: unknown): number {
  return value ? 1 : 0;
}

function countListEntries(value: unknown): number {
  return Array.isArray(value) ? value.length : 1;
}

/** Returns the categories that have items. */
export async function summarizeSnapshot(snapshot: Snapshot): Promise<DataCategory[]> {
  const webStorageRows = [snapshot.localStorage, snapshot.sessionStorage]
    .flatMap((entries) => Object.entries(entries))
    .map(([key, value]): SnapshotRow => ({
      table: findCopiedTableName(key) ?? 'settings',
      key,
      value,
    }));
  // A tab's copy of a draft or result adds to the size of its category, and is no item of its own.
  const tabCopies = new Set(webStorageRows.filter(({ table }) => table !== 'settings'));
  const labels = new Set(Object.values(TABLE_KINDS).map(({ label }) => label));
  const categories = await Promise.all(
    [...labels].map(async (label) => {
      const rows = [...snapshot.rows, ...webStorageRows].filter(
        ({ table }) => TABLE_KINDS[table].label === label,
      );
      const itemCount = rows
        .filter((row) => !tabCopies.has(row))
        .reduce(
          (count, { table, value }) => count + (TABLE_KINDS[table].countItems?.(value) ?? 1),
          0,
        );
      const byteCount = new Blob([JSON.stringify(await encodeValue(rows))]).size;
      return { label, itemCount, byteCount };
    }),
  );
  return categories.filter(({ itemCount }) => itemCount > 0);
}
