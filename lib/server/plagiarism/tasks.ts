import type { PlagiarismResult } from '@/lib/contracts/plagiarism-check';
import { computeTerms } from '@/lib/server/library/fingerprints';
import type { TextPart } from '@/lib/server/library/library';
import { segmentVisibleWords } from '@/lib/server/library/words';
import { overlapsAnySpan, shiftSpan } from '@/lib/text/span';
import { createAligner } from './aligner';
import { findExcludedSpans, type ExclusionOptions } from './exclusions';
import { detectTextLanguages, rankLanguages } from './languages';
import { createAlignedSource, selectSources, type AlignedSource } from './source-selection';
import {
  copyTokens,
  EXCLUDED_WORD,
  tokenizeWords,
  unpackTokens,
  type PackedTokens,
} from './tokens';

interface DetectedLanguages {
  /** For each text. */
  textLanguages: string[][];
  /** For the tokenizer, which must treat all the texts and sources of a request alike. */
  languages: string[];
}

export interface PreparedText {
  /** The excluded words are marked. */
  tokens: PackedTokens;
  /** No word is excluded: the text as a source for the other documents of a batch. */
  sourceTokens: PackedTokens;
  /** Of the scored words, for the library query. */
  queryTerms: Int32Array;
  measures: Pick<
    PlagiarismResult,
    | 'wordCount'
    | 'scoredWordCount'
    | 'excludedSpans'
    | 'hiddenCharacterCount'
    | 'lookAlikeCharacterCount'
  >;
}

/** What a result says about its sources. */
export interface SourceListing {
  /** This many are listed even when better ones match all their words. */
  topSourceCount: number;
  hasPassages: boolean;
}

interface SourceAlignments {
  /** By the index of each source that has a passage. */
  matchedWordCounts: Map<number, number>;
  selectedSources: AlignedSource[];
}

function detectPlagiarismLanguages(input: {
  texts: string[];
  defaultLanguage: string;
}): DetectedLanguages {
  const textLanguages = input.texts.map((text) => detectTextLanguages(text, input.defaultLanguage));
  return { textLanguages, languages: rankLanguages(textLanguages.flat()) };
}

function preparePlagiarismText(input: {
  text: string;
  languages: string[];
  exclusions: ExclusionOptions;
}): PreparedText {
  const { text, languages, exclusions } = input;
  const { words, hiddenCharacterCount, lookAlikeCharacterCount } = segmentVisibleWords(text);
  const excludedSpans = findExcludedSpans(text, words, exclusions);
  const sourceTokens = tokenizeWords(words, [{ start: 0, end: text.length }], languages);
  const tokens = copyTokens(sourceTokens);
  const { kinds } = unpackTokens(tokens);
  words.forEach((word, index) => {
    if (overlapsAnySpan(excludedSpans, word)) kinds[index] = EXCLUDED_WORD;
  });
  const scoredWords = words.filter((_, index) => kinds[index] !== EXCLUDED_WORD);
  return {
    tokens,
    sourceTokens,
    queryTerms: Int32Array.from(computeTerms(scoredWords)),
    measures: {
      wordCount: words.length,
      scoredWordCount: scoredWords.length,
      excludedSpans,
      hiddenCharacterCount,
      lookAlikeCharacterCount,
    },
  };
}

function tokenizeSources(input: { sources: TextPart[][]; languages: string[] }): PackedTokens[] {
  return input.sources.map((parts) => {
    const words = parts.flatMap(({ start, text }) =>
      segmentVisibleWords(text).words.map((word) => (start === 0 ? word : shiftSpan(word, start))),
    );
    return tokenizeWords(
      words,
      parts.map(({ start, text }) => ({ start, end: start + text.length })),
      input.languages,
    );
  });
}

/** Aligns every source, but describes only those that a result can list. */
function alignSources(input: {
  text: PackedTokens;
  scoredWordCount: number;
  sources: PackedTokens[];
  listing: SourceListing;
}): SourceAlignments {
  const { topSourceCount, hasPassages } = input.listing;
  const text = unpackTokens(input.text);
  const alignSource = createAligner(text, input.scoredWordCount);
  const alignedSources = input.sources.flatMap((tokens, index) => {
    const passages = alignSource(unpackTokens(tokens));
    if (passages.length === 0) return [];
    const source = createAlignedSource(index, passages);
    return hasPassages ? source : { ...source, passages: [] };
  });
  return {
    matchedWordCounts: new Map(
      alignedSources.map(({ sourceIndex, matchedWords }) => [sourceIndex, matchedWords]),
    ),
    selectedSources: selectSources(alignedSources, text.terms.length, topSourceCount).sources,
  };
}

export const plagiarismTasks = {
  detectPlagiarismLanguages,
  preparePlagiarismText,
  tokenizeSources,
  alignSources,
};

export function warmUpPlagiarism(): void {
  const text = 'The first request finds the English stemmer and the language models loaded.';
  const { languages } = detectPlagiarismLanguages({ texts: [text], defaultLanguage: 'en' });
  const exclusions = { templateText: '', excludeQuotes: true, excludeBibliography: true };
  preparePlagiarismText({ text, languages, exclusions });
}
