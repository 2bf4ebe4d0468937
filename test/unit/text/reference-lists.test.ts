import { expect, test } from 'vitest';
import { findReferenceLists } from '@/lib/text/reference-lists';
import { sliceSpans } from '@/test/support/text-arbitraries';

const LIST = 'References\n\nBerg, T. (2020). Tides. Coast Press.\n\n[2] A. Ruiz, "Dunes," 2018.';

test('spans from the heading to the last entry', () => {
  const text = `The tide rose.\n\n${LIST}\n\nAppendix\n\nThe raw data follow.`;
  expect(sliceSpans(text, findReferenceLists(text))).toEqual([LIST]);
});

test('does not backtrack on a long word in capitals', () => {
  expect(findReferenceLists(`References\n\n${'A'.repeat(600)}!`)).toEqual([]);
});

test('ignores a heading in a table of contents', () => {
  expect(findReferenceLists('Methods\n\nReferences\n\nThe study began in 2020.')).toEqual([]);
});
