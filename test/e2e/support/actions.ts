import { readFile } from 'node:fs/promises';
import AxeBuilder from '@axe-core/playwright';
import { expect } from '@playwright/test';

/** Waits until the page has restored its stored draft. */
export async function waitUntilLoaded(page) {
  await expect(page.locator('main [aria-busy="false"]').first()).toBeAttached();
}

export async function openTool(page, path) {
  await page.goto(path);
  await waitUntilLoaded(page);
}

/** Waits until the last result of a tool is committed, which happens just after it is shown. */
export async function waitUntilResultStored(page, key) {
  const hasResult = (resultKey) =>
    new Promise((resolve) => {
      indexedDB.open('draftwell').onsuccess = ({ target: { result: database } }) => {
        const request = database.transaction('results').objectStore('results').get(resultKey);
        request.onsuccess = () => resolve(Boolean(request.result));
        database.close();
      };
    });
  await expect.poll(() => page.evaluate(hasResult, key)).toBe(true);
}

export function getButton(scope, name) {
  return scope.getByRole('button', { name, exact: typeof name === 'string' });
}

export function getToast(page, text) {
  return page.locator('[data-sonner-toast]').filter({ hasText: text });
}

/** Uploads `{ fileName: content }` through the page's first file input. */
export async function uploadFiles(page, contentsByName) {
  const files = Object.entries(contentsByName).map(([name, content]) => ({
    name,
    mimeType: 'application/octet-stream',
    buffer: Buffer.from(content),
  }));
  await page.locator('input[type="file"]').first().setInputFiles(files);
}

/** Clicks `button` and returns the name and bytes of the file that it downloads. */
export async function downloadFrom(button) {
  const [download] = await Promise.all([button.page().waitForEvent('download'), button.click()]);
  return { name: download.suggestedFilename(), bytes: await readFile(await download.path()) };
}

export function readClipboard(page) {
  return page.evaluate(() => navigator.clipboard.readText());
}

/** Returns the rule and element of each WCAG AA violation, once transitions have ended. */
export async function listAccessibilityViolations(page) {
  await page.waitForFunction(() =>
    document
      .getAnimations()
      .every(
        ({ playState, effect }) =>
          playState !== 'running' || effect.getTiming().iterations === Infinity,
      ),
  );
  const { violations } = await new AxeBuilder({ page })
    // The default mode opens a second page to merge the results of frames, and the app has none.
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'])
    .analyze();
  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
}
