import path from 'node:path';
import { gzipSync } from 'node:zlib';
import { Paragraph } from 'docx';
import { describe, expect, test } from 'vitest';
import { readImportEntries, type ImportFormat } from '@/lib/server/library/importers';
import { prepareWork, type WorkRow } from '@/lib/server/library/work-rows';
import { buildDocx, buildPdf, layOutColumn } from '@/test/support/document-fixtures';
import { writeTemporaryFiles } from '@/test/support/temporary-files';

async function readFiles(files: Record<string, string | Uint8Array>, format?: ImportFormat) {
  const directory = writeTemporaryFiles(files);
  const rows: WorkRow[] = [];
  const failedLocations: string[] = [];
  for await (const { location, readRecord } of readImportEntries(directory, format)) {
    try {
      const record = await readRecord();
      if (record) rows.push(prepareWork(record, false).row);
    } catch {
      failedLocations.push(path.relative(directory, location));
    }
  }
  return { rows, titles: rows.map(({ title }) => title), failedLocations };
}

function formatLines(...records: object[]): string {
  return records.map((record) => `${JSON.stringify(record)}\n`).join('');
}

const CSL_ITEMS = [
  { id: 1, type: 'book', title: 'Marées' },
  { id: 2, type: 'book', title: 'Dunes' },
];
const CSL_LINES = formatLines(...CSL_ITEMS);

test('does not backtrack on the comments of a LaTeX source', async () => {
  const { titles } = await readFiles({ 'thesis.txt': `${'% \n'.repeat(100)}The tide rose.` });
  expect(titles).toEqual(['thesis']);
});

test.each([
  ['as downloaded', 'Rank;Sourceid;Title;Type;SJR;Total Docs. (2020)\n1;7;Tides;journal;"1,5";9\n'],
  [
    'as edited',
    'TITLE\t Type \tSJR\tRank\tSourceid\tTotal Docs. (2020)\r\nTides\t journal\t1.5\t1\t7\t9\n',
  ],
])('reads a SCImago table %s', async (_name, content) => {
  const entry = await readImportEntries(writeTemporaryFiles({ 'a.csv': content })).next();
  expect(await entry.value.readRecord()).toMatchObject({
    venue: { name: 'Tides', metrics: [{ name: 'SJR', value: 1.5, year: 2020 }] },
  });
});

describe('CSL-JSON', () => {
  test.each([
    ['works.jsonl', CSL_LINES],
    ['windows.jsonl', `\ufeff${CSL_LINES.replaceAll('\n', '\r\n\r\n')}`],
    ['works.jsonl.gz', gzipSync(CSL_LINES)],
    ['no-extension', CSL_LINES],
    ['array.json', JSON.stringify(CSL_ITEMS)],
    ['indented.json', JSON.stringify(CSL_ITEMS, null, 2)],
    ['zotero.json', `[${CSL_ITEMS.map((item) => JSON.stringify(item)).join(',\n')}]`],
  ])('reads %s', async (name, content) => {
    expect(await readFiles({ [name]: content })).toMatchObject({
      titles: ['Marées', 'Dunes'],
      failedLocations: [],
    });
  });

  test('reports each bad line and reads on', async () => {
    const content = Buffer.concat([
      Buffer.from('{"title": "Cut\n{"id": "untitled"}\n42\n'),
      Buffer.from('{"title": "Marées in Latin-1"}\n', 'latin1'),
      Buffer.from(CSL_LINES),
    ]);
    expect(await readFiles({ 'a.jsonl': content })).toMatchObject({
      titles: ['Marées', 'Dunes'],
      failedLocations: ['a.jsonl:1', 'a.jsonl:2', 'a.jsonl:3', 'a.jsonl:4'],
    });
  });

  test('reads a date whose year is null as no date', async () => {
    const item = { title: 'Dunes', issued: { 'date-parts': [[null]] } };
    expect((await readFiles({ 'a.json': formatLines(item) })).rows).toMatchObject([{ year: null }]);
  });

  test('reports a truncated archive', async () => {
    const { failedLocations } = await readFiles({
      'a.jsonl.gz': gzipSync(CSL_LINES).subarray(0, -12),
    });
    expect(failedLocations).toContain('a.jsonl.gz');
  });

  test('normalizes identifiers and removes rich text from a title', async () => {
    const item = {
      title: 'Growth of <i>Spartina</i>',
      DOI: 'https://doi.org/10.1000/ABC',
      ISBN: ['0-306-40615-2 (paper)', '978-3-16-148410-0'],
      URL: 'http://www.example.org/marsh/',
      issued: { raw: 'May 2019' },
    };
    expect((await readFiles({ 'a.json': formatLines(item) })).rows).toMatchObject([
      {
        title: 'Growth of Spartina',
        doi: '10.1000/abc',
        isbns: ['9780306406157', '9783161484100'],
        url: 'https://example.org/marsh',
        year: 2019,
      },
    ]);
  });
});

test('reads an OpenAlex work and rebuilds its abstract', async () => {
  const work = {
    id: 'https://openalex.org/W1',
    doi: 'https://doi.org/10.1000/oa',
    title: 'Marsh growth',
    type: 'article',
    publication_year: 2017,
    authorships: [{ author: { display_name: 'Ana van Dam' } }],
    primary_location: { source: null, raw_type: 'proceedings-article', raw_source_name: 'Coasts' },
    biblio: { volume: null, first_page: '4', last_page: '9' },
    abstract_inverted_index: { Mud: [0], 'p<0.05': [3], rises: [1], at: [2] },
    cited_by_count: 7,
    is_retracted: true,
  };
  expect((await readFiles({ 'part_000.gz': gzipSync(formatLines(work)) })).rows).toMatchObject([
    {
      item: { id: 'W1', type: 'paper-conference', page: '4-9', author: [{ given: 'Ana' }] },
      abstract: 'Mud rises at p<0.05',
      venueName: 'Coasts',
      citationCount: 7,
      isRetracted: true,
    },
  ]);
});

test('reads a Crossref response without its JATS markup or its unknown date', async () => {
  const work = {
    DOI: '10.1000/cr',
    type: 'journal-article',
    title: ['Salt &amp; <i>silt</i>'],
    subtitle: ['A survey'],
    author: [{ name: 'Coastal Survey Group' }],
    issued: { 'date-parts': [[null]] },
    abstract:
      '<jats:title>Abstract</jats:title><jats:p>Where x<y holds.</jats:p><jats:p>Two.</jats:p>',
  };
  const response = JSON.stringify({ status: 'ok', message: { items: [work] } });
  expect((await readFiles({ 'works.json': response })).rows).toMatchObject([
    {
      item: { type: 'article-journal', author: [{ literal: 'Coastal Survey Group' }] },
      title: 'Salt & silt: A survey',
      abstract: 'Where x<y holds.\n\nTwo.',
      year: null,
    },
  ]);
});

test('reads WikiExtractor articles and skips redirects', async () => {
  const url = 'https://en.wikipedia.org/wiki?curid=1';
  const lines = formatLines(
    { id: '1', url, title: 'Marsh', text: 'A marsh is wet.' },
    { id: '2', url, title: 'Fen', text: '' },
  );
  expect(await readFiles({ 'AA/wiki_00': lines })).toMatchObject({
    rows: [{ title: 'Marsh', opening: 'A marsh is wet.', venueName: 'Wikipedia' }],
    failedLocations: [],
  });
});

describe('Open Library', () => {
  const formatLine = (type: string, record: object) =>
    `/type/${type}\t/key\t1\t2020-01-01\t${JSON.stringify(record)}\n`;
  const edition = { key: '/books/1', title: 'Dunes', authors: [{ key: '/authors/1' }] };

  test('resolves an author who follows the edition, and reports a malformed line', async () => {
    const dump = `${formatLine('edition', { ...edition, isbn_10: ['0306406152'], publish_date: 'c1984' })}broken\n${formatLine('author', { key: '/authors/1', name: 'Ana Ruiz' })}`;
    expect(await readFiles({ 'dump.txt': dump })).toMatchObject({
      rows: [{ item: { author: [{ family: 'Ruiz' }] }, isbns: ['9780306406157'], year: 1984 }],
      failedLocations: ['dump.txt:2'],
    });
  });

  test.each([
    ['by Ana M. Ruiz and Tom Berg ; foreword by Li Wei.', ['Ruiz', 'Berg']],
    ['edited by Ana Ruiz.', undefined],
  ])('takes the authors of an unresolved edition from %j', async (statement, expectedNames) => {
    const { rows } = await readFiles({
      'dump.txt': formatLine('edition', { ...edition, by_statement: statement }),
    });
    expect(rows[0]?.item.author?.map(({ family }) => family)).toEqual(expectedNames);
  });
});

test.each([
  [
    'refs.bib',
    "Exported today\n@book{a, title={Mar{\\'e}es}}\n@book{b, year={2001}}",
    ['refs.bib, b'],
  ],
  [
    'refs.txt',
    'TY  - BOOK\nTI  - Marées\nER  - \nTY  - BOOK\nPY  - 2001\nER  - \n',
    ['refs.txt:4'],
  ],
])(
  'reads the reference file %s and reports its untitled entry',
  async (name, content, failedLocations) => {
    expect(await readFiles({ [name]: content })).toMatchObject({
      titles: ['Marées'],
      failedLocations,
    });
  },
);

describe('a reference file that is read in parts', () => {
  const fillerEntries = Array.from(
    { length: 250 },
    (_, index) => `@book{k${index}, title={Filler}}`,
  );

  test('resolves the macros and the crossref parents of other parts, and lists each once', async () => {
    const { rows } = await readFiles({
      'refs.bib': [
        '@string{press = "Harbor Press"}',
        '@book{early, title={Early Essays}, year={1999}}',
        '@incollection{first, title={First}, crossref={late}}',
        ...fillerEntries,
        '@incollection{last, title={Last}, publisher=press, crossref={early}}',
        '@book{late, title={Late Essays}, year={2001}}',
      ].join('\n'),
    });
    const items = rows.map(({ item }) => item).filter(({ title }) => title !== 'Filler');
    expect(items).toMatchObject([
      { title: 'Early Essays' },
      { title: 'First', issued: { 'date-parts': [[2001]] } },
      { title: 'Last', publisher: 'Harbor Press', issued: { 'date-parts': [[1999]] } },
      { title: 'Late Essays' },
    ]);
  });

  test.each([
    ['utf8', ''],
    ['latin1', ''],
    ['utf16le', '\ufeff'],
  ] as const)('decodes every part in %s', async (encoding, byteOrderMark) => {
    const title = 'Les marées de l été à Genève';
    const record = `TY  - BOOK\r\nTI  - ${title}\r\nN1  - ${'côte élevée '.repeat(100)}\r\nER  - \r\n`;
    const content = Buffer.from(byteOrderMark + record.repeat(300), encoding);
    expect((await readFiles({ 'refs.ris': content })).titles).toEqual(Array(300).fill(title));
  });
});

describe('directories', () => {
  test('reads each kind of document, titled by its file name', async () => {
    const { rows } = await readFiles({
      'a.txt': 'Plain words.',
      'b.html': '<p>Marked <b>words</b>.</p>',
      'term/c.docx': await buildDocx([new Paragraph('Typed words.')]),
      'term/d.pdf': await buildPdf([layOutColumn(['Printed words.'])]),
    });
    expect(rows.map(({ title, opening }) => `${title}: ${opening}`)).toEqual([
      'a: Plain words.',
      'b: Marked words.',
      'c: Typed words.',
      'd: Printed words.',
    ]);
  });

  test('reports a corrupt or unknown file, and ignores a hidden one', async () => {
    const { failedLocations } = await readFiles({
      'a.pdf': 'not a PDF',
      'b.png': 'x',
      '.hidden': 'x',
      '~$c.docx': 'x',
    });
    expect(failedLocations).toEqual(['a.pdf', 'b.png']);
  });

  test('lets a format override the detected one', async () => {
    expect((await readFiles({ 'notes.txt': CSL_LINES }, 'documents')).titles).toEqual(['notes']);
  });
});
