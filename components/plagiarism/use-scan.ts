import { useMemo, useState } from 'react';
import type { Plan } from '@/hooks/use-plan';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import type { ToolInput } from '@/hooks/use-tool-input';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import { listSourceDocuments } from '@/lib/client/storage/sources';
import { plagiarismCheckContract } from '@/lib/contracts/plagiarism-check';
import { countWords } from '@/lib/text/words';
import { applyExclusions, scanStore, type PlagiarismSettings, type Scan } from './plagiarism-state';

export interface ScanInput {
  input: ToolInput;
  settings: PlagiarismSettings;
  plan: Plan;
}

export interface ScanState {
  /** With the user's exclusions applied. Null while a request is pending or has failed. */
  scan: Scan | null;
  isPending: boolean;
  failure?: Failure;
  /** True after an attempt to scan a blank input, until there is text. */
  isTextMissing: boolean;
  scanText: () => void;
  showScan: (scan: Scan) => void;
  setSourceExcluded: (sourceId: string, isExcluded: boolean) => void;
}

export function useScan({ input, settings, plan }: ScanInput): ScanState {
  const [storedScan, setScan] = useStoredState(scanStore, 'plagiarism', null);
  const [wasBlankSubmitted, setWasBlankSubmitted] = useState(false);
  const { isPending, failure, runRequest, resetRequest } = useRequest();
  const scan = useMemo(() => storedScan && applyExclusions(storedScan), [storedScan]);

  async function requestScan(signal: AbortSignal): Promise<void> {
    const { text, uploads } = input;
    const request = { text, ...settings, sourceDocuments: await listSourceDocuments() };
    const { searchScope, processingTime, ...result } = await callApi(
      plagiarismCheckContract,
      request,
      signal,
    );
    const fileName = uploads.find((upload) => upload.text === text)?.name;
    setScan({
      text,
      fileName,
      result,
      searchScope,
      processingTime,
      batchDocumentCount: 0,
      excludedSourceIds: [],
    });
    await plan.recordUsage(countWords(text));
  }

  return {
    scan: isPending || failure ? null : scan,
    isPending,
    failure,
    isTextMissing: wasBlankSubmitted && input.isBlank,
    scanText() {
      setWasBlankSubmitted(input.isBlank);
      if (input.isBlank) return;
      if (plan.authorizeRequest(countWords(input.text))) void runRequest(requestScan);
    },
    showScan(nextScan) {
      resetRequest();
      setScan(nextScan);
    },
    setSourceExcluded(sourceId, isExcluded) {
      setScan((current) => {
        if (!current) return current;
        const otherIds = current.excludedSourceIds.filter((id) => id !== sourceId);
        return { ...current, excludedSourceIds: isExcluded ? [...otherIds, sourceId] : otherIds };
      });
    },
  };
}
