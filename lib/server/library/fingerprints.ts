/** Fingerprints do not depend on a detected language, so an import and a query always agree. */
import { getStemmer } from '@/lib/server/nlp/stemming';
import { memoizeByWord } from '@/lib/text/memoize';
import { getStopWords } from '@/lib/text/stop-words';
import type { Word } from '@/lib/text/words';
import { foldWord, hashWord, isShortLatinWord, segmentVisibleWords } from './words';

const SHINGLE_LENGTH = 3;
/** Any `WINDOW_LENGTH + SHINGLE_LENGTH - 1` consecutive content words hold a fingerprint. */
const WINDOW_LENGTH = 4;
/** Truncation removes the endings of other languages, which the English stemmer leaves. */
const MAX_TERM_LENGTH = 6;

const STOP_WORDS = new Set(Array.from(getStopWords('en'), foldWord));

/** Returns the hash of a content word's stem, and null for a function word. */
const getTerm = memoizeByWord((word) => {
  const form = foldWord(word);
  if (isShortLatinWord(form) || STOP_WORDS.has(form)) return null;
  return hashWord(getStemmer('en')(form).slice(0, MAX_TERM_LENGTH));
});

/** Returns the hashes of the content words. A shingle's hash is the 32-bit sum of three of them. */
export function computeTerms(words: readonly Word[]): number[] {
  return words.map((word) => getTerm(word.text)).filter((term) => term !== null);
}

/** Returns a hash for each three consecutive content words. It ignores their order and endings. */
export function computeShingles(words: readonly Word[]): number[] {
  const terms = computeTerms(words);
  return terms
    .slice(SHINGLE_LENGTH - 1)
    .map((_, index) =>
      terms.slice(index, index + SHINGLE_LENGTH).reduce((sum, term) => (sum + term) | 0),
    );
}

/** Winnows the shingles of `text`: returns the distinct minimums of all windows. */
export function computeFingerprints(text: string): number[] {
  const shingles = computeShingles(segmentVisibleWords(text).words);
  const windowCount = Math.max(Math.min(shingles.length, 1), shingles.length - WINDOW_LENGTH + 1);
  const minimums = Array.from({ length: windowCount }, (_, index) =>
    Math.min(...shingles.slice(index, index + WINDOW_LENGTH)),
  );
  return [...new Set(minimums)];
}
