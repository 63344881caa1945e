import { imported, workbookOf } from '../../../test/salesFiles';

/** Rows are written here with " | " between them. The selected year is none of the sheets'. */
const read = (text, choices) => imported(text.replace(/ \| /g, '\n'), { year: 2027, ...choices });

const RUNNING = 'Tgl;Jumlah;Total | 15/1/26;1000;1000 | 16/1/26;2000;3000 | 17/1/26;1500;4500';
const SIDE_BY_SIDE = 'Tgl;Omzet;;Tgl;Omzet | 15/1/26;1000;;15/2/26;3000';

test.each([
  [
    'sales and expenses for each month',
    'Tgl;Jumlah | 15/1/26;1000 | Pengeluaran | 16/1/26;2000 | Februari | Penjualan | 15/2/26;4000',
    { '2026-01': 1000, '2026-02': 4000 },
  ],
  [
    'the day of its export above it',
    'Tanggal: 2024-03-01 | Bulan;Omzet | Mei;1000',
    { '2027-05': 1000 },
  ],
  [
    'stacked months',
    'PENJUALAN JANUARI 2026 | Tgl;Omzet | 1;1000 | 2;2000 | Total;3000 | TOKO MAJU FEBRUARI 2026 | Tgl;Omzet | 1;4000 | 2;5000',
    { '2026-01': 3000, '2026-02': 9000 },
  ],
  [
    'bare month titles',
    'Januari 2026 | Tgl;Omzet | 1;1000 | Februari; | 1;4000',
    { '2026-01': 1000, '2026-02': 4000 },
  ],
  [
    'a year in the title',
    'REKAP TAHUN 2025 | Dicetak 5 Januari 2027 | Bulan;Omzet | Januari;1000 | Februari; | Maret;2000',
    { '2025-01': 1000, '2025-03': 2000 },
  ],
  ['a year in the heading', 'Bulan;Omzet 2025 | Januari;1000', { '2025-01': 1000 }],
  [
    'stacked years',
    'Tahun 2025 | Bulan;Omzet | Mei;1000 | Tahun 2026 | Bulan;Omzet | Mei;3000',
    { '2025-05': 1000, '2026-05': 3000 },
  ],
  [
    'a year written once',
    'Bulan;Omzet | November 2025;1000 | Desember;2000',
    { '2025-11': 1000, '2025-12': 2000 },
  ],
  [
    'months under their days',
    'Tgl;Omzet | 15/1/26;1000 | 16/1/26;2000 | Januari;3000 | 15/2/26;4000 | Februari;4000',
    { '2026-01': 3000, '2026-02': 4000 },
  ],
  [
    'a dated recap',
    'Tgl;Ket;Omzet | 15/2/26;Kue;4000 | 28/2/26;Rekap Februari;4000',
    { '2026-02': 4000 },
  ],
  [
    'a block of expenses',
    'Tgl;Jumlah | 15/1/26;1000 | PENGELUARAN | Tgl;Jumlah | 16/1/26;4000 | PENJUALAN | 17/1/26;2000',
    { '2026-01': 3000 },
  ],
  [
    'a shop named for shopping',
    'Toko Belanja Murah | Tgl;Jumlah | 15/1/26;1000',
    { '2026-01': 1000 },
  ],
  [
    'undated expenses in their own column',
    'Tgl;Ket;Pemasukan;Keluar | 15/1/26;Kue;1000; | ;Belanja;;5000 | 16/1/26;Kue;2000;',
    { '2026-01': 3000 },
  ],
  [
    'returns and purchases',
    'Tgl;Jenis;Nominal | 15/1/26;Penjualan;10.000 | 16/1/26;Retur;2000 | 17/1/26;Pembelian;4000',
    { '2026-01': 8000 },
  ],
  [
    'remarks',
    'Tgl;Total;Keterangan | 15/1/26;1000;Saldo DANA | 16/1/26;2000;BATAL | 17/1/26;3000;belum lunas | 18/1/26;5000;Saldo awal | 19/1/26;7000;Setoran modal',
    { '2026-01': 4000 },
  ],
  ['a target in the title', 'Target 500 juta | Tgl;Omzet | 15/1/26;1000', { '2026-01': 1000 }],
  [
    'channels beside their sum',
    'Tgl;Omzet;Online;Offline | 15/1/26;3000;1000;2000',
    { '2026-01': 3000 },
  ],
  [
    'a price and the number sold',
    'Tgl;Terjual;Harga Jual | 15/1/26;2;10.000 | 16/1/26;3;20.000',
    { '2026-01': 80_000 },
  ],
  [
    'a total after discount',
    'Tgl;Harga;Qty;Diskon;Total | 15/1/26;10.000;2;5000;15.000',
    { '2026-01': 20_000 },
  ],
])('a sheet with %s is read', async (_, text, turnover) => {
  expect(await read(text)).toEqual(expect.objectContaining({ turnover }));
});

test.each([
  ['a running total', RUNNING, /"Total" looks like a running total/],
  [
    'a second channel',
    'Tgl;Penjualan;Penjualan Online | 15/1/26;1000;5000',
    /"Penjualan", "Penjualan Online".* Add/,
  ],
  ['tables side by side', SIDE_BY_SIDE, /"Omzet \(B\)", "Omzet \(E\)"/],
  [
    'a price beside an unknown count',
    'Tgl;Laku;Harga | 15/1/26;2;10.000',
    /"Harga" may be the price of one/,
  ],
  [
    'thousands in the title',
    'Omzet (dalam ribuan rupiah) | Bulan;Omzet | Mei;150.000',
    /^Row 1: .* not whole rupiah/,
  ],
  [
    'millions in the title',
    'Omzet (Rp juta) | Bulan;Omzet | Mei;1.500',
    /^Row 1: .* not whole rupiah/,
  ],
  [
    'a note that names another month',
    'Januari 2026 | Tgl;Omzet | 1;1000 | Utang Februari | 2;2000',
    /^Row 5: "2" is not a date/,
  ],
  [
    'a new month after expenses',
    'Tgl;Jumlah | 15/1/26;1000 | Pengeluaran | 16/1/26;2000 | Februari | 15/2/26;4000',
    /^Row 6: .* sales or expenses/,
  ],
  [
    'a note that may head expenses',
    'Tgl;Jumlah | 15/1/26;1000 | Biaya lain-lain | 16/1/26;2000',
    /^Row 4: .* sales or expenses/,
  ],
  [
    'a recap that is not the sum',
    'Tgl;Ket;Omzet | 15/2/26;Kue;4000 | 28/2/26;Rekap Februari;4500',
    /^Row 3: its month has both/,
  ],
  [
    'a remark of a return',
    'Tgl;Ket;Omzet | 15/1/26;Retur kue;4000',
    /^Row 2: it is marked as a return/,
  ],
  [
    'debits and credits',
    'Tgl;Jumlah;D/K | 15/1/26;1000;K | 16/1/26;3000;D',
    /"D\/K" has both debits/,
  ],
  [
    'two stray quotes',
    'Tgl;Barang;Omzet | 15/1/26;"TV;1000 | 16/1/26;pipa 3";3000',
    /^Row 2: a quotation mark/,
  ],
])('a sheet with %s is refused', async (_, text, refusal) => {
  expect(await read(text)).toEqual({ refusal: expect.stringMatching(refusal) });
});

test('a chosen column is read, with the dates beside it', async () => {
  expect((await read(RUNNING, { amountColumn: 1 })).turnover).toEqual({ '2026-01': 4500 });
  expect((await read(SIDE_BY_SIDE, { amountColumn: 4 })).turnover).toEqual({ '2026-02': 3000 });
});

test('a column of withheld tax is pointed out, and is no discount', async () => {
  const { notes, turnover } = await read('Tgl;Total;Potongan PPh | 15/1/26;9000;45');
  expect([notes, turnover]).toEqual([['withheldTax'], { '2026-01': 9000 }]);
  expect((await read('Tgl;Total;Potongan PPh | 15/1/26;9000;0')).notes).toEqual([]);
});

test('a discount that cannot be added back gets a warning', async () => {
  expect((await read('Tgl;Diskon;Total | 15/1/26;10%;9000')).notes).toEqual(['afterDiscount']);
});

test.each([
  ['a title', 'Rekap 2019 | Bulan;Omzet | Mei;1000', 7, { '2026-05': 1000 }],
  ['the title of its days', 'Mei 2025 | Tgl;Omzet | 1;1000', 1, { '2026-05': 1000 }],
  [
    'stacked titles, but not in a date',
    'Tahun 2024 | Bulan;Omzet | Mei;1000 | Tahun 2025 | Mei;3000 | Juni 2025;5000',
    1,
    { '2025-05': 1000, '2025-06': 5000, '2026-05': 3000 },
  ],
])('a wrong year can be corrected in %s', async (_, text, yearShift, turnover) => {
  expect((await read(text)).notes).toEqual(['yearFromSheet']);
  const corrected = await read(text, { yearShift });
  expect([corrected.turnover, corrected.notes]).toEqual([turnover, ['yearChanged']]);
});

test("a sheet's name gives its year, or marks it as expenses", async () => {
  const sheet = (month, amount) => [
    ['Bulan', 'Jumlah'],
    [month, amount],
  ];
  const workbook = await workbookOf({
    Pengeluaran: sheet('Mei', 4000),
    2024: sheet('Mei', 1000),
    2025: sheet('Mei', 2000),
  });
  expect((await imported(workbook)).turnover).toEqual({ '2024-05': 1000, '2025-05': 2000 });
});

test("Windows-1252's space after Rp is read, unless it could be a dash for a minus", async () => {
  const legacy = (first) =>
    imported(Buffer.from(`Tgl;Omzet\n15/1/26;${first}\n16/1/26;Rp\xa02.000`, 'latin1'));
  expect((await legacy('Rp\xa01.000')).turnover).toEqual({ '2026-01': 3000 });
  expect((await legacy('Rp1.000')).refusal).toMatch(/^Row 3: .* CSV UTF-8/);
});
