import { Paragraph } from 'docx';
import Papa from 'papaparse';
import { EXAMPLE_TEXT } from '@/components/detector/example-text';
import { buildDocx, buildPdf, layOutColumn } from '@/test/support/document-fixtures';
import { downloadFrom, getButton, openTool, uploadFiles } from './support/actions';
import { expect, test } from './support/fixtures';

const ESSAY_LINES = [
  'Higher seas let ordinary winter storms push salt water over harbor',
  'walls that were built a century ago, flooding cellars and bakeries.',
];

async function exportTable(page) {
  const { bytes } = await downloadFrom(getButton(page, 'Export CSV'));
  return Papa.parse(String(bytes), { header: true }).data;
}

test('checks a class for AI text and for copying from one upload', async ({ page }) => {
  await openTool(page, '/ai-detector');
  await uploadFiles(page, {
    '=ana.docx': await buildDocx([new Paragraph(ESSAY_LINES.join(' '))]),
    'ben.pdf': await buildPdf([layOutColumn(ESSAY_LINES)]),
    'chloé.txt': EXAMPLE_TEXT,
    'dev.txt': '',
  });
  await getButton(page, 'Analyze all 4 files').click();
  await expect(page.getByText('3 of 4 files done, 1 failed. Likely AI: 1.')).toBeVisible();
  const detections = await exportTable(page);
  expect(detections).toMatchObject([
    { File: "'=ana.docx", Result: 'Inconclusive', Score: '' },
    { File: 'ben.pdf', Result: 'Inconclusive' },
    { File: 'chloé.txt', Result: 'Likely AI' },
    { File: 'dev.txt', Error: 'This file is empty: it has no text.' },
  ]);

  await getButton(page, 'Check these files for copying').click();
  await expect(page.getByText('Similarity of 15% or more: 2 files.')).toBeVisible();
  expect(await exportTable(page)).toMatchObject([
    { File: "'=ana.docx", 'Similarity %': '100', 'Closest match': 'ben.pdf' },
    { File: 'ben.pdf', 'Similarity %': '100' },
    { File: 'chloé.txt', 'Similarity %': '0' },
    { File: 'dev.txt', Error: 'This file is empty: it has no text.' },
  ]);

  await page.goBack();
  await expect(page.getByText('Likely AI: 1.')).toBeVisible();
  expect(await exportTable(page)).toEqual(detections);
});
