import { getButton, uploadFiles } from './support/actions';
import { clickRibbonButton, downloadExport, getEditor, openEditor } from './support/co-writer';
import { expect, test } from './support/fixtures';

// Loading the editor takes most of a test's time, so related checks are steps of one test.

const BIBTEX =
  '@book{ruiz, author = {Ruiz, Ana}, title = {Rivers of Spain}, publisher = {Delta}, year = {2020}}';

async function pasteHtml(page, html) {
  await getEditor(page).evaluate((element, content) => {
    const clipboardData = new DataTransfer();
    clipboardData.setData('text/html', content);
    element.dispatchEvent(
      new ClipboardEvent('paste', { clipboardData, bubbles: true, cancelable: true }),
    );
  }, html);
}

async function citeBook(page) {
  await clickRibbonButton(page, 'References', 'Insert Citation');
  await page.getByLabel('Source information').fill(BIBTEX);
  await getButton(page, 'Generate Citation').click();
  await expect(getEditor(page)).toContainText('(Ruiz, 2020)');
}

/** While `isRefused`, IndexedDB throws as it does when it is full. */
async function setStorageRefused(page, isRefused) {
  await page.evaluate((shouldThrow) => {
    const throwQuotaError = () => {
      throw new DOMException('The quota is exceeded.', 'QuotaExceededError');
    };
    window.nativePut ??= IDBObjectStore.prototype.put;
    IDBObjectStore.prototype.put = shouldThrow ? throwQuotaError : window.nativePut;
  }, isRefused);
}

/** Clicks the button in the same frame that adds it, which is the earliest that a user could. */
async function clickOnInsertion(page, buttonName) {
  await page.evaluate((name) => {
    const observer = new MutationObserver(() => {
      const button = [...document.querySelectorAll('button')].find(
        ({ textContent }) => textContent === name,
      );
      if (!button) return;
      observer.disconnect();
      button.click();
    });
    observer.observe(document.body, { childList: true, subtree: true });
  }, buttonName);
}

test('shares saved text between two tabs, and keeps both texts after a conflict', async ({
  page,
  context,
}) => {
  await context.clock.install();
  await openEditor(page);
  const secondPage = await context.newPage();
  await openEditor(secondPage, 'Shared');
  await expect(getEditor(page)).toHaveText('Shared');
  await expect(secondPage.getByText('Saved', { exact: true })).toBeVisible();

  await context.clock.pauseAt(Date.now() + 600_000);
  await page.keyboard.press('End');
  await page.keyboard.insertText(' first');
  await secondPage.keyboard.insertText(' second');
  await page.keyboard.press('Control+s');
  await expect(page.getByText('Saved', { exact: true })).toBeVisible();
  await clickOnInsertion(secondPage, 'Open the original');
  await context.clock.resume();

  await test.step('Open the original shows the first tab’s text', async () => {
    await expect(getEditor(secondPage)).toHaveText('Shared first');
  });

  await test.step('the copy has the second tab’s text', async () => {
    await secondPage.goBack();
    await expect(getEditor(secondPage)).toHaveText('Shared second');
    await expect(secondPage.getByLabel('Document title')).toHaveValue('Untitled document (copy)');
  });
});

test('keeps the text through full storage and a reload', async ({ page }) => {
  await page.clock.install();
  await openEditor(page);
  const notice = page.getByText('Your latest changes are not saved');

  await test.step('warns, exports, and saves by itself once there is room', async () => {
    await setStorageRefused(page, true);
    await page.keyboard.insertText('Words without room');
    await page.clock.fastForward(1000);
    await expect(notice).toBeVisible();
    expect(String((await downloadExport(page, 'Text')).bytes)).toContain('Words without room');
    await setStorageRefused(page, false);
    await page.clock.fastForward(3000);
    await expect(notice).toBeHidden();
  });

  await test.step('recovers a keystroke typed just before a reload', async () => {
    await setStorageRefused(page, true);
    await getEditor(page).click();
    await page.keyboard.type('s');
    await page.reload();
    await expect(getEditor(page)).toHaveText('Words without rooms');
  });
});

test('keeps earlier text in versions and in its own document', async ({ page }) => {
  await openEditor(page, 'First draft');

  await test.step('restores a version after showing its difference', async () => {
    await page.keyboard.press('Control+s');
    await expect(page.getByText('Saved in this browser')).toBeVisible();
    await page.keyboard.insertText(' revised');
    await clickRibbonButton(page, 'File', 'Version History');
    await expect(page.getByRole('insertion').last()).toHaveText('revised');
    await getButton(page, 'Restore this version').click();
    await expect(getEditor(page)).toHaveText('First draft');
  });

  await test.step('opens a template as a new document whose hints are not exported', async () => {
    await clickRibbonButton(page, 'File', 'Templates');
    await page.getByRole('button', { name: /^Research Paper/ }).click();
    await expect(getEditor(page)).toContainText('AI Guidance');
    const text = String((await downloadExport(page, 'Text')).bytes);
    expect(text).toContain('Appendices');
    expect(text).not.toContain('Guidance');
    await page.goBack();
    await expect(getEditor(page)).toHaveText('First draft');
  });
});

test('takes in HTML and Word files', async ({ page }) => {
  await openEditor(page);

  await test.step('pastes HTML without its scripts and linked images', async () => {
    await pasteHtml(
      page,
      '<p>Safe<script>document.title = "ran"</script><img src="/icon.svg" onload="document.title = \'ran\'"></p>',
    );
    await expect(getEditor(page)).toHaveText('Safe');
    await expect(getEditor(page).locator('img')).toHaveCount(0);
    await expect(page).not.toHaveTitle('ran');
  });

  await test.step('keeps text and structure through a Word export and import', async () => {
    await page.keyboard.press('Control+z');
    await pasteHtml(
      page,
      '<h1>Rivers</h1><p>Water is <b>wet</b><span data-footnote="Mostly."></span> at <span data-formula="x^2"></span></p>' +
        '<ul><li>Ebro</li></ul><hr data-page-break><table><tr><th>Name</th></tr><tr><td>Tagus</td></tr></table>',
    );
    const file = await downloadExport(page, 'Word (.docx)');
    expect(file.name).toMatch(/^research-document-\d{4}-\d\d-\d\d\.docx$/);
    await uploadFiles(page, { [file.name]: file.bytes });
    await expect(page.getByLabel('Document title')).toHaveValue(/^research-document/);

    const editor = getEditor(page);
    await expect(editor.getByRole('heading', { level: 1 })).toHaveText('Rivers');
    await expect(editor.getByRole('strong').first()).toHaveText('wet');
    await expect(editor.getByRole('note')).toHaveAccessibleName('Footnote: Mostly.');
    await expect(editor.getByRole('math')).toHaveCount(1);
    await expect(editor.locator('[data-content-type=bulletListItem]')).toHaveText('Ebro');
    await expect(editor.locator('[data-content-type=pageBreak]')).toHaveCount(1);
    await expect(editor.getByRole('row')).toHaveText(['Name', 'Tagus']);
  });
});

test('keeps citations live', async ({ page }) => {
  await openEditor(page);
  await pasteHtml(page, "<p>We didn't <i>find out</i> a lot of things, and it's a big problem</p>");
  await citeBook(page);

  await test.step('applies a rewrite as one undo step that keeps formatting and citations', async () => {
    const paragraph = getEditor(page).getByRole('paragraph').first();
    const originalText = await paragraph.innerText();
    await getButton(page, 'Tone Optimizer').click();
    await getButton(page, 'Apply to Document').click();

    await expect(paragraph).not.toContainText('a lot of');
    await expect(paragraph).toContainText('(Ruiz, 2020)');
    await expect(paragraph.getByRole('emphasis')).toHaveCount(1);
    await clickRibbonButton(page, 'Home', 'Undo');
    await expect(paragraph).toHaveText(originalText);
  });

  await test.step('restyles citations and the bibliography', async () => {
    await page.getByRole('tab', { name: 'References' }).click();
    await page.getByLabel('Citation style').selectOption('ieee');
    await expect(getEditor(page)).toContainText('big problem [1]');
    await expect(getEditor(page)).toContainText('A. Ruiz, Rivers of Spain');
  });

  await test.step('opens a citation by keyboard', async () => {
    await getEditor(page).focus();
    await page.keyboard.press('Alt+Enter');
    await getButton(page.getByRole('dialog', { name: 'Edit citation' }), 'Cancel').click();
  });

  await test.step('drops a deleted citation from the bibliography', async () => {
    await getEditor(page).getByText('[1]', { exact: true }).first().click();
    await getButton(page, 'Remove').click();
    await expect(getEditor(page)).not.toContainText('Rivers of Spain');
  });
});

test('runs the writing tools on the text', async ({ page }) => {
  await openEditor(page, 'We recieve the letter. They beleive it.');

  await test.step('asks for a selection before summarizing', async () => {
    await getButton(page, 'Summarize').click();
    await expect(page.getByText('Please select some text to summarize')).toBeVisible();
  });

  await test.step('accepts one real-time suggestion and ignores another', async () => {
    const suggestions = page.getByRole('region', { name: 'Grammar Checker' });
    await suggestions.getByRole('button', { name: 'Accept' }).first().click();
    await suggestions.getByRole('button', { name: 'Ignore' }).click();
    await expect(getEditor(page)).toHaveText('We receive the letter. They beleive it.');
    await expect(suggestions).toBeHidden();
  });

  await test.step('sends the document to another tool', async () => {
    await getEditor(page).click();
    await clickRibbonButton(page, 'Review', 'Send to');
    await page.getByRole('menuitem', { name: 'Summarizer' }).click();
    await expect(page).toHaveURL('/summarizer');
    await expect(page.getByRole('textbox').first()).toHaveValue(
      'We receive the letter. They beleive it.',
    );
  });
});

test('edits the text through its dialogs', async ({ page }) => {
  await openEditor(page, 'We receive the letter. They believe it.');

  await test.step('returns the cursor to the text after a dialog', async () => {
    await getEditor(page).click();
    await clickRibbonButton(page, 'Insert', 'Footnote');
    await page.getByLabel('Footnote text').fill('A note.');
    await getButton(page, 'Insert').click();
    await page.keyboard.type(' We wait.');
    await expect(getEditor(page)).toHaveText(/believe it\. We wait\.$/);
  });

  await test.step('links a bare email address', async () => {
    await page.keyboard.press('Shift+ArrowLeft');
    await page.keyboard.press('Control+k');
    await page.getByLabel('Address', { exact: true }).fill('ana@example.org');
    await page.keyboard.press('Control+Enter');
    await expect(getEditor(page).getByRole('link')).toHaveAttribute(
      'href',
      'mailto:ana@example.org',
    );
  });

  await test.step('replaces every match', async () => {
    await page.keyboard.press('Control+f');
    await page.getByRole('textbox', { name: 'Find' }).fill('we');
    await page.getByLabel('Replace with').fill('You');
    await getButton(page, 'Replace all').click();
    await expect(getEditor(page)).toHaveText(/^You receive.* You wait\.$/);
  });
});
