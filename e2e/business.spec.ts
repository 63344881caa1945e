import {
  button,
  byId,
  chip,
  clipboard,
  expect,
  field,
  line,
  openTab,
  result,
  resultHeader,
  sheet,
  test,
  text,
} from './support/app';
import { enterTurnover, turnoverField } from './support/business';
import { savedBy, restart } from './support/data';

test.beforeEach(({ page }) => page.goto('/business'));

test('an empty year shows zeros and asks for January', async ({ page }) => {
  await expect(result(page)).toHaveText('Rp0');
  await expect(resultHeader(page)).toContainText('Enter January turnover');
  await expect(byId(page, 'cumulative')).toContainText('Rp0');
  await expect(byId(page, 'exemption-left')).toContainText('Rp500.000.000');
  await expect(text(page, /Overdue/)).toHaveCount(0);
});

test('Acceptance check 7: 300 million in January and February gives 500,000 and no exemption left', async ({
  page,
}) => {
  await enterTurnover(page, '300000000', '300000000');
  await expect(resultHeader(page)).toContainText('Tax for February 2027');
  await expect(result(page)).toHaveText('Rp500.000');
  await expect(resultHeader(page)).toContainText('Pay by 15 Mar 2027');
  await expect(byId(page, 'exemption-left')).toHaveText('Exemption leftRp0');

  await button(page, 'How to pay: Feb').click();
  await line(page, 'tax').click();
  await expect(sheet(page)).toContainText('Rp100.000.000 × 0,5%');
  await expect(sheet(page)).toContainText('PP 55/2022');
});

test('Acceptance check 8: 4.9 billion in a year brings the ceiling banner', async ({ page }) => {
  await enterTurnover(page, '4000000000', '800000000');
  await expect(result(page)).toHaveText('Rp4.000.000');
  await expect(byId(page, 'ceiling-banner')).toHaveCount(0);

  await turnoverField(page, 2).fill('900000000');
  await expect(byId(page, 'ceiling-banner')).toContainText(
    'Turnover passed Rp4,8 billion in February',
  );
  await expect(byId(page, 'ceiling-banner')).toContainText(/January 2028.*through December.*VAT/);
  await expect(result(page)).toHaveText('Rp4.500.000');
});

test('the year after the ceiling has no amount, payment code or entry in Next due', async ({
  page,
}) => {
  await enterTurnover(page, '900jt');
  await button(page, 'Previous year').click();
  await enterTurnover(page, '4,9 miliar');
  await button(page, 'Next year').click();
  await expect(resultHeader(page)).toContainText('The scheme no longer applies');
  await expect(result(page)).toHaveCount(0);

  await byId(page, 'open-2027-01').click();
  await expect(page.getByRole('heading', { name: 'January 2027' })).toBeVisible();
  await expect(text(page, '411128-420')).toHaveCount(0);
  await button(page, 'Back').click();

  await openTab(page, 'Calendar');
  await expect(byId(page, 'next-due')).toContainText('Pay business tax for January 2026');
  await expect(byId(page, 'next-due')).not.toContainText('January 2027');
});

test('amounts outlast a restart, and wrong text stays across year, tab and language', async ({
  page,
}) => {
  await button(page, 'Previous year').click();
  await expect(resultHeader(page)).toContainText('Tax for December 2026');
  await enterTurnover(page, '600000000', '5x');
  await expect(text(page, 'Type an amount such as')).toBeVisible();
  await expect(resultHeader(page)).toContainText('Correct the turnover of February');
  await expect(result(page)).toHaveCount(0);

  await button(page, 'Next year').click();
  await expect(turnoverField(page, 1)).toHaveValue('');
  await button(page, 'Previous year').click();
  await openTab(page, 'Settings');
  await chip(page, 'Bahasa Indonesia').click();
  await openTab(page, 'Usaha');
  await expect(turnoverField(page, 1)).toHaveValue('600.000.000');
  await expect(turnoverField(page, 2)).toHaveValue('5x');

  await restart(page);
  await expect(byId(page, 'shown-year')).toHaveText('2027');
  await button(page, 'Tahun sebelumnya').click();
  await expect(turnoverField(page, 1)).toHaveValue('600.000.000');
});

test("in January, December's tax is shown, and a correction reopens a paid month", async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await byId(page, 'last-december').click();
  await field(page, 'December turnover').fill('600000000');
  await field(page, 'Tax already withheld').fill('200000');
  await expect(result(page)).toHaveText('Rp300.000');
  await byId(page, 'how-to-pay').getByText('Rp300.000').click();
  await expect.poll(() => clipboard(page)).toBe('300000');

  await button(page, 'Mark as paid').click();
  await expect(resultHeader(page)).toContainText('Paid by you for December 2026Rp300.000');
  await field(page, 'December turnover').fill('620000000');
  await expect(result(page)).toHaveText('Rp100.000');
  await button(page, 'Back').click();
  await expect(byId(page, 'last-december')).toContainText(/Rp100\.000.*Pay by 15 Jan 2027/);
});

test('overdue months are marked as paid together, which can be undone', async ({ page }) => {
  await page.goto('/business?period=2026-02');
  await expect(resultHeader(page)).toContainText('February 2026');
  await enterTurnover(page, '600jt', '100jt');
  await button(page, 'Mark them all as paid').click();
  await expect(text(page, /^Paid$/)).toHaveCount(2);
  await button(page, 'Undo').click();
  await expect(text(page, /^Overdue$/)).toHaveCount(2);
});

test('the chart says when tax would start, and the recap is saved as CSV', async ({ page }) => {
  await enterTurnover(page, '100jt', '100jt');
  await expect(byId(page, 'turnover-chart')).toContainText(
    'Rp100 million a month, tax would start in June',
  );

  await page.getByRole('button', { name: 'Yearly recap' }).click();
  await expect(page.getByRole('row', { name: 'Total' })).toContainText('Rp200.000.000');
  const file = await savedBy(page, button(page, 'Save as CSV'));
  expect(file.name).toBe('turnover-recap-2027.csv');
  expect(file.text).toContain('February 2027;100000000;200000000;100000000;0;0');
});

test('refused text leaves the month as it was, not as far as it was typed', async ({ page }) => {
  await enterTurnover(page, '600jt', '300jt');
  await turnoverField(page, 1).selectText();
  await turnoverField(page, 1).pressSequentially('5m');
  await expect(page.getByRole('alert')).toContainText('Is that');
  await restart(page);
  await expect(turnoverField(page, 1)).toHaveValue('600.000.000');
});

test('until January is entered, How to pay opens the December that is owed', async ({ page }) => {
  await button(page, 'Previous year').click();
  await turnoverField(page, 12).fill('600jt');
  await button(page, 'Next year').click();
  await button(page, 'How to pay: Dec').click();
  await expect(resultHeader(page)).toContainText(/December 2026.*Rp500\.000/);
  await expect(byId(page, 'how-to-pay')).toContainText('also counts as the monthly report');
});

test("a paid month keeps its working when the year's only turnover is cleared", async ({
  page,
}) => {
  await enterTurnover(page, '600jt');
  await button(page, 'How to pay: Jan').click();
  await button(page, 'Mark as paid').click();
  await field(page, 'January turnover').fill('');
  await restart(page);
  await expect(byId(page, /^line-/).filter({ hasText: 'Already paid' })).toContainText('Rp500.000');
});

test('a month is not called free of tax while earlier ones are empty', async ({ page }) => {
  await button(page, 'How to pay: Dec').click();
  await field(page, 'December turnover').fill('60jt');
  await expect(resultHeader(page)).toContainText(/Not certain yet.*entered for Jan–Nov/);
  await button(page, 'There were no sales then').click();
  await expect(text(page, 'No payment or monthly report is needed')).toBeVisible();
  await button(page, 'Undo').click();

  await button(page, 'Enter those months').click();
  await enterTurnover(page, '500jt');
  await turnoverField(page, 12).focus();
  await expect(resultHeader(page)).toContainText('December 2026Rp300.000');
  await expect(resultHeader(page)).not.toContainText('entered for');
});

test('undoing the zeros keeps a month that was typed in since', async ({ page }) => {
  await button(page, 'Previous year').click();
  await turnoverField(page, 3).fill('60jt');
  await byId(page, 'open-2026-03').click();
  await button(page, 'There were no sales then').click();
  await button(page, 'Back').click();
  await turnoverField(page, 1).fill('70000000');
  await button(page, 'Undo').click();
  await expect(turnoverField(page, 2)).toHaveValue('');
  await expect(turnoverField(page, 1)).toHaveValue('70.000.000');
});

test('a new year says what is overdue from the last', async ({ page }) => {
  await button(page, 'Previous year').click();
  await enterTurnover(page, '600jt', '100jt');
  await button(page, 'Next year').click();
  await expect(text(page, 'Rp1.000.000 for 2026 is past its deadline')).toBeVisible();
  await button(page, 'See 2026').click();
  await expect(resultHeader(page)).toContainText('January 2026Rp500.000');
});
