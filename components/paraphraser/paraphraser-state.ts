import * as z from 'zod/mini';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { PARAPHRASE_LANGUAGES, PARAPHRASE_MODES } from '@/lib/contracts/paraphrase';
import { DEFAULT_REWRITE_LEVEL, rewriteResultFields } from '@/lib/contracts/rewrite';

const optionsSchema = z.object({
  mode: z.enum(PARAPHRASE_MODES),
  language: z.enum(PARAPHRASE_LANGUAGES),
  synonymLevel: z.number(),
});

const settingsSchema = z.extend(optionsSchema, { frozenWords: z.array(z.string()) });

const paraphraseSchema = z.object({
  original: z.string(),
  options: optionsSchema,
  variantIndex: z.int(),
  /** With the user's reverts and replacements. */
  edits: rewriteResultFields.edits,
  /** True when the server found nothing to change. */
  isUnchanged: z.boolean(),
  detectedLanguage: rewriteResultFields.detectedLanguage,
});

export type ParaphraseOptions = z.output<typeof optionsSchema>;
export type Paraphrase = z.output<typeof paraphraseSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const paraphraseStore = createTabStore('results', z.nullable(paraphraseSchema));

export const DEFAULT_SETTINGS: z.output<typeof settingsSchema> = {
  mode: 'standard',
  language: 'en-US',
  synonymLevel: DEFAULT_REWRITE_LEVEL,
  frozenWords: [],
};
