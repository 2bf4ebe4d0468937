import { LRUCache } from 'lru-cache';
import { foldWord, hashWord, isShortLatinWord } from '@/lib/server/library/words';
import { getStemmer } from '@/lib/server/nlp/stemming';
import { memoizeByWord } from '@/lib/text/memoize';
import type { Span } from '@/lib/text/span';
import { getStopWords, normalizeWord, removeClitics } from '@/lib/text/stop-words';
import type { Word } from '@/lib/text/words';

const FUNCTION_WORD = 0;
export const CONTENT_WORD = 1;
/** It starts no match and is not scored. */
export const EXCLUDED_WORD = 2;

/** A longer run is as distinctive as content words are: "to be or not to be". */
const MAX_FUNCTION_WORD_RUN = 4;
const MAX_CACHED_ANALYZER_COUNT = 3;
const TOKEN_ARRAY_COUNT = 5;

/** The words of a text, one array element each. */
export interface Tokens {
  starts: Int32Array;
  ends: Int32Array;
  /** The hash of the folded word. */
  forms: Int32Array;
  /** The hash of the stem. Two words match when their terms are equal. */
  terms: Int32Array;
  /** `FUNCTION_WORD`, `CONTENT_WORD` or `EXCLUDED_WORD`. */
  kinds: Int32Array;
  /** The slices of the text that the words come from. No passage crosses from one to another. */
  parts: Span[];
}

/**
 * The arrays of `Tokens`, end to end in one block of shared memory. A batch sends each text to a
 * worker many times, at a cost that depends on the number of blocks and not on their size.
 */
export interface PackedTokens {
  values: Int32Array;
  parts: Span[];
}

/** A submitted text, and one source to align it with. */
export interface TextPair {
  text: Tokens;
  source: Tokens;
}

type WordAnalyzer = (word: string) => { form: number; term: number; kind: number };

/** Reads `values[index]`, for an `index` that the caller knows to be in range. */
export function getValue(values: Int32Array, index: number): number {
  return values[index] ?? 0;
}

function allocateTokens(wordCount: number, parts: Span[]): PackedTokens {
  const byteLength = TOKEN_ARRAY_COUNT * wordCount * Int32Array.BYTES_PER_ELEMENT;
  return { values: new Int32Array(new SharedArrayBuffer(byteLength)), parts };
}

/** The result shares its memory with `values`. */
export function unpackTokens({ values, parts }: PackedTokens): Tokens {
  const wordCount = values.length / TOKEN_ARRAY_COUNT;
  return {
    starts: values.subarray(0, wordCount),
    ends: values.subarray(wordCount, 2 * wordCount),
    forms: values.subarray(2 * wordCount, 3 * wordCount),
    terms: values.subarray(3 * wordCount, 4 * wordCount),
    kinds: values.subarray(4 * wordCount),
    parts,
  };
}

export function copyTokens({ values, parts }: PackedTokens): PackedTokens {
  const copy = allocateTokens(values.length / TOKEN_ARRAY_COUNT, parts);
  copy.values.set(values);
  return copy;
}

/** Stems by the first of `languages`, and takes the function words of them all. */
function createWordAnalyzer(languages: readonly string[]): WordAnalyzer {
  const stemWord = getStemmer(languages[0] ?? '');
  const stopWords = new Set(languages.flatMap((code) => Array.from(getStopWords(code), foldWord)));
  return memoizeByWord((word) => {
    const form = foldWord(word);
    const base = foldWord(removeClitics(normalizeWord(word)));
    const isFunctionWord = isShortLatinWord(base) || stopWords.has(base) || stopWords.has(form);
    return {
      form: hashWord(form),
      term: hashWord(stemWord(base)),
      kind: isFunctionWord ? FUNCTION_WORD : CONTENT_WORD,
    };
  });
}

const wordAnalyzers = new LRUCache<string, WordAnalyzer>({
  max: MAX_CACHED_ANALYZER_COUNT,
  memoMethod: (languageList) => createWordAnalyzer(languageList.split(',')),
});

/** Tokens can be compared only with tokens of the same `languages`. */
export function tokenizeWords(
  words: readonly Word[],
  parts: Span[],
  languages: readonly string[],
): PackedTokens {
  const analyzeWord = wordAnalyzers.memo(languages.join(','));
  const packedTokens = allocateTokens(words.length, parts);
  const tokens = unpackTokens(packedTokens);
  let functionWordCount = 0;
  words.forEach(({ text, start, end }, index) => {
    const { form, term, kind } = analyzeWord(text);
    functionWordCount = kind === FUNCTION_WORD ? functionWordCount + 1 : 0;
    tokens.starts[index] = start;
    tokens.ends[index] = end;
    tokens.forms[index] = form;
    tokens.terms[index] = term;
    tokens.kinds[index] = functionWordCount > MAX_FUNCTION_WORD_RUN ? CONTENT_WORD : kind;
  });
  return packedTokens;
}
