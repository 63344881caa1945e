import { chip, expect, test, text } from './support/app';

test('another topic’s tables are shown from their start', async ({ page }) => {
  await page.goto('/rate-tables?topic=salary');
  await text(page, 'Official sources').scrollIntoViewIfNeeded();
  await chip(page, 'Vehicle').click();
  await expect(page).toHaveURL('/rate-tables?topic=vehicle');
  await expect(page.getByRole('heading', { level: 2 }).first()).toBeInViewport();
});
