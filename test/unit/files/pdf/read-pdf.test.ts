import { readFileSync } from 'node:fs';
import { PDFDocument, PDFName, PDFString } from 'pdf-lib';
import { describe, expect, it } from 'vitest';
import { readDocumentText } from '@/lib/files/read-document';
import { buildPdf, layOutColumn, type PdfPage } from '@/test/support/document-fixtures';

const OPENING_LINES = ['The river rose in early spring and', 'the water then covered most of the'];
const CLOSING_LINES = ['fields that lie between the bridge', 'and the mill.'];
const SENTENCE = [...OPENING_LINES, ...CLOSING_LINES].join(' ');
const SENTENCE_LINES = [...OPENING_LINES, ...CLOSING_LINES];

async function readPages(...pages: PdfPage[]) {
  return readDocumentText('a.pdf', await buildPdf(pages));
}

async function readParagraphs(...pages: PdfPage[]) {
  return (await readPages(...pages)).text.split('\n\n');
}

it('reads Japanese through a predefined character map', async () => {
  const pdf = await PDFDocument.create();
  const page = pdf.addPage();
  const name = { BaseFont: 'HeiseiMin-W3' };
  const descendant = {
    ...name,
    Type: 'Font',
    Subtype: 'CIDFontType0',
    CIDSystemInfo: { Registry: PDFString.of('Adobe'), Ordering: PDFString.of('Japan1') },
    FontDescriptor: { FontName: name.BaseFont, Flags: 4 },
  };
  const font = {
    ...name,
    Subtype: 'Type0',
    Encoding: '90ms-RKSJ-V',
    DescendantFonts: [descendant],
  };
  page.node.setFontDictionary(PDFName.of('F'), pdf.context.register(pdf.context.obj(font)));
  const content = pdf.context.stream('BT /F 12 Tf 300 700 Td <93FA967B8CEA> Tj ET');
  page.node.addContentStream(pdf.context.register(content));
  expect((await readDocumentText('a.pdf', await pdf.save())).text).toBe('日本語');
});

describe('PDF paragraphs', () => {
  it.each([12, 24])('rejoins lines that are %i points apart', async (spacing) => {
    expect(await readParagraphs(layOutColumn(SENTENCE_LINES, { spacing }))).toEqual([SENTENCE]);
  });

  it('ends a paragraph at a short line', async () => {
    const page = layOutColumn([...SENTENCE_LINES, ...SENTENCE_LINES]);
    expect(await readParagraphs(page)).toEqual([SENTENCE, SENTENCE]);
  });

  it('starts a paragraph at an indent', async () => {
    const page = [
      ...layOutColumn(['The river rose in early spring and', 'it covered the fields by the mill.']),
      { text: 'Then the water fell back again.', x: 90, y: 124 },
    ];
    expect(await readParagraphs(page)).toHaveLength(2);
  });

  it('keeps a heading apart', async () => {
    const page = [{ text: 'Floods', x: 72, y: 84, size: 14 }, ...layOutColumn(SENTENCE_LINES)];
    expect(await readParagraphs(page)).toEqual(['Floods', SENTENCE]);
  });

  it('continues a paragraph in the next column', async () => {
    const page = [...layOutColumn(OPENING_LINES), ...layOutColumn(CLOSING_LINES, { x: 320 })];
    expect(await readParagraphs(page)).toEqual([SENTENCE]);
  });

  it('continues a paragraph on the next page, before a footnote and a caption', async () => {
    const footnote = { text: 'Measured at noon.', x: 72, y: 700, size: 8 };
    const caption = { text: 'Figure 1: The mill.', x: 72, y: 60 };
    expect(
      await readParagraphs(
        [...layOutColumn(OPENING_LINES), footnote],
        [caption, ...layOutColumn(CLOSING_LINES)],
      ),
    ).toEqual([SENTENCE, footnote.text, caption.text]);
  });

  it('gives each table row its own paragraph', async () => {
    const cells = ['north', '1.5', 'south', '2.5'].map((text, index) => ({
      text,
      x: 72 + 200 * (index % 2),
      y: 100 + 12 * Math.floor(index / 2),
    }));
    expect(await readParagraphs(cells)).toEqual(['north\t1.5', 'south\t2.5']);
  });

  it('removes running headers and page numbers', async () => {
    const pages = [1, 2, 3].map((pageNumber) => [
      { text: `River Studies, page ${pageNumber + 40}`, x: 72, y: 40 },
      ...layOutColumn(SENTENCE_LINES),
      { text: `- ${pageNumber} -`, x: 280, y: 800 },
    ]);
    expect(await readParagraphs(...pages)).toEqual([SENTENCE, SENTENCE, SENTENCE]);
  });

  it('keeps a heading that opens every page', async () => {
    const pages = [1, 2].map((chapterNumber) => [
      { text: `Chapter ${chapterNumber}`, x: 72, y: 40, size: 16 },
      ...layOutColumn(SENTENCE_LINES),
    ]);
    expect(await readParagraphs(...pages)).toEqual(['Chapter 1', SENTENCE, 'Chapter 2', SENTENCE]);
  });

  it('keeps the only line of each page, even when the lines are alike', async () => {
    const pages = [1, 2, 3].map((number) => layOutColumn([`Question ${number} is open.`]));
    expect(await readParagraphs(...pages)).toHaveLength(3);
  });
});

describe('PDF files', () => {
  it('rejects a scan', async () => {
    await expect(readPages('scan')).rejects.toMatchObject({ code: 'scanned' });
  });

  it('warns when only some pages are scans', async () => {
    expect(await readPages(layOutColumn(SENTENCE_LINES), 'scan')).toEqual({
      text: SENTENCE,
      warning: 'scanned-pages',
    });
  });

  it('does not take a blank page for a scan', async () => {
    await expect(readPages([])).rejects.toMatchObject({ code: 'empty' });
  });

  it('rejects a file that needs a password', async () => {
    const bytes = readFileSync('test/fixtures/locked.pdf');
    await expect(readDocumentText('a.pdf', bytes)).rejects.toMatchObject({ code: 'locked' });
  });

  it('reports progress after each page', async () => {
    const fractions: number[] = [];
    const bytes = await buildPdf([layOutColumn(['One.']), layOutColumn(['Two.'])]);
    await readDocumentText('a.pdf', bytes, { onProgress: (fraction) => fractions.push(fraction) });
    expect(fractions).toEqual([1 / 3, 2 / 3, 1]);
  });
});
