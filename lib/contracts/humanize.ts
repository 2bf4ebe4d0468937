import * as z from 'zod/mini';
import type { Contract } from './contract';
import { percentageSchema, processingTimeSchema, textSchema } from './fields';
import { createLanguageSchema } from './languages';
import {
  ANY_ENGLISH,
  REWRITE_EDIT_TYPES,
  REWRITE_LANGUAGES,
  rewriteLevelSchema,
  rewriteOptionFields,
  rewriteResultFields,
} from './rewrite';

export const HUMANIZE_MODES = ['naturalize', 'synonym', 'creative', 'advanced', 'bypass'] as const;
export const HUMANIZE_LANGUAGES = REWRITE_LANGUAGES;

export type HumanizeMode = (typeof HUMANIZE_MODES)[number];

/** The page alone checks the plan and the monthly limit. */
export function isPremiumHumanizeMode(mode: HumanizeMode): boolean {
  return mode !== 'naturalize' && mode !== 'synonym';
}

export const MONTHLY_HUMANIZE_WORD_LIMIT = 1000;

const humanizeChangeSchema = z.object({
  original: z.string(),
  humanized: z.string(),
  type: z.enum(REWRITE_EDIT_TYPES),
  reason: z.string(),
});

const detectionResultSchema = z.object({
  /** The name of one signal of Draftwell's detector, for the reader. */
  detector: z.string(),
  /** Higher is more typical of AI text. */
  confidence: percentageSchema,
});

export const humanizeContract = {
  path: '/api/humanize',
  requestSchema: z.object({
    inputText: textSchema,
    humanizationMode: z._default(z.enum(HUMANIZE_MODES), 'naturalize'),
    creativityLevel: rewriteLevelSchema,
    language: z._default(createLanguageSchema([ANY_ENGLISH, ...HUMANIZE_LANGUAGES]), ANY_ENGLISH),
    ...rewriteOptionFields,
  }),
  responseSchema: z.object({
    originalText: z.string(),
    humanizedText: z.string(),
    /** The detector's `overallScore` of each text; null when its result is inconclusive. */
    aiDetectionBefore: z.nullable(percentageSchema),
    aiDetectionAfter: z.nullable(percentageSchema),
    /** 100 minus `aiDetectionAfter`, and null with it. */
    humanScore: z.nullable(percentageSchema),
    /** The signals of `humanizedText`; empty when `aiDetectionAfter` is null. */
    aiDetectionResults: z.array(detectionResultSchema),
    /** The Flesch Reading Ease of `humanizedText`; null outside English. */
    readabilityScore: z.nullable(percentageSchema),
    /** One for each of `edits`, in the same order. */
    changes: z.array(humanizeChangeSchema),
    creativityLevel: percentageSchema,
    processingTime: processingTimeSchema,
    ...rewriteResultFields,
  }),
} satisfies Contract;

export type DetectionResult = z.output<typeof detectionResultSchema>;
