import { EXAMPLE_TEXT } from '@/components/paraphraser/page-copy';
import { countWords } from '@/lib/text/words';
import { downloadFrom, getButton, getToast, openTool } from './support/actions';
import { expect, test } from './support/fixtures';

const REPEATED_WORD_TEXT = 'We saw a dog. The dog saw us.';

const getInput = (page) => page.getByRole('textbox', { name: 'Original Text' });
const getOutput = (page) => page.getByRole('region', { name: 'Paraphrased Text' });

async function paraphraseText(page, text = EXAMPLE_TEXT) {
  await getInput(page).fill(text);
  await getButton(page, 'Paraphrase').click();
}

async function openSynonymsOfDog(page) {
  const body = { synonyms: ['animal'], indefiniteArticles: { animal: 'an' } };
  await page.route('**/api/synonyms', (route) => route.fulfill({ json: body }));
  await paraphraseText(page, REPEATED_WORD_TEXT);
  await getButton(getOutput(page), 'dog').first().click();
}

test.beforeEach(({ page }) => openTool(page, '/paraphraser'));

test('refuses what the free plan does not allow', async ({ page }) => {
  await test.step('asks for text when the input is empty', async () => {
    await paraphraseText(page, '');
    await expect(getToast(page, 'Please enter some text to paraphrase')).toBeVisible();
  });

  await test.step('rejects text over 500 words on the free plan', async () => {
    await getInput(page).fill('word '.repeat(501));
    await expect(getButton(page, 'Paraphrase')).toBeDisabled();
    await page.keyboard.press('Control+Enter');
    await expect(getToast(page, 'Text exceeds 500 word limit. Current: 501 words')).toBeVisible();
  });

  await test.step('unlocks a premium mode through Upgrade Now', async () => {
    await getButton(page, /^Formal/).click();
    await getButton(page, 'Upgrade Now').click();
    await getButton(page, /^Formal/).click();
    await expect(getButton(page, /^Formal/)).toHaveAttribute('aria-pressed', 'true');
  });
});

test('meters changed text only', async ({ page }) => {
  await test.step('leaves the meter alone when nothing changed', async () => {
    await paraphraseText(page, '1, 2, 3.');
    await expect(getOutput(page)).toContainText('Nothing was changed');
    await expect(page.getByText('0 / 1,000', { exact: true })).toBeVisible();
  });

  await test.step('adds the words of a paraphrase to the meter', async () => {
    await paraphraseText(page);
    await expect(page.getByText(`${countWords(EXAMPLE_TEXT)} / 1,000`)).toBeVisible();
  });
});

test('opens the upgrade dialog past the monthly limit', async ({ page }) => {
  const text = `${EXAMPLE_TEXT}\n\n`.repeat(4);
  for (const runCount of [1, 2]) {
    await paraphraseText(page, text);
    await page.getByText(`${runCount * countWords(text)} / 1,000`).waitFor();
  }
  await paraphraseText(page, text);
  await expect(page.getByRole('dialog')).toContainText('Monthly limit reached');
});

test('edits and exports a paraphrase', async ({ page }) => {
  await test.step('reverts one change', async () => {
    await paraphraseText(page);
    const changes = getOutput(page).getByRole('insertion');
    await changes.first().getByRole('button').first().click();
    const changeCount = await changes.count();
    await getButton(page, 'Revert').click();
    await expect(changes).toHaveCount(changeCount - 1);
  });

  await test.step('rephrases the sentence that the pager shows', async () => {
    await getButton(page, 'Next sentence').click();
    const sentence = page
      .getByRole('region', { name: 'Sentence by sentence' })
      .locator('p[dir]')
      .last();
    const firstWording = await sentence.innerText();
    await getButton(page, 'Rephrase this sentence').click();
    await expect(sentence).not.toHaveText(firstWording);
  });

  await test.step('downloads paraphrasing-report.txt', async () => {
    const { name, bytes } = await downloadFrom(getButton(page, 'Download Report'));
    expect([name, bytes.toString()]).toEqual([
      'paraphrasing-report.txt',
      expect.stringContaining(EXAMPLE_TEXT),
    ]);
  });
});

test('replaces every occurrence of a word, with its article', async ({ page }) => {
  await openSynonymsOfDog(page);
  await getButton(page, 'animal').click();
  await expect(getOutput(page)).toContainText(/an animal\. The animal/);
});

test('replaces only the selected occurrence on request', async ({ page }) => {
  await openSynonymsOfDog(page);
  await page.getByLabel('Replace all 2 occurrences').uncheck();
  await getButton(page, 'animal').click();
  await expect(getOutput(page)).toContainText(/an animal\. The dog/);
});

test('protects a frozen word in the next request', async ({ page }) => {
  await openSynonymsOfDog(page);
  await getButton(page, /^Freeze/).click();
  const request = page.waitForRequest('**/api/paraphrase');
  await getButton(page, 'Paraphrase').click();
  expect((await request).postDataJSON().personalTerms).toEqual(['dog']);
});

test('reports a failure in a toast', { tag: '@outage' }, async ({ page }) => {
  await paraphraseText(page);
  await expect(getToast(page, 'Failed to paraphrase text. Please try again.')).toBeVisible();
});

test('runs on Ctrl+Enter from any control, and keeps the keyboard focus', async ({ page }) => {
  async function runFrom(control, key = 'Control+Enter') {
    const response = page.waitForResponse('**/api/paraphrase');
    await control.press(key);
    await response;
    await expect(getButton(page, 'Paraphrase')).toBeEnabled();
  }

  await getButton(page, 'Try an example').press('Enter');
  await expect(getInput(page)).toBeFocused();
  await runFrom(getButton(page, 'Paraphrase'), 'Enter');
  await expect(getButton(page, 'Paraphrase')).toBeFocused();
  await runFrom(page.getByRole('banner').getByRole('link', { name: 'Summarizer' }), 'Meta+Enter');
  await getButton(getOutput(page), 'students').first().click();
  await runFrom(getButton(page, /^Freeze/));
  await expect(page.getByRole('group', { name: 'Frozen words' })).toBeHidden();
});

test('reveals the result on a phone, and marks it once the input changes', async ({ page }) => {
  await page.setViewportSize({ width: 375, height: 700 });
  await getInput(page).fill(EXAMPLE_TEXT);
  await page.keyboard.press('Control+Enter');
  await expect(getOutput(page).getByRole('insertion').first()).toBeInViewport();
  await expect(getOutput(page)).not.toContainText('earlier text');
  await getInput(page).fill(REPEATED_WORD_TEXT);
  await expect(getOutput(page)).toContainText('This result is about an earlier text.');
});
