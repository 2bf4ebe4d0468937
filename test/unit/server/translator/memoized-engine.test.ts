import { expect, test, vi } from 'vitest';
import { memoizeEngine } from '@/lib/server/translator/memoized-engine';

test('sends each sentence of overlapping batches to the engine once', async () => {
  const translateSentences = vi.fn(async ({ sentences }) =>
    sentences.map(({ text }) => ({ text: text.toUpperCase(), unknownWords: [] })),
  );
  const engine = memoizeEngine({ name: 'apertium', supportsPair: () => true, translateSentences });
  const translateTexts = async (...texts: string[]) => {
    const sentences = texts.map((text) => ({ text, protectedSpans: [] }));
    const batch = { sentences, pair: { source: 'en', target: 'es' } } as const;
    const outputs = await engine.translateSentences(batch, new AbortController().signal);
    return outputs.map(({ text }) => text);
  };
  expect(await Promise.all([translateTexts('a'), translateTexts('b', 'a', 'b')])).toEqual([
    ['A'],
    ['B', 'A', 'B'],
  ]);
  expect(translateSentences.mock.calls.map(([{ sentences }]) => sentences.length)).toEqual([1, 1]);
});
