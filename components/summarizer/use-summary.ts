import { useState } from 'react';
import { toast } from 'sonner';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import { showUndoToast } from '@/lib/client/undo-toast';
import { summarizeContract } from '@/lib/contracts/summarize';
import { formatSummary } from '@/lib/text/summary-format';
import { selectFirstSentences } from './first-sentences';
import { paraphraseSummary, replaceSummaryWords } from './paraphrase-summary';
import {
  buildRequest,
  findSentenceCountError,
  findTextError,
  resultStore,
  type SummarizerSettings,
  type SummaryResult,
} from './summarizer-state';

export type SummaryOperation = 'summarize' | 'paraphrase';

export interface SummaryState {
  /** After an outage, this is the fallback of `operation`, which is never stored. */
  result: SummaryResult | null;
  /** `result` as plain text, or an empty string without one. */
  summaryText: string;
  /** True when the input has changed since `result`. */
  isOutdated: boolean;
  /** The operation that `isPending` and `failure` are about. */
  operation: SummaryOperation;
  isPending: boolean;
  failure?: Failure;
  summarizeText: (keywords: string[]) => Promise<void>;
  paraphraseResult: () => Promise<void>;
}

export function useSummary(text: string, settings: SummarizerSettings): SummaryState {
  const [storedResult, setStoredResult] = useStoredState(resultStore, 'summarizer', null);
  const [attempt, setAttempt] = useState<{
    operation: SummaryOperation;
    input?: SummaryResult;
    fallback?: SummaryResult;
  }>({ operation: 'summarize' });
  const { isPending, failure, runRequest } = useRequest();
  const personalTerms = usePreferenceList('personalTerms');
  const result = failure ? (attempt.fallback ?? null) : storedResult;

  async function summarizeText(keywords: string[]): Promise<void> {
    const error = findTextError(text) ?? findSentenceCountError(settings);
    if (error) {
      toast.error(error);
      return;
    }
    setAttempt({ operation: 'summarize' });
    const requestFailure = await runRequest(async (signal) => {
      const { sentences, originalLength } = await callApi(
        summarizeContract,
        buildRequest(text, settings, keywords),
        signal,
      );
      setStoredResult({ sourceText: text, mode: settings.mode, originalLength, sentences });
    });
    if (requestFailure?.isOutage)
      setAttempt({ operation: 'summarize', fallback: selectFirstSentences(text, settings) });
  }

  async function paraphraseResult(): Promise<void> {
    // A retry starts from the summary as it was before the fallback's replacements.
    const input = (failure && attempt.input) ?? result;
    if (!input) return;
    setAttempt({ operation: 'paraphrase', input, fallback: input });
    const requestFailure = await runRequest(async (signal) => {
      const paraphrased = await paraphraseSummary(input, personalTerms, signal);
      setStoredResult(paraphrased);
      const isChanged = paraphrased.sentences.some(
        (sentence, index) => sentence.text !== input.sentences[index]?.text,
      );
      if (isChanged) showUndoToast('Summary paraphrased', () => setStoredResult(input));
      else toast.info('Nothing in this summary could be reworded safely.');
    });
    if (requestFailure?.isOutage)
      setAttempt({
        operation: 'paraphrase',
        input,
        fallback: replaceSummaryWords(input, personalTerms),
      });
  }

  const visibleResult = isPending ? null : result;
  const sentenceTexts = visibleResult?.sentences.map((sentence) => sentence.text) ?? [];
  return {
    result: visibleResult,
    summaryText: visibleResult ? formatSummary(sentenceTexts, visibleResult.mode) : '',
    isOutdated: result !== null && result.sourceText !== text,
    operation: attempt.operation,
    isPending,
    failure,
    summarizeText,
    paraphraseResult,
  };
}
