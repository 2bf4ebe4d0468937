import { expect, test } from 'vitest';
import { createDocuments, LIBRARY_TEXT, MARSH_TEXT } from '@/test/support/plagiarism-fixtures';
import { checkAgainst, checkText } from './fixtures';

const sourceDocuments = createDocuments(MARSH_TEXT);
const quotingText = `${LIBRARY_TEXT} “${MARSH_TEXT}”`;
const reference = `Ruiz, A. (2020). ${MARSH_TEXT}`;
const citingText = `${LIBRARY_TEXT}\n\nReferences\n\n${reference}`;

test.each([
  ['quotation', quotingText],
  ['bibliography', citingText],
])('leaves out a %s by default', async (kind, text) => {
  expect(await checkText({ text, sourceDocuments })).toMatchObject({
    plagiarizedPercentage: 0,
    scoredWordCount: 30,
    excludedSpans: [{ kind }],
  });
});

test.each([
  ['excludeQuotes', quotingText],
  ['excludeBibliography', citingText],
])('counts the words when %s is false', async (option, text) => {
  const result = await checkText({ text, sourceDocuments, [option]: false });
  expect(result.plagiarizedPercentage).toBeGreaterThan(50);
});

test('matches the words between the quotations of a copied passage', async () => {
  const text = `${MARSH_TEXT} They say "a wet wall" or "a living dike" instead.`;
  expect((await checkAgainst(text, text)).plagiarizedPercentage).toBe(100);
});

test('removes the template from both the matched and the scored words', async () => {
  const templateText =
    'Your answer\nExplain in your own words why coastal towns flood more often today.';
  const text = `${templateText} Higher seas let ordinary storms push water over walls built a century ago.`;
  const otherText = `${templateText} Paved marshes no longer soak up the rain, so drains overflow quickly.`;
  const result = await checkText({
    text,
    templateText,
    sourceDocuments: createDocuments(text, otherText),
  });
  expect(result).toMatchObject({ scoredWordCount: 13, sources: [{ id: '1', similarity: 100 }] });
});

test("leaves out a template's heading where it is a whole line", async () => {
  const result = await checkText({
    text: `Method:\r\n${LIBRARY_TEXT}`,
    templateText: 'Aim:\nMethod:\nResults:',
    sourceDocuments,
  });
  expect(result.excludedSpans).toEqual([{ start: 0, end: 7, kind: 'template' }]);
});
