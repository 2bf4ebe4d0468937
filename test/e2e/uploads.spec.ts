import { readFileSync } from 'node:fs';
import { Paragraph } from 'docx';
import { buildDocx, buildPdf, layOutColumn } from '@/test/support/document-fixtures';
import { getButton, getToast, openTool, uploadFiles } from './support/actions';
import { expect, test } from './support/fixtures';

const getInput = (page) => page.getByRole('textbox', { name: 'Text to summarize' });

test.beforeEach(({ page }) => openTool(page, '/summarizer'));

const READABLE_FILES = [
  ['essay.docx', () => buildDocx([new Paragraph('The river rose.')]), 'The river rose.'],
  [
    'essay.pdf',
    () => buildPdf([layOutColumn(['The river rose during the experi-', 'ment.'])]),
    'The river rose during the experiment.',
  ],
  ['essay.doc', () => readFileSync('test/fixtures/sample.doc'), /\w+ \w+/],
  [
    'essay.html',
    () => '<script>alert(1)</script><img src="https://example.org/a.png"><p>The river rose.</p>',
    'The river rose.',
  ],
  ['essay.txt', () => Buffer.from('\ufeffCafé\r\nMolière', 'utf16le'), 'Café\nMolière'],
];

test('loads the text of each file format', async ({ page }) => {
  for (const [fileName, buildContent, expected] of READABLE_FILES) {
    await test.step(fileName, async () => {
      await getInput(page).clear();
      await uploadFiles(page, { [fileName]: await buildContent() });
      await expect(getInput(page)).toHaveValue(expected);
    });
  }
});

const UNREADABLE_FILES = [
  ['scan.pdf', () => buildPdf(['scan']), 'is a scan'],
  ['locked.pdf', () => readFileSync('test/fixtures/locked.pdf'), 'locked with a password'],
  ['broken.docx', () => 'PK\u0003\u0004 truncated', 'damaged'],
];

test('names the fault of an unreadable file and keeps the text', async ({ page }) => {
  for (const [fileName, buildContent, cause] of UNREADABLE_FILES) {
    await test.step(fileName, async () => {
      await getInput(page).fill('My draft');
      await uploadFiles(page, { [fileName]: await buildContent() });
      await expect(getToast(page, cause)).toBeVisible();
      await expect(getInput(page)).toHaveValue('My draft');
    });
  }
});

test('replaces the text with a file', async ({ page }) => {
  await test.step('undoes the replacement of typed text', async () => {
    await getInput(page).fill('My draft');
    await uploadFiles(page, { 'essay.txt': 'From a file' });
    await getButton(page, 'Undo').click();
    await expect(getInput(page)).toHaveValue('My draft');
  });

  await test.step('loads another uploaded file on a click', async () => {
    await uploadFiles(page, { 'one.txt': 'First', 'two.txt': 'Second' });
    await getButton(page, /^two\.txt/).click();
    await expect(getInput(page)).toHaveValue('Second');
  });

  await test.step('loads a dropped file', async () => {
    const dataTransfer = await page.evaluateHandle(() => {
      const transfer = new DataTransfer();
      transfer.items.add(new File(['Dropped'], 'essay.txt'));
      return transfer;
    });
    await getInput(page).dispatchEvent('drop', { dataTransfer });
    await expect(getInput(page)).toHaveValue('Dropped');
  });
});
