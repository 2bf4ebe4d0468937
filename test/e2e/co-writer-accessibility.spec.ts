import { getButton, listAccessibilityViolations } from './support/actions';
import { clickRibbonButton, getEditor } from './support/co-writer';
import { expect, test } from './support/fixtures';

async function openTemplate(page) {
  await page.goto('/co-writer?templates');
  await getButton(page, /^APA Manuscript/).click();
  await expect(getEditor(page)).toContainText('Participants');
}

test('meets WCAG AA with a template, the research tools and the slash menu', async ({ page }) => {
  await openTemplate(page);
  await page.getByRole('tab', { name: 'ResearchBot' }).click();
  await getEditor(page).getByRole('paragraph').last().click();
  await page.keyboard.type('/');
  await expect(page.getByRole('listbox', { name: 'Insert' })).toBeVisible();
  expect(await listAccessibilityViolations(page)).toEqual([]);

  await test.step('focus mode takes the covered links out of the tab order', async () => {
    await clickRibbonButton(page, 'View', 'Focus Mode');
    await expect(page.getByRole('banner')).toBeHidden();
    await page.keyboard.press('Escape');
    await expect(page.getByRole('banner')).toBeVisible();
  });
});

test.describe('dark, 320 px', () => {
  test.use({ colorScheme: 'dark', viewport: { width: 320, height: 700 } });

  test('meets WCAG AA with a rewrite open, reflow included', async ({ page }) => {
    await openTemplate(page);
    expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(320);
    await getButton(page, 'AI Assistant').click();
    await getButton(page, 'Tone Optimizer').click();
    await expect(page.getByRole('dialog').getByRole('status')).toHaveText(/suggested/);
    expect(await listAccessibilityViolations(page)).toEqual([]);
  });
});
