import { readFileSync } from 'node:fs';
import { DeletedTextRun, FootnoteReferenceRun, InsertedTextRun, Paragraph, TextRun } from 'docx';
import JSZip from 'jszip';
import { describe, expect, it } from 'vitest';
import { MAX_FILE_BYTES } from '@/lib/contracts/limits';
import { convertDocxToHtml } from '@/lib/files/docx-to-html';
import { readDocumentText } from '@/lib/files/read-document';
import { buildDocx, buildDocxFromXml, OOXML_NAMESPACES } from '@/test/support/document-fixtures';
import { addSectorCycle } from '@/test/support/mutations';

const PARAGRAPH_XML = '<w:p><w:r><w:t>Inner</w:t></w:r></w:p>';

async function readText(fileName: string, bytes: Uint8Array) {
  return (await readDocumentText(fileName, bytes)).text;
}

describe('.docx', () => {
  it('puts footnotes after the body, without their markers', async () => {
    const bytes = await buildDocx(
      [new Paragraph({ children: [new TextRun('Body.'), new FootnoteReferenceRun(1)] })],
      { 1: { children: [new Paragraph('A note.')] } },
    );
    expect(await readText('a.docx', bytes)).toBe('Body.\n\nA note.');
  });

  it('applies tracked changes', async () => {
    const revision = { id: 1, author: 'Editor', date: '2024-01-01T00:00:00Z' };
    const children = [
      new DeletedTextRun({ ...revision, text: 'Old' }),
      new InsertedTextRun({ ...revision, text: 'New' }),
    ];
    expect(await readText('a.docx', await buildDocx([new Paragraph({ children })]))).toBe('New');
  });

  it('keeps a manual line break between two words', async () => {
    const bytes = await buildDocxFromXml(
      '<w:p><w:r><w:t>River</w:t><w:br/><w:t>Valley</w:t></w:r></w:p>',
    );
    expect(await readText('a.docx', bytes)).toBe('River\nValley');
  });

  it('keeps a text box', async () => {
    const bytes = await buildDocxFromXml(
      `<w:p><w:r><w:t>Outer</w:t><w:pict><v:shape><v:textbox><w:txbxContent>${PARAGRAPH_XML}</w:txbxContent></v:textbox></v:shape></w:pict></w:r></w:p>`,
    );
    expect(await readText('a.docx', bytes)).toBe('Outer\n\nInner');
  });

  it('reads strict OOXML', async () => {
    const bytes = await buildDocxFromXml(PARAGRAPH_XML, OOXML_NAMESPACES.strict);
    expect(await readText('a.docx', bytes)).toBe('Inner');
  });

  it('reads a file that was renamed to .doc', async () => {
    expect(await readText('a.doc', await buildDocxFromXml(PARAGRAPH_XML))).toBe('Inner');
  });

  it('converts formatting to HTML', async () => {
    const children = [new TextRun({ text: 'Bold', bold: true })];
    const bytes = await buildDocx([new Paragraph({ heading: 'Heading1', children })]);
    expect(await convertDocxToHtml(bytes, { embedsImages: true })).toBe(
      '<h1><strong>Bold</strong></h1>',
    );
  });

  it('rejects a document without text', async () => {
    await expect(readText('a.docx', await buildDocx([]))).rejects.toMatchObject({ code: 'empty' });
  });

  it('rejects a truncated archive', async () => {
    const bytes = (await buildDocx([new Paragraph('Text')])).subarray(0, 2000);
    await expect(readText('a.docx', bytes)).rejects.toMatchObject({ code: 'corrupt' });
  });

  it('rejects an archive that expands far past the size limit', async () => {
    const bytes = await buildDocxFromXml(' '.repeat(2 * MAX_FILE_BYTES));
    await expect(readText('a.docx', bytes)).rejects.toMatchObject({ code: 'too-large' });
  });

  it('does not count the pixels of a dark gray bitmap as elements', async () => {
    const archive = await JSZip.loadAsync(await buildDocxFromXml(PARAGRAPH_XML));
    archive.file('word/media/image1.bmp', new Uint8Array(1_100_000).fill(0x3c));
    const bytes = await archive.generateAsync({ type: 'uint8array' });
    expect(await readText('a.docx', bytes)).toBe('Inner');
  });

  it('rejects an archive of more elements than fit in memory', async () => {
    const bytes = await buildDocxFromXml('<w:p/>'.repeat(1_000_001));
    await expect(readText('a.docx', bytes)).rejects.toMatchObject({ code: 'too-large' });
  });
});

describe('.doc', () => {
  const bytes = readFileSync('test/fixtures/sample.doc');

  it.each([
    ['applies tracked changes and keeps curly quotes', 'The “river” floods in spring.\n\n'],
    ['reads Chinese', '河流在春天泛滥。'],
    ['drops an optional hyphen and keeps a non-breaking one', 'Sediment is re\u2011used.'],
    ['joins the cells of a row', '\n\nSite\tDepth\n\n'],
    ['puts text boxes and notes after the body', 'end.\n\nBoxed remark\n\nMeasured at the bridge.'],
  ])('%s', async (_, expectedText) => {
    expect(await readText('a.doc', bytes)).toContain(expectedText);
  });

  it('rejects a cycle in the sector table', async () => {
    await expect(readText('a.doc', addSectorCycle(bytes))).rejects.toMatchObject({
      code: 'corrupt',
    });
  });

  it('rejects a truncated file', async () => {
    await expect(readText('a.doc', bytes.subarray(0, 4000))).rejects.toMatchObject({
      code: 'corrupt',
    });
  });
});

it.each(['locked.doc', 'locked.docx'])('rejects the encrypted file %s', async (fileName) => {
  const bytes = readFileSync(`test/fixtures/${fileName}`);
  await expect(readText(fileName, bytes)).rejects.toMatchObject({ code: 'locked' });
});
