import { describe, expect, test } from 'vitest';
import type { CslItem } from '@/lib/bibliography/csl';
import { createWorkIndex } from '@/lib/bibliography/duplicates';
import { readReferenceFile } from '@/lib/bibliography/read-reference-file';
import { createBibtexKeys, writeBibtex } from '@/lib/bibliography/write-bibtex';
import { writeRis } from '@/lib/bibliography/write-ris';

const ARTICLE: CslItem = {
  type: 'article-journal',
  title: 'Why 50% of DNA & <b>R_2</b> costs $5 {now',
  author: [{ family: 'King', given: 'Ana', suffix: 'Jr.' }, { literal: 'Rivers and Lakes' }],
  issued: { 'date-parts': [[2020, 3, 4]] },
  'container-title': 'Field Notes',
  volume: '4',
  issue: '2',
  page: '10-19',
  DOI: '10.5555/a_b<1>',
  URL: 'https://example.org/a%20b?c=1&d=2',
};

describe('BibTeX', () => {
  test('writes no TeX command from an address', () => {
    const bibtex = writeBibtex([{ ...ARTICLE, URL: 'https://example.org/\\input{a}\\' }]);
    expect(bibtex).toContain('url = {https://example.org/%5Cinput%7Ba%7D%5C}');
  });

  test('keeps a percent sign, and the "and" of a publisher', () => {
    const [entry] = readReferenceFile(
      '% note\n@book{a, title={Half is 50% of it}, % note\n publisher={Farrar, Straus and Giroux}}',
    );
    expect(entry).toMatchObject({
      item: { title: 'Half is 50% of it', publisher: 'Farrar, Straus and Giroux' },
    });
  });

  test('resolves macros and inherits the date through crossref', () => {
    const [entry] = readReferenceFile(
      '@string{p = {Example Press}}\n@incollection{a, title={\\enquote*{Dunes}}, crossref={b}}\n@collection{b, title={Coasts}, date=2000, publisher=p}',
    );
    expect(entry).toMatchObject({
      item: {
        'container-title': 'Coasts',
        publisher: 'Example Press',
        issued: { 'date-parts': [[2000]] },
      },
    });
  });

  test('reports an entry with an unclosed brace and reads the next', () => {
    const entries = readReferenceFile(
      '@book{a, title={Dunes, year={2015}}\n@book{b, title={Fjords}}',
    );
    expect(entries.map((entry) => [entry.label, 'item' in entry])).toEqual([
      ['b', true],
      ['a', false],
    ]);
  });

  test('gives equal works different keys', () => {
    expect(new Set(createBibtexKeys([ARTICLE, ARTICLE])).size).toBe(2);
  });
});

test('reads RIS with a byte order mark, a spelled-out type and a wrapped short title', () => {
  const text =
    '\uFEFFTY  - Journal Article\r\nAU  - Holm, Per\r\nST  - Реки\r\nи озёра\r\nSP  - 52\r\nEP  - 57\r\nER  -';
  expect(readReferenceFile(text)).toMatchObject([
    { item: { type: 'article-journal', title: 'Реки и озёра', page: '52-57' } },
  ]);
});

test.each([
  ['BibTeX', writeBibtex],
  ['RIS', writeRis],
])('reads back the %s that it writes', (_, writeItems) => {
  expect(readReferenceFile(writeItems([ARTICLE]))).toMatchObject([{ item: ARTICLE }]);
});

describe('CSV', () => {
  test('finds the header under a title row, with semicolons', () => {
    const entries = readReferenceFile(
      'My reading\n\nTitle;Authors;Year;Publisher\nDunes;Diaz, Eva;2015;Example Press\n;;;\n',
    );
    expect(entries).toMatchObject([
      { item: { type: 'book', title: 'Dunes', author: [{ family: 'Diaz', given: 'Eva' }] } },
    ]);
  });

  test('looks up a row that has only an identifier', () => {
    expect(readReferenceFile('Title,DOI\n,10.5555/a')).toMatchObject([{ identifier: '10.5555/a' }]);
  });

  test('reports an unpaired quote instead of merging the rows after it', () => {
    expect(readReferenceFile('Title,Year\nTides,2019\n"Dunes,2020\nFjords,2021')).toMatchObject([
      { item: { title: 'Tides' } },
      { label: 'Row 3', error: expect.stringContaining('unpaired') },
    ]);
  });

  test('reports an ambiguous date instead of guessing', () => {
    expect(readReferenceFile('Title,Date\nDunes,03/04/2020')).toMatchObject([
      { error: expect.stringContaining('3 April 2020 or 4 March 2020') },
    ]);
  });
});

test('reads a numbered list of identifiers', () => {
  expect(readReferenceFile('1. 10.5555/a\r\n\r\n2. 080442957X')).toMatchObject([
    { identifier: '10.5555/a' },
    { identifier: '080442957X' },
  ]);
});

test.each([
  ['the same DOI in another case', { title: 'Other', DOI: 'https://doi.org/10.5555/A_B<1>' }, true],
  [
    'the same title, author and year without a DOI',
    { title: ARTICLE.title?.toUpperCase(), DOI: undefined },
    true,
  ],
  ['the same title under another DOI', { DOI: '10.5555/other' }, false],
])('compares works: %s', (_, changes, isDuplicate) => {
  const index = createWorkIndex<boolean>();
  index.addWork(ARTICLE, true);
  expect(index.findWork({ ...ARTICLE, ...changes }) ?? false).toBe(isDuplicate);
});
