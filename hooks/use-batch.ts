import { useState } from 'react';
import { describeFailure } from '@/lib/client/api-error';
import type { BatchFile } from '@/lib/client/text-transfer';
import { useRequest } from './use-request';

/** One file of a batch. It is still waiting while it has neither `result` nor `error`. */
export interface BatchRow<Result> {
  id: number;
  fileName: string;
  text: string;
  result?: Result;
  /** In the user's words. */
  error?: string;
}

interface BatchOptions<Result> {
  /** Returns why `text` cannot be processed, in the user's words. */
  findInputError?: (text: string) => string | undefined;
  processText: (text: string, signal: AbortSignal) => Promise<Result>;
  /** Is not called for a cancelled batch. */
  onComplete?: (rows: BatchRow<Result>[]) => void;
}

export interface Batch<Result> {
  rows: BatchRow<Result>[];
  isRunning: boolean;
  runBatch: (files: readonly BatchFile[], options: BatchOptions<Result>) => Promise<void>;
  /** Cancels the batch and removes its rows. */
  clearBatch: () => void;
}

export function createBatchRow({ id, name, text = '', error }: BatchFile): BatchRow<never> {
  return { id, fileName: name, text, error };
}

/** Processes uploaded files one by one. The failure of a file does not stop the others. */
export function useBatch<Result>(): Batch<Result> {
  const [rows, setRows] = useState<BatchRow<Result>[]>([]);
  const { isPending, runRequest, resetRequest } = useRequest();

  const runBatch: Batch<Result>['runBatch'] = async (files, options) => {
    const { findInputError, processText, onComplete } = options;
    let latestRows: BatchRow<Result>[] = files
      .map(createBatchRow)
      .map((row) => ({ ...row, error: row.error ?? findInputError?.(row.text) }));
    setRows(latestRows);
    await runRequest(async (signal) => {
      for (const { id, text } of latestRows.filter((row) => !row.error)) {
        const outcome = await processText(text, signal).then(
          (result) => ({ result }),
          (error: unknown) => ({ error: describeFailure(error).message }),
        );
        signal.throwIfAborted();
        latestRows = latestRows.map((row) => (row.id === id ? { ...row, ...outcome } : row));
        setRows(latestRows);
      }
      onComplete?.(latestRows);
    });
  };

  function clearBatch(): void {
    resetRequest();
    setRows([]);
  }

  return { rows, isRunning: isPending, runBatch, clearBatch };
}
