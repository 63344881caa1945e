import { button, expect, field, test } from './support/app';
import { row } from './support/data';
import { calculate } from './support/vehicle';

const topOf = async (locator) => (await locator.boundingBox()).y;

async function openAtTheBottom(page, name) {
  await row(page, name).evaluate((heading) => heading.scrollIntoView({ block: 'end' }));
  await row(page, name).click();
}

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await calculate(page, { due: '06/01/2027' });
});

test('a part opened at the bottom of the screen comes into view', async ({ page }) => {
  await page.setViewportSize({ width: 360, height: 760 });
  await openAtTheBottom(page, 'Where is this on my papers?');
  const whole = row(page, 'Where is this on my papers?').locator('..');
  await expect(whole).toBeInViewport({ ratio: 0.99 });
});

test('a part that is taller than the screen stops with its heading at the top', async ({
  page,
}) => {
  await openAtTheBottom(page, 'More options');
  const scroller = page.getByRole('main').locator('div[tabindex="0"]').first();
  const gap = async () => (await topOf(row(page, 'More options'))) - (await topOf(scroller));
  await expect.poll(async () => Math.abs(await gap())).toBeLessThan(1);
  await expect(field(page, 'Weight factor')).toBeInViewport({ ratio: 1 });
});

test('a part that an error opens leaves the screen where it is', async ({ page }) => {
  await row(page, 'More options').click();
  await field(page, 'Weight factor').fill('9');
  await button(page, 'Back').click();
  await button(page, 'Calculate without saving').click();
  await expect(row(page, 'More options')).toHaveAttribute('aria-expanded', 'true');
  // Long enough for a scroll to have begun.
  await page.waitForTimeout(500);
  await expect(page.getByRole('radio', { name: 'Car' })).toBeInViewport({ ratio: 1 });
});
