import { getButton, listAccessibilityViolations, openTool } from './support/actions';
import { expect, hasLibrary, test } from './support/fixtures';

/** Each tool, with a text that shows that the result of its example has arrived. */
const RESULT_TEXTS_BY_PATH = {
  '/ai-detector': 'Highlighted text',
  '/ai-humanizer': 'AI Detection Results',
  '/grammar-checker': 'Up to date',
  '/paraphraser': 'Sentence by sentence',
  '/plagiarism-checker': hasLibrary ? 'Analyzed Text' : 'There is nothing to compare with',
  '/summarizer': 'Paraphrase Summary',
  '/translator': 'Accuracy',
};

const AUDITED_WIDTHS_BY_THEME = { light: 1440, dark: 320 };
const OTHER_WIDTHS = [375, 768];

async function expectNoOverflow(page, width) {
  await page.setViewportSize({ width, height: 900 });
  await expect
    .poll(() => page.evaluate(() => document.documentElement.scrollWidth))
    .toBeLessThanOrEqual(width);
}

/** Resizes the page and switches its theme in place, which is faster than loading it again. */
async function expectAccessiblePage(page) {
  for (const [colorScheme, width] of Object.entries(AUDITED_WIDTHS_BY_THEME)) {
    await page.emulateMedia({ colorScheme });
    await expect(page.locator('html')).toContainClass(colorScheme);
    await expectNoOverflow(page, width);
    expect(await listAccessibilityViolations(page), `${colorScheme}, ${width} px`).toEqual([]);
  }
  for (const width of OTHER_WIDTHS) await expectNoOverflow(page, width);
}

test('/ meets WCAG AA, with its menu and Your data open too', async ({ page }) => {
  await page.goto('/');
  await expectAccessiblePage(page);

  await getButton(page, 'Open menu').click();
  await getButton(page.getByRole('dialog'), 'Your data').click();
  await page.getByText('Nothing is stored.').waitFor();
  await expect.poll(() => listAccessibilityViolations(page)).toEqual([]);
});

test('/citation-generator meets WCAG AA with a citation', async ({ page }) => {
  await openTool(page, '/citation-generator');
  await page.getByRole('textbox', { name: 'Author', exact: true }).fill('Mina Park');
  await page.getByRole('textbox', { name: 'Title', exact: true }).fill('Reading on screens');
  await page.keyboard.press('Control+Enter');
  await getButton(page, 'Copy full citation').waitFor();
  await expectAccessiblePage(page);
});

for (const [path, resultText] of Object.entries(RESULT_TEXTS_BY_PATH)) {
  test(`${path} meets WCAG AA with a result`, async ({ page }) => {
    await openTool(page, path);
    await getButton(page, 'Try an example').click();
    await page.keyboard.press('Control+Enter');
    await page.getByText(resultText, { exact: true }).waitFor();
    await expectAccessiblePage(page);
  });
}
