import { PDFDocument } from 'pdf-lib';
import { expect, test } from 'vitest';
import { readDocumentMetadata } from '@/lib/bibliography/read-document-metadata';

const readPage = (html: string) =>
  readDocumentMetadata('page.html', new TextEncoder().encode(html));
const createTags = (tags: string[][]) =>
  tags.map(([name, content]) => `<meta name="${name}" content="${content}">`).join('');

async function readPaper(properties: { title: string; author: string }) {
  const pdf = await PDFDocument.create();
  pdf.setTitle(properties.title);
  pdf.setAuthor(properties.author);
  const page = pdf.addPage();
  page.drawText('Tides of the North Sea', { x: 72, y: 760, size: 20 });
  page.drawText('Tom Berg, Coast Institute', { x: 72, y: 730, size: 10 });
  page.drawText('Published under https://doi.org/10.5555/tide.1.', { x: 72, y: 700, size: 10 });
  return readDocumentMetadata('paper.PDF', await pdf.save());
}

test('prefers citation tags to Open Graph', async () => {
  const html = createTags([
    ['og:title', 'Read this now'],
    ['citation_title', 'Tides'],
    ['citation_author', 'Berg, Tom'],
    ['citation_author', 'Ana Ruiz'],
    ['citation_journal_title', 'Field Notes'],
    ['citation_publication_date', '2020/03/04'],
    ['citation_doi', 'doi:10.5555/tide'],
  ]);
  expect(await readPage(html)).toEqual({
    type: 'article-journal',
    title: 'Tides',
    author: [
      { family: 'Berg', given: 'Tom' },
      { family: 'Ruiz', given: 'Ana' },
    ],
    'container-title': 'Field Notes',
    issued: { 'date-parts': [[2020, 3, 4]] },
    DOI: '10.5555/tide',
  });
});

test('reads Dublin Core', async () => {
  expect(
    await readPage(
      createTags([
        ['DC.Title', 'Tides'],
        ['dcterms.creator', 'Tom Berg'],
      ]),
    ),
  ).toMatchObject({ title: 'Tides', author: [{ family: 'Berg' }] });
});

test('follows an author reference in JSON-LD, after a malformed block', async () => {
  const graph = [
    { '@type': 'NewsArticle', headline: 'Tides', author: { '@id': '#a' } },
    { '@type': 'Organization', '@id': '#a', name: 'Coast Watch' },
  ];
  const html = ['{broken', JSON.stringify({ '@graph': graph })]
    .map((json) => `<script type="application/ld+json">${json}</script>`)
    .join('');
  expect(await readPage(html)).toMatchObject({
    title: 'Tides',
    author: [{ literal: 'Coast Watch' }],
  });
});

test('removes the site name from a page title', async () => {
  expect(
    await readPage(
      `<title>Tides | Coast Watch</title>${createTags([['og:site_name', 'Coast Watch']])}`,
    ),
  ).toEqual({ type: 'webpage', title: 'Tides', 'container-title': 'Coast Watch' });
});

test.each([
  ['a type that is an object', '{"@type":{"toString":1}}'],
  ['deeply nested authors', `{"@type":"Article","author":${'['.repeat(2e4)}${']'.repeat(2e4)}}`],
])('reads the title beside JSON-LD with %s', async (_name, json) => {
  const html = `<title>Tides</title><script type="application/ld+json">${json}</script>`;
  expect(await readPage(html)).toMatchObject({ title: 'Tides' });
});

test('gives nothing for a page without metadata', async () => {
  expect(await readPage('<p>Tides</p>')).toBeUndefined();
});

test('uses the properties of a PDF that its first page confirms', async () => {
  expect(await readPaper({ title: 'Tides of the north sea', author: 'Tom Berg' })).toMatchObject({
    title: 'Tides of the north sea',
    author: [{ family: 'Berg' }],
  });
});

test('ignores a file name, a typist and the creation date in the properties of a PDF', async () => {
  expect(await readPaper({ title: 'Microsoft Word - draft3.doc', author: 'Office User' })).toEqual({
    type: 'article-journal',
    title: 'Tides of the North Sea',
    DOI: '10.5555/tide.1',
  });
});
