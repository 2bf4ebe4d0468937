import fc from 'fast-check';
import { expect, test } from 'vitest';
import { findProtectedSpans, PROTECTED_SPAN_KINDS } from '@/lib/text/protected-spans';
import { areSortedAndDisjoint, mixedText, sliceSpans } from '@/test/support/text-arbitraries';

function findSlices(text, kind, personalTerms) {
  return sliceSpans(text, findProtectedSpans(text, { kinds: [kind], personalTerms }));
}

test.each([
  ['url', 'https://example.org/f!Qz?id=7kTm'],
  ['url', 'https://example.org/wiki/River_(song)'],
  ['email', 'lab.desk@example.org'],
  ['code', '`npm test`'],
  ['math', '$n > 30$'],
  ['math', '\\(x^2\\)'],
  ['citation', '(Ruiz & Berg, 2020, p. 4)'],
  ['citation', '(Morrison 42)'],
  ['citation', '[3, 7–9]'],
  ['quotation', '“as it was”'],
  ['quotation', '" as it was"'],
  ['quotation', "'it isn't so'"],
  ['number', '1,204.5%'],
])('finds the %s %s', (kind, content) => {
  expect(findSlices(`We read ${content}.`, kind)).toEqual([content]);
});

test('does not read two prices as math', () => {
  expect(findSlices('It costs $5 or $6.', 'math')).toEqual([]);
});

test('does not read the words between two quotations as one', () => {
  expect(findSlices('He said "no " and then "yes".', 'quotation')).toEqual(['"no "', '"yes"']);
});

test('does not read apostrophes as a quotation', () => {
  expect(findSlices("The students' view isn't the teachers' view.", 'quotation')).toEqual([]);
});

test('matches a personal term as a whole word in any letter case', () => {
  expect(findSlices('Rust and rusty rust', 'term', ['rust'])).toEqual(['Rust', 'rust']);
});

test('prefers the longest personal term, with any whitespace and apostrophe', () => {
  const terms = ["Ohm's", "ohm's law", ' ', '河'];
  expect(findSlices('😊 OHM’S\r\n law 大河', 'term', terms)).toEqual(['OHM’S\r\n law', '河']);
});

test('finds one among 2,000 long personal terms', () => {
  const terms = Array.from({ length: 2000 }, (_, index) => `${index}${' a b c d e'.repeat(9)}`);
  expect(findSlices(`${'A word. '.repeat(2000)}${terms[7]}`, 'term', terms)).toEqual([terms[7]]);
});

test('reads a personal term literally', () => {
  expect(findSlices('C++ and Cxx', 'term', ['C++', 'C.x'])).toEqual(['C++']);
});

test('returns sorted, disjoint spans', () => {
  fc.assert(
    fc.property(mixedText, (text) =>
      areSortedAndDisjoint(findProtectedSpans(text, { kinds: PROTECTED_SPAN_KINDS })),
    ),
  );
});
