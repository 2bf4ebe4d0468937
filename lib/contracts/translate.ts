import * as z from 'zod/mini';
import type { Contract, ParsedRequest, ResponseBody } from './contract';
import {
  countSchema,
  percentageSchema,
  personalTermsSchema,
  processingTimeSchema,
  spanSchema,
  textSchema,
} from './fields';
import { createLanguageSchema } from './languages';

// prettier-ignore
export const TRANSLATION_LANGUAGES = [
  'en', 'es', 'fr', 'de', 'it', 'pt', 'pt-br', 'nl', 'ru', 'uk', 'pl', 'cs', 'sk', 'sl', 'hr', 'sr',
  'bg', 'ro', 'hu', 'el', 'sv', 'da', 'no', 'fi', 'et', 'lv', 'lt', 'tr', 'ar', 'he', 'fa', 'hi',
  'bn', 'ur', 'ta', 'te', 'zh', 'zh-tw', 'ja', 'ko', 'vi', 'th', 'id', 'ms', 'tl', 'sw', 'af', 'ca',
  'cy', 'ga', 'is', 'gl',
] as const;

export const AUTO_DETECT = 'auto';
export const SOURCE_LANGUAGES = [AUTO_DETECT, ...TRANSLATION_LANGUAGES] as const;

/** Each is also a mode of the paraphraser, which rewrites the English side of a pair. */
export const TRANSLATION_MODES = ['standard', 'fluency', 'formal', 'simple', 'creative'] as const;

const ENGINE_NAMES = ['phrase-table', 'opencc', 'bergamot', 'apertium', 'word-table'] as const;

/** Best first. */
export const SUPPORT_LEVELS = ['full', 'word-by-word', 'phrases'] as const;

export type TranslationLanguage = (typeof TRANSLATION_LANGUAGES)[number];
export type SourceLanguage = (typeof SOURCE_LANGUAGES)[number];
export type TranslationMode = (typeof TRANSLATION_MODES)[number];
export type EngineName = (typeof ENGINE_NAMES)[number];
export type SupportLevel = (typeof SUPPORT_LEVELS)[number];

export const MAX_ALTERNATIVE_COUNT = 3;
/** A longer text gets no alternatives, since each one translates the whole text again. */
export const MAX_ALTERNATIVE_SOURCE_LENGTH = 500;
/** The grammar checker reads the sentences that start within this many characters of the output. */
export const FLUENCY_SAMPLE_LENGTH = 1000;

/** The page alone checks the plan and the allowance. */
export const MONTHLY_TRANSLATION_CHARACTER_LIMIT = 5000;

export function isPremiumTranslationMode(mode: TranslationMode): boolean {
  return mode !== 'standard' && mode !== 'fluency';
}

const languageSchema = z.enum(TRANSLATION_LANGUAGES);

export const translateContract = {
  path: '/api/translate',
  requestSchema: z.object({
    text: textSchema,
    sourceLang: z._default(createLanguageSchema(SOURCE_LANGUAGES), AUTO_DETECT),
    targetLang: z._default(createLanguageSchema(TRANSLATION_LANGUAGES), 'es'),
    mode: z._default(z.enum(TRANSLATION_MODES), 'standard'),
    personalTerms: personalTermsSchema,
  }),
  responseSchema: z.object({
    originalText: z.string(),
    translatedText: z.string(),
    /** The detected language when the request has `auto`. */
    sourceLang: languageSchema,
    targetLang: languageSchema,
    mode: z.enum(TRANSLATION_MODES),
    /** `unchanged`: the mode found nothing to change. `unavailable`: the pair has no English side. */
    modeStatus: z.enum(['applied', 'unchanged', 'unavailable']),
    /** `phrase-table` only when that table had every sentence. */
    engine: z.enum(ENGINE_NAMES),
    isWordByWord: z.boolean(),
    /** The words of `translatedText` that the engine did not know and left as they were. */
    unknownSpans: z.array(spanSchema),
    /** The share of source words that were translated. Null when the engine does not report it. */
    accuracy: z.nullable(percentageSchema),
    /** The share of output sentences without a grammar issue. Null when nothing can check them. */
    fluency: z.nullable(percentageSchema),
    characterCount: countSchema,
    alternatives: z.array(z.string()).check(z.maxLength(MAX_ALTERNATIVE_COUNT)),
    /** The engine of each alternative, at the same index. */
    alternativeEngines: z.array(z.enum(ENGINE_NAMES)),
    /** Present when `targetLang` is `zh` or `hi`. */
    romanization: z.optional(z.string()),
    processingTime: processingTimeSchema,
  }),
} satisfies Contract;

export const LANGUAGE_SUPPORT_PATH = '/api/translate/languages';

export const languageSupportSchema = z.object({
  /** Indexed by source and then by target. A language has no level with itself. */
  levels: z.partialRecord(languageSchema, z.partialRecord(languageSchema, z.enum(SUPPORT_LEVELS))),
  /** The directories of the Bergamot models that are incomplete or failed to load. */
  corruptModels: z.array(z.string()),
});

export type TranslateRequest = ParsedRequest<typeof translateContract>;
export type TranslateResponse = ResponseBody<typeof translateContract>;
export type LanguageSupport = z.output<typeof languageSupportSchema>;
