import JSZip from 'jszip';
import { PDFDocument } from 'pdf-lib';
import { describe, expect, it } from 'vitest';
import latexSymbols from '@/data/files/latex-symbols.json';
import { exportManuscript, type ExportFormat } from '@/lib/files/export/export-manuscript';
import { renderMathMl } from '@/lib/files/export/formula';
import type { Manuscript } from '@/lib/files/export/manuscript';
import { importDocumentHtml } from '@/lib/files/import-document';
import { readDocumentText } from '@/lib/files/read-document';
import {
  createManuscript,
  createParagraph,
  createRun,
  PNG_DATA_URL,
  SAMPLE_BLOCKS,
} from '@/test/support/manuscript-fixtures';

const SAMPLE = createManuscript(SAMPLE_BLOCKS);

async function exportBytes(manuscript: Manuscript, format: ExportFormat): Promise<Uint8Array> {
  const result = await exportManuscript(manuscript, format);
  if (!('blob' in result)) throw new Error(`Expected a file for format ${format}`);
  return new Uint8Array(await result.blob.arrayBuffer());
}

async function exportText(manuscript: Manuscript, format: ExportFormat, entryPath?: string) {
  const bytes = await exportBytes(manuscript, format);
  if (!entryPath) return new TextDecoder().decode(bytes);
  return (await JSZip.loadAsync(bytes)).file(entryPath)?.async('string');
}

function createSingleParagraph(...content: Parameters<typeof createParagraph>): Manuscript {
  return createManuscript([createParagraph(...content)]);
}

describe('DOCX', () => {
  it('keeps text and structure through an export and an import', async () => {
    expect(await importDocumentHtml('paper.docx', await exportBytes(SAMPLE, 'docx'))).toBe(
      [
        '<h1 style="text-align:center;">Crabs at low tide</h1><h2>Method</h2>',
        '<p>We counted <strong>every</strong> crab (Okafor, 2020) on the ',
        '<a href="https://example.org/shore?a=1&amp;b=2">shore</a>',
        '<span data-footnote="Except &quot;hermit&quot; crabs &amp; shrimp."></span>, with ',
        '<span data-formula="R^{2}=0.4">R^{2}=0.4</span>.</p>',
        '<ol><li>Walk<ul><li>Slowly</li></ul></li><li>Count</li></ol>',
        '<blockquote>The sea is calm.</blockquote><pre>count(crabs)</pre>',
        '<table><thead><tr><th><p>Site</p></th><th colspan="2"><p>Crabs</p></th></tr></thead>',
        '<tbody><tr><td rowspan="2"><p>North</p></td><td><p>4</p></td><td><p>5</p></td></tr>',
        '<tr><td><p>6</p></td><td><p>7</p></td></tr></tbody></table>',
        `<p style="text-align:center;"><img alt="The beach" src="${PNG_DATA_URL}"></p>`,
        '<p style="text-align:center;">The beach</p>',
        '<hr><hr data-page-break="true"><p>Okafor, N. (2020). <em>Tides and crabs</em></p>',
      ].join(''),
    );
  });

  it.each([
    '\\frac{a+b}{\\sqrt{n}}',
    '{\\bar{x}}_{i}^{2}',
    '\\left(\\begin{matrix}1 & 2 \\\\ 3 & 4\\end{matrix}\\right)',
    '\\mathbb{R}\\sqrt[3]{y}',
  ])('keeps the formula %s through an export and an import', async (latex) => {
    const bytes = await exportBytes(createSingleParagraph({ type: 'formula', latex }), 'docx');
    const html = await importDocumentHtml('paper.docx', bytes);
    expect(html.replaceAll('&amp;', '&')).toContain(`data-formula="${latex}"`);
  });

  it('writes the page size, margins and line spacing', async () => {
    const layout = { pageSize: 'legal', marginMillimeters: 12.7, lineSpacing: 2 } as const;
    const manuscript = createManuscript(SAMPLE_BLOCKS, layout);
    expect(await exportText(manuscript, 'docx', 'word/document.xml')).toMatch(
      /w:w="12240" w:h="20160".*w:top="720"/,
    );
    expect(await exportText(manuscript, 'docx', 'word/styles.xml')).toContain('w:line="480"');
  });

  it('names an installed font in place of one that only the app has', async () => {
    const manuscript = createManuscript(SAMPLE_BLOCKS, { fontFamily: 'Source Serif 4' });
    expect(await exportText(manuscript, 'docx', 'word/styles.xml')).toContain('w:ascii="Georgia"');
  });

  it('removes control characters that XML forbids', async () => {
    const xml = await exportText(createSingleParagraph('a\u0008b'), 'docx', 'word/document.xml');
    expect(xml).toContain('>ab<');
  });
});

describe('PDF', () => {
  it('writes every block, with the MLA header, on pages of the chosen size', async () => {
    const manuscript = createManuscript(SAMPLE_BLOCKS, { format: 'mla', pageSize: 'legal' });
    const bytes = await exportBytes(manuscript, 'pdf');
    const sizes = (await PDFDocument.load(bytes)).getPages().map((page) => page.getHeight());
    expect(sizes).toEqual([1008, 1008]);
    const { text } = await readDocumentText('paper.pdf', bytes);
    expect(text).toMatch(/low tide.*Slowly.*North.*The beach.*Tides and crabs.*hermit/s);
  });

  it('adds no blank page for a heading that stands alone before a page break', async () => {
    const blocks: Manuscript['blocks'] = [
      createParagraph('Cover'),
      { type: 'page-break' },
      { type: 'heading', level: 1, content: [createRun('Appendices')], alignment: 'center' },
      { type: 'page-break' },
      createParagraph('Tables'),
    ];
    const bytes = await exportBytes(createManuscript(blocks), 'pdf');
    expect((await PDFDocument.load(bytes)).getPageCount()).toBe(3);
  });

  it('keeps every paragraph of a long two-column paper', async () => {
    const blocks = Array.from({ length: 60 }, (_, index) =>
      createParagraph(`Marker${index} ${'The tide rises and the tide falls. '.repeat(8)}`),
    );
    const bytes = await exportBytes(createManuscript(blocks, { format: 'ieee' }), 'pdf');
    const { text } = await readDocumentText('paper.pdf', bytes);
    expect(new Set(text.match(/Marker\d+/g)).size).toBe(60);
  });

  it.each([
    ['Chinese', createRun('潮汐')],
    ['Arabic', createRun('المد')],
    ['a fraction', { type: 'formula', latex: '\\frac{1}{2}' } as const],
  ])('returns a page to print for %s', async (_, inline) => {
    expect(await exportManuscript(createSingleParagraph(inline), 'pdf')).toEqual({
      printHtml: expect.stringContaining('@page{size:612pt 792pt'),
    });
  });
});

describe('HTML', () => {
  it('writes styled math letters as their Unicode forms', async () => {
    const formula = { type: 'formula', latex: '\\mathbb{R}\\mathbf{x}' } as const;
    expect(await exportText(createSingleParagraph(formula), 'html')).toContain(
      '<mi>ℝ</mi><mi>𝐱</mi>',
    );
  });

  it('keeps markup in text, font names and links inert', async () => {
    const style = { link: 'javascript:go()', fontFamily: '"><b>' };
    const html = await exportText(createSingleParagraph(createRun('<i>x', style)), 'html');
    expect(html).toContain('&lt;i&gt;x');
    expect(html).not.toMatch(/<[ib]>|javascript/);
  });
});

describe('Markdown', () => {
  it('writes lists, tables, footnotes and formulas', async () => {
    const markdown = await exportText(SAMPLE, 'md');
    expect(markdown).toContain('1. Walk\n   - Slowly\n2. Count');
    expect(markdown).toContain('| Site | Crabs |  |\n| --- | --- | --- |\n| North | 4 | 5 |');
    expect(markdown).toMatch(/\[\^1\], with \$R\^\{2\}=0\.4\$.*\[\^1\]: Except/s);
  });

  it('escapes text that looks like markup', async () => {
    const markdown = await exportText(createSingleParagraph('1. *a* <b> [c](d) $5\n- e'), 'md');
    expect(markdown).toBe('1\\. \\*a\\* \\<b\\> \\[c\\](d) \\$5\\\n\\- e\n');
  });
});

describe('text', () => {
  it('numbers footnotes and separates cells with tabs', async () => {
    expect(await exportText(SAMPLE, 'txt')).toMatch(
      /shore\[note 1\].*North\t4\t5\n\t6\t7.*\[note 1\] Except/s,
    );
  });
});

describe('LaTeX', () => {
  it('packs the source with its bibliography and images', async () => {
    expect(await exportText(SAMPLE, 'latex', 'main.tex')).toContain('\\parencite{okafor2020tides}');
    expect(await exportText(SAMPLE, 'latex', 'references.bib')).toContain('{okafor2020tides,');
    expect(await exportText(SAMPLE, 'latex', 'images/figure-1.png')).toContain('PNG');
  });

  it('escapes special characters and writes symbols as math', async () => {
    const source = await exportText(createSingleParagraph('5% & \\x α'), 'latex', 'main.tex');
    expect(source).toContain('5\\% \\& \\textbackslash{}x \\ensuremath{\\alpha}');
  });

  it.each([
    '\\input{notes.tex}',
    'x % \\jobname',
    '\\def\\a{\\jobname}',
    '\\text{^^5cjobname}',
    'x\\) \\jobname \\(y',
    '\\url{\\jobname}',
  ])('writes the formula %s as text', async (latex) => {
    const manuscript = createSingleParagraph({ type: 'formula', latex });
    const source = await exportText(manuscript, 'latex', 'main.tex');
    expect(source).toContain('\\begin{document}\n\\texttt{');
  });

  it('selects XeLaTeX for Cyrillic text', async () => {
    const source = await exportText(createSingleParagraph('Прилив'), 'latex', 'main.tex');
    expect(source).toMatch(/^% !TEX program = xelatex/);
  });

  it('has valid math code for every symbol', () => {
    expect(Object.values(latexSymbols).filter((code) => !renderMathMl(code))).toEqual([]);
  });
});
