import { mkdtempSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pajak, pajakJson } from '../../test/cli';
import { samplePath, workbookOf } from '../../test/salesFiles';
import { UsageError } from './UsageError';

const folder = mkdtempSync(join(tmpdir(), 'pajak-'));
afterAll(() => rmSync(folder, { recursive: true }));

function fileOf(content) {
  const path = join(folder, 'sales');
  writeFileSync(path, content);
  return path;
}

async function firstMonths(...args) {
  const { year, months } = await pajakJson('business', '--file', ...args);
  return [year, ...months.slice(0, 2).map(({ turnover }) => turnover)];
}

async function refusalOf(...args) {
  const error = await pajak('business', '--file', ...args).catch((thrown) => thrown);
  expect(error).toBeInstanceOf(UsageError);
  return error.message;
}

test('a file that holds one year picks it, and is taxed', async () => {
  // 612,500,000 less the exempt 500,000,000, at 0.5%.
  const answer = await pajakJson('business', '--file', samplePath('daily.csv'));
  expect(answer).toMatchObject({ year: 2026, totalTax: 562_500 });
});

test('the answer says which columns were read and what was left out', async () => {
  const text = await pajak('business', '--file', samplePath('shopee-orders.csv'));
  expect(text).toContain('Amount column: Harga Awal × Jumlah');
  expect(text).toContain('1 row left out: Cancelled orders (Row 4)');
});

test("months without a year take --year, or else today's", async () => {
  const path = samplePath('monthly-recap.csv');
  expect(await firstMonths(path, '--year', '2025')).toEqual([2025, 300_000_000, 300_000_000]);
  expect(await firstMonths(path)).toEqual([2027, 300_000_000, 300_000_000]);
});

test('a file of several years needs --year to be one of them', async () => {
  const path = fileOf('Tanggal;Omzet\n31/12/2025;5000\n15/01/2026;7000');
  expect(await refusalOf(path)).toBe('The file has sales in 2025, 2026. Choose one with --year.');
  expect(await refusalOf(path, '--year', '2024')).toMatch(/no sales in 2024, only in 2025, 2026/);
  expect(await firstMonths(path, '--year', '2026')).toEqual([2026, 7000, 0]);
});

test('columns are chosen by heading or by letter', async () => {
  const path = fileOf('Pesan;Kirim;Tunai;QRIS\n31/01/2026;01/02/2026;5000;7000');
  expect(await refusalOf(path)).toContain('--date-column');
  const columns = ['--date-column', 'kirim', '--amount-column'];
  expect(await firstMonths(path, ...columns, 'D')).toEqual([2026, 0, 7000]);
  expect(await refusalOf(path, ...columns, 'Omzet')).toContain('Pesan, Kirim, Tunai, QRIS');
});

test('the order of dates, empty dates and the sheet each have an option', async () => {
  const rows = [
    ['Tgl', 'Ket', 'Omzet'],
    ['01/02/2026', 'Kue', 5000],
    [null, 'Teh', 7000],
  ];
  const path = fileOf(await workbookOf({ Toko: rows, Kios: rows }));
  expect(await refusalOf(path, '--sheet', 'kios')).toContain('--fill-dates');
  expect(await refusalOf(path, '--fill-dates')).toContain('--sheet');
  const all = [path, '--fill-dates', '--sheet', '*'];
  expect(await firstMonths(...all)).toEqual([2026, 0, 24_000]);
  expect(await firstMonths(...all, '--date-order', 'month')).toEqual([2026, 24_000, 0]);
  expect((await pajakJson('business', '--file', ...all)).notes.join()).toContain('--date-order');
});

test('a long workbook is read whole, and a damaged one is refused', async () => {
  const rows = Array.from({ length: 5000 }, (_, at) => ['15/01/2026', `Kué ${at} 😀`, 1000]);
  const workbook = await workbookOf({ Toko: [['Tgl', 'Ket', 'Omzet'], ...rows] });
  expect(await firstMonths(fileOf(workbook))).toEqual([2026, 5_000_000, 0]);
  const start = workbook.indexOf('worksheets/sheet1.xml') + 21;
  expect(await refusalOf(fileOf(workbook.fill(255, start, start + 50)))).toContain('damaged');
});

test('a running total and a repeated order total are asked about, with their option', async () => {
  const running = fileOf('Bulan;Omzet Kumulatif\nJan 2026;5000\nFeb 2026;12000');
  expect(await refusalOf(running)).toContain('--amount-is sale|running');
  expect(await firstMonths(running, '--amount-is', 'running')).toEqual([2026, 5000, 7000]);
  expect(await refusalOf(running, '--amount-is', 'order')).toContain('No column of order numbers');

  const orders = fileOf('Tgl;Nota;Total\n15/01/2026;7;9000\n15/01/2026;7;9000');
  expect(await refusalOf(orders)).toContain('--amount-is sale|order');
  expect(await firstMonths(orders, '--amount-is', 'order')).toEqual([2026, 9000, 0]);
  expect(await firstMonths(orders, '--amount-is', 'sale')).toEqual([2026, 18_000, 0]);
});

test('a refusal names its cause, in either language', async () => {
  expect(await refusalOf(samplePath('bad-amount.csv'), '--lang', 'id')).toMatch(
    /^Baris 3: "1.50.000" bukan nominal/,
  );
  expect(await refusalOf(join(folder, 'missing.csv'))).toContain('ENOENT');
  expect(await refusalOf(folder)).toContain('EISDIR');
  expect(await refusalOf(fileOf('Tgl;Omzet\n15/01/2026;-5000'))).toMatch(/January 2026 below zero/);

  const large = fileOf('');
  truncateSync(large, 21 * 1024 * 1024);
  expect(await refusalOf(large)).toContain('20 MB');
});
