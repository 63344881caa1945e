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
import { back, choose, openOptions, row, salary } from './support/salary';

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
  await expect(result(page)).toHaveText('Rp1.840.860');
  await button(page, 'Previous month').click();
  await button(page, 'Previous month').click();
  await slipTax.fill('200000');
  await expect(byId(page, 'verdict')).toContainText(/Rp61\.350 less.*Premiums left out/);
  await slipTax.fill('500000');
  await expect(byId(page, 'verdict')).toContainText('None of the usual causes');
  await button(page, 'Previous month').click();
  await slipTax.fill('322840');
  await chip(page, 'Deducted').click();
  await expect(byId(page, 'verdict')).toContainText('Your payslip matches');
});

test('a payslip with THR that was not entered is traced to it', async ({ page }) => {
  await salary(page).fill('10jt');
  await row(page, 'Check my payslip').click();
  // 9% of 20,454,000.
  await field(page, 'PPh 21 on your payslip').fill('1840860');
  await expect(byId(page, 'verdict')).toContainText('THR. If it was paid in this month');
  await toggle(page, 'THR was paid in this month').click();
  await expect(byId(page, 'verdict')).toContainText('Your payslip matches');
});

test('a THR month says what December refunds', async ({ page }) => {
  await salary(page).fill('8700000');
  await chip(page, 'K · Married').click();
  await openOptions(page, 'THR, bonuses and a rise');
  await choose(page, 'Month of THR', 'March');
  // 10 × 159,162 + 1,423,598 withheld, against 5% of 50,315,000.
  await expect(text(page, 'settled in December, when Rp499.468 is refunded')).toBeVisible();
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
