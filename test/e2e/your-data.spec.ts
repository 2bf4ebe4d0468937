import { downloadFrom, getButton, getToast, openTool, waitUntilLoaded } from './support/actions';
import { expect, test } from './support/fixtures';

const DRAFT = 'A draft about heron migration.';
const DOCUMENT_TEXT = 'A chapter about heron migration.';

async function exportData(page) {
  await getButton(page, 'Your data').click();
  return (await downloadFrom(getButton(page, 'Export everything'))).bytes;
}

function getEditor(page) {
  return page.locator('[contenteditable="true"]').first();
}

test('erases the data of every tab, and restores it from an export', async ({ page, context }) => {
  const editorPage = await context.newPage();
  await editorPage.goto('/co-writer');
  await getEditor(editorPage).fill(DOCUMENT_TEXT);
  await openTool(page, '/ai-detector');
  await page.getByRole('textbox', { name: 'Text to analyze' }).fill(DRAFT);
  await editorPage.waitForFunction(() =>
    localStorage.getItem('draftwell-document-backup')?.includes('heron'),
  );
  const buffer = await exportData(page);

  await getButton(page, 'Erase').click();
  await getEditor(editorPage).fill('An unsaved heron.');
  await getButton(page, 'Erase everything').click();
  await expect(getToast(page, 'Your data was erased')).toBeVisible();
  await expect(getEditor(editorPage)).not.toContainText('heron');
  expect(String(await exportData(page))).not.toContain('heron');

  await page
    .getByRole('dialog')
    .locator('input[type="file"]')
    .setInputFiles({ name: 'export.json', mimeType: 'application/json', buffer });
  await getButton(page, 'Replace my data').click();
  await expect(page.getByRole('textbox', { name: 'Text to analyze' })).toHaveValue(DRAFT);
  await expect(getEditor(editorPage)).toContainText(DOCUMENT_TEXT);
});

test('saves the text by itself once the browser stops refusing storage', async ({ page }) => {
  await page.clock.install();
  await page.addInitScript(() => {
    window.isStorageRefused = window.name !== 'recovered';
    for (const name of ['indexedDB', 'localStorage', 'sessionStorage']) {
      const storage = window[name];
      Object.defineProperty(window, name, {
        get() {
          if (window.isStorageRefused) throw new DOMException('Access is denied.', 'SecurityError');
          return storage;
        },
      });
    }
  });
  await openTool(page, '/ai-detector');
  await page.getByRole('textbox', { name: 'Text to analyze' }).fill(DRAFT);
  await expect(getToast(page, 'Browser storage is full or turned off.')).toBeVisible();

  await page.evaluate(
    () => Object.assign(window, { isStorageRefused: false, name: 'recovered' }).name,
  );
  await page.clock.fastForward(3000);
  await expect(getToast(page, 'Browser storage works again.')).toBeVisible();
  await page.reload();
  await waitUntilLoaded(page);
  await expect(page.getByRole('textbox', { name: 'Text to analyze' })).toHaveValue(DRAFT);
});
