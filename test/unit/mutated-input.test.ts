// Each parser gives a valid result or its own error for a damaged copy of a good input.
import { readFileSync } from 'node:fs';
import { utils, write } from '@e965/xlsx';
import fc from 'fast-check';
import { expect, test, vi } from 'vitest';
import { cslItemSchema } from '@/lib/bibliography/csl';
import { readHtmlMetadata } from '@/lib/bibliography/read-html-metadata';
import { readReferenceFile } from '@/lib/bibliography/read-reference-file';
import { FIELD_IDS, readField } from '@/lib/bibliography/source-fields';
import { analyzeDatasetContract, datasetFaultSchema } from '@/lib/contracts/analyze-dataset';
import { importDocumentHtml } from '@/lib/files/import-document';
import { buildLines } from '@/lib/files/pdf/lines';
import { buildParagraphs } from '@/lib/files/pdf/paragraphs';
import { removeRunningLines } from '@/lib/files/pdf/running-lines';
import { datasetTasks } from '@/lib/server/dataset/tasks';
import { readImportEntries } from '@/lib/server/library/importers';
import { prepareWork } from '@/lib/server/library/work-rows';
import { buildDocxFromXml } from '@/test/support/document-fixtures';
import { mutateBytes, mutateText } from '@/test/support/mutations';
import { writeTemporaryFiles } from '@/test/support/temporary-files';

const ROWS = [
  ['city', 'score', 'joined'],
  ['Köln', 2.5, '2023-01-15'],
  ['Oslo', -1, '2022-12-28'],
];
const BIBTEX = String.raw`@string{fn = "Field Notes"}
@article{a, author = {M{\"u}ller, Eva and {Coast Council}}, title = {Tides of $x^2$}, journal = fn,
  year = 2020, month = mar, pages = {10--19}, type = {report}, doi = {10.1000/a_1}}`;
const RIS = 'TY  - JOUR\nAU  - Ruiz, Ana\nTI  - Tides\nPY  - 2020/03/14\nSP  - 10\nER  - \n';
const LINKED_DATA =
  '{"@graph":[{"@type":["Article"],"headline":"Tides","author":[{"@id":"p"},"Ana Ruiz"]},{"@id":"p","@type":"Person","name":"Tom Berg"}]}';
const EQUATION =
  '<m:oMath xmlns:m="m"><m:acc><m:accPr><m:chr m:val="x"/></m:accPr><m:e><m:r><m:t>x</m:t></m:r></m:e></m:acc></m:oMath>';

// SheetJS reports the records that it does not know.
vi.spyOn(console, 'error').mockImplementation(() => {});

function checkEach(arbitrary, checkValue) {
  const property = fc.asyncProperty(arbitrary, async (value) => void (await checkValue(value)));
  return fc.assert(property, { numRuns: 40 });
}

function buildWorkbook(bookType) {
  return write(utils.book_new(utils.aoa_to_sheet(ROWS), 'Data'), { type: 'buffer', bookType });
}

async function checkImport(fileName, bytes) {
  const result = await importDocumentHtml(fileName, bytes).catch((error) => error);
  expect(typeof result === 'string' || result.name).toBeOneOf([true, 'FileReadError']);
}

test('the .doc reader', () =>
  checkEach(mutateBytes(readFileSync('test/fixtures/formatted.doc')), (bytes) =>
    checkImport('a.doc', bytes),
  ));

test('the Office Math reader', () =>
  checkEach(mutateText(EQUATION), async (xml) =>
    checkImport('a.docx', await buildDocxFromXml(`<w:p>${xml}</w:p>`)),
  ));

test('PDF paragraph assembly keeps each body line once', () => {
  const number = fc.oneof(fc.integer({ min: -5, max: 700 }), fc.constantFrom(0, NaN, Infinity));
  const item = fc.record({
    str: mutateText('Table 1: the well-'),
    dir: fc.constantFrom('ltr', 'rtl'),
    transform: fc.array(number, { minLength: 6, maxLength: 6 }),
    width: number,
  });
  return checkEach(fc.array(fc.array(item)), (itemsByPage) => {
    const pages = removeRunningLines(itemsByPage.map((items) => buildLines({ items, styles: {} })));
    const texts = pages.flat().map(({ text }) => text);
    expect(buildParagraphs(pages).flat().sort()).toEqual(texts.sort());
  });
});

test.each([
  ['a.csv', mutateText(ROWS.join('\n'))],
  ['a.json', mutateText(JSON.stringify({ data: [{ city: 'Köln', address: { zip: 1 } }, {}] }))],
  ['a.xlsx', mutateBytes(buildWorkbook('xlsx'))],
  ['a.xls', mutateBytes(buildWorkbook('xls'))],
  ['a.sav', mutateBytes(readFileSync('test/fixtures/survey.sav'))],
  ['zlib.sav', mutateBytes(readFileSync('test/fixtures/survey-zlib.sav'))],
])('the dataset reader of %s', (fileName, contents) =>
  checkEach(contents, async (content) => {
    const input = { fileName, bytes: Buffer.from(content), options: {} };
    const { analysis, fault } = await datasetTasks.analyzeDataset(input);
    const schema = fault ? datasetFaultSchema : analyzeDatasetContract.responseSchema;
    expect(schema.safeParse(fault ?? analysis).error).toBeUndefined();
  }),
);

test.each([
  ['BibTeX', BIBTEX],
  ['RIS', RIS],
  ['CSV', 'Author,Title,Year,DOI\n"Ruiz, Ana",Tides,2020,10.1000/a\n'],
  ['labelled text', 'Author: Ana Ruiz, Title: Tides, Date: 14 March 2020\n10.1000/a'],
])('the %s reference reader', (_name, original) =>
  checkEach(mutateText(original), (text) => {
    for (const { item } of readReferenceFile(text).filter((entry) => entry.item)) {
      expect(cslItemSchema.safeParse(item).error).toBeUndefined();
    }
  }),
);

test('the HTML metadata reader', () =>
  checkEach(mutateText(LINKED_DATA), (json) => {
    const item = readHtmlMetadata(`<script type="application/ld+json">${json}</script>`);
    expect(cslItemSchema.safeParse(item).error).toBeUndefined();
  }));

test.each([
  'Dr. Ana de la Ruiz Jr., Smith JA and {Coast Council}',
  '14th March 2020',
  'https://doi.org/10.1000/a(1)%2Fb.',
  'ISBN 0-8044-2957-x',
])('each source field, on %s', (original) =>
  checkEach(mutateText(original), (text) => {
    for (const { fields = {} } of FIELD_IDS.map((fieldId) => readField(fieldId, text))) {
      expect(cslItemSchema.safeParse(fields).error).toBeUndefined();
    }
  }),
);

test.each([
  ['csl.jsonl', '{"type":"book","title":"Tides","author":[{"family":"Ruiz"}],"ISBN":["1"]}'],
  ['crossref.json', '{"DOI":"10.1000/a","title":["Tides"],"issued":{"date-parts":[[2020]]}}'],
  ['doaj.csv', 'Journal title,Journal URL,Keywords\nTides,https://example.org,"sea, moon"\n'],
  ['works.ris', RIS],
])('the library importer of %s', (fileName, original) =>
  checkEach(mutateText(original), async (text) => {
    for await (const entry of readImportEntries(writeTemporaryFiles({ [fileName]: text }))) {
      const prepareEntry = async () => {
        const record = await entry.readRecord();
        return record?.item && prepareWork(record, false);
      };
      expect(await prepareEntry().catch((error) => error)).not.toBeInstanceOf(TypeError);
    }
  }),
);
