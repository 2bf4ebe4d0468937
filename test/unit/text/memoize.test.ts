import { expect, test, vi } from 'vitest';
import { memoizeByWord } from '@/lib/text/memoize';

function listAnalyzedWords(words: string[], maxWordCount?: number) {
  const analyzeWord = vi.fn();
  const analyzeWithCache = memoizeByWord(analyzeWord, maxWordCount);
  for (const word of words) analyzeWithCache(word);
  return analyzeWord.mock.calls.flat();
}

test('analyzes a word once, also when the result is undefined', () => {
  expect(listAnalyzedWords(['river', 'river'])).toEqual(['river']);
});

test('forgets words when the cache is full', () => {
  expect(listAnalyzedWords(['a', 'b', 'c', 'a'], 2)).toEqual(['a', 'b', 'c', 'a']);
});

test('does not keep a token that is too long to be a word', () => {
  const token = 'a'.repeat(1000);
  expect(listAnalyzedWords([token, token])).toHaveLength(2);
});
