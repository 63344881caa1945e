import writeWorkbook from 'write-excel-file/node';
import {
  button,
  byId,
  chip,
  expect,
  field,
  openTab,
  result,
  sheet,
  test,
  text,
} from './support/app';
import { storedEntries, writesDone } from './support/data';
import { chooseSales, holdLongImport, openImport, sampleFile } from './support/sales';

const DECEMBER = 'Tanggal;Omzet\n20/11/2026;500.000.000\n15/12/2026;60jt\n28/12/2026;40jt';

const months = (page) => byId(page, 'imported-months');
const turnover = (page, month) => field(page, `${month} turnover`);
const alert = (page) => page.getByRole('alert').filter({ visible: true });

async function pick(page, select, choice) {
  await page.getByRole('button', { name: `${select}:` }).click();
  await sheet(page).getByRole('button', { name: choice }).click();
}

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await openImport(page);
});

test('an imported month, less its withheld tax, is due until it is marked as paid', async ({
  page,
}) => {
  await chooseSales(page, DECEMBER);
  await button(page, 'Save as turnover').click();
  // November uses up the exemption, so December owes 0.5% of 100,000,000.
  await expect(result(page)).toHaveText('Rp500.000');

  await byId(page, 'open-2026-12').click();
  await field(page, 'Tax already withheld').fill('200000');
  await expect(result(page)).toHaveText('Rp300.000');
  await button(page, 'Back').click();

  await openTab(page, 'Calendar');
  const due = byId(page, 'next-due').getByRole('button', {
    name: /Pay business tax for December 2026/,
  });
  await expect(due).toContainText('Rp300.000');
  await due.click();
  await button(page, 'Mark as paid').click();
  await button(page, 'Back').click();
  await openTab(page, 'Calendar');
  await expect(byId(page, 'next-due')).toBeVisible();
  await expect(due).toHaveCount(0);
});

test('adding and replacing keep withheld tax, and can be undone', async ({ page }) => {
  await chooseSales(page, DECEMBER);
  await button(page, 'Save as turnover').click();
  await byId(page, 'open-2026-12').click();
  await field(page, 'Tax already withheld').fill('200000');
  await button(page, 'Back').click();

  const importAgain = async (how) => {
    await openImport(page);
    await chooseSales(page, 'Tanggal;Omzet\n20/10/2026;1.000\n20/12/2026;50jt');
    await expect(months(page)).toContainText('Already entered: Rp100.000.000');
    await button(page, how).click();
  };
  await importAgain('Add');
  await expect(turnover(page, 'December')).toHaveValue('150.000.000');
  await button(page, 'Undo').click();
  await expect(turnover(page, 'December')).toHaveValue('100.000.000');
  await expect(turnover(page, 'October')).toHaveValue('');

  await importAgain('Replace');
  await expect(turnover(page, 'December')).toHaveValue('50.000.000');
  await expect(turnover(page, 'November')).toHaveValue('500.000.000');
  await byId(page, 'open-2026-12').click();
  await expect(field(page, 'Tax already withheld')).toHaveValue('200.000');
});

test('the preview of an export shows what was left out, and its columns can be changed', async ({
  page,
}) => {
  await chooseSales(page, sampleFile('shopee-orders.csv'));
  await expect(result(page)).toHaveText('Rp1.310.000');
  await expect(byId(page, 'result')).toContainText('3 rows counted');
  await expect(months(page)).toContainText('January 2026Rp60.000February 2026Rp1.250.000');
  await expect(byId(page, 'left-out')).toContainText('Cancelled orders1Row 4Unpaid orders1Row 6');

  await pick(page, 'Amount column', 'Total Pembayaran');
  await expect(result(page)).toHaveText('Rp1.173.000');
  await expect(text(page, 'once for each order')).toBeVisible();
});

test('a workbook without an order date offers another, and keeps nothing of its buyers', async ({
  page,
}) => {
  const workbook = await writeWorkbook([
    ['No. Pesanan', 'Status Pesanan', 'Waktu Pengiriman Diatur', 'Total Pembayaran', 'Penerima'],
    ['A1', 'Selesai', '2025-12-31 18:30', '16.369', 'Siti Aminah'],
    ['A2', 'Selesai', '2026-01-02 08:00', '41.411', 'Siti Aminah'],
  ]).toBuffer();
  await chooseSales(page, workbook, { name: 'orders.xlsx' });
  await expect(alert(page)).toContainText('This export has no order date.');
  await button(page, 'Use "Waktu Pengiriman Diatur"').click();
  await expect(page.locator('body')).not.toContainText('Siti');
  await button(page, 'Save as turnover').click();

  await expect(turnover(page, 'January')).toHaveValue('41.411');
  await button(page, 'Previous year').click();
  await expect(turnover(page, 'December')).toHaveValue('16.369');
  await writesDone(page);
  const stored = JSON.stringify(await storedEntries(page));
  expect(stored).toContain('16369');
  expect(stored).not.toMatch(/Siti|A1|orders/);
});

test('pasted cells are kept while a bad one is mended, and their year can be chosen', async ({
  page,
}) => {
  const cells = field(page, 'Cells from your spreadsheet');
  const read = async (pasted) => {
    await cells.fill(pasted);
    await button(page, 'Read these cells').click();
  };
  await button(page, 'Paste cells').click();
  await read('Januari\t1.500.000\nFebruari\t1.50.000');
  await expect(alert(page)).toContainText('Row 2: "1.50.000" is not an amount');
  await expect(button(page, 'Save as turnover')).toHaveCount(0);

  await button(page, 'Start again').click();
  await button(page, 'Paste cells').click();
  await expect(cells).toHaveValue(/1\.50\.000/);
  await read('Januari\t1.500.000\nFebruari\t150.000');
  await expect(months(page)).toContainText('February 2027Rp150.000');
  await button(page, 'Previous year').click();
  await expect(months(page)).toContainText('February 2026Rp150.000');
});

test('dates that could be read either way say so, and can be turned round', async ({ page }) => {
  await chooseSales(page, 'Tanggal;Omzet\n05/01/2026;5000');
  await expect(text(page, 'could be read either way')).toBeVisible();
  await expect(months(page)).toContainText('January 2026');
  await chip(page, '1 May').click();
  await expect(months(page)).toContainText('May 2026');
});

test("an order's total on each of its rows is asked about, and counted once", async ({ page }) => {
  await chooseSales(page, 'Tgl;Nota;Barang;Total\n15/01/2026;7;Kue;9000\n15/01/2026;7;Teh;9000');
  await expect(alert(page)).toContainText("may be the order's total");
  await expect(button(page, 'Save as turnover')).toHaveCount(0);
  await chip(page, "Its order's total").click();
  await expect(result(page)).toHaveText('Rp9.000');
  await chip(page, 'Its own sales').click();
  await expect(result(page)).toHaveText('Rp18.000');
});

test("a running total is asked about, and the title's year can be corrected", async ({ page }) => {
  await chooseSales(page, 'Rekap 2021\nBulan;Omzet Kumulatif\nJanuari;5000\nFebruari;12000');
  await chip(page, 'A running total').click();
  await expect(byId(page, 'left-out')).toContainText('Dated before 2022');
  await button(page, 'Next year').click();
  await expect(months(page)).toContainText('January 2022Rp5.000February 2022Rp7.000');
  await expect(text(page, 'was changed to 2022')).toBeVisible();
});

test('a file that is in already leads with Replace', async ({ page }) => {
  await chooseSales(page, DECEMBER);
  await button(page, 'Save as turnover').click();
  await openImport(page);
  await chooseSales(page, DECEMBER);
  await expect(text(page, 'Adding would double them')).toBeVisible();
  await expect(page.getByRole('button', { name: /^(Add|Replace)$/ })).toHaveText([
    'Replace',
    'Add',
  ]);
});

test('Undo stays on the import screen, and spares a month typed over since', async ({ page }) => {
  await chooseSales(page, DECEMBER);
  await button(page, 'Save as turnover').click();
  await openImport(page);
  await chooseSales(page, 'Tanggal;Omzet\n20/11/2026;5000\n20/12/2026;7000');
  await button(page, 'Replace').click();
  await turnover(page, 'November').fill('9000');
  await expect(button(page, 'Undo')).toHaveCount(0, { timeout: 15_000 });

  await openImport(page);
  await expect(text(page, 'Your last import changed December 2026.')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(text(page, 'Your last import')).toHaveCount(0);
  await button(page, 'Back').click();
  await expect(turnover(page, 'December')).toHaveValue('100.000.000');
  await expect(turnover(page, 'November')).toHaveValue('9.000');
});

test('columns of amounts come first with a sample, and buyers have none', async ({ page }) => {
  await chooseSales(
    page,
    'Tgl;Pembeli;HP;Omzet Tunai;Omzet QRIS\n15/01/2026;Siti;6281234567890;5000;7000',
  );
  await expect(alert(page)).toContainText('"Omzet Tunai", "Omzet QRIS"');
  await page.getByRole('button', { name: 'Amount column:' }).click();
  await expect(sheet(page)).toContainText('Omzet TunaiRp5.000Omzet QRISRp7.000TglPembeliHP');
  await expect(sheet(page)).not.toContainText(/Siti|567/);
});

test('a missing date is filled in from its message', async ({ page }) => {
  await chooseSales(page, 'Tanggal;Barang;Total\n15/01/2026;Kue;5000\n;Teh;7000');
  await button(page, 'Fill in the dates').click();
  await expect(result(page)).toHaveText('Rp12.000');
});

test('returns cannot take a month below zero', async ({ page }) => {
  await chooseSales(page, 'Tanggal;Omzet\n15/01/2026;-5000');
  await expect(text(page, 'January 2026 below zero')).toBeVisible();
  await expect(button(page, 'Save as turnover')).toBeDisabled();
});

test('a file over 20 MB is refused with that limit', async ({ page }) => {
  await chooseSales(page, Buffer.alloc(20 * 1024 * 1024 + 1, 'a'));
  await expect(alert(page)).toContainText('larger than 20 MB');
});

test('a long import shows its progress', async ({ page }) => {
  const resume = await holdLongImport(page);
  await expect(page.getByRole('progressbar')).toHaveAttribute('aria-valuenow', /^\d\d?$/);
  await resume();
  await expect(result(page)).toHaveText('Rp200.000.000');
});

test('a cancelled import does not come back', async ({ page }) => {
  const resume = await holdLongImport(page);
  await button(page, 'Cancel').click();
  await chooseSales(page, DECEMBER);
  await expect(result(page)).toHaveText('Rp600.000.000');
  await resume();
  await button(page, 'Save as turnover').click();
  await expect(turnover(page, 'January')).toHaveValue('');
});
