import {
  findValidatedLanguage,
  type ErrorRates,
  type SentenceClass,
  type TextMeasures,
} from '@/lib/contracts/ai-detect';
import { getBaseLanguage } from '@/lib/contracts/languages';
import { verifyLanguage } from '@/lib/server/nlp/foreign-language';
import { detectLanguage } from '@/lib/server/nlp/language-detection';
import type { Chunk } from '@/lib/text/chunks';
import { findSpanIndex, shiftSpan, spansOverlap, type Span } from '@/lib/text/span';
import { getModel } from './model';
import { normalizeText, QUOTATION_MASK, type NormalizedText } from './normalize';
import { scoreWindow, type SentenceScore, type WindowScore } from './score-window';
import { sumBy } from './statistics';
import { measureText } from './text-measures';
import {
  listScoredSentences,
  splitAtParagraphBreaks,
  splitIntoWindows,
  type ScoredSentence,
} from './windows';

const UNSCORED_SENTENCE: SentenceScore = { score: 0, classification: 'human', patterns: [] };

interface SectionInput {
  section: Chunk;
  /** Applies to a window whose language cannot be detected. */
  language: string;
}

export interface SentenceAnalysis extends Span {
  wordCount: number;
  score: number;
  classification: SentenceClass;
  patterns: string[];
}

export interface WindowAnalysis {
  language: string;
  wordCount: number;
  measures: TextMeasures;
  sentences: SentenceAnalysis[];
  /** Absent when `language` has no validated model. */
  scores?: WindowScore;
  errorRates?: ErrorRates;
}

/** Every span is in offsets of the submitted text. */
export interface SectionAnalysis {
  windows: WindowAnalysis[];
  quotations: Span[];
  hiddenCharacterCount: number;
  lookAlikeCharacterCount: number;
}

function locateSentence(
  sentence: ScoredSentence,
  { score, classification, patterns }: SentenceScore,
  normalized: NormalizedText,
): SentenceAnalysis[] {
  return splitAtParagraphBreaks(sentence, normalized).flatMap((part) => {
    const wordCount =
      findSpanIndex(sentence.words, part.end) - findSpanIndex(sentence.words, part.start);
    if (wordCount === 0) return [];
    const descriptions = patterns
      .filter(({ span }) => spansOverlap(span, part))
      .map(({ description }) => description);
    if (descriptions.length === 0 && classification !== 'human')
      descriptions.push('Part of a passage whose style is typical of AI text');
    const span = normalized.toSourceSpan(shiftSpan(part, sentence.start));
    return { ...span, wordCount, score, classification, patterns: [...new Set(descriptions)] };
  });
}

function analyzeWindow(
  window: readonly ScoredSentence[],
  normalized: NormalizedText,
  defaultLanguage: string,
): WindowAnalysis {
  const prose = window
    .map(({ text }) => text.replaceAll(QUOTATION_MASK, ' '))
    .join(' ')
    .replaceAll(/ +/g, ' ');
  const language = verifyLanguage(
    prose,
    detectLanguage(prose)?.language ?? getBaseLanguage(defaultLanguage),
  );
  const validatedLanguage = findValidatedLanguage(language);
  const model = validatedLanguage && getModel(validatedLanguage);
  const result = model && scoreWindow(window, model);
  return {
    language,
    wordCount: sumBy(window, ({ wordCount }) => wordCount),
    measures: measureText(window),
    sentences: window.flatMap((sentence, index) =>
      locateSentence(sentence, result?.sentenceScores[index] ?? UNSCORED_SENTENCE, normalized),
    ),
    scores: result?.scores,
    errorRates: model?.parameters.errorRates,
  };
}

/** Scores each window of `section` with the model of the window's own language. */
export function analyzeSection({ section, language }: SectionInput): SectionAnalysis {
  const local = normalizeText(section.text);
  const normalized = {
    ...local,
    toSourceSpan: (span: Span) => shiftSpan(local.toSourceSpan(span), section.start),
  };
  return {
    windows: splitIntoWindows(listScoredSentences(normalized)).map((window) =>
      analyzeWindow(window, normalized, language),
    ),
    quotations: local.quotations.map((span) => shiftSpan(span, section.start)),
    hiddenCharacterCount: local.hiddenCharacterCount,
    lookAlikeCharacterCount: local.lookAlikeCharacterCount,
  };
}
