import { syllable } from 'syllable';
import { memoizeByWord } from './memoize';
import { segmentSentences } from './sentences';
import { MAX_WORD_LENGTH, segmentWords } from './words';

/** The counts behind the readability formulas. Counts of consecutive texts can be added. */
export interface ReadabilityCounts {
  sentenceCount: number;
  wordCount: number;
  syllableCount: number;
}

export interface Readability {
  /** Flesch Reading Ease, limited to 0 to 100; higher is easier. */
  readingEase: number;
  /** Flesch-Kincaid grade level: the US school grade, 1 or more. */
  gradeLevel: number;
}

/** Counts the syllables of an English word, which has at least one. */
export const countSyllables: (word: string) => number = memoizeByWord((word) =>
  Math.max(1, syllable(word.slice(0, MAX_WORD_LENGTH))),
);

/** Counts syllables by English spelling rules. */
export function countReadabilityUnits(text: string): ReadabilityCounts {
  const words = segmentWords(text);
  const syllableCount = words.reduce((sum, word) => sum + countSyllables(word.text), 0);
  return { sentenceCount: segmentSentences(text).length, wordCount: words.length, syllableCount };
}

/** Returns the readability of the English texts that `counts` describe, or null without words. */
export function computeReadability(counts: readonly ReadabilityCounts[]): Readability | null {
  const sumCounts = (key: keyof ReadabilityCounts): number =>
    counts.reduce((sum, count) => sum + count[key], 0);
  const wordCount = sumCounts('wordCount');
  if (wordCount === 0) return null;
  const wordsPerSentence = wordCount / sumCounts('sentenceCount');
  const syllablesPerWord = sumCounts('syllableCount') / wordCount;
  const readingEase = 206.835 - 1.015 * wordsPerSentence - 84.6 * syllablesPerWord;
  return {
    readingEase: Math.min(100, Math.max(0, readingEase)),
    gradeLevel: Math.max(1, 0.39 * wordsPerSentence + 11.8 * syllablesPerWord - 15.59),
  };
}
