import { EXAMPLE_TEXT } from '@/components/humanizer/page-copy';
import { getButton, getToast, openTool, readClipboard, uploadFiles } from './support/actions';
import { expect, test } from './support/fixtures';

const getInput = (page) => page.getByRole('textbox', { name: 'Original Text' });

async function humanizeExample(page) {
  await getInput(page).fill(EXAMPLE_TEXT);
  await getButton(page, 'Humanize').click();
}

test.beforeEach(({ page }) => openTool(page, '/ai-humanizer'));

test('offers its modes, upload and detector link before the first run', async ({ page }) => {
  await test.step('shows the upgrade dialog instead of selecting a premium mode', async () => {
    await getButton(page, /^Stealth Mode/).click();
    await getButton(page, 'Maybe Later').click();
    await expect(getButton(page, /^Keep It Natural/)).toHaveAttribute('aria-pressed', 'true');
  });

  await test.step('appends an uploaded file after a newline', async () => {
    await getInput(page).fill('Typed');
    await uploadFiles(page, { 'essay.txt': 'Uploaded' });
    await expect(getInput(page)).toHaveValue('Typed\nUploaded');
  });

  await test.step('opens the detector with the text', async () => {
    await getInput(page).fill(EXAMPLE_TEXT);
    await getButton(page, 'AI Detection').click();
    await expect(page.getByRole('textbox', { name: 'Text to analyze' })).toHaveValue(EXAMPLE_TEXT);
  });
});

test('scores a rewrite', async ({ page }) => {
  await test.step('lists the signals of our own detector', async () => {
    await humanizeExample(page);
    await expect(page.getByRole('region', { name: 'AI Detection Results' })).toContainText(
      /\d+%.*Draftwell’s own detector/s,
    );
  });

  await test.step('measures the output again after a revert', async () => {
    const request = page.waitForRequest('**/api/ai-detect');
    await getButton(page, 'Revert').first().click();
    const { text } = (await request).postDataJSON();
    await getButton(page, 'Copy humanized text').click();
    await expect.poll(() => readClipboard(page)).toBe(text);
  });

  await test.step('reports a failure to measure it', async () => {
    await page.route('**/api/ai-detect', (route) => route.fulfill({ status: 503 }));
    await getButton(page, 'Revert').first().click();
    await expect(getToast(page, 'The scores could not be updated')).toBeVisible();
  });
});

test('shows a sample that is not metered', { tag: '@outage' }, async ({ page }) => {
  await humanizeExample(page);
  await expect(page.getByRole('region', { name: 'Sample result' })).toBeVisible();
  await expect(page.getByText('0 / 1,000', { exact: true })).toBeVisible();
});
