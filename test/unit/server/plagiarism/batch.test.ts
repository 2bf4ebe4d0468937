import { describe, expect, test } from 'vitest';
import {
  BEE_TEXT,
  createDocuments,
  LIBRARY_TEXT,
  MARSH_TEXT,
} from '@/test/support/plagiarism-fixtures';
import { checkAgainst, checkBatch } from './fixtures';

const documents = createDocuments(MARSH_TEXT, BEE_TEXT, `${MARSH_TEXT} ${LIBRARY_TEXT}`);

test('gives each pair once, with its similarity in both directions', async () => {
  const { pairs } = await checkBatch({ documents });
  expect(pairs).toMatchObject([
    {
      firstId: '1',
      secondId: '3',
      firstSimilarity: 100,
      secondSimilarity: 59.5,
      similarity: 100,
    },
    { firstId: '1', secondId: '2', similarity: 0 },
    { firstId: '2', secondId: '3', similarity: 0 },
  ]);
});

test('never matches a document with itself', async () => {
  const { results } = await checkBatch({ documents });
  expect(results.map(({ sources }) => sources.map(({ id }) => id))).toEqual([['3'], [], ['1']]);
});

test('matches an unmarked copy of what another document quotes', async () => {
  const { results } = await checkBatch({
    documents: createDocuments(MARSH_TEXT, `${LIBRARY_TEXT} "${MARSH_TEXT}"`),
  });
  expect(results.map((result) => result.plagiarizedPercentage)).toEqual([100, 0]);
});

describe('of a class that copied one text', () => {
  const copies = Array.from({ length: 58 }, (_, index) => `${MARSH_TEXT} By pupil${index}.`);
  const longerCopy = `${BEE_TEXT} ${MARSH_TEXT} ${LIBRARY_TEXT}`;
  const checkClass = () =>
    checkBatch({ documents: createDocuments(longerCopy, ...copies, LIBRARY_TEXT) });

  test('lists a few sources for each copy, and counts the others', async () => {
    const { results } = await checkClass();
    expect(results[1]?.sources).toHaveLength(10);
    expect(results[1]?.omittedSourceCount).toBe(48);
    expect(JSON.stringify(results[1]).length).toBeLessThan(6000);
  });

  test('lists a weaker source that has a passage of its own', async () => {
    const { results } = await checkClass();
    expect(results[0]?.sources.map(({ id }) => id)).toContain('60');
  });
});

test('gives each pair of 60 reworded copies the figure of a single check', async () => {
  const words = `${MARSH_TEXT} ${BEE_TEXT}`.split(' ');
  const texts = Array.from({ length: 60 }, (_, copyIndex) =>
    words
      .map((word, index) =>
        index % (5 + (copyIndex % 7)) === copyIndex % 5 ? `word${copyIndex}` : word,
      )
      .join(' '),
  );
  const { pairs } = await checkBatch({ documents: createDocuments(...texts) });
  for (const pair of pairs.filter(({ firstId }) => firstId === '1')) {
    const result = await checkAgainst(texts[0], texts[Number(pair.secondId) - 1]);
    expect(pair.firstSimilarity).toBe(result.plagiarizedPercentage);
  }
  expect(pairs.filter(({ similarity }) => similarity === 0)).toEqual([]);
});

test('rejects an id that a document and a source share', async () => {
  await expect(checkBatch({ documents, sourceDocuments: documents })).rejects.toThrow(/ids/);
});
