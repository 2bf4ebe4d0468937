import { getButton } from './support/actions';
import { expect, test } from './support/fixtures';

const getCurrentDot = (page, name) =>
  page.getByRole('group', { name }).locator('[aria-current="true"]');

test.use({ contextOptions: { reducedMotion: 'no-preference' } });

/** Opens the hydrated home page with a clock that only the test advances. */
async function openHome(page) {
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 1000);
  await page.goto('/');
  // The canvas gets its size once React has run the page's effects.
  await expect(page.locator('canvas[width]')).toBeAttached();
}

test('rotates the headline every 3 seconds', async ({ page }) => {
  await openHome(page);
  await page.clock.fastForward(3000);
  await expect(page.getByRole('heading', { level: 1 })).toHaveAccessibleName(
    'AI Meets Human Creativity',
  );
});

test('keeps the headline still under reduced motion', async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await openHome(page);
  await page.clock.fastForward(3000);
  await expect(page.getByRole('heading', { level: 1 })).toHaveAccessibleName(
    'Revolutionize Your Writing',
  );
});

test('opens the paraphraser from Try free', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('link', { name: 'Try free' }).click();
  await expect(page).toHaveURL('/paraphraser');
});

test('shows 3 carousel cards on a desktop, 2 on a tablet and all 8 on a phone', async ({
  page,
}) => {
  await openHome(page);
  for (const [width, cardCount] of [
    [1440, 3],
    [800, 2],
    [375, 8],
  ]) {
    await page.setViewportSize({ width, height: 900 });
    await expect(page.locator('#tools').getByRole('link')).toHaveCount(cardCount);
  }
});

test('moves the tool carousel', async ({ page }) => {
  await openHome(page);
  await test.step('wraps the tool carousel', async () => {
    await getButton(page, 'Previous tool').click();
    await expect(getCurrentDot(page, 'Tools')).toHaveAccessibleName('Show Translator');
    await page.clock.fastForward(800);
    await getButton(page, 'Next tool').click();
    await expect(getCurrentDot(page, 'Tools')).toHaveAccessibleName('Show AI Detector');
  });
  await test.step('locks the tool carousel for 800 ms after a click', async () => {
    for (const delayMs of [800, 799, 1]) {
      await page.clock.fastForward(delayMs);
      await getButton(page, 'Next tool').click();
    }
    await expect(getCurrentDot(page, 'Tools')).toHaveAccessibleName('Show Grammar Checker');
  });
});

test('runs the audience slideshow', async ({ page }) => {
  await openHome(page);
  await test.step('advances the audiences every 4 seconds', async () => {
    await page.clock.fastForward(4000);
    await expect(getButton(page, /^Educators/)).toHaveAttribute('aria-pressed', 'true');
  });
  await test.step('pauses the audiences on hover', async () => {
    await getButton(page, /^Students/).click();
    await page.clock.fastForward(4000);
    await expect(getButton(page, /^Students/)).toHaveAttribute('aria-pressed', 'true');
  });
});

test('plays the demo against a 30-second bar', async ({ page }) => {
  await openHome(page);
  await getButton(page, 'Play the demo').click();
  await page.clock.fastForward(15_000);
  await expect(page.getByRole('progressbar', { name: 'Demo progress' })).toHaveAttribute(
    'aria-valuenow',
    '50',
  );
});

test('pauses the testimonials for 5 seconds after a click', async ({ page }) => {
  await openHome(page);
  await getButton(page, 'Next testimonial').click();
  await page.clock.fastForward(5000);
  await expect(getCurrentDot(page, 'Testimonials')).toHaveAccessibleName('Show History teacher');
  await page.clock.fastForward(4000);
  await expect(getCurrentDot(page, 'Testimonials')).toHaveAccessibleName(
    'Show Communications lead',
  );
});

test('confirms a newsletter address for 3 seconds', async ({ page }) => {
  await openHome(page);
  await page.getByLabel('Newsletter').fill('ana@example.org');
  await getButton(page, 'Subscribe').click();
  await expect(getButton(page, 'Subscribed!')).toBeVisible();
  await page.clock.fastForward(3000);
  await expect(getButton(page, 'Subscribe')).toBeVisible();
});
