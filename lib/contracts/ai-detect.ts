import * as z from 'zod/mini';
import type { Contract, ParsedRequest, ResponseBody } from './contract';
import {
  countSchema,
  percentageSchema,
  processingTimeSchema,
  spanSchema,
  textSchema,
} from './fields';
import { createLanguageSchema, getBaseLanguage } from './languages';

export const DETECTOR_LANGUAGES = [
  'en-US',
  'en-GB',
  'en-AU',
  'en-CA',
  'fr',
  'es',
  'de',
  'zh-CN',
  'hi',
  'ru',
  'da',
  'nl',
  'it',
  'ja',
  'ko',
  'pl',
  'pt-BR',
  'pt-PT',
  'sv',
  'tr',
  'ar',
  'th',
  'vi',
  'uk',
  'ro',
] as const;

/** The base languages whose model meets the false-positive limit. Others are inconclusive. */
export const VALIDATED_LANGUAGES = ['en', 'es', 'fr', 'zh', 'ar'] as const;

const CLASSIFICATIONS = ['ai', 'mixed', 'human', 'inconclusive'] as const;
const SENTENCE_CLASSES = ['generated', 'refined', 'human'] as const;
const CONFIDENCE_LEVELS = ['low', 'medium', 'high'] as const;
const INCONCLUSIVE_REASONS = ['too-short', 'mostly-unscored', 'unsupported-language'] as const;
const UNSCORED_KINDS = ['quotation', 'reference-list', 'code', 'other-language'] as const;

export type DetectorLanguage = (typeof DETECTOR_LANGUAGES)[number];
export type ValidatedLanguage = (typeof VALIDATED_LANGUAGES)[number];
export type Classification = (typeof CLASSIFICATIONS)[number];
export type SentenceClass = (typeof SENTENCE_CLASSES)[number];
export type ConfidenceLevel = (typeof CONFIDENCE_LEVELS)[number];
export type InconclusiveReason = (typeof INCONCLUSIVE_REASONS)[number];
export type UnscoredKind = (typeof UNSCORED_KINDS)[number];

/** The page submits no shorter text. */
export const MIN_INPUT_WORD_COUNT = 10;
/** With fewer scored words, the result is inconclusive. */
export const MIN_SCORED_WORD_COUNT = 50;
/** With fewer scored words, the confidence is low. */
export const MIN_CONFIDENT_WORD_COUNT = 150;

/** From this score the classification is `ai`. About 0.5% of human texts reach it. */
export const AI_SCORE_THRESHOLD = 70;
/** From this score the classification is `mixed`. About 5% of human texts reach it. */
export const MIXED_SCORE_THRESHOLD = 40;

/** These wrap each highlighted sentence in `highlightedText`, which is plain text and not HTML. */
export const HIGHLIGHT_START_MARKER = '[[AI]]';
export const HIGHLIGHT_END_MARKER = '[[/AI]]';

/** Returns the language of the model for a base code or locale, or undefined without a model. */
export function findValidatedLanguage(code: string): ValidatedLanguage | undefined {
  return VALIDATED_LANGUAGES.find((language) => language === getBaseLanguage(code));
}

const detectedSentenceSchema = z.extend(spanSchema, {
  /** The slice of the submitted text at the span. */
  text: z.string(),
  aiProbability: percentageSchema,
  classification: z.enum(SENTENCE_CLASSES),
  /** True when `classification` is not `human`. */
  highlighted: z.boolean(),
  /** What raised `aiProbability`, in words for the reader. */
  patterns: z.array(z.string()),
});

const unscoredSpanSchema = z.extend(spanSchema, { kind: z.enum(UNSCORED_KINDS) });

/** These need no model, so every result has them. */
const textMeasuresSchema = z.object({
  /** In words. */
  meanSentenceLength: z.number(),
  /** The standard deviation of sentence length, as a percentage of the mean. It can exceed 100. */
  sentenceLengthVariation: z.number(),
  /** The mean share of distinct words in a window of 50 words. */
  vocabularyDiversity: percentageSchema,
  /** The share of three-word sequences that repeat an earlier one. */
  phraseRepetition: percentageSchema,
});

/** The share of texts that reached `AI_SCORE_THRESHOLD`, among texts that the model never saw. */
export const errorRatesSchema = z.object({
  humanFlagRate: percentageSchema,
  humanTextCount: countSchema,
  /** Null when no text by second-language writers was measured. */
  learnerFlagRate: z.nullable(percentageSchema),
  generatedDetectionRate: percentageSchema,
  /** Null when no refined text was measured. */
  refinedDetectionRate: z.nullable(percentageSchema),
});

export const aiDetectContract = {
  path: '/api/ai-detect',
  requestSchema: z.object({
    text: textSchema,
    /** Applies only when the language of `text` cannot be detected. */
    language: z._default(createLanguageSchema(DETECTOR_LANGUAGES), 'en-US'),
  }),
  // An inconclusive result attributes nothing to AI: `humanWritten` and `humanProbability` are
  // 100, the other scores are 0, and no sentence is highlighted. The page shows none of them.
  responseSchema: z.object({
    classification: z.enum(CLASSIFICATIONS),
    /** Null unless `classification` is `inconclusive`. */
    inconclusiveReason: z.nullable(z.enum(INCONCLUSIVE_REASONS)),
    overallScore: percentageSchema,
    /** Equals `overallScore`. */
    aiProbability: percentageSchema,
    /** 100 minus `overallScore`. */
    humanProbability: percentageSchema,
    confidence: percentageSchema,
    confidenceLevel: z.enum(CONFIDENCE_LEVELS),
    /** The share of scored words in each sentence class. The three are integers that sum to 100. */
    aiGenerated: percentageSchema,
    aiRefined: percentageSchema,
    humanWritten: percentageSchema,
    /** The share of scored words whose wording is more typical of AI text than of human text. */
    predictabilityScore: percentageSchema,
    /** The number of occurrences of stock phrases. */
    formulaicPatterns: countSchema,
    /** The most frequent of those phrases, most frequent first. */
    formulaicPhrases: z.array(z.string()),
    wordCount: countSchema,
    /** `wordCount` without the words in `unscoredSpans`. */
    scoredWordCount: countSchema,
    /** In text order. A sentence that is wholly unscored is left out. */
    sentences: z.array(detectedSentenceSchema),
    /** Sorted and disjoint. A span can lie inside a sentence. */
    unscoredSpans: z.array(unscoredSpanSchema),
    highlightedText: z.string(),
    /** One or two sentences each, for the reader. */
    detailedAnalysis: z.object({
      vocabulary: z.string(),
      syntax: z.string(),
      coherence: z.string(),
      creativity: z.string(),
    }),
    measures: textMeasuresSchema,
    /** An ISO 639-1 code, which can be outside `DETECTOR_LANGUAGES`. */
    detectedLanguage: z.string(),
    /** Characters that were removed or replaced before scoring. They do not raise the score. */
    hiddenCharacterCount: countSchema,
    lookAlikeCharacterCount: countSchema,
    /** Of the model for `detectedLanguage`; null without one. */
    errorRates: z.nullable(errorRatesSchema),
    /** How far to trust this result, for the reader. */
    note: z.string(),
    processingTime: processingTimeSchema,
  }),
} satisfies Contract;

export type DetectedSentence = z.output<typeof detectedSentenceSchema>;
export type UnscoredSpan = z.output<typeof unscoredSpanSchema>;
export type TextMeasures = z.output<typeof textMeasuresSchema>;
export type ErrorRates = z.output<typeof errorRatesSchema>;
export type AiDetectRequest = ParsedRequest<typeof aiDetectContract>;
export type AiDetectResponse = ResponseBody<typeof aiDetectContract>;
