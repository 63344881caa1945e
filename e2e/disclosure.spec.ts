import { button, expect, field, test } from './support/app';
import { calculate } from './support/vehicle';

const heading = (page, name) => page.getByRole('button', { name });
const topOf = async (locator) => (await locator.boundingBox()).y;

async function openAtTheBottom(page, name) {
  await heading(page, name).evaluate((row) => row.scrollIntoView({ block: 'end' }));
  await heading(page, name).click();
}

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await calculate(page, { due: '06/01/2027' });
});

test('a part opened at the bottom of the screen comes into view', async ({ page }) => {
  await page.setViewportSize({ width: 360, height: 760 });
  await openAtTheBottom(page, 'Where is this on my papers?');
  const whole = heading(page, 'Where is this on my papers?').locator('..');
  await expect(whole).toBeInViewport({ ratio: 0.99 });
});

test('a part that is taller than the screen stops with its heading at the top', async ({
  page,
}) => {
  await openAtTheBottom(page, 'More options');
  const scroller = page.getByRole('main').locator('div[tabindex="0"]').first();
  const gap = async () => (await topOf(heading(page, 'More options'))) - (await topOf(scroller));
  await expect.poll(async () => Math.abs(await gap())).toBeLessThan(1);
  await expect(field(page, 'Weight factor')).toBeInViewport({ ratio: 1 });
});

test('a part that an error opens leaves the screen where it is', async ({ page }) => {
  await heading(page, 'More options').click();
  await field(page, 'Weight factor').fill('9');
  await button(page, 'Back').click();
  await button(page, 'Calculate without saving').click();
  await expect(heading(page, 'More options')).toHaveAttribute('aria-expanded', 'true');
  // Long enough for a scroll to have begun.
  await page.waitForTimeout(500);
  await expect(page.getByRole('radio', { name: 'Car' })).toBeInViewport({ ratio: 1 });
});
