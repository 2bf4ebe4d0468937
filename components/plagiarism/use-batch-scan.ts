import { useEffect, useEffectEvent, useState } from 'react';
import { toast } from 'sonner';
import { createBatchRow } from '@/hooks/use-batch';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import { formatCount, formatQuantity } from '@/lib/client/format';
import { isPremiumUnlocked, subscribeToPremium } from '@/lib/client/premium';
import { listSourceDocuments } from '@/lib/client/storage/sources';
import type { BatchFile } from '@/lib/client/text-transfer';
import {
  MAX_BATCH_DOCUMENT_COUNT,
  plagiarismBatchContract,
} from '@/lib/contracts/plagiarism-batch';
import type { SourceDocument } from '@/lib/contracts/source-documents';
import { countWords } from '@/lib/text/words';
import { batchScanStore, type BatchScan } from './plagiarism-state';
import type { ScanInput } from './use-scan';

interface BatchScanState {
  batch: BatchScan | null;
  isPending: boolean;
  /** Says why the free plan does not cover the last batch, which then runs after an upgrade. */
  limitMessage?: string;
  scanFiles: (files: readonly BatchFile[]) => void;
  clearBatch: () => void;
}

function getDocumentId(rowId: number): string {
  return `file-${rowId + 1}`;
}

/** Returns the files of `batch` that could be read. */
export function listBatchDocuments({ rows }: Pick<BatchScan, 'rows'>): SourceDocument[] {
  return rows
    .filter(({ error }) => !error)
    .map(({ id, fileName, text }) => ({ id: getDocumentId(id), title: fileName, text }));
}

function countDocumentWords(documents: readonly SourceDocument[]): number {
  return documents.reduce((count, { text }) => count + countWords(text), 0);
}

/** Compares all files with each other, the user's sources and the library, in one request. */
export function useBatchScan({ settings, plan }: ScanInput): BatchScanState {
  const [storedBatch, setStoredBatch] = useStoredState(batchScanStore, 'plagiarism-batch', null);
  /** It is not stored, since a reload ends its request. */
  const [unfinishedBatch, setUnfinishedBatch] = useState<BatchScan>();
  const [refusal, setRefusal] = useState<{ rows: BatchScan['rows']; message: string }>();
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
    await plan.recordUsage(countDocumentWords(documents));
  }

  async function startBatch(rows: BatchScan['rows']): Promise<void> {
    const batch = { rows, pairs: [], settings };
    setRefusal(undefined);
    setUnfinishedBatch(batch);
    if (listBatchDocuments(batch).length === 0) return;
    const failure = await runRequest((signal) => requestBatch(batch, signal));
    if (!failure) return;
    const failedRows = rows.map((row) => ({ ...row, error: row.error ?? failure.message }));
    setUnfinishedBatch({ ...batch, rows: failedRows });
  }

  function scanFiles(files: readonly BatchFile[]): void {
    const rows = files.map(createBatchRow);
    const documents = listBatchDocuments({ rows });
    if (documents.length > MAX_BATCH_DOCUMENT_COUNT) {
      toast.error(`A batch can have up to ${MAX_BATCH_DOCUMENT_COUNT} files. Remove some first.`);
      return;
    }
    const wordCount = countDocumentWords(documents);
    if (plan.authorizeRequest(wordCount)) {
      void startBatch(rows);
      return;
    }
    const remainingCount = Math.max(0, plan.monthlyLimit - plan.usedAmount);
    const message = `This batch has ${formatQuantity(wordCount, 'word')}, and you have ${formatCount(remainingCount)} left this month. No file was checked and no word was counted.`;
    setRefusal({ rows, message });
  }

  const handlePremiumChange = useEffectEvent(() => {
    if (refusal && isPremiumUnlocked()) void startBatch(refusal.rows);
  });
  useEffect(() => subscribeToPremium(() => handlePremiumChange()), []);

  function clearBatch(): void {
    resetRequest();
    if (unfinishedBatch) setUnfinishedBatch(undefined);
    else setStoredBatch(null);
  }

  return {
    batch: unfinishedBatch ?? storedBatch,
    isPending,
    limitMessage: refusal?.message,
    scanFiles,
    clearBatch,
  };
}
