import { readFileSync } from 'node:fs';
import { ExternalHyperlink, FootnoteReferenceRun, Paragraph, TextRun } from 'docx';
import { describe, expect, it } from 'vitest';
import { importDocumentHtml, sanitizeHtml } from '@/lib/files/import-document';
import { buildDocx } from '@/test/support/document-fixtures';
import { PNG_DATA_URL } from '@/test/support/manuscript-fixtures';

describe('sanitizeHtml', () => {
  it.each([
    ['<p onclick="go()">a</p><script>go()</script>', '<p>a</p>'],
    ['<head><title>t</title><style>p{}</style></head><body>a</body>', 'a'],
    ['<img src="/pixel.png"><img src="data:image/svg+xml;base64,AA==">', ''],
    ['<a href="javascript:go()">a</a>', '<span>a</span>'],
    ['<iframe src="/page"></iframe><video poster="/a.png">a</video>', 'a'],
    [
      '<p style="background:url(/a.png);font-weight:700">a</p>',
      '<p style="font-weight:700;">a</p>',
    ],
  ])('reduces %s', (html, expected) => {
    expect(sanitizeHtml(html)).toBe(expected);
  });

  it.each([
    '<h2>Café &amp; <em>tea</em></h2><a href="mailto:ana@example.org">a &lt; b</a>',
    '<span data-formula="a &lt; \\frac{1}{2}"></span><span data-footnote="A note"></span>',
    `<hr data-page-break><img src="${PNG_DATA_URL}" alt="Chart">`,
  ])('keeps %s', (html) => {
    expect(sanitizeHtml(html)).toBe(html);
  });
});

describe('importDocumentHtml', () => {
  it.each([
    ['headings', '<h1>Rivers</h1><h2>Floods</h2>'],
    ['emphasis', 'Water is <strong>wet</strong> and <em>cold</em>'],
    ['footnotes', '</em><span data-footnote="The &quot;Ebro&quot; &lt;mostly&gt;."></span>'],
    ['text with letter spacing', ' in spaced letters</p>'],
    ['nested bullets', '<ul><li>Ebro<ul><li>Segre</li></ul></li><li>Tagus</li></ul>'],
    ['numbered lists', '<ol><li>Measure</li></ol>'],
    ['tables', '<tr><td>Name</td><td></td></tr><tr><td>Duero<br>Douro</td><td>897</td></tr>'],
    ['images', '<img src="data:image/png;base64,iVBOR'],
    ['field results', '<p>A link</p>'],
  ])('keeps the %s of a .doc file', async (_, expectedHtml) => {
    const bytes = readFileSync('test/fixtures/formatted.doc');
    expect(await importDocumentHtml('a.doc', bytes)).toContain(expectedHtml);
  });

  it('keeps the alignment of a .docx paragraph, and drops an empty centered one', async () => {
    const bytes = await buildDocx([
      new Paragraph({ text: 'Rivers', heading: 'Heading1', alignment: 'center' }),
      new Paragraph({ alignment: 'center' }),
      new Paragraph({ text: 'Water', alignment: 'both' }),
    ]);
    expect(await importDocumentHtml('a.docx', bytes)).toBe(
      '<h1 style="text-align:center;">Rivers</h1><p style="text-align:justify;">Water</p>',
    );
  });

  it('keeps the address of a link in a .docx footnote', async () => {
    const link = new ExternalHyperlink({
      link: 'https://example.org/survey',
      children: [new TextRun('The survey')],
    });
    const bytes = await buildDocx(
      [new Paragraph({ children: [new TextRun('Water'), new FootnoteReferenceRun(1)] })],
      {
        1: { children: [new Paragraph({ children: [link] })] },
      },
    );
    expect(await importDocumentHtml('a.docx', bytes)).toContain(
      'data-footnote="The survey (https://example.org/survey)"',
    );
  });

  it('applies the tracked deletions of a .doc file, and appends its text boxes', async () => {
    const html = await importDocumentHtml('a.doc', readFileSync('test/fixtures/sample.doc'));
    expect(html).toMatch(/^<p>The “river” floods in spring\.<.*<p>Boxed remark<\/p>$/);
  });

  it.each([
    ['unsupported', 'a.pdf', async () => new Uint8Array(4)],
    ['corrupt', 'a.docx', async () => new TextEncoder().encode('PK broken')],
    ['locked', 'a.docx', async () => readFileSync('test/fixtures/locked.docx')],
    ['empty', 'a.docx', () => buildDocx([])],
  ])('fails with the code %s', async (code, fileName, loadBytes) => {
    await expect(importDocumentHtml(fileName, await loadBytes())).rejects.toMatchObject({ code });
  });
});
