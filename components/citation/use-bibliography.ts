import { useCallback, useEffect, useState } from 'react';
import { useRequest } from '@/hooks/use-request';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import type { SavedCitation } from '@/lib/client/storage/citations';
import { bibliographyContract, type BibliographyEntry } from '@/lib/contracts/bibliography';
import type { CitationStyleId } from '@/lib/contracts/citation';

interface BibliographyState {
  /** In the style's order. While `isCurrent` is false, they are of an earlier list or style. */
  entries: BibliographyEntry[];
  isCurrent: boolean;
  failure?: Failure;
  refreshEntries: () => void;
}

interface Result {
  citations: readonly SavedCitation[];
  styleId: CitationStyleId;
  entries: BibliographyEntry[];
}

/** Formats the whole list after each change, since one entry can turn another's 2020 into 2020a. */
export function useBibliography(
  citations: readonly SavedCitation[],
  styleId: CitationStyleId,
): BibliographyState {
  const [result, setResult] = useState<Result>();
  const { failure, runRequest } = useRequest();

  const refreshEntries = useCallback(() => {
    void runRequest(async (signal) => {
      if (citations.length === 0) return;
      const items = citations.map(({ id, item }) => ({ ...item, id }));
      const citedPages = Object.fromEntries(citations.map(({ id, page }) => [id, page]));
      const { entries } = await callApi(
        bibliographyContract,
        { items, citedPages, format: styleId },
        signal,
      );
      setResult({ citations, styleId, entries });
    });
  }, [citations, styleId, runRequest]);
  useEffect(refreshEntries, [refreshEntries]);

  const isCurrent = result?.citations === citations && result.styleId === styleId;
  return { entries: result?.entries ?? [], isCurrent, failure, refreshEntries };
}
