import JSZip from 'jszip';
import { EXAMPLE_TEXT } from '@/components/summarizer/example-text';
import {
  downloadFrom,
  getButton,
  getToast,
  openTool,
  readClipboard,
  uploadFiles,
  waitUntilLoaded,
  waitUntilResultStored,
} from './support/actions';
import { expect, test } from './support/fixtures';

const getInput = (page) => page.getByRole('textbox', { name: 'Text to summarize' });
const getSummaryPane = (page) => page.getByRole('region', { name: 'Summary', exact: true });

async function summarizeExample(page) {
  await getInput(page).fill(EXAMPLE_TEXT);
  await getButton(page, 'Summarize').click();
  await expect(getButton(page, 'Copy summary')).toBeVisible();
}

test.beforeEach(({ page }) => openTool(page, '/summarizer'));

test('asks for at least 40 words', async ({ page }) => {
  await getInput(page).fill('This text is too short.');
  await page.keyboard.press('Control+Enter');
  await expect(getToast(page, 'Please enter at least 40 words for analysis.')).toBeVisible();
});

test('downloads the summary as summary.txt', async ({ page }) => {
  await summarizeExample(page);
  const { name, bytes } = await downloadFrom(getButton(page, 'Download summary'));
  expect([name, bytes.toString()]).toEqual(['summary.txt', expect.stringMatching(/^Street trees/)]);
});

test('copies a bullet summary as one sentence a line', async ({ page }) => {
  await getButton(page, /^Bullet Points/).click();
  await summarizeExample(page);
  await getButton(page, 'Copy summary').click();
  await expect.poll(() => readClipboard(page)).toMatch(/^(?:• [^\n]+\n?){2,}$/);
});

test('follows the sentence count and focus words of custom mode', async ({ page }) => {
  await getButton(page, /^Custom/).click();
  await page.getByLabel('Sentences').fill('1');
  await page.getByLabel('Focus words').fill('elms');
  await summarizeExample(page);
  await expect(getSummaryPane(page).locator('span[tabindex]')).toHaveText([/elms/]);
});

test('summarizes again with a selected keyword', async ({ page }) => {
  await summarizeExample(page);
  const request = page.waitForRequest('**/api/summarize');
  await getButton(page, 'residents').click();
  expect((await request).postDataJSON().keywords).toEqual(['residents']);
});

test('shows a focused summary sentence in the source', async ({ page }) => {
  await summarizeExample(page);
  const sentence = getSummaryPane(page).locator('span[tabindex]').last();
  await sentence.focus();
  await expect(page.locator('mark')).toHaveText(await sentence.innerText());
});

test('restores the draft and the summary after a reload', async ({ page }) => {
  await summarizeExample(page);
  await waitUntilResultStored(page, 'summarizer');
  await page.reload();
  await expect(getInput(page)).toHaveValue(EXAMPLE_TEXT);
  await expect(getSummaryPane(page)).toContainText('Street trees');
});

test('packs a summary of each readable file', async ({ page }) => {
  await uploadFiles(page, {
    'one.txt': EXAMPLE_TEXT,
    'short.txt': 'Too short.',
    'two.md': EXAMPLE_TEXT,
  });
  await getButton(page, 'Bulk Summaries').click();
  await expect(page.getByRole('dialog')).toContainText('2 of 3 files done, 1 failed');
  const { bytes } = await downloadFrom(getButton(page, 'Download all (.zip)'));
  expect(Object.keys((await JSZip.loadAsync(bytes)).files)).toEqual([
    'one-summary.txt',
    'two-summary.txt',
  ]);
});

test('replaces the summary with its paraphrase', async ({ page }) => {
  await summarizeExample(page);
  await getButton(page, 'Paraphrase Summary').click();
  await expect(getToast(page, 'Summary paraphrased')).toBeVisible();
});

test('sends the summary to another tool in one click', async ({ page }) => {
  await summarizeExample(page);
  await getButton(page, 'Check grammar').click();
  await expect(page.getByRole('textbox', { name: 'Text to check' })).toHaveValue(/^Street trees/);
});

test('works when the browser refuses storage', async ({ page }) => {
  await page.addInitScript(() => {
    IDBFactory.prototype.open = () => {
      throw new DOMException('Storage is refused.', 'SecurityError');
    };
  });
  await page.reload();
  await waitUntilLoaded(page);
  await expect(getToast(page, 'Browser storage is full or turned off.')).toBeVisible();
  await summarizeExample(page);
});

test('falls back to the first sentences', { tag: '@outage' }, async ({ page }) => {
  await summarizeExample(page);
  await expect(getSummaryPane(page)).toContainText('These are the first sentences of your text');
  await expect(getSummaryPane(page).locator('span[tabindex]')).toHaveCount(4);
});

test('falls back to a simple word replacement', { tag: '@outage' }, async ({ page }) => {
  await summarizeExample(page);
  await getButton(page, 'Paraphrase Summary').click();
  await expect(getSummaryPane(page)).toContainText(
    /simple word replacement.*least expensive ways/s,
  );
});
