import { FootnoteReferenceRun, Paragraph, TextRun } from 'docx';
import { importDocumentHtml } from '@/lib/files/import-document';
import { buildDocx } from '@/test/support/document-fixtures';
import { getButton, uploadFiles } from './support/actions';
import { closeDialog, downloadExport, getEditor, openEditor } from './support/co-writer';
import { expect, hasLibrary, test } from './support/fixtures';

const AUTHORS = ['Abara', 'Berg', 'Costa', 'Diaz', 'Eze', 'Fox', 'Gill', 'Haas', 'Ito', 'Jain'];
const BIBTEX_LIST = AUTHORS.map(
  (name) => `@book{${name}, author = {${name}, Ana}, title = {${name} on sleep}, year = {2020}}`,
).join('\n');

function buildChapter() {
  const createHeading = (text) => new Paragraph({ text, heading: 'Heading1' });
  const introduction = 'Pupils recieve less sleep than they needs, and the data are availible.';
  return buildDocx(
    [
      createHeading('Introduction'),
      new Paragraph({ children: [new TextRun(introduction), new FootnoteReferenceRun(1)] }),
      createHeading('Evidence'),
      new Paragraph('A lot of studies have tried to find out why tired students forget quickly.'),
      createHeading('References'),
    ],
    { 1: { children: [new Paragraph('Estimates differ.')] } },
  );
}

test('takes a thesis chapter from upload to a cited Word file', async ({ page }) => {
  const editor = getEditor(page);
  const dialog = page.getByRole('dialog');
  await openEditor(page);
  await uploadFiles(page, { 'chapter.docx': await buildChapter() });
  await expect(page.getByLabel('Document title')).toHaveValue('chapter');

  await test.step('accepts every spelling fix', async () => {
    await page.getByRole('switch', { name: 'Real-time' }).click();
    await getButton(page, 'Check grammar').click();
    await getButton(page, 'Review all').click();
    await expect(dialog.getByRole('status')).toHaveText(/issues left/);
    await page.keyboard.press('Control+Enter');
    await expect(editor).toContainText(
      'Pupils receive less sleep than they needs, and the data are available.',
    );
  });

  await test.step('keeps the underline between two accepted fixes', async () => {
    await getButton(page.getByRole('region', { name: 'Grammar Checker' }), 'Accept')
      .first()
      .click();
    await expect(editor).toContainText('than they need,');
  });

  await test.step('paraphrases one section', async () => {
    await getButton(page, 'Evidence').click();
    await getButton(page, 'Select this section').click();
    await getButton(page.getByRole('region', { name: 'Quick Tools' }), 'Paraphraser').click();
    await expect(dialog.getByRole('region', { name: 'Selected Text' })).toHaveText(
      /Evidence\s+A lot of.*quickly\.$/,
    );
    await expect(dialog.getByRole('status')).toHaveText(/changes? suggested/);
    await page.keyboard.press('Control+Enter');
    await expect(editor).not.toContainText('A lot of');
  });

  await test.step('cites ten sources', async () => {
    await getButton(page, 'Citations').click();
    await expect(page.getByLabel('Source information')).toBeFocused();
    await page.keyboard.insertText(BIBTEX_LIST);
    await page.keyboard.press('Control+Enter');
    await expect(editor).toContainText(`(${AUTHORS.map((name) => `${name}, 2020`).join('; ')})`);
  });

  await test.step('checks the whole text for AI writing', async () => {
    await getButton(page, 'AI Detect').click();
    await getButton(page, 'Use all text').click();
    await expect(dialog).toContainText('Inconclusive');
    await closeDialog(page);
  });

  await test.step('checks it for plagiarism', async (step) => {
    step.skip(!hasLibrary, 'It needs the reference library.');
    await getButton(page, 'Plagiarism').click();
    await expect(dialog.getByRole('status').first()).toHaveText('0 sources found.');
    await closeDialog(page);
  });

  const { name, bytes } = await downloadExport(page, 'Word (.docx)');
  const html = await importDocumentHtml(name, bytes);
  expect(html).toContain('are available.<span data-footnote="Estimates differ.">');
  expect(html.match(/<h1>References<\/h1>/g)).toHaveLength(1);
  expect(html.match(/, A\. \(2020\)/g)).toHaveLength(AUTHORS.length);
});
