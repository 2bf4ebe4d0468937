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

test('follows the mode and the keywords', async ({ page }) => {
  await test.step('asks for at least 40 words', async () => {
    await getInput(page).fill('This text is too short.');
    await page.keyboard.press('Control+Enter');
    await expect(getToast(page, 'Please enter at least 40 words for analysis.')).toBeVisible();
  });

  await test.step('copies a bullet summary as one sentence a line', async () => {
    await getButton(page, /^Bullet Points/).click();
    await summarizeExample(page);
    await getButton(page, 'Copy summary').click();
    await expect.poll(() => readClipboard(page)).toMatch(/^(?:• [^\n]+\n?){2,}$/);
  });

  await test.step('summarizes again with a selected keyword', async () => {
    const request = page.waitForRequest('**/api/summarize');
    await getButton(page, 'residents').click();
    expect((await request).postDataJSON().keywords).toEqual(['residents']);
  });

  await test.step('follows the sentence count and focus words of custom mode', async () => {
    await getButton(page, 'residents').click();
    await getButton(page, /^Custom/).click();
    await page.getByLabel('Sentences').fill('1');
    await page.getByLabel('Focus words').fill('elms');
    await summarizeExample(page);
    await expect(getSummaryPane(page).locator('span[tabindex]')).toHaveText([/elms/]);
  });

  await test.step('sends a bullet summary to the co-writer as a list', async () => {
    await getButton(page, /^Bullet Points/).click();
    await summarizeExample(page);
    await getButton(page, 'Co-write').click();
    await expect(page.locator('[data-content-type="bulletListItem"]').first()).toHaveText(
      /^Street trees/,
    );
  });
});

test('offers each action on a summary', async ({ page }) => {
  await test.step('downloads the summary as summary.txt', async () => {
    await summarizeExample(page);
    const { name, bytes } = await downloadFrom(getButton(page, 'Download summary'));
    expect([name, bytes.toString()]).toEqual([
      'summary.txt',
      expect.stringMatching(/^Street trees/),
    ]);
  });

  await test.step('shows a focused summary sentence in the source', async () => {
    const sentence = getSummaryPane(page).locator('span[tabindex]').last();
    await sentence.focus();
    await expect(page.locator('mark')).toHaveText(await sentence.innerText());
  });

  await test.step('replaces the summary with its paraphrase', async () => {
    await getButton(page, 'Paraphrase Summary').click();
    await expect(getToast(page, 'Summary paraphrased')).toBeVisible();
  });

  await test.step('sends the summary to another tool in one click', async () => {
    await getButton(page, 'Check grammar').click();
    await expect(page.getByRole('textbox', { name: 'Text to check' })).toHaveValue(/^Street trees/);
  });
});

test('opens the latest work in a new tab, and keeps the work of each tab on reload', async ({
  page,
  context,
}) => {
  await summarizeExample(page);
  await waitUntilResultStored(page, 'summarizer');
  const secondPage = await context.newPage();
  await openTool(secondPage, '/summarizer');
  await expect(getInput(secondPage)).toHaveValue(EXAMPLE_TEXT);
  await expect(getSummaryPane(secondPage)).toContainText('Street trees');

  const secondText = EXAMPLE_TEXT.replace('Street trees', 'Urban trees');
  await getInput(secondPage).fill(secondText);
  await getButton(secondPage, 'Summarize').click();
  await expect(getSummaryPane(secondPage)).toContainText('Urban trees');
  await Promise.all([page.reload(), secondPage.reload()]);
  await expect(getInput(page)).toHaveValue(EXAMPLE_TEXT);
  await expect(getSummaryPane(page)).toContainText('Street trees');
  await expect(getInput(secondPage)).toHaveValue(secondText);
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

  await test.step('runs from the main button while the typed text is too short', async () => {
    await getButton(page, 'Close').click();
    await getInput(page).fill('A note.');
    await getButton(page, 'Summarize').click();
    await expect(page.getByRole('dialog')).toContainText('2 of 3 files done');
  });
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

test('falls back during an outage', { tag: '@outage' }, async ({ page }) => {
  await test.step('falls back to the first sentences', async () => {
    await summarizeExample(page);
    await expect(getSummaryPane(page)).toContainText('These are the first sentences of your text');
    await expect(getSummaryPane(page).locator('span[tabindex]')).toHaveCount(4);
  });

  await test.step('falls back to a simple word replacement', async () => {
    await getButton(page, 'Paraphrase Summary').click();
    await expect(getSummaryPane(page)).toContainText(
      /simple word replacement.*least expensive ways/s,
    );
  });
});
