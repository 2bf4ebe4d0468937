import { toast } from 'sonner';
import type { Plan } from '@/hooks/use-plan';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import {
  FREE_PARAPHRASE_WORD_LIMIT,
  isPremiumParaphraseMode,
  paraphraseContract,
  PREMIUM_PARAPHRASE_WORD_LIMIT,
} from '@/lib/contracts/paraphrase';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { countWords } from '@/lib/text/words';
import { paraphraseStore, type Paraphrase, type ParaphraseOptions } from './paraphraser-state';

export const FAILURE_MESSAGE = 'Failed to paraphrase text. Please try again.';

interface ParaphraseInput {
  text: string;
  options: ParaphraseOptions;
  protectedTerms: string[];
  plan: Plan;
}

export interface ParaphraseState {
  /** Null while a request is pending or has failed. */
  paraphrase: Paraphrase | null;
  /** True when the input has changed since `paraphrase`. */
  isOutdated: boolean;
  isPending: boolean;
  failure?: Failure;
  wordLimit: number;
  paraphraseText: () => Promise<void>;
  setEdits: (edits: RewriteEdit[]) => void;
}

/** Runs the paraphraser within the user's plan. Running it again on the same input gives another variant. */
export function useParaphrase({
  text,
  options,
  protectedTerms,
  plan,
}: ParaphraseInput): ParaphraseState {
  const [paraphrase, setParaphrase] = useStoredState(paraphraseStore, 'paraphraser', null);
  const { isPending, failure, runRequest } = useRequest();
  const wordLimit = plan.hasPremium ? PREMIUM_PARAPHRASE_WORD_LIMIT : FREE_PARAPHRASE_WORD_LIMIT;

  async function requestParaphrase(wordCount: number, signal: AbortSignal): Promise<void> {
    const isRepeat =
      paraphrase?.original === text &&
      JSON.stringify(paraphrase.options) === JSON.stringify(options);
    const variantIndex = isRepeat ? paraphrase.variantIndex + 1 : 0;
    const request = { text, ...options, personalTerms: protectedTerms, variantIndex };
    const { edits, detectedLanguage } = await callApi(paraphraseContract, request, signal);
    const isUnchanged = edits.length === 0;
    setParaphrase({ original: text, options, variantIndex, edits, isUnchanged, detectedLanguage });
    if (isUnchanged) return;
    toast.success('Text paraphrased successfully!');
    await plan.recordUsage(wordCount);
  }

  async function paraphraseText(): Promise<void> {
    const wordCount = countWords(text);
    if (text.trim() === '') {
      toast.error('Please enter some text to paraphrase');
    } else if (wordCount > wordLimit) {
      toast.error(`Text exceeds ${wordLimit} word limit. Current: ${wordCount} words`);
    } else if (plan.authorizeRequest(wordCount, isPremiumParaphraseMode(options.mode))) {
      const requestFailure = await runRequest((signal) => requestParaphrase(wordCount, signal));
      if (requestFailure) toast.error(FAILURE_MESSAGE);
    }
  }

  return {
    paraphrase: isPending || failure ? null : paraphrase,
    isOutdated: !failure && paraphrase?.original !== text,
    isPending,
    failure,
    wordLimit,
    paraphraseText,
    setEdits: (edits) => setParaphrase((current) => current && { ...current, edits }),
  };
}
