import { expect, test } from 'vitest';
import { convertValues, readLabeledValues } from '@/lib/bibliography/read-labeled-text';

test.each([
  [
    'Title: Tides, Proceedings: Coasts',
    { type: 'paper-conference', title: 'Tides', 'container-title': 'Coasts' },
  ],
  [
    'Title: Tides, Book Title: Coasts',
    { type: 'chapter', title: 'Tides', 'container-title': 'Coasts' },
  ],
  ['Book Title: Coasts, Publisher: Ebb', { type: 'book', title: 'Coasts', publisher: 'Ebb' }],
  [
    'Title: Coasts, Book Title: Coasts, Publisher: Ebb',
    { type: 'book', title: 'Coasts', publisher: 'Ebb' },
  ],
])('infers the CSL type of "%s"', (text, item) => {
  expect(convertValues(readLabeledValues(text), 'Fields')).toEqual({ label: 'Fields', item });
});
