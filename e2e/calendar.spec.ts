import { household } from '../test/household';
import { button, byId, expect, openTab, result, sheet, test, text, toggle } from './support/app';
import { openMonth } from './support/business';
import { seed, restart } from './support/data';

test.use({ viewport: { width: 360, height: 640 } });
test.beforeEach(({ page }) => page.goto('/calendar'));

const nextDue = (page) => byId(page, 'next-due');

test('the whole year is on one screen, with 31 March', async ({ page }) => {
  for (let month = 1; month <= 12; month++) {
    await expect(byId(page, `month-${month}`)).toBeInViewport({ ratio: 1 });
  }
  await expect(byId(page, /^(pay|report)-2027/)).toHaveCount(24);
  await expect(byId(page, 'annual-2027-03-31')).toHaveText('31');
});

test('Acceptance check 9: a 15th on Saturday puts the pay marker on Monday, labelled "moved"', async ({
  page,
}) => {
  await expect(byId(page, 'month-5')).toContainText('moved to 17');
  await expect(byId(page, 'pay-2027-05-15')).toHaveCount(0);
  await byId(page, 'pay-2027-05-17').click();
  await expect(sheet(page).getByRole('heading')).toHaveText('Monday, 17 May 2027');
  await expect(sheet(page)).toContainText('Pay business tax for April 2027');
  await expect(text(sheet(page), /^moved$/)).toBeVisible();
  await expect(sheet(page)).toContainText('the legal deadline is Friday, 21 May 2027');
});

test("a day's sheet makes it a holiday, which outlasts a restart", async ({ page }) => {
  await openMonth(page, 1);
  await button(sheet(page), 'Friday, 15 January 2027, Pay').click();
  await toggle(sheet(page), 'Count this day as a holiday').click();
  await button(sheet(page), 'Close').click();
  await expect(button(sheet(page), 'Monday, 18 January 2027, Pay, moved')).toBeVisible();

  await restart(page);
  await expect(byId(page, 'pay-2027-01-18')).toBeVisible();
});

test('one tap adds the national holidays by name, and one removes them', async ({ page }) => {
  await button(page, 'Add national holidays').click();
  await expect(byId(page, 'pay-2027-05-21')).toBeVisible();
  await expect(byId(page, 'report-2027-05-21')).toBeVisible();
  await expect(button(page, 'Add national holidays')).toHaveCount(0);

  await page.getByRole('button', { name: '26 days in 2027' }).click();
  await expect(text(page, 'Collective leave: Vesak Day')).toBeVisible();
  await toggle(page, 'National holidays, 2025 to 2027').click();
  await button(page, 'Back').click();
  await expect(byId(page, 'pay-2027-05-17')).toBeVisible();
});

test('31 March keeps its marker on a Sunday, and the Monday holds only if extended', async ({
  page,
}) => {
  for (let step = 0; step < 3; step++) await button(page, 'Previous year').click();
  await expect(byId(page, 'annual-2024-03-31')).toBeVisible();
  await expect(byId(page, 'month-4')).toContainText('moved to 1, 22');
  await byId(page, 'annual-2024-04-01').click();
  await expect(sheet(page)).toContainText('only if the tax office announces an extension');
});

test('a link opens a day, and one past the known holidays says so', async ({ page }) => {
  await page.goto('/calendar?day=2028-01-20');
  await expect(sheet(page)).toContainText('Monthly report for December 2027');
  await expect(sheet(page)).toContainText('validated payment already counts as its report');
  await expect(sheet(page)).toContainText('no national holidays for 2028');
});

test('someone with no business is told only of the annual return', async ({ page }) => {
  await expect(nextDue(page).getByRole('button')).toHaveText([
    /Annual return \(SPT\) for 2026.*84 days left/,
  ]);
  await expect(nextDue(page)).toContainText('once you enter turnover');
  await nextDue(page).getByRole('button').click();
  await expect(page.getByRole('heading', { name: 'Salary', exact: true })).toBeVisible();
});

test('an owner with no turnover is told why the monthly deadlines are left out', async ({
  page,
}) => {
  await seed(page, household({ vehicles: 1 }));
  await openTab(page, 'Calendar');
  await expect(nextDue(page)).toContainText(/Vehicles, next 12 months.*once you enter turnover/);
});

test('Next due has vehicles and taxes by date, and each opens its calculator', async ({ page }) => {
  const data = household({ vehicles: 2 });
  const car = {
    ...data.vehicles[1],
    regionCode: 'general',
    ownershipOrder: 1,
    weightFactor: 1e6,
    baseValue: 200_000_000,
  };
  await seed(page, {
    ...data,
    vehicles: [
      { ...car, id: 'a', name: 'Brio', registrationDue: '2027-02-01' },
      { ...car, id: 'b', name: 'Avanza', registrationDue: '2026-11-03' },
    ],
    turnover: [{ id: '2026-12', year: 2026, month: 12, amount: 600_000_000 }],
  });
  await openTab(page, 'Calendar');
  await expect(nextDue(page).getByRole('button')).toHaveText([
    /Avanza.*Overdue by 64 days.*Rp4\.366\.040/,
    /Pay business tax for December 2026.*9 days left.*Rp500\.000/,
    /Monthly report for December 2026.*14 days left/,
    /Brio.*26 days left.*Rp4\.127\.000/,
    /Annual return/,
  ]);
  await expect(nextDue(page)).not.toContainText('once you enter turnover');
  // Avanza now, and both on time within the year: 4,366,040 + 2 × 4,127,000.
  await expect(byId(page, 'vehicles-total')).toContainText('Rp12.620.040');
  await expect(byId(page, /^vehicle-2027-/)).toHaveText(['1', '3']);

  await nextDue(page).getByText('Avanza').click();
  await expect(result(page)).toHaveText('Rp4.366.040');
  await button(page, 'Back').click();

  await nextDue(page).getByText('Pay business tax').click();
  await button(page, 'Mark as paid').click();
  await button(page, 'Back').click();
  await expect(nextDue(page).getByRole('button')).toHaveText([/Avanza/, /Brio/, /Annual return/]);
});
