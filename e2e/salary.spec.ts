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

const salary = (page) => field(page, 'Gross monthly salary');
const row = (page, start) => page.getByRole('button', { name: new RegExp(`^${start}`) });
const back = (page) => button(page, 'Back').click();

async function choose(page, label, choice) {
  await row(page, `${label}:`).click();
  await button(sheet(page), choice).click();
}

async function openOptions(page, group) {
  await row(page, 'More options').click();
  await page.getByRole('button', { name: new RegExp(`^${group}`), expanded: false }).click();
}

async function saveAs(page, name) {
  await button(page, 'Save profile').click();
  await field(page, 'Profile name').fill(name);
  await button(page, 'Save').click();
}

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await openTab(page, 'Salary');
});

test('Acceptance check 5: the deductions on 10 million, and less tax at K/3', async ({ page }) => {
  await salary(page).fill('10000000');
  await expect(result(page)).toHaveText('Rp9.338.650');
  await expect(line(page, 'simple-jobExpense')).toContainText('Rp6.000.000');
  for (const method of ['', 'simple-']) {
    await expect(line(page, `${method}health`)).toContainText('Rp100.000');
    await expect(line(page, `${method}oldAge`)).toContainText('Rp200.000');
    await expect(line(page, `${method}pension`)).toContainText('Rp100.000');
  }
  await expect(line(page, 'tax')).toContainText('Rp261.350');
  await expect(line(page, 'simple-tax')).toContainText('Rp235.000');
  await expect(line(page, 'simple-annualTax')).toContainText('Rp2.820.000');
  await expect(line(page, 'employerCost')).toContainText('Rp11.024.000');

  await chip(page, 'K · Married').click();
  await chip(page, '3').click();
  await expect(line(page, 'tax')).toContainText('Rp156.810');
  await expect(line(page, 'simple-tax')).toContainText('Rp160.000');

  await toggle(page, 'I am a wife whose husband has an income').click();
  await expect(line(page, 'tax')).toContainText('Rp261.350');
});

test('Acceptance check 6: the allowance table has eight rows, and K/3 is 72 million', async ({
  page,
}) => {
  const rows = page.getByRole('row').filter({ has: page.getByRole('cell') });
  await row(page, 'Allowance table').click();
  await expect(rows).toHaveCount(8);
  await expect(rows.last()).toContainText(/^K\/3Rp72\.000\.000/);
  await expect(page.getByRole('row', { selected: true })).toContainText('TK/0');

  await back(page);
  await salary(page).fill('10jt');
  await row(page, 'Allowance table').click();
  await expect(rows.last()).toContainText(/Rp2\.192\.400[^]*January: Rp156\.810/);
});

test('an employee checks the THR month and December', async ({ page }) => {
  await salary(page).fill('10jt');
  await row(page, 'The year').click();
  await row(page, 'THR, bonuses and a rise').click();
  await choose(page, 'Month of THR', 'March');
  await expect(byId(page, 'month-3')).toContainText(/Rp17\.759\.140.*9% instead of 2,5%/);
  await expect(byId(page, 'month-12')).toContainText(/Rp322\.840.*settles the year/);

  await byId(page, 'month-3').click();
  await line(page, 'tax').click();
  await expect(sheet(page)).toContainText('Rp20.454.000 × 9%= Rp1.840.860');
  await expect(sheet(page)).toContainText('PP 58/2023');
  await button(sheet(page), 'Close').click();
  await back(page);
  await byId(page, 'month-12').click();
  await expect(line(page, 'taxableIncome')).toContainText('Rp71.848.000');
  await expect(line(page, 'finalTax')).toContainText('Rp322.840');
  await back(page);
  await back(page);

  await row(page, 'Check my payslip').click();
  const slipTax = field(page, 'PPh 21 on your payslip');
  await slipTax.fill('200000');
  await expect(byId(page, 'verdict')).toContainText(/Rp61\.350 less.*Premiums left out/);
  await slipTax.fill('500000');
  await expect(byId(page, 'verdict')).toContainText('None of the usual causes');
  await button(page, 'Previous month').click();
  await slipTax.fill('322840');
  await chip(page, 'Deducted').click();
  await expect(byId(page, 'verdict')).toContainText('Your payslip matches');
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
  await expect(byId(page, 'result')).toContainText(/guarantees the take-home.*Rp2\.677\.200/);
  await expect(page.getByRole('row', { name: /^Take-home/ })).toContainText(
    /Rp111\.922\.800.*Rp114\.116\.430/,
  );
  // 114,116,430 − 11 × 9,550,000.
  await expect(text(page, /but Rp9\.066\.430 in December.*gross-up/)).toBeVisible();
});

test('a payslip with THR that was not entered is traced to it', async ({ page }) => {
  await salary(page).fill('10jt');
  await row(page, 'Check my payslip').click();
  // 9% of 20,454,000.
  await field(page, 'PPh 21 on your payslip').fill('1840860');
  await button(page, 'Count THR in this month').click();
  await expect(byId(page, 'verdict')).toContainText('Your payslip matches');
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

test('someone who changes jobs sees a refund, and what is left for March', async ({ page }) => {
  await salary(page).fill('10jt');
  await openOptions(page, 'Joining or leaving');
  await choose(page, 'First month in this job', 'July');
  await toggle(page, 'I had another employer').click();
  await expect(byId(page, 'result')).toContainText('Enter your net income at the previous');
  await expect(page.getByRole('alert')).toBeHidden();
  await field(page, 'Net income there (penghasilan neto)').fill('57924000');
  await field(page, 'PPh 21 withheld there').fill('196200');
  // Two equal halves of a year whose tax is 3,277,200, with 196,200 withheld in each.
  await expect(text(page, /Rp2\.884\.800 will be left to pay/)).toBeVisible();

  await row(page, 'The year').click();
  await expect(byId(page, 'month-6')).toBeHidden();
  await expect(byId(page, 'month-12')).toContainText('PPh 21 refund Rp1.110.550');

  const moved = text(page, /moves with the year.*right for 2028/).last();
  await expect(moved).toBeHidden();
  await button(page, 'Next year').click();
  await expect(moved).toBeVisible();
  await back(page);
  await expect(field(page, 'PPh 21 withheld there')).toHaveValue('196.200');
});

test('a leaver says which way the tax went before the payslip is judged', async ({ page }) => {
  await salary(page).fill('10jt');
  await openOptions(page, 'Joining or leaving');
  await choose(page, 'Last month in this job', 'April');
  await row(page, 'Check my payslip').click();
  for (let step = 0; step < 3; step++) await button(page, 'Next month').click();
  await field(page, 'PPh 21 on your payslip').fill('261350');
  await expect(text(page, /whether it was deducted or refunded/)).toBeVisible();
  await expect(byId(page, 'verdict')).toBeHidden();
  await chip(page, 'Deducted').click();
  await expect(byId(page, 'verdict')).toContainText('The year was not settled');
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

test('a wrong value is marked and hides the result, and nothing typed is lost', async ({
  page,
}) => {
  await expect(byId(page, 'result')).toContainText('Enter your gross monthly salary.');
  await salary(page).fill('99999999999999');
  await expect(page.getByRole('alert')).toContainText('The most that can be entered');
  await salary(page).fill('10000000');
  await row(page, 'More options').click();
  await field(page, 'Work-accident risk rate').fill('2');
  await expect(page.getByRole('alert')).toHaveText('Must be from 0,24 to 1,74.');
  await expect(result(page)).toBeHidden();
  await chip(page, '1,74').click();
  await expect(line(page, 'employer-accident')).toContainText('Rp174.000');

  await openTab(page, 'Calendar');
  await openTab(page, 'Salary');
  await expect(salary(page)).toHaveValue('10.000.000');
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

  await byId(page, 'open-profile').click();
  await button(page, 'Delete Now').click();
  await expect(row(page, 'Now')).toBeHidden();
  await button(page, 'Undo').click();
  await row(page, 'Now').click();
  await expect(salary(page)).toHaveValue('8.000.000');
});
