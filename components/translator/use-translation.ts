import { toast } from 'sonner';
import type { Plan } from '@/hooks/use-plan';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { callApi } from '@/lib/client/api-client';
import type { Failure } from '@/lib/client/api-error';
import {
  isPremiumTranslationMode,
  translateContract,
  type TranslateResponse,
} from '@/lib/contracts/translate';
import { translationStore, type TranslatorSettings } from './translator-state';

interface TranslationInput {
  text: string;
  settings: TranslatorSettings;
  plan: Plan;
}

export interface TranslationState {
  /** Null while a request is pending or has failed. */
  translation: TranslateResponse | null;
  /** True when the input has changed since `translation`. */
  isOutdated: boolean;
  isPending: boolean;
  failure?: Failure;
  translateText: () => void;
  /** Shows a result, or none, and cancels a pending request. */
  replaceTranslation: (translation: TranslateResponse | null) => void;
}

/** Runs the translator within the user's plan. */
export function useTranslation({ text, settings, plan }: TranslationInput): TranslationState {
  const [translation, setTranslation] = useStoredState(translationStore, 'translator', null);
  const { isPending, failure, runRequest, resetRequest } = useRequest();
  const personalTerms = usePreferenceList('personalTerms');

  async function requestTranslation(signal: AbortSignal): Promise<void> {
    const response = await callApi(translateContract, { text, ...settings, personalTerms }, signal);
    setTranslation(response);
    await plan.recordUsage(response.characterCount);
  }

  function translateText(): void {
    const isPremiumMode = isPremiumTranslationMode(settings.mode);
    if (text.trim() === '') toast.error('Please enter some text to translate');
    else if (plan.authorizeRequest(text.length, isPremiumMode)) void runRequest(requestTranslation);
  }

  return {
    translation: isPending || failure ? null : translation,
    isOutdated: !failure && translation?.originalText !== text,
    isPending,
    failure,
    translateText,
    replaceTranslation(replacement) {
      resetRequest();
      setTranslation(replacement);
    },
  };
}
