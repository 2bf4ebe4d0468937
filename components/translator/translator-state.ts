import * as z from 'zod/mini';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import {
  AUTO_DETECT,
  SOURCE_LANGUAGES,
  translateContract,
  TRANSLATION_LANGUAGES,
  TRANSLATION_MODES,
} from '@/lib/contracts/translate';

const settingsSchema = z.object({
  sourceLang: z.enum(SOURCE_LANGUAGES),
  targetLang: z.enum(TRANSLATION_LANGUAGES),
  mode: z.enum(TRANSLATION_MODES),
});

export type TranslatorSettings = z.output<typeof settingsSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const translationStore = createTabStore(
  'results',
  z.nullable(translateContract.responseSchema),
);

export const DEFAULT_SETTINGS: TranslatorSettings = {
  sourceLang: AUTO_DETECT,
  targetLang: 'es',
  mode: 'standard',
};
