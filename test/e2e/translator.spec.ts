import {
  downloadFrom,
  getButton,
  listAccessibilityViolations,
  openTool,
  readClipboard,
  uploadFiles,
} from './support/actions';
import { expect, test } from './support/fixtures';

const getInput = (page) => page.getByRole('textbox', { name: 'Source Text' });
const getSelect = (page, name) => page.getByRole('combobox', { name, exact: true });
const getResult = (page, name = 'Translation') => page.getByRole('region', { name, exact: true });

async function translate(page, text, target) {
  await getInput(page).fill(text);
  await getSelect(page, 'To').selectOption(target);
  await getButton(page, 'Translate').click();
}

test.beforeEach(({ page }) => openTool(page, '/translator'));

test('presents each kind of result', async ({ page }) => {
  await test.step('translates a Quick Phrase and counts its characters', async () => {
    await getSelect(page, 'To').selectOption('zh');
    await getButton(page, /^I need help/).click();
    await getButton(page, 'Translate').click();
    await getButton(page, 'Copy romanization').click();
    await expect.poll(() => readClipboard(page)).toMatch(/^wǒ xū yào/);
    await expect(page.getByText('12 / 5,000')).toBeVisible();
  });

  await test.step('titles a lookup "Word by word" and marks its unknown words', async () => {
    await translate(page, 'The old dog eats quinoa in the garden.', 'de');
    await expect(getResult(page, 'Word by word').getByRole('mark')).toHaveText('quinoa');
    expect(await listAccessibilityViolations(page)).toEqual([]);
    const { bytes } = await downloadFrom(getButton(page, 'Download Report'));
    expect(bytes.toString()).toMatch(/Word by word\n-+\nDer alte Hund/);
  });

  await test.step('shows Arabic from right to left', async () => {
    await translate(page, 'Where is the library?', 'ar');
    await expect(getResult(page).getByText(/المكتبة/)).toHaveCSS('direction', 'rtl');
    await getInput(page).fill('שלום עולם');
    await expect(getInput(page)).toHaveCSS('direction', 'rtl');
  });
});

test('refuses a text without adding to the meter', async ({ page }) => {
  await test.step('shows the level of a pair first, and explains a refusal without counting it', async () => {
    await getSelect(page, 'To').selectOption('fi');
    await expect(page.getByRole('note', { name: 'Level of support' })).toContainText(
      'Everyday phrases only',
    );
    await translate(page, 'The old dog sleeps in the garden.', 'fi');
    await expect(getResult(page).getByRole('alert')).toContainText('everyday phrases only');
    await expect(page.getByText('0 / 5,000')).toBeVisible();
  });

  await test.step('opens the upgrade dialog for an upload over the allowance', async () => {
    await uploadFiles(page, { 'essay.txt': 'word '.repeat(1100) });
    await expect(getInput(page)).toHaveValue(/word word/);
    await getButton(page, 'Translate').click();
    await expect(page.getByRole('dialog')).toContainText('Monthly limit reached');
  });
});

test('swaps the languages and moves the result into the input', async ({ page }) => {
  await expect(getButton(page, 'Swap languages')).toBeDisabled();
  await getSelect(page, 'From').selectOption('en');
  await translate(page, 'Where is the library?', 'fi');
  await expect(getButton(page, 'Copy translation')).toBeVisible();
  await getButton(page, 'Swap languages').click();
  await expect(getInput(page)).toHaveValue(/kirjasto/);
  await expect(getSelect(page, 'To')).toHaveValue('en');
  await expect(getButton(page, 'Copy translation')).toBeHidden();
});

test('listens with a local voice only', async ({ page }) => {
  await page.addInitScript(() => {
    speechSynthesis.getVoices = () => [
      { lang: 'en-US', localService: true },
      { lang: 'fi-FI', localService: false },
    ];
  });
  await openTool(page, '/translator');
  await translate(page, 'Where is the library?', 'fi');
  await expect(getButton(page, 'Listen to translation')).toBeDisabled();
  await expect(getButton(page, 'Listen to translation')).toHaveAccessibleDescription(
    /no offline voice for Finnish/,
  );
  await expect(getButton(page, 'Listen to source text')).toBeEnabled();
});

test('offers a retry and no sample during an outage', { tag: '@outage' }, async ({ page }) => {
  await translate(page, 'Where is the library?', 'es');
  await expect(getButton(page, 'Retry')).toBeVisible();
  await expect(page.getByRole('region', { name: 'Sample result' })).toBeHidden();
});
