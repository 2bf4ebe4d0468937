import { useBatch, type BatchRow } from '@/hooks/use-batch';
import { useStoredState } from '@/hooks/use-stored-state';
import type { BatchFile } from '@/lib/client/text-transfer';
import type { AiDetectResponse } from '@/lib/contracts/ai-detect';
import { batchDetectionStore, findTextError } from './detector-state';

interface BatchDetection {
  rows: BatchRow<AiDetectResponse>[];
  isRunning: boolean;
  analyzeFiles: (files: readonly BatchFile[]) => void;
  clearBatch: () => void;
}

/** Analyzes files one by one. The last finished batch is stored until the user closes it. */
export function useBatchDetection(
  detectText: (text: string, signal: AbortSignal) => Promise<AiDetectResponse>,
): BatchDetection {
  const [storedRows, setStoredRows] = useStoredState(batchDetectionStore, 'detector-batch', null);
  const batch = useBatch<AiDetectResponse>();

  function clearBatch(): void {
    if (!batch.isRunning) setStoredRows(null);
    batch.clearBatch();
  }

  return {
    rows: batch.rows.length > 0 ? batch.rows : (storedRows ?? []),
    isRunning: batch.isRunning,
    analyzeFiles: (files) =>
      batch.runBatch(files, {
        findInputError: findTextError,
        processText: detectText,
        onComplete: setStoredRows,
      }),
    clearBatch,
  };
}
