import { MAX_WORD_LENGTH } from './words';

const DEFAULT_MAX_WORD_COUNT = 30_000;

/**
 * Caches `analyzeWord` for at most `maxWordCount` words. The cache is emptied when it is full,
 * because an LRU cache doubles the time to tokenize.
 */
export function memoizeByWord<Result>(
  analyzeWord: (word: string) => Result,
  maxWordCount = DEFAULT_MAX_WORD_COUNT,
): (word: string) => Result {
  const entries = new Map<string, { result: Result }>();
  return (word) => {
    const entry = entries.get(word);
    if (entry) return entry.result;
    if (word.length > MAX_WORD_LENGTH) return analyzeWord(word);
    // V8 stores a substring as a reference to its parent, so `word` would retain the user's text.
    const wordCopy = structuredClone(word);
    const result = analyzeWord(wordCopy);
    if (entries.size >= maxWordCount) entries.clear();
    entries.set(wordCopy, { result });
    return result;
  };
}
