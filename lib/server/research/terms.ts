import { computeInverseFrequency } from '@/lib/server/library/topic-queries';
import { singularizeNoun } from '@/lib/server/nlp/inflection';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { getStemmer } from '@/lib/server/nlp/stemming';
import { getWordFrequency } from '@/lib/server/nlp/word-frequency';
import { memoizeByWord } from '@/lib/text/memoize';
import type { Span } from '@/lib/text/span';
import { getStopWords, normalizeWord, removeClitics } from '@/lib/text/stop-words';
import { MAX_WORD_LENGTH } from '@/lib/text/words';
import { getClassWords, getSynonyms } from './tables';

export interface ContentWord extends Span {
  word: string;
  stem: string;
}

export interface QueryTerm {
  word: string;
  /** `word`, its other spellings and its synonyms. */
  variants: string[];
  /** True for a word such as "research", which says little about a topic. */
  isGeneric: boolean;
  /** Which part of a query such as "sleep and memory in adults" has the term. */
  conjunctIndex: number;
}

export interface WeightedTerm extends QueryTerm {
  /** The weights of a query's terms sum to 1. */
  weight: number;
}

export interface TermHit extends Span {
  termIndex: number;
}

export type TermFinder = (text: string) => TermHit[];

/** A Han character is a word. Other words end at a hyphen, as PostgreSQL also indexes them. */
const WORD_PATTERN =
  /\p{sc=Han}|[^\p{sc=Han}\p{P}\p{S}\p{Z}\p{Cc}\ufe0f]{1,100}(?:['’]\p{L}{1,20})?/gu;
const WORD_AT_OFFSET = new RegExp(
  `(?:(?=\\p{sc=Han})|(?<![^\\P{L}\\p{sc=Han}]|[\\p{N}\\p{M}]))(?:${WORD_PATTERN.source})`,
  'uy',
);
const MIN_PREFIX_LENGTH = 2;
const MAX_PHRASE_LENGTH = 60;
/** An address, or a citation such as "(Ruiz, 2020)" or "[3]", in a selected sentence. */
const NON_TOPIC_PATTERN = /https?:\/\/\S+|\([^()]{0,200}\b(?:19|20)\d\d[a-z]?\)|\[[\d, –-]+\]/g;
const CONJUNCT_SEPARATOR = /\b(?:and|in|among|for|on|vs|versus)\b|&/i;
const MAX_TERM_COUNT = 12;
/** In a library of this size, its own frequencies count as much as those of English. */
const SMALL_LIBRARY_WORK_COUNT = 500;
const GENERIC_TERM_FACTOR = 0.3;
/** In uses per million words: about that of the commonest content words. */
const COMMON_WORD_FREQUENCY = 2000;

/** Returns null for a function word. */
const analyzeWord = memoizeByWord((text) => {
  const normalizedWord = normalizeWord(text.normalize('NFKC'));
  const word = removeClitics(normalizedWord);
  const isContentWord =
    /^[\p{L}\p{N}\p{M}']+$/u.test(word) &&
    word.length <= MAX_WORD_LENGTH &&
    !getStopWords('en').has(normalizedWord);
  return isContentWord ? { word, stem: getStemmer('en')(word) } : null;
});

export function listContentWords(text: string): ContentWord[] {
  const words: ContentWord[] = [];
  for (const match of text.matchAll(WORD_PATTERN)) {
    const analysis = analyzeWord(match[0]);
    if (!analysis) continue;
    const start = match.index;
    words.push({ word: analysis.word, stem: analysis.stem, start, end: start + match[0].length });
  }
  return words;
}

export function listStems(text: string): string[] {
  return listContentWords(text).map(({ stem }) => stem);
}

/** The inverse frequency of `word` in general English, which needs no library. */
export function computeRarity(word: string): number {
  return Math.log(1 + COMMON_WORD_FREQUENCY / (getWordFrequency(word) + 1));
}

export function isGenericWord(word: string): boolean {
  return getClassWords('generic').has(singularizeNoun(word));
}

/** Returns the distinct content words of `query` in their order; of a long query, the rarest. */
export function extractTerms(query: string, spellings: SpellingVariants): QueryTerm[] {
  const termsByStem = new Map<string, QueryTerm>();
  const conjuncts = query.replaceAll(NON_TOPIC_PATTERN, ' ').split(CONJUNCT_SEPARATOR);
  for (const [conjunctIndex, conjunct] of conjuncts.entries()) {
    for (const { word, stem } of listContentWords(conjunct)) {
      if (termsByStem.has(stem)) continue;
      const variants = new Set([
        word,
        spellings.convertWord(word, 'en-US'),
        spellings.convertWord(word, 'en-GB'),
        ...(getSynonyms().get(word) ?? getSynonyms().get(singularizeNoun(word)) ?? []),
      ]);
      const isGeneric = isGenericWord(word);
      termsByStem.set(stem, { word, variants: [...variants], isGeneric, conjunctIndex });
    }
  }
  const terms = [...termsByStem.values()];
  const rarestTerms = terms
    .toSorted((left, right) => computeRarity(right.word) - computeRarity(left.word))
    .slice(0, MAX_TERM_COUNT);
  return terms.filter((term) => rarestTerms.includes(term));
}

/** Weights each term by its inverse frequency in the library and, for a small library, in English. */
export function weightTerms(
  terms: readonly QueryTerm[],
  termWorkCounts: readonly number[],
  workCount: number,
): WeightedTerm[] {
  const libraryShare = workCount / (workCount + SMALL_LIBRARY_WORK_COUNT);
  const weightedTerms = terms.map((term, index) => {
    const englishRarity = computeRarity(term.word);
    const libraryRarity = computeInverseFrequency(termWorkCounts[index] ?? 0, workCount);
    const rarity = libraryShare * libraryRarity + (1 - libraryShare) * englishRarity;
    return { ...term, weight: rarity * (term.isGeneric ? GENERIC_TERM_FACTOR : 1) };
  });
  const weightSum = sumValues(weightedTerms.map(({ weight }) => weight));
  return weightedTerms.map((term) => ({ ...term, weight: term.weight / weightSum }));
}

/** Snowball changes at most the last two letters of what it keeps: "studies" becomes "studi". */
function getStemPrefix(stem: string): string {
  return stem.slice(0, Math.max(MIN_PREFIX_LENGTH, stem.length - 2));
}

/** A regular expression finds the words that start like a term, so that only those are stemmed. */
export function createTermFinder(terms: readonly QueryTerm[]): TermFinder {
  const variants = terms.flatMap((term, termIndex) =>
    term.variants.map((variant) => ({ termIndex, stems: listStems(variant) })),
  );
  const prefixes = variants.flatMap(({ stems: [stem] }) => (stem ? getStemPrefix(stem) : []));
  if (prefixes.length === 0) return () => [];
  const prefixPattern = new RegExp([...new Set(prefixes)].join('|').replaceAll("'", "['’]"), 'gi');

  return (text) => {
    const hits: TermHit[] = [];
    for (const { index: start } of text.matchAll(prefixPattern)) {
      WORD_AT_OFFSET.lastIndex = start;
      const word = WORD_AT_OFFSET.exec(text)?.[0];
      const stem = word && analyzeWord(word)?.stem;
      if (!stem) continue;
      for (const { termIndex, stems } of variants) {
        const previous = hits.at(-1);
        if (stems[0] !== stem || (previous?.start === start && previous.termIndex === termIndex))
          continue;
        const length = stems.length === 1 ? word.length : measurePhrase(text, start, stems);
        if (length > 0) hits.push({ termIndex, start, end: start + length });
      }
    }
    return hits;
  };
}

/** Returns the length of the words at `start` that have `stems`, or 0. */
function measurePhrase(text: string, start: number, stems: readonly string[]): number {
  const words = listContentWords(text.slice(start, start + MAX_PHRASE_LENGTH));
  const isMatch = stems.every((stem, index) => words[index]?.stem === stem);
  return isMatch ? (words[stems.length - 1]?.end ?? 0) : 0;
}

export function sumValues(values: Iterable<number>): number {
  let sum = 0;
  for (const value of values) sum += value;
  return sum;
}

export function addToTotal<Key>(totals: Map<Key, number>, key: Key, value: number): void {
  totals.set(key, (totals.get(key) ?? 0) + value);
}

/** Returns the share, from 0 to 1, of the query's weight that `hits` cover. */
export function computeCoverage(terms: readonly WeightedTerm[], hits: readonly TermHit[]): number {
  const termIndexes = new Set(hits.map(({ termIndex }) => termIndex));
  return sumValues(terms.map(({ weight }, index) => (termIndexes.has(index) ? weight : 0)));
}
