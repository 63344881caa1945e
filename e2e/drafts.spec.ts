import { household } from '../test/household';
import { button, expect, field, openTab, result, sheet, test } from './support/app';
import { seed } from './support/data';

const salary = (page) => field(page, 'Gross monthly salary');

test('typing outlasts a reload, but is not in another tab or left behind', async ({
  page,
  context,
}) => {
  await seed(page, household({ vehicles: 1 }));
  await openTab(page, 'Salary');
  await salary(page).fill('10jt');
  await page.reload();
  await expect(salary(page)).toHaveValue('10jt');
  await expect(result(page)).toBeVisible();
  expect(await page.evaluate(() => sessionStorage.length)).toBe(0);

  const otherTab = await context.newPage();
  await otherTab.goto('/salary');
  await expect(salary(otherTab)).toHaveValue('');
});

test('typing does not come back after an erase in another tab', async ({ page, context }) => {
  await page.goto('/salary');
  await salary(page).fill('10jt');
  await page.goto('about:blank');
  const otherTab = await context.newPage();
  await otherTab.goto('/settings');
  await button(otherTab, 'Erase all data').click();
  await button(sheet(otherTab), 'Erase').click();
  await expect(otherTab.getByTestId('toast')).toBeVisible();
  await page.goto('/salary');
  await expect(salary(page)).toHaveValue('');
});

test('pasted cells, which may name buyers, are not kept', async ({ page }) => {
  await page.goto('/import-sales');
  await button(page, 'Paste cells').click();
  await field(page, 'Cells from your spreadsheet').fill('Siti\t05/01/2027\t150.000');
  await page.reload();
  await button(page, 'Paste cells').click();
  await expect(field(page, 'Cells from your spreadsheet')).toHaveValue('');
});
