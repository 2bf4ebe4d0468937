import {
  GRAMMAR_LANGUAGES,
  type GrammarCheckRequest,
  type GrammarCheckResponse,
} from '@/lib/contracts/grammar-check';
import { matchLanguage } from '@/lib/contracts/languages';
import { FLUENCY_SAMPLE_LENGTH } from '@/lib/contracts/translate';
import { sliceSpan, spansOverlap } from '@/lib/text/span';
import type { Source, Translation } from './translation';

/** The part of the grammar service that the translator uses. */
export interface GrammarChecker {
  checkGrammar: (
    request: GrammarCheckRequest,
    signal: AbortSignal,
  ) => Promise<Pick<GrammarCheckResponse, 'issues' | 'detectedLanguage'>>;
}

/** Returns the share of the source's translatable words that were translated, rounded down. */
export function measureAccuracy(source: Source, { unknownWordCount }: Translation): number {
  const wordCount = source.chunks.flat().reduce((count, segment) => count + segment.wordCount, 0);
  return Math.floor((100 * Math.max(0, wordCount - unknownWordCount)) / wordCount);
}

/** Keeps the segments that start within `FLUENCY_SAMPLE_LENGTH` of the first one. */
export function selectOpening(source: Source): Source {
  const segments = source.chunks.flat();
  const end = (segments[0]?.start ?? 0) + FLUENCY_SAMPLE_LENGTH;
  return { ...source, chunks: [segments.filter(({ start }) => start < end)] };
}

/**
 * Returns the share of the opening sentences in which the grammar checker finds no issue, or null
 * when it cannot check `language`. Unknown words count against accuracy only.
 */
export async function measureFluency(
  grammarService: GrammarChecker,
  translation: Translation,
  options: { language: string; personalTerms: string[] },
  signal: AbortSignal,
): Promise<number | null> {
  const language = matchLanguage(options.language, GRAMMAR_LANGUAGES);
  const sentences = translation.sentences.filter(({ start }) => start < FLUENCY_SAMPLE_LENGTH);
  const sampleEnd = sentences.at(-1)?.end;
  if (!language || sampleEnd === undefined) return null;

  const unknownWords = translation.unknownSpans
    .filter(({ end }) => end <= sampleEnd)
    .map((span) => sliceSpan(translation.text, span));
  const { issues, detectedLanguage } = await grammarService.checkGrammar(
    {
      text: translation.text.slice(0, sampleEnd),
      language,
      personalTerms: [...options.personalTerms, ...unknownWords],
      includeExplanations: false,
      disabledRules: [],
    },
    signal,
  );
  if (detectedLanguage) return null;
  const errors = issues.filter((issue) => issue.type !== 'style');
  const cleanSentences = sentences.filter(
    (sentence) => !errors.some((error) => spansOverlap(error.position, sentence)),
  );
  return Math.floor((100 * cleanSentences.length) / sentences.length);
}
