/** Retries the writes that browser storage refused, and keeps the user informed. */
import { toast } from 'sonner';
import { areWritesSuspended } from './data-reset';
import type { TableName } from './database';

export const RETRY_INTERVAL_MS = 3000;
const TOAST_ID = 'storage-status';

export interface FailedWrite {
  /** Repeats the write, which then removes this entry or replaces it. */
  retry: () => unknown;
  /** The table row that is in memory only. An undefined `value` is a deletion. */
  row?: { tableName: TableName; key: string; value: unknown };
}

const failedWrites = new Set<FailedWrite>();
let retryTimer: ReturnType<typeof setTimeout> | undefined;
let isFailureReported = false;

/** Warns once for each outage. */
export function reportStorageFailure(): void {
  if (isFailureReported || areWritesSuspended()) return;
  isFailureReported = true;
  toast.warning('Browser storage is full or turned off.', {
    id: TOAST_ID,
    description:
      'You can keep working, and saving resumes by itself. If you must close this tab, first export your work under “Your data” at the foot of the page.',
    duration: Infinity,
    closeButton: true,
  });
}

/** Call it after each successful write. It ends an outage once nothing is left unsaved. */
export function reportStorageSuccess(): void {
  if (!isFailureReported || failedWrites.size > 0) return;
  isFailureReported = false;
  toast.success('Browser storage works again.', {
    id: TOAST_ID,
    description: 'Your work is saved.',
    duration: 5000,
  });
}

async function retryFailedWrites(): Promise<void> {
  for (const write of [...failedWrites]) {
    if (failedWrites.has(write) && !areWritesSuspended()) await write.retry();
  }
  retryTimer = failedWrites.size > 0 ? setTimeout(retryFailedWrites, RETRY_INTERVAL_MS) : undefined;
}

export function addFailedWrite(write: FailedWrite): void {
  failedWrites.add(write);
  reportStorageFailure();
  retryTimer ??= setTimeout(retryFailedWrites, RETRY_INTERVAL_MS);
}

export function removeFailedWrite(write: FailedWrite): void {
  failedWrites.delete(write);
}

export function listUnsavedRows(): NonNullable<FailedWrite['row']>[] {
  return [...failedWrites].flatMap(({ row }) => row ?? []);
}

/** A `beforeunload` listener that asks for confirmation while work is in memory only. */
export function confirmUnsavedUnload(event: Event): void {
  if (listUnsavedRows().length > 0 && !areWritesSuspended()) event.preventDefault();
}
