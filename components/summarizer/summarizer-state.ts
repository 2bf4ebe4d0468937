import * as z from 'zod/mini';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import type { RequestBody } from '@/lib/contracts/contract';
import {
  MAX_FOCUS_KEYWORD_COUNT,
  MAX_FOCUS_KEYWORD_LENGTH,
  MAX_SUMMARY_SENTENCE_COUNT,
  MIN_SUMMARY_WORD_COUNT,
  SUMMARY_LENGTHS,
  SUMMARY_MODES,
  summarizeContract,
} from '@/lib/contracts/summarize';
import { countWords } from '@/lib/text/words';

const settingsSchema = z.object({
  mode: z.enum(SUMMARY_MODES),
  length: z.enum(SUMMARY_LENGTHS),
  /** As typed, so that the field can be empty during editing. */
  sentenceCount: z.string(),
  /** Separated by commas. */
  focusWords: z.string(),
});

const resultSchema = z.object({
  sourceText: z.string(),
  mode: z.enum(SUMMARY_MODES),
  originalLength: z.number(),
  /** Each has the span of its source in `sourceText`. */
  sentences: summarizeContract.responseSchema.shape.sentences,
});

export type SummarizerSettings = z.output<typeof settingsSchema>;
export type SummaryResult = z.output<typeof resultSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const resultStore = createTabStore('results', z.nullable(resultSchema));

export const DEFAULT_SETTINGS: SummarizerSettings = {
  mode: 'paragraph',
  length: 'medium',
  sentenceCount: '3',
  focusWords: '',
};

/** Returns why `text` cannot be summarized, in the user's words. */
export function findTextError(text: string): string | undefined {
  if (countWords(text) >= MIN_SUMMARY_WORD_COUNT) return undefined;
  return `Please enter at least ${MIN_SUMMARY_WORD_COUNT} words for analysis.`;
}

/** Returns why the custom sentence count is invalid, in the user's words. */
export function findSentenceCountError({
  mode,
  sentenceCount,
}: SummarizerSettings): string | undefined {
  const schema = summarizeContract.requestSchema.shape.sentenceCount;
  if (mode !== 'custom' || schema.safeParse(Number(sentenceCount)).success) return undefined;
  return `Enter a number of sentences from 1 to ${MAX_SUMMARY_SENTENCE_COUNT}.`;
}

export function buildRequest(
  text: string,
  { mode, length, sentenceCount, focusWords }: SummarizerSettings,
  selectedKeywords: readonly string[] = [],
): RequestBody<typeof summarizeContract> {
  const isCustom = mode === 'custom';
  const keywords = [...selectedKeywords, ...(isCustom ? focusWords.split(/[,;，、]/) : [])]
    .map((keyword) => keyword.trim().slice(0, MAX_FOCUS_KEYWORD_LENGTH))
    .filter((keyword) => keyword !== '')
    .slice(0, MAX_FOCUS_KEYWORD_COUNT);
  return {
    text,
    mode,
    length,
    keywords,
    sentenceCount: isCustom ? Number(sentenceCount) : undefined,
  };
}
