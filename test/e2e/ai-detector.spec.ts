import { EXAMPLE_TEXT } from '@/components/detector/example-text';
import { downloadFrom, getButton, getToast, openTool, uploadFiles } from './support/actions';
import { expect, test } from './support/fixtures';

const SHORT_TEXT = 'My uncle fixed the fence on Tuesday, and then the goat got out anyway.';

const getInput = (page) => page.getByRole('textbox', { name: 'Text to analyze' });
const getResults = (page) => page.getByRole('region', { name: 'Detection Results' });

async function detectText(page, text) {
  await getInput(page).fill(text);
  await getButton(page, 'Detect AI Content').click();
}

async function analyzeBatch(page) {
  await uploadFiles(page, {
    'short.txt': SHORT_TEXT,
    'essay.txt': EXAMPLE_TEXT,
    'tiny.txt': 'Hello.',
  });
  await getButton(page, 'Analyze all 3 files').click();
  await expect(page.getByText('2 of 3 files done, 1 failed')).toBeVisible();
}

test.beforeEach(({ page }) => openTool(page, '/ai-detector'));

test('handles a short text', async ({ page }) => {
  await test.step('asks for at least 10 words', async () => {
    await detectText(page, 'Too short.');
    await expect(
      getToast(page, 'Please enter at least 10 words for accurate analysis.'),
    ).toBeVisible();
  });
  await test.step('gives a short text no score', async () => {
    await detectText(page, SHORT_TEXT);
    await expect(getResults(page)).toContainText('Inconclusive');
    await expect(page.getByRole('meter')).toHaveCount(0);
  });
});

test('explains a result', async ({ page }) => {
  await detectText(page, EXAMPLE_TEXT);
  await test.step('explains a highlighted sentence on focus', async () => {
    await page.locator('mark').first().focus();
    await expect(page.getByRole('tooltip')).toContainText('AI probability');
  });
  await test.step('shows the detailed analysis on request', async () => {
    await page.getByLabel('Show detailed analysis').check();
    await expect(page.getByRole('region', { name: 'Detailed analysis' })).toContainText(
      'Vocabulary',
    );
  });
});

test('writes the file name, method and error rates into the report', async ({ page }) => {
  await uploadFiles(page, { 'essay.txt': EXAMPLE_TEXT });
  await getButton(page, 'Detect AI Content').click();
  const { name, bytes } = await downloadFrom(getButton(page, 'Download Report'));
  expect([name, bytes.toString()]).toEqual([
    'ai-detection-report.txt',
    expect.stringMatching(/File: essay\.txt.*Method.*wrongly flagged: [\d.]+%/s),
  ]);
});

test('analyzes a batch', async ({ page }) => {
  await analyzeBatch(page);
  await test.step('sorts a batch by score', async () => {
    await getButton(page, 'Score').click();
    await expect(page.getByRole('row').nth(1)).toContainText('essay.txt');
  });
  await test.step('opens the result of a batch row', async () => {
    await getButton(page.getByRole('table'), 'essay.txt').click();
    await expect(getResults(page)).toContainText('Likely AI');
  });
});

test('shows a sample that cannot be downloaded', { tag: '@outage' }, async ({ page }) => {
  await detectText(page, EXAMPLE_TEXT);
  await expect(page.getByRole('region', { name: 'Sample result' })).toContainText(
    'This is a mock analysis result. The API request failed.',
  );
  await expect(getButton(page, 'Download Report')).toHaveCount(0);
});
