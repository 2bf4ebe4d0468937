import * as z from 'zod/mini';
import type { Contract, ParsedRequest, ResponseBody } from './contract';
import { countSchema, percentageSchema, processingTimeSchema, textSchema } from './fields';
import { createLanguageSchema } from './languages';
import {
  ANY_ENGLISH,
  rewriteLevelSchema,
  rewriteOptionFields,
  rewriteResultFields,
  type RewriteLanguage,
} from './rewrite';

export const PARAPHRASE_MODES = [
  'standard',
  'fluency',
  'formal',
  'simple',
  'creative',
  'expand',
  'shorten',
  'academic',
  'casual',
] as const;

export const PARAPHRASE_LANGUAGES = [
  'en-US',
  'en-GB',
  'en-AU',
  'en-CA',
  'fr',
  'es',
  'de',
  'it',
  'pt-BR',
  'pt-PT',
  'nl',
  'sv',
  'da',
  'pl',
] as const satisfies readonly RewriteLanguage[];

export type ParaphraseMode = (typeof PARAPHRASE_MODES)[number];

/** The page alone checks the plan and the three word limits. */
export function isPremiumParaphraseMode(mode: ParaphraseMode): boolean {
  return mode !== 'standard' && mode !== 'fluency';
}

export const FREE_PARAPHRASE_WORD_LIMIT = 500;
export const PREMIUM_PARAPHRASE_WORD_LIMIT = 2000;
export const MONTHLY_PARAPHRASE_WORD_LIMIT = 1000;

export const paraphraseLanguageSchema = z._default(
  createLanguageSchema([ANY_ENGLISH, ...PARAPHRASE_LANGUAGES]),
  ANY_ENGLISH,
);

const changedWordSchema = z.object({
  original: z.string(),
  replacement: z.string(),
  type: z.enum(['synonym', 'manual']),
});

const rewriteStatisticsSchema = z.object({
  /** Each run of words that an edit replaces, removes or adds, in text order. */
  changedWords: z.array(changedWordSchema),
  /** The number of edits. */
  changes: countSchema,
  /** The words replaced, removed, moved or added, as a share of the original's words. */
  changePercentage: percentageSchema,
  /** The share of the output's three-word sequences that the original has too. */
  similarityScore: percentageSchema,
  /** 100 minus `similarityScore`. */
  uniquenessScore: percentageSchema,
  /** Points of Flesch Reading Ease gained; negative when lost, and null outside English. */
  readabilityImprovement: z.nullable(z.number()),
});

export const paraphraseContract = {
  path: '/api/paraphrase',
  requestSchema: z.object({
    text: textSchema,
    mode: z._default(z.enum(PARAPHRASE_MODES), 'standard'),
    synonymLevel: rewriteLevelSchema,
    language: paraphraseLanguageSchema,
    ...rewriteOptionFields,
  }),
  responseSchema: z.extend(rewriteStatisticsSchema, {
    original: z.string(),
    paraphrased: z.string(),
    mode: z.enum(PARAPHRASE_MODES),
    language: z.enum([ANY_ENGLISH, ...PARAPHRASE_LANGUAGES]),
    processingTime: processingTimeSchema,
    ...rewriteResultFields,
  }),
} satisfies Contract;

export type ChangedWord = z.output<typeof changedWordSchema>;
export type RewriteStatistics = z.output<typeof rewriteStatisticsSchema>;
export type ParaphraseRequest = ParsedRequest<typeof paraphraseContract>;
export type ParaphraseResponse = ResponseBody<typeof paraphraseContract>;
