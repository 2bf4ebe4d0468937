import JSZip from 'jszip';
import {
  downloadFrom,
  getButton,
  getToast,
  openTool,
  readClipboard,
  uploadFiles,
} from './support/actions';
import { expect, hasLibrary, test } from './support/fixtures';

const ARTICLE_FIELDS = {
  Author: 'Mina Park',
  Title: 'Reading on screens',
  Journal: 'Literacy Studies',
  Volume: '12',
  Issue: '3',
  Pages: '101-118',
  Year: '2021',
};
const ARTICLE_REFERENCE = 'Park, M. (2021). Reading on screens. Literacy Studies, 12(3), 101–118.';

const getField = (page, name) => page.getByRole('textbox', { name, exact: true });
const getList = (page) => page.getByRole('region', { name: /^Your Citations/ });
const getError = (page) => page.getByRole('alert').filter({ hasText: /^Error/ });

async function fillFields(page, valuesByName) {
  for (const [name, value] of Object.entries<string>(valuesByName))
    await getField(page, name).fill(value);
}

async function submitArticle(page) {
  await getButton(page, 'Journal').click();
  await fillFields(page, ARTICLE_FIELDS);
  await getButton(page, 'Generate Citation').click();
}

async function addArticle(page) {
  await submitArticle(page);
  await expect(getList(page)).toContainText(ARTICLE_REFERENCE);
}

async function lookUp(page, method, text) {
  await page.getByRole('tab', { name: method }).click();
  await getField(page, `${method} to look up`).fill(text);
  await getButton(page, 'Auto-Generate').click();
}

test.beforeEach(({ page }) => openTool(page, '/citation-generator'));

test('exports a saved citation', async ({ page }) => {
  await addArticle(page);
  await test.step('copies a reference with italics and a hanging indent', async () => {
    await getButton(page, 'Copy full citation').click();
    await expect(getToast(page, 'Copied')).toBeVisible();

    expect(await readClipboard(page)).toBe(ARTICLE_REFERENCE);
    const html = await page.evaluate(async () =>
      (await (await navigator.clipboard.read())[0].getType('text/html')).text(),
    );
    expect(html).toMatch(/text-indent: ?-36pt.*<i>Literacy Studies<\/i>, <i>12<\/i>/);
  });
  await test.step('downloads the list as a Word file', async () => {
    await getButton(page, 'Download bibliography').click();
    const { bytes } = await downloadFrom(page.getByRole('menuitem', { name: /^Word/ }));

    const documentXml = await (
      await JSZip.loadAsync(bytes)
    )
      .file('word/document.xml')
      ?.async('text');
    expect(documentXml).toMatch(/w:hanging="720".*<w:i\/>.{0,80}Literacy Studies/);
  });
  await test.step('keeps the list over a reload and restyles it', async () => {
    await page.reload();
    await getButton(page, /^MLA 9th/).click();

    await expect(getList(page)).toContainText('Park, Mina. “Reading on Screens.”');
  });
});

test('manages the list', async ({ page }) => {
  await addArticle(page);
  await test.step('restores a deleted entry with Undo', async () => {
    await getButton(page, 'Delete citation').click();
    await expect(getList(page)).toContainText('No citations yet');
    await getButton(page, 'Undo').click();

    await expect(getList(page)).toContainText(ARTICLE_REFERENCE);
  });
  await test.step('edits an entry in place', async () => {
    await getButton(page, 'Edit citation').click();
    await fillFields(page, { Year: '2022', 'Cited page': '105' });
    await getButton(page, 'Save changes').click();

    await expect(getList(page).getByRole('listitem')).toHaveText([/\(Park, 2022, p\. 105\)/]);
  });
});

test('notices a duplicate', async ({ page }) => {
  await addArticle(page);
  await submitArticle(page);

  await expect(page.getByText('This source is already in your list')).toBeVisible();
  await expect(getList(page).getByRole('listitem')).toHaveCount(1);
});

test('explains a failed lookup', async ({ page }) => {
  await test.step('calls a mistyped ISBN mistyped', async () => {
    await lookUp(page, 'ISBN', '0-8044-2957-1');

    await expect(getError(page)).toContainText('This ISBN is mistyped.');
  });
  await test.step('keeps an unknown DOI and focuses the first missing field', async () => {
    await lookUp(page, 'DOI', 'https://doi.org/10.5555/unknown');

    await expect(getField(page, 'Author')).toBeFocused();
    await expect(getField(page, 'Author')).toHaveValue('');
    await expect(getField(page, 'DOI')).toHaveValue('10.5555/unknown');
  });
});

test('cites a DOI with the shortcut alone, and empties the field', async ({ page }) => {
  test.skip(!hasLibrary, 'PostgreSQL is not available.');
  const field = getField(page, 'URL to look up');
  await field.fill('https://doi.org/10.1126/science.aaa1465');
  await field.press('Control+Enter');
  await page.getByText('Found in the library').waitFor();
  await field.press('Control+Enter');

  await expect(getList(page)).toContainText(/Acquisti.*Verified/);
  await expect(field).toHaveValue('');
});

test('asks about an ambiguous date and uses corrected names', async ({ page }) => {
  await fillFields(page, { Author: 'Coast Watch', Title: 'Tide tables', Date: '03/04/2020' });
  await getButton(page, '3 April 2020').click();
  await getButton(page, 'Correct names').click();
  await page.getByRole('checkbox', { name: 'Organization' }).check();
  await getButton(page, 'Save names').click();
  await getButton(page, 'Generate Citation').click();

  await expect(getList(page)).toContainText('Coast Watch. (2020, April 3). Tide tables.');
});

test('fills the form from a saved web page', async ({ page }) => {
  const html =
    '<meta property="og:title" content="Tide tables"><meta name="author" content="Tom Berg">';
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    getButton(page, 'PDF or web page').click(),
  ]);
  await chooser.setFiles({ name: 'tides.html', mimeType: 'text/html', buffer: Buffer.from(html) });

  await expect(getField(page, 'Title')).toHaveValue('Tide tables');
  await expect(getField(page, 'Author')).toHaveValue('Berg, Tom');
});

test('imports the good entries of a file and reports the rest', async ({ page }) => {
  await uploadFiles(page, {
    'works.bib': [
      '@book{a, author={Sato, Yui}, title={Canals}, year={2020}}',
      '@book{holm, author={Holm, Per} title={Fjords}, year={2016}}',
      '@book{c, author={Sato, Yui}, title={Bridges}, year={2020}}',
    ].join('\n'),
  });
  await expect(page.getByRole('dialog')).toContainText(/2 citations imported.*holm/);
  await getButton(page, 'Done').click();

  await expect(getList(page)).toContainText('Sato, Y. (2020a). Bridges.');
});

test('keeps the form when the server fails @outage', async ({ page }) => {
  await submitArticle(page);

  await expect(getError(page)).toContainText('Failed to generate citation');
  await expect(getField(page, 'Title')).toHaveValue(ARTICLE_FIELDS.Title);
});
