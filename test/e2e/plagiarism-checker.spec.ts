import {
  downloadFrom,
  getButton,
  openTool,
  uploadFiles,
  waitUntilResultStored,
} from './support/actions';
import { expect, hasLibrary, test } from './support/fixtures';

const COPIED_TEXT =
  'Higher seas let ordinary winter storms push salt water over harbor walls that were built a century ago, flooding cellars, bakeries and boatyards along the quay.';
const ORIGINAL_TEXT =
  'My grandmother keeps eleven noisy hens behind her greenhouse, and each one answers to the name of a retired goalkeeper.';

const getResults = (page) => page.getByRole('region', { name: 'Scan Results' });
const getOriginality = (page) => page.getByRole('meter', { name: 'Originality' });

async function scanText(page, text) {
  await page.getByRole('textbox', { name: 'Text to scan' }).fill(text);
  await getButton(page, 'Check Plagiarism').click();
}

async function scanExample(page) {
  await getButton(page, 'Try an example').click();
  await getButton(page, 'Check Plagiarism').click();
}

async function scanAgainstOwnSource(page) {
  await getButton(page, 'My Sources').click();
  await getButton(page, 'Paste text').click();
  await page.getByLabel('Title').fill('Harbor notes');
  await page.getByLabel('Text', { exact: true }).fill(COPIED_TEXT);
  await getButton(page, 'Save source').click();
  await getButton(page, 'Remove Harbor notes').waitFor();
  await getButton(page, 'Close').click();
  await scanText(page, COPIED_TEXT);
}

async function scanBatch(page) {
  await uploadFiles(page, {
    'ana.txt': COPIED_TEXT,
    'ben.txt': COPIED_TEXT,
    'eva.txt': ORIGINAL_TEXT,
  });
  await getButton(page, 'Compare all 3 files').click();
  await expect(page.getByText('3 of 3 files done')).toBeVisible();
}

test.beforeEach(({ page }) => openTool(page, '/plagiarism-checker'));

test.describe('with the starter library', () => {
  test.skip(!hasLibrary, 'PostgreSQL is not available.');

  test('scans the example', async ({ page }) => {
    await scanExample(page);
    await test.step('finds the library source of the example', async () => {
      await expect(page.getByRole('list', { name: 'Matching sources' })).toContainText(
        /\d+% match/,
      );
    });
    await test.step('cites a library source', async () => {
      await getButton(page, 'Generate Citation').first().click();
      await expect(page.getByRole('list', { name: 'Matching sources' })).toContainText(/\(\d{4}/);
    });
  });

  test('gives no score to a text without a match', async ({ page }) => {
    await scanText(page, ORIGINAL_TEXT);
    await expect(getResults(page)).toContainText(/No match in \d+ works/);
    await expect(getOriginality(page)).toHaveCount(0);
  });
});

test('scans against My Sources', async ({ page }) => {
  await scanAgainstOwnSource(page);
  await test.step('explains a match with one of My Sources on hover', async () => {
    await page.locator('mark').first().hover();
    await expect(page.getByRole('tooltip')).toContainText(/100% match with source-.*Harbor notes/);
  });
  await test.step('states in the report what was searched', async () => {
    const { bytes } = await downloadFrom(getButton(page, 'Download Report'));
    expect(bytes.toString()).toMatch(/1 of your sources\..*The web was not searched\./);
  });
  await test.step('recomputes the score when a source is excluded', async () => {
    await expect(getOriginality(page)).toHaveAttribute('aria-valuenow', '0');
    await getButton(page, 'Exclude').click();
    await expect(getOriginality(page)).toHaveAttribute('aria-valuenow', '100');
  });
});

test('explains what to add when there is nothing to compare with', async ({ page }) => {
  await getButton(page, 'Options').click();
  await page.getByLabel('Search the library').uncheck();
  await getButton(page, 'Done').click();
  await scanText(page, ORIGINAL_TEXT);
  await expect(getResults(page)).toContainText('Add a source');
});

test('opens the limit dialog past the monthly limit', async ({ page }) => {
  await scanText(page, 'a '.repeat(25_001));
  await expect(page.getByRole('dialog')).toContainText('25,000 words/month → Unlimited');
});

test('explains a batch over the limit, and runs it after an upgrade', async ({ page }) => {
  await uploadFiles(page, { 'ana.txt': COPIED_TEXT, 'long.txt': 'a '.repeat(25_000) });
  await getButton(page, 'Compare all 2 files').click();
  await expect(page.getByRole('dialog')).toContainText('25,026 words, and you have 25,000 left');
  await getButton(page, 'Upgrade Now').click();
  await expect(page.getByText('2 of 2 files done')).toBeVisible();
});

test('scans a batch', async ({ page }) => {
  await scanBatch(page);
  await test.step('replaces the text with a file that is opened from the list', async () => {
    await getButton(page.getByRole('list', { name: 'Uploaded files' }), /^eva\.txt/).click();
    await expect(page.getByRole('textbox', { name: 'Text to scan' })).toHaveValue(ORIGINAL_TEXT);
  });
  await test.step('keeps the results of a batch after a reload', async () => {
    await waitUntilResultStored(page, 'plagiarism-batch');
    await page.reload();
    await expect(page.getByRole('list', { name: 'Pairs' })).toContainText('ben.txt');
  });
  await test.step('opens a file of a batch with its sources', async () => {
    await getButton(page.getByRole('table'), 'ana.txt').click();
    await expect(page.getByRole('list', { name: 'Matching sources' })).toContainText('ben.txt');
    await expect(getResults(page)).toContainText('2 other files in this batch');
  });
  await test.step('compares the most similar pair of a batch side by side', async () => {
    await getButton(page.getByRole('list', { name: 'Pairs' }), 'Compare').click();
    await expect(page.getByRole('dialog').getByRole('heading', { level: 4 })).toHaveText([
      'ana.txt',
      'ben.txt',
    ]);
  });
});

test('shows a batch without downloading more code, and says what it searched', async ({ page }) => {
  await getButton(page, 'Options').click();
  await page.getByRole('checkbox', { name: 'Search the library' }).uncheck();
  await getButton(page, 'Done').click();
  await uploadFiles(page, { 'ana.txt': COPIED_TEXT, 'ben.txt': ORIGINAL_TEXT });
  await expect(getButton(page, 'Compare all 2 files')).toBeEnabled();
  await page.route('**/_next/static/chunks/**', (route) => route.fulfill({ body: '' }));
  await getButton(page, 'Compare all 2 files').click();
  await expect(page.getByRole('region', { name: 'Batch results' })).toContainText(
    'The library was turned off.',
  );
});

test('keeps an unsaved source when its dialog is closed', async ({ page }) => {
  await getButton(page, 'My Sources').click();
  await getButton(page, 'Paste text').click();
  await page.getByLabel('Title').fill('Harbor notes');
  await page.keyboard.press('Escape');
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await getButton(page, 'My Sources').click();
  await expect(page.getByLabel('Title')).toHaveValue('Harbor notes');
});

test('shows a sample under the error', { tag: '@outage' }, async ({ page }) => {
  await scanText(page, ORIGINAL_TEXT);
  await expect(getResults(page)).toContainText(
    /Failed to check plagiarism\. Please try again\..*Sample result/s,
  );
});
