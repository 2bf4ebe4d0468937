import { toast } from 'sonner';
import type { Plan } from '@/hooks/use-plan';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import { aiDetectContract } from '@/lib/contracts/ai-detect';
import { humanizeContract, isPremiumHumanizeMode } from '@/lib/contracts/humanize';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { applyEdits } from '@/lib/text/edits';
import { countWords } from '@/lib/text/words';
import { humanizationStore, type Humanization, type HumanizerSettings } from './humanizer-state';

interface HumanizationInput {
  text: string;
  settings: HumanizerSettings;
  plan: Plan;
}

export interface HumanizationState {
  /** Null while a request is pending or has failed. */
  humanization: Humanization | null;
  /** True when the input has changed since `humanization`. */
  isOutdated: boolean;
  isPending: boolean;
  failure?: Failure;
  humanizeText: () => void;
  setEdits: (edits: RewriteEdit[]) => void;
}

/** Runs the humanizer within the user's plan. Running it again on the same input gives another variant. */
export function useHumanization({ text, settings, plan }: HumanizationInput): HumanizationState {
  const [humanization, setHumanization] = useStoredState(humanizationStore, 'humanizer', null);
  const { isPending, failure, runRequest } = useRequest();
  const scoring = useRequest();
  const personalTerms = usePreferenceList('personalTerms');

  async function requestHumanization(signal: AbortSignal): Promise<void> {
    scoring.resetRequest();
    const isRepeat =
      humanization?.originalText === text &&
      JSON.stringify(humanization.settings) === JSON.stringify(settings);
    const variantIndex = isRepeat ? humanization.variantIndex + 1 : 0;
    const response = await callApi(
      humanizeContract,
      { inputText: text, ...settings, personalTerms, variantIndex },
      signal,
    );
    setHumanization({ ...response, settings, variantIndex, hasReverts: false });
    if (response.edits.length > 0) await plan.recordUsage(response.wordCount);
  }

  function humanizeText(): void {
    const isPremiumMode = isPremiumHumanizeMode(settings.humanizationMode);
    if (text.trim() === '') toast.error('Please enter some text to humanize');
    else if (plan.authorizeRequest(countWords(text), isPremiumMode))
      void runRequest(requestHumanization);
  }

  /** The scores of the output are N/A from a revert until the new output has been measured. */
  async function setEdits(edits: RewriteEdit[]): Promise<void> {
    if (!humanization) return;
    const reverted = {
      ...humanization,
      edits,
      hasReverts: true,
      aiDetectionAfter: null,
      readabilityScore: null,
    };
    setHumanization(reverted);
    const scoringFailure = await scoring.runRequest(async (signal) => {
      const output = applyEdits(humanization.originalText, edits);
      const { language } = humanization.settings;
      const { measureReadingEase } = await import('@/lib/text/rewrite-statistics');
      const { classification, overallScore } = await callApi(
        aiDetectContract,
        { text: output, language },
        signal,
      );
      setHumanization({
        ...reverted,
        aiDetectionAfter: classification === 'inconclusive' ? null : overallScore,
        readabilityScore: measureReadingEase(output, language),
      });
    });
    if (scoringFailure)
      toast.error('The scores could not be updated', { description: scoringFailure.message });
  }

  return {
    humanization: isPending || failure ? null : humanization,
    isOutdated: !failure && humanization?.originalText !== text,
    isPending,
    failure,
    humanizeText,
    setEdits,
  };
}
