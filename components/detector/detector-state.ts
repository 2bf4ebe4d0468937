import * as z from 'zod/mini';
import type { SelectOption } from '@/components/ui/select';
import { batchRowSchema } from '@/lib/client/storage/batch-rows';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import {
  aiDetectContract,
  DETECTOR_LANGUAGES,
  findValidatedLanguage,
  MIN_INPUT_WORD_COUNT,
  type DetectorLanguage,
} from '@/lib/contracts/ai-detect';
import { getLanguageName } from '@/lib/contracts/languages';
import { countWords } from '@/lib/text/words';

const settingsSchema = z.object({ language: z.enum(DETECTOR_LANGUAGES), showDetails: z.boolean() });

const detectionSchema = z.object({
  text: z.string(),
  fileName: z.optional(z.string()),
  result: aiDetectContract.responseSchema,
});

const batchDetectionSchema = z.array(
  z.extend(batchRowSchema, { result: z.optional(aiDetectContract.responseSchema) }),
);

export type Detection = z.output<typeof detectionSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const detectionStore = createTabStore('results', z.nullable(detectionSchema));
export const batchDetectionStore = createTabStore('results', z.nullable(batchDetectionSchema));

export const DEFAULT_SETTINGS: z.output<typeof settingsSchema> = {
  language: 'en-US',
  showDetails: false,
};

export const LANGUAGE_OPTIONS: SelectOption<DetectorLanguage>[] = DETECTOR_LANGUAGES.map(
  (value) => ({
    value,
    label: getLanguageName(value),
    group: findValidatedLanguage(value)
      ? 'AI score and text measures'
      : 'Text measures only: always inconclusive',
  }),
);

/** Returns why `text` cannot be analyzed, in the user's words. */
export function findTextError(text: string): string | undefined {
  if (text.trim() === '') return 'Please enter some text to analyze.';
  if (countWords(text) >= MIN_INPUT_WORD_COUNT) return undefined;
  return `Please enter at least ${MIN_INPUT_WORD_COUNT} words for accurate analysis.`;
}
