import fc from 'fast-check';
import { imported, workbookOf } from '../../../test/salesFiles';

/** Rows are written here with " | " between them. */
const read = (text, choices) => imported(text.replace(/ \| /g, '\n'), choices);

/** A row for each amount in thousands, from the 13th of the month on. */
const days = (month, amounts) =>
  amounts.map((amount, at) => [`${13 + at}/${month}/2026`, amount * 1000]);
const months = (amounts) =>
  amounts.map((amount, at) => [`${(at % 12) + 1}/${2025 + Math.floor(at / 12)}`, amount * 1000]);
const sheet = (rows) => ['Tanggal;Omzet', ...rows.map((row) => row.join(';'))].join('\n');

const WEEK = [120, 200, 350, 440, 600, 710, 800];

describe('a running total with no daily figures beside it', () => {
  test.each([
    ['runs on', [...days(1, WEEK), ...days(2, [900, 1050])], { '2026-01': 800, '2026-02': 250 }],
    ['has a total under it', [...days(1, WEEK), ['Total', 800_000]], { '2026-01': 800 }],
    ['has days without sales', days(1, [...WEEK, 800, 0, 900]), { '2026-01': 900 }],
    [
      'starts again each month',
      [...days(1, [50]), ...days(2, WEEK), ...days(3, [90, 240, 300])],
      { '2026-01': 50, '2026-02': 800, '2026-03': 300 },
    ],
    [
      'has its newest row first',
      [...days(1, WEEK), ...days(2, [900])].reverse(),
      { '2026-01': 800, '2026-02': 100 },
    ],
    [
      'has a return in it',
      [
        ...days(1, [...WEEK, 900, 990, 1100, 1080, 1200]),
        ...days(
          2,
          [13, 14, 15, 16, 17, 18, 19, 20, 21, 22].map((step) => step * 100),
        ),
      ],
      { '2026-01': 1200, '2026-02': 1000 },
    ],
  ])('that %s is asked about, and then read', async (_, rows, thousands) => {
    expect((await read(sheet(rows))).refusal).toMatch(/"Omzet" looks like a running total/);
    const { turnover, notes } = await read(sheet(rows), { amountKind: 'running' });
    expect(notes).toContain('runningTotalRead');
    expect(turnover).toEqual(
      Object.fromEntries(Object.entries(thousands).map(([month, sum]) => [month, sum * 1000])),
    );
  });

  test('of months starts again with the year', async () => {
    const text = sheet(months([10, 22, 30, 41, 50, 63, 70, 80, 92, 100, 110, 125, 9, 20]));
    expect((await read(text)).refusal).toMatch(/running total/);
    expect((await read(text, { amountKind: 'running' })).turnover).toMatchObject({
      '2025-02': 12_000,
      '2025-12': 15_000,
      '2026-01': 9000,
      '2026-02': 11_000,
    });
  });

  test("runs on through a workbook's months, but not from one shop to the next", async () => {
    const rows = (month, amounts) => [['Tanggal', 'Omzet'], ...days(month, amounts)];
    const workbook = await workbookOf({ A: rows(1, WEEK), B: rows(2, [900]), C: rows(2, [950]) });
    const { turnover } = await imported(workbook, { amountKind: 'running', sheet: '*' });
    expect(turnover).toEqual({ '2026-01': 800_000, '2026-02': 1_050_000 });
  });

  test('is added up if the user says that it is none', async () => {
    const { turnover } = await read(sheet(days(1, WEEK)), { amountKind: 'sale' });
    expect(turnover).toEqual({ '2026-01': 3_220_000 });
  });

  test('too short to tell is added up with a warning', async () => {
    expect(await read(sheet(days(1, WEEK.slice(0, 4))))).toMatchObject({
      turnover: { '2026-01': 1_110_000 },
      notes: ['alwaysRising'],
    });
  });

  test('of any two weeks is noticed, and gives their sales back', async () => {
    const sales = fc.array(fc.integer({ min: 1, max: 9000 }), { minLength: 14, maxLength: 14 });
    await fc.assert(
      fc.asyncProperty(sales, async (daily) => {
        let sum = 0;
        const text = sheet(
          days(
            1,
            daily.map((amount) => (sum += amount)),
          ),
        );
        expect((await read(text)).refusal).toMatch(/running total/);
        const { turnover } = await read(text, { amountKind: 'running' });
        expect(turnover).toEqual({ '2026-01': sum * 1000 });
      }),
    );
  });
});

test.each([
  ['three days that rise', days(1, [100, 250, 400])],
  ['a week that happens to rise', days(1, [100, 110, 135, 150, 180, 190, 220])],
  ['a year of growth', months([20, 22, 25, 27, 30, 34, 37, 41, 45, 50, 54, 60])],
  ['the same rent each month', months(Array(24).fill(500))],
  [
    'rows sorted by amount',
    [1, 3, 2, 1, 3, 2, 1, 3].flatMap((month, at) => days(month, [50 + at * 70])),
  ],
  [
    'a small and a large sale each month',
    [1, 2, 3, 4, 5, 6, 7].flatMap((month) => days(month, [5, 90])),
  ],
])('a sheet with %s raises no question', async (_, rows) => {
  expect((await read(sheet(rows))).notes).toEqual([]);
});

describe("an order's total on each of its rows", () => {
  test.each`
    sheet                       | text                                                                                                | once      | each
    ${'its items named'}        | ${'Tgl;No. Invoice;Barang;Total | 15/1/26;A1;Kue;9000 | 15/1/26;A1;Teh;9000 | 16/1/26;A2;Kue;5000'} | ${14_000} | ${23_000}
    ${'their prices beside it'} | ${'Tgl;No Nota;Harga;Qty;Total | 15/1/26;1;2000;2;9000 | 15/1/26;1;5000;1;9000'}                    | ${9000}   | ${18_000}
    ${'numbers that recur'}     | ${'Tgl;Nota;Total | 15/1/26;1;9000 | 15/1/26;1;9000 | 16/1/26;1;9000'}                              | ${18_000} | ${27_000}
    ${'its date written once'}  | ${'Tgl;Order ID;Total | 15/1/26;A1;9000 | ;A1;9000'}                                                | ${9000}   | ${18_000}
  `('with $sheet is asked about', async ({ text, once, each }) => {
    const as = (amountKind) => read(text, { amountKind, fillDates: true });
    expect((await as()).refusal).toMatch(/same amount under "Total"/);
    expect((await as('order')).turnover).toEqual({ '2026-01': once });
    expect((await as('sale')).turnover).toEqual({ '2026-01': each });
  });

  test.each`
    sheet                                | text                                                                                    | sum
    ${'two equal items and a price'}     | ${'Tgl;Nota;Harga;Qty;Total | 15/1/26;1;2000;2;4000 | 15/1/26;1;2000;2;4000'}           | ${8000}
    ${'two equal items under Harga'}     | ${'Tgl;Nota;Barang;Harga | 15/1/26;7;Kue;4000 | 15/1/26;7;Kue;4000'}                    | ${8000}
    ${'equal and unequal items'}         | ${'Tgl;Nota;Total | 15/1/26;1;4000 | 15/1/26;1;4000 | 16/1/26;2;1000 | 16/1/26;2;3000'} | ${12_000}
    ${'the total on a first row only'}   | ${'Tgl;Nota;Total | 15/1/26;1;9000 | 15/1/26;1; | 15/1/26;1;'}                          | ${9000}
    ${'equal sales that have no number'} | ${'Tgl;Nota;Total | 15/1/26;-;4000 | 15/1/26;-;4000'}                                   | ${8000}
  `('is not suspected in a sheet with $sheet', async ({ text, sum }) => {
    expect(await read(text)).toMatchObject({ turnover: { '2026-01': sum }, notes: [] });
  });
});
