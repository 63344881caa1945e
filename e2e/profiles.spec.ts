import { readFile } from 'node:fs/promises';
import { household } from '../test/household';
import {
  button,
  byId,
  chip,
  expect,
  field,
  line,
  openTab,
  result,
  sheet,
  test,
  text,
  toggle,
} from './support/app';
import { seed, restart } from './support/data';
import { back, choose, openOptions, row, salary, saveAs } from './support/salary';

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await openTab(page, 'Salary');
});

test('a job seeker compares a net offer with a gross one', async ({ page }) => {
  await salary(page).fill('10jt');
  await saveAs(page, 'Bank');
  await button(page, 'Add another').click();
  await chip(page, 'Take-home').click();
  await field(page, 'Wanted monthly take-home').fill('9550000');
  await expect(result(page)).toHaveText('Rp10.226.317');
  await saveAs(page, 'Start-up');

  // 122,715,804 − 4,908,624 − 3,690,750, against 120,000,000 − 4,800,000 − 3,277,200.
  await row(page, 'Profiles').click();
  await row(page, 'Compare two').click();
  await expect(byId(page, 'result')).toContainText('Start-up takes home more in a yearRp2.193.630');
  // 12 × 9,550,000 − 111,922,800.
  await expect(byId(page, 'result')).toContainText(
    'By Rp2.677.200 if the contract guarantees the take-home',
  );
  await expect(page.getByRole('row', { name: /^Take-home/ })).toContainText(
    /Rp111\.922\.800.*Rp114\.116\.430/,
  );
  // 114,116,430 − 11 × 9,550,000.
  await expect(text(page, /but Rp9\.066\.430 in December.*gross-up/)).toBeVisible();
});

test('saving under another name keeps the first profile, unless it is a renaming', async ({
  page,
}) => {
  await salary(page).fill('10jt');
  await saveAs(page, 'Offer A');
  await salary(page).fill('12jt');
  await saveAs(page, 'Offer B');
  await expect(salary(page)).toBeInViewport();
  await button(page, 'Save profile').click();
  await field(page, 'Profile name').fill('Offer C');
  await toggle(page, 'Save as a new profile').click();
  await button(page, 'Save').click();
  await row(page, 'Profiles').click();
  await expect(row(page, 'Offer')).toHaveText([
    /Offer A.*Rp10\.000\.000/,
    /Offer C.*Rp12\.000\.000/,
  ]);
});

test('the staff total says whose changes it does not count', async ({ page }) => {
  await salary(page).fill('10jt');
  await saveAs(page, 'Rina');
  await salary(page).fill('11jt');
  await row(page, 'Profiles').click();
  await row(page, 'Staff total').click();
  await expect(text(page, 'Changes to “Rina” are not saved yet')).toBeVisible();
});

test('a rise typed over a salary leaves the earlier months as they were', async ({ page }) => {
  await salary(page).fill('5jt');
  await saveAs(page, 'Citra');
  await salary(page).fill('10jt');
  await saveAs(page, 'Citra');
  await expect(page.getByRole('alert')).toHaveText('Choose which months change.');
  await chip(page, 'From a month on').click();
  await button(sheet(page), 'Next month').click();
  await button(page, 'Save').click();
  await expect(byId(page, 'result')).toContainText('February 2027Rp9.338.650');
  await expect(field(page, 'Gross monthly salary, before February')).toHaveValue('5.000.000');
  await expect(field(page, 'Gross monthly salary, from February')).toHaveValue('10.000.000');

  await byId(page, 'open-profile').click();
  await expect(row(page, 'Citra')).toContainText('Rp10.000.000 from February 2027');
  await row(page, 'Staff total').click();
  await expect(line(page, 'total-grossPay')).toContainText('Rp5.000.000');
  await button(page, 'Next month').click();
  await expect(line(page, 'total-grossPay')).toContainText('Rp10.000.000');
  await expect(byId(page, 'result')).toContainText('PPh 21 Rp261.350');
});

test('a name in the staff total opens its salary, which can be corrected', async ({ page }) => {
  const openStaff = async () => {
    await openTab(page, 'Business');
    await row(page, 'Staff total').click();
  };
  for (const [name, pay] of Object.entries({ Ani: '5jt', Budi: '6jt' })) {
    await openStaff();
    await button(page, 'Add an employee').click();
    await salary(page).fill(pay);
    await saveAs(page, name);
  }
  await openStaff();
  await row(page, 'Ani').click();
  await salary(page).fill('7jt');
  await button(page, 'Save profile').click();
  await chip(page, 'All, as a correction').click();
  await button(page, 'Save').click();

  await byId(page, 'open-profile').click();
  await row(page, 'Staff total').click();
  await button(page, 'Previous month').click();
  await expect(line(page, 'total-grossPay')).toContainText('Rp13.000.000');
});

test('a shop totals eight staff and exports them', async ({ page }) => {
  test.slow();
  const staff = { Ani: 5, Budi: 5, Citra: 5, Dewi: 5, Eko: 8, Fajar: 8, Gita: 8, Hadi: 10 };
  for (const [name, millions] of Object.entries(staff)) {
    await salary(page).fill(`${millions}jt`);
    await saveAs(page, name);
    await button(page, 'Add another').click();
  }
  await row(page, 'Profiles').click();
  await row(page, 'Staff total').click();
  // The employer adds 10.24% to 54 million. Tax is 3 × 125,448 + 261,350.
  await expect(result(page)).toHaveText('Rp59.529.600');
  await expect(line(page, 'total-taxFromPay')).toContainText('Rp637.694');
  await expect(line(page, 'total-healthBill')).toContainText('Rp2.700.000');
  await expect(line(page, 'total-employmentBill')).toContainText('Rp4.989.600');

  const saving = page.waitForEvent('download');
  await button(page, 'Export CSV').click();
  const download = await saving;
  expect(download.suggestedFilename()).toBe('payroll-2027-01.csv');
  const lines = (await readFile(await download.path(), 'utf8')).trim().split('\r\n');
  expect(lines).toHaveLength(10);
  expect(lines.at(-1)).toMatch(/^Total;;54000000;.*;637694;.*;59529600$/);

  await toggle(page, 'Hadi').click();
  await expect(result(page)).toHaveText('Rp48.505.600');

  // Hadi stays out after a restart, and after a save.
  await back(page);
  await back(page);
  await restart(page);
  await byId(page, 'open-profile').click();
  await row(page, 'Hadi').click();
  await saveAs(page, 'Hadi');
  await byId(page, 'open-profile').click();
  await row(page, 'Staff total').click();
  await expect(result(page)).toHaveText('Rp48.505.600');
});

test('a large staff is totalled without mounting every row', async ({ page }) => {
  await seed(page, household({ profiles: 500 }));
  await openTab(page, 'Salary');
  await byId(page, 'open-profile').click();
  await row(page, 'Staff total').click();
  await expect(text(page, 'For 500 people')).toBeVisible();
  await page.getByRole('switch').first().click();
  await expect(text(page, 'For 499 people')).toBeVisible();
  expect(await page.getByRole('switch').count()).toBeLessThan(250);
});

test('changes to a profile show as unsaved, and can be discarded', async ({ page }) => {
  const profile = byId(page, 'open-profile');
  await salary(page).fill('8jt');
  await openOptions(page, 'Joining or leaving');
  await choose(page, 'First month in this job', 'December');
  await saveAs(page, 'Ani');
  await expect(profile).toHaveText('AniSaved');

  await salary(page).fill('9000000');
  await expect(profile).toHaveText('AniNot saved yet');
  await button(page, 'Discard').click();
  await expect(salary(page)).toHaveValue('8.000.000');
  await button(page, 'Undo').click();
  await expect(salary(page)).toHaveValue('9.000.000');
  await salary(page).fill('8000000');
  await expect(profile).toHaveText('AniSaved');

  await button(page, 'Next month').click();
  await expect(text(page, /moves with the year/)).toBeVisible();
  await button(page, 'Discard').click();
  await expect(byId(page, 'shown-month')).toHaveText('Dec 2027');
});

test('the last saved profile is back after a restart, and a deletion can be undone', async ({
  page,
}) => {
  await salary(page).fill('8jt');
  await saveAs(page, 'Now');
  await salary(page).fill('10jt');
  await openOptions(page, 'Who bears the tax');
  await toggle(page, 'Tax borne by the employer').click();
  await button(page, 'Save profile').click();
  await toggle(page, 'Save as a new profile').click();
  await field(page, 'Profile name').fill('Now');
  await expect(page.getByRole('alert')).toHaveText('Another profile has this name.');
  await field(page, 'Profile name').fill('Offer');
  await button(page, 'Save').click();

  await restart(page);
  await expect(byId(page, 'open-profile')).toContainText('Offer');
  await expect(result(page)).toHaveText('Rp9.600.000');
  await expect(byId(page, 'result')).toContainText('if you bore the taxRp9.365.000');

  await byId(page, 'open-profile').click();
  await button(page, 'Delete Now').click();
  await expect(row(page, 'Now')).toBeHidden();
  await button(page, 'Undo').click();
  await row(page, 'Now').click();
  await expect(salary(page)).toHaveValue('8.000.000');
});
