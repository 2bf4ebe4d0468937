import { describe, expect, test } from 'vitest';
import { scoreSources } from '@/lib/text/plagiarism-scores';
import {
  BEE_TEXT,
  createDocuments,
  LIBRARY_TEXT,
  MARSH_TEXT,
} from '@/test/support/plagiarism-fixtures';
import { checkAgainst, checkText } from './fixtures';

describe('scores', () => {
  test('counts a word once when two sources match it', async () => {
    const result = await checkAgainst(`${MARSH_TEXT} ${LIBRARY_TEXT}`, MARSH_TEXT, MARSH_TEXT);
    expect(result.sources.map(({ matchedWords }) => matchedWords)).toEqual([44, 44]);
    expect(result).toMatchObject({
      matchedWordCount: 44,
      plagiarizedPercentage: 59.5,
      overallScore: 40.5,
    });
  });

  test('recomputes the scores without a source as a check without it gives them', async () => {
    const text = `${MARSH_TEXT} ${LIBRARY_TEXT} ${BEE_TEXT}`;
    const result = await checkAgainst(text, BEE_TEXT, MARSH_TEXT);
    const keptSources = result.sources.filter(({ id }) => id === '1');
    expect(await checkAgainst(text, BEE_TEXT)).toMatchObject(
      scoreSources(text, result.scoredWordCount, keptSources),
    );
  });

  test('omits surplus duplicates, but never a source that adds words', async () => {
    const duplicates = Array.from({ length: 30 }, () => MARSH_TEXT);
    const result = await checkAgainst(`${MARSH_TEXT} ${LIBRARY_TEXT}`, ...duplicates, LIBRARY_TEXT);
    expect(result).toMatchObject({ plagiarizedPercentage: 100, omittedSourceCount: 5 });
  });
});

describe('search scope', () => {
  test('gives no score when only a blank document is left to compare with', async () => {
    await expect(checkAgainst(MARSH_TEXT, ' ')).rejects.toMatchObject({
      code: 'nothing_to_compare',
    });
  });

  test('gives no score when the library is unavailable and there is no document', async () => {
    await expect(checkText({ text: MARSH_TEXT })).rejects.toMatchObject({
      code: 'library_unavailable',
    });
  });

  test('says that the library was unavailable when it searched only documents', async () => {
    const result = await checkText({
      text: MARSH_TEXT,
      sourceDocuments: createDocuments(BEE_TEXT),
    });
    expect(result.searchScope).toEqual({
      libraryState: 'unavailable',
      libraryWorkCount: 0,
      sourceDocumentCount: 1,
    });
  });
});
