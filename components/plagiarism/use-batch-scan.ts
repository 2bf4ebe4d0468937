import { useState } from 'react';
import { toast } from 'sonner';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import { listSourceDocuments } from '@/lib/client/storage/sources';
import {
  MAX_BATCH_DOCUMENT_COUNT,
  plagiarismBatchContract,
} from '@/lib/contracts/plagiarism-batch';
import type { SourceDocument } from '@/lib/contracts/source-documents';
import { countWords } from '@/lib/text/words';
import { batchScanStore, type BatchScan } from './plagiarism-state';
import type { ScanInput } from './use-scan';

export interface BatchScanState {
  batch: BatchScan | null;
  isPending: boolean;
  scanUploads: () => void;
  clearBatch: () => void;
}

function getDocumentId(rowId: number): string {
  return `file-${rowId + 1}`;
}

/** Returns the files of `batch` that could be read. */
export function listBatchDocuments({ rows }: BatchScan): SourceDocument[] {
  return rows
    .filter(({ error }) => !error)
    .map(({ id, fileName, text }) => ({ id: getDocumentId(id), title: fileName, text }));
}

/** Compares all uploaded files with each other, the user's sources and the library, in one request. */
export function useBatchScan({ input, settings, plan }: ScanInput): BatchScanState {
  const [storedBatch, setStoredBatch] = useStoredState(batchScanStore, 'plagiarism-batch', null);
  /** It is not stored, since a reload ends its request. */
  const [unfinishedBatch, setUnfinishedBatch] = useState<BatchScan>();
  const { isPending, runRequest, resetRequest } = useRequest();

  async function requestBatch(batch: BatchScan, signal: AbortSignal): Promise<void> {
    const documents = listBatchDocuments(batch);
    const request = { documents, ...settings, sourceDocuments: await listSourceDocuments() };
    const { results, pairs, searchScope } = await callApi(plagiarismBatchContract, request, signal);
    const batchDocumentCount = documents.length - 1;
    const rows = batch.rows.map((row) => {
      const result = results.find(({ id }) => id === getDocumentId(row.id));
      return { ...row, result: result && { result, searchScope, batchDocumentCount } };
    });
    setStoredBatch({ rows, pairs, settings });
    setUnfinishedBatch(undefined);
    await plan.recordUsage(results.reduce((count, result) => count + result.wordCount, 0));
  }

  async function scanUploads(): Promise<void> {
    const rows = input.uploads.map(({ id, name, text = '', error }) => ({
      id,
      fileName: name,
      text,
      error,
    }));
    const batch = { rows, pairs: [], settings };
    const documents = listBatchDocuments(batch);
    if (documents.length > MAX_BATCH_DOCUMENT_COUNT) {
      toast.error(`A batch can have up to ${MAX_BATCH_DOCUMENT_COUNT} files. Remove some first.`);
      return;
    }
    const wordCount = documents.reduce((count, { text }) => count + countWords(text), 0);
    if (!plan.authorizeRequest(wordCount)) return;
    setUnfinishedBatch(batch);
    if (documents.length === 0) return;
    const failure = await runRequest((signal) => requestBatch(batch, signal));
    if (!failure) return;
    const failedRows = rows.map((row) => ({ ...row, error: row.error ?? failure.message }));
    setUnfinishedBatch({ ...batch, rows: failedRows });
  }

  function clearBatch(): void {
    resetRequest();
    if (unfinishedBatch) setUnfinishedBatch(undefined);
    else setStoredBatch(null);
  }

  return { batch: unfinishedBatch ?? storedBatch, isPending, scanUploads, clearBatch };
}
