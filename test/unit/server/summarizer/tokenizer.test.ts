import { expect, test } from 'vitest';
import { getTokenizer } from '@/lib/server/summarizer/tokenizer';
import { normalizeWord } from '@/lib/text/stop-words';
import { segmentWords } from '@/lib/text/words';

test('finds the words of segmentWords, on a cache miss and on a hit', () => {
  const text = 'The river’s  (well-known)\r\n3.5\u00a0km 河流很长 🌊 interdisciplinary\tsurvey.';
  const expectedWords = segmentWords(text).map((word) => normalizeWord(word.text));
  const listWords = (): string[] => getTokenizer('en')(text).map((token) => token.word);
  expect([listWords(), listWords()]).toEqual([expectedWords, expectedWords]);
});

test('caches the tokens of each language separately', () => {
  const isStopWord = (language: string): boolean | undefined =>
    getTokenizer(language)('die')[0]?.isStopWord;
  expect(['en', 'de'].map(isStopWord)).toEqual([false, true]);
});
