import * as z from 'zod/mini';
import { DETECTOR_LANGUAGES } from './ai-detect';
import { countSchema, personalTermsSchema, spanSchema } from './fields';
import { getBaseLanguage } from './languages';

/** Every language that the rewrite engine has tables for. */
export const REWRITE_LANGUAGES = DETECTOR_LANGUAGES;

/** Bare `en` spells new words as the text does, and a locale as that locale does. No select lists it. */
export const ANY_ENGLISH = 'en';

/**
 * `full`: words, phrases and sentence structure. `extended`: 400 or more words and phrases.
 * `basic`: 150 or more, mostly connectives and fixed phrases.
 */
export type LanguageDepth = 'full' | 'extended' | 'basic';

/** `manual` is an edit that the user made on the page; the server never returns one. */
export const REWRITE_EDIT_TYPES = [
  'synonym',
  'phrase',
  'structure',
  'grammar',
  'spelling',
  'formatting',
  'manual',
] as const;

export type RewriteLanguage = (typeof REWRITE_LANGUAGES)[number] | typeof ANY_ENGLISH;
export type RewriteEditType = (typeof REWRITE_EDIT_TYPES)[number];

const EXTENDED_LANGUAGES = ['fr', 'es', 'de', 'it', 'pt'];

export function getLanguageDepth(language: RewriteLanguage): LanguageDepth {
  const baseLanguage = getBaseLanguage(language);
  if (baseLanguage === 'en') return 'full';
  return EXTENDED_LANGUAGES.includes(baseLanguage) ? 'extended' : 'basic';
}

const MIN_REWRITE_LEVEL = 0;
export const MAX_REWRITE_LEVEL = 100;
export const DEFAULT_REWRITE_LEVEL = 50;

/** The position of the synonym or creativity slider. */
export const rewriteLevelSchema = z._default(
  z.number().check(z.minimum(MIN_REWRITE_LEVEL), z.maximum(MAX_REWRITE_LEVEL)),
  DEFAULT_REWRITE_LEVEL,
);

/** The request fields that the paraphraser and the humanizer share. */
export const rewriteOptionFields = {
  /** Words and phrases that no edit changes. */
  personalTerms: personalTermsSchema,
  /** Selects another rewrite of the same text. The same request always gives the same result. */
  variantIndex: z._default(z.int(), 0),
  /** When false, wrapped lines are joined, and repeated spaces and Markdown emphasis are removed. */
  preserveFormatting: z._default(z.boolean(), true),
};

const rewriteEditSchema = z.extend(spanSchema, {
  replacement: z.string(),
  type: z.enum(REWRITE_EDIT_TYPES),
  /** For the reader. */
  reason: z.string(),
});

/** The response fields that the paraphraser and the humanizer share. */
export const rewriteResultFields = {
  /**
   * Sorted and disjoint; they turn the submitted text into the output. Any subset of them gives
   * well-formed sentences. Empty when nothing could be changed safely.
   */
  edits: z.array(rewriteEditSchema),
  wordCount: countSchema,
  /** Present when most of the text is in another language than requested, and so is unchanged. */
  detectedLanguage: z.optional(z.string()),
};

export type RewriteEdit = z.output<typeof rewriteEditSchema>;
