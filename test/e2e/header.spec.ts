import { DEVELOPMENT_PREMIUM_CODE } from '@/dev/premium-code';
import { getButton, getToast, openTool } from './support/actions';
import { expect, test } from './support/fixtures';

async function submitPremiumCode(page, code) {
  await page.getByLabel('Premium code').fill(code);
  await page.keyboard.press('Enter');
}

test.beforeEach(({ page }) => openTool(page, '/summarizer'));

test('unlocks Premium with the code', async ({ page, context }) => {
  const otherPage = await context.newPage();
  await openTool(otherPage, '/summarizer');
  await getButton(page, 'Research Writing').click();
  await expect(getButton(page, 'Unlock')).toBeDisabled();

  await test.step('rejects the code in another letter case', async () => {
    await submitPremiumCode(page, DEVELOPMENT_PREMIUM_CODE.toUpperCase());
    await expect(page.getByRole('dialog')).toContainText('Invalid premium code. Please try again.');
  });
  await test.step('accepts the code with spaces around it', async () => {
    await submitPremiumCode(page, ` ${DEVELOPMENT_PREMIUM_CODE} `);
    await expect(
      getToast(page, 'Premium access granted! You now have access to Research Writing tools.'),
    ).toBeVisible();
  });
  await test.step('shares Premium with another tab', async () => {
    await expect(otherPage.getByRole('banner').getByText('PREMIUM', { exact: true })).toBeVisible();
  });
});

test('strengthens its background past 20 px of scrolling', async ({ page }) => {
  await page.evaluate(() => window.scrollTo(0, 21));
  await expect(page.getByRole('banner')).toHaveAttribute('data-scrolled', 'true');
});

test('keeps the chosen theme after a reload', async ({ page }) => {
  await getButton(page, 'Switch between light and dark theme').click();
  await page.reload();
  await expect(page.locator('html')).toHaveClass(/dark/);
});

test('opens the mobile menu', async ({ page }) => {
  await page.setViewportSize({ width: 375, height: 800 });
  await getButton(page, 'Open menu').click();
  await test.step('locks scrolling under the mobile menu', async () => {
    await expect(page.locator('body')).toHaveCSS('overflow', 'hidden');
  });
  await test.step('closes the mobile menu on a route change', async () => {
    await page
      .getByRole('dialog')
      .getByRole('link', { name: /^Grammar Checker/ })
      .click();
    await expect(page.getByRole('heading', { level: 1 })).toHaveText('Grammar Checker');
    await expect(page.getByRole('dialog')).toHaveCount(0);
  });
});
