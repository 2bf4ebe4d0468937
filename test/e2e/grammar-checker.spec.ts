import { downloadFrom, getButton, getToast, openTool } from './support/actions';
import { expect, test } from './support/fixtures';

const TEXT = 'These results suggests that we will recieve the samples soon.';

const getInput = (page) => page.getByRole('textbox', { name: 'Text to check' });
const getIssues = (page) => page.getByRole('list', { name: 'Issues' }).getByRole('listitem');

async function checkText(page, text = TEXT) {
  await getInput(page).fill(text);
  await page.keyboard.press('Control+Enter');
  await expect(page.getByText('Up to date')).toBeVisible();
}

async function actOnIssue(page, flaggedText, actionName) {
  const issue = getIssues(page).filter({ hasText: flaggedText });
  if ((await issue.getByRole('button').first().getAttribute('aria-expanded')) === 'false')
    await issue.click();
  await getButton(issue, actionName).click();
}

test.beforeEach(({ page }) => openTool(page, '/grammar-checker'));

test('finds issues in real time and lists them', async ({ page, baseURL }) => {
  await test.step('offers a manual check for a text of 10 characters or fewer', async () => {
    await getInput(page).fill('We recieve');
    await getButton(page, 'Check Grammar').click();
    await expect(page.locator('mark')).toHaveText(['recieve']);
  });

  await test.step('checks by itself once typing pauses', async () => {
    await getInput(page).fill(TEXT);
    await expect(page.locator('mark')).toHaveText(['suggests', 'recieve']);
  });

  await test.step('filters the list by category', async () => {
    await getButton(page, 'Spelling 1').click();
    await expect(getIssues(page)).toHaveText([/recieve/]);
  });

  await test.step('gives each integration the address of this server', async () => {
    await getButton(page, 'Integrations').click();
    await expect(page.getByRole('dialog').getByRole('code')).toContainText(Array(4).fill(baseURL));
  });
});

test('checks on request', async ({ page }) => {
  await test.step('offers a manual check when real-time checking is off', async () => {
    await page.getByRole('switch', { name: 'Real-time checking' }).click();
    await getInput(page).fill(TEXT);
    await getButton(page, 'Check Grammar').click();
    await expect(getIssues(page)).toHaveCount(2);
  });

  await test.step('drops a response about an earlier text', async () => {
    await page.route('**/api/grammar-check', () => {});
    await getInput(page).fill(`It is late. ${TEXT}`);
    await getButton(page, 'Check Grammar').click();
    await getButton(page, 'Checking...').waitFor();
    const cancellation = page.waitForEvent('requestfailed', (request) =>
      request.url().includes('/api/'),
    );
    await getInput(page).fill('A new text.');
    expect((await cancellation).failure().errorText).toBe('net::ERR_ABORTED');
  });
});

test('accepts fixes', async ({ page }) => {
  await test.step('undoes an accepted fix with the native shortcut', async () => {
    await checkText(page);
    await actOnIssue(page, 'recieve', 'Accept');
    await getInput(page).press('Control+z');
    await expect(getInput(page)).toHaveValue(TEXT);
  });

  await test.step('accepts all spelling fixes, with undo', async () => {
    await checkText(page);
    await getButton(page, /^Accept all/).click();
    await expect(getInput(page)).toHaveValue(TEXT.replace('recieve', 'receive'));
    await getButton(page, 'Undo').click();
    await expect(getInput(page)).toHaveValue(TEXT);
  });

  await test.step('accepts a fix from the card of an underlined word', async () => {
    await checkText(page);
    await page.locator('mark').last().click({ force: true });
    await getButton(page.getByRole('dialog', { name: 'Issue' }), 'Accept').click();
    await expect(getInput(page)).toHaveValue(/will receive/);
  });

  await test.step('keeps the other issue in position after a fix changes the length', async () => {
    await checkText(page);
    await actOnIssue(page, 'suggests', 'Accept');
    await actOnIssue(page, 'recieve', 'Accept');
    await expect(getInput(page)).toHaveValue(
      'These results suggest that we will receive the samples soon.',
    );
  });
});

test('works through the list by keyboard', async ({ page }) => {
  await checkText(page);
  await getIssues(page).first().getByRole('button').press('ArrowDown');
  await page.keyboard.press('a');
  await expect(getInput(page)).toHaveValue(/suggests that we will receive/);
});

test('keeps an issue ignored after an edit and a recheck', async ({ page }) => {
  await checkText(page);
  await actOnIssue(page, 'recieve', 'Ignore');
  await checkText(page, `It is late. ${TEXT}`);
  await expect(page.locator('mark')).toHaveText(['suggests']);
});

test('stops reporting a term or a rule', async ({ page }) => {
  await test.step('reports a rule again once it is turned back on', async () => {
    await checkText(page);
    await actOnIssue(page, 'suggests', 'Turn off rule');
    await expect(getIssues(page)).toHaveCount(1);
    await expect(page.getByRole('region', { name: /Rules Turned Off/ })).toBeVisible();
    await checkText(page);
    await getButton(page, 'Turn on').click();
    await expect(getIssues(page)).toHaveCount(2);
  });

  await test.step('lists the issues of a rule again when turning it off is undone', async () => {
    await page.getByRole('switch', { name: 'Real-time checking' }).click();
    await actOnIssue(page, 'suggests', 'Turn off rule');
    await expect(getIssues(page)).toHaveCount(1);
    await getButton(page, 'Undo').first().click();
    await expect(getIssues(page)).toHaveCount(2);
  });

  await test.step('exports a word that was added to the personal terms', async () => {
    await actOnIssue(page, 'recieve', 'Add to my terms');
    await getButton(page, 'My terms').click();
    expect((await downloadFrom(getButton(page, 'Export'))).bytes.toString()).toBe('recieve\n');
  });
});

test('offers to switch to the language of the text instead of a score', async ({ page }) => {
  await checkText(
    page,
    'Los resultados muestran que la mayoría de los estudiantes prefiere trabajar en grupo.',
  );
  await expect(page.getByText('Score', { exact: true })).toBeHidden();
  await getButton(page, 'Switch to Spanish').click();
  await expect(page.getByText('Score', { exact: true })).toBeVisible();
});

test('shows a sample that cannot be accepted', { tag: '@outage' }, async ({ page }) => {
  await getInput(page).fill(TEXT);
  const sample = page.getByRole('region', { name: 'Sample result' });
  await expect(sample).toContainText('Confidence: 85%');
  await expect(sample.getByRole('button').or(page.locator('mark'))).toHaveCount(0);
});

test('keeps the keyboard focus in the list across a recheck', async ({ page }) => {
  await checkText(page);
  await getIssues(page).first().getByRole('button').press('a');
  await expect(page.getByText('Up to date')).toBeHidden();
  await expect(page.getByText('Up to date')).toBeVisible();
  await page.keyboard.press('a');
  await expect(getInput(page)).toHaveValue(/suggest that we will receive/);
});

test('can restore the text that was typed before an undo', async ({ page }) => {
  await getInput(page).fill(TEXT);
  await getButton(page, 'Clear text').click();
  await getInput(page).fill('A new start.');
  await getButton(page, 'Undo').click();
  await getButton(getToast(page, 'Your edits'), 'Undo').click();
  await expect(getInput(page)).toHaveValue('A new start.');
});
