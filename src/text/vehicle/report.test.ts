import fc from 'fast-check';
import { expectReceiptToAddUp } from '../../../test/receipts';
import { anyEstimateIn, estimateOf } from '../../../test/vehicle';
import { LANGUAGES } from '../../engine/language';
import { outlookOf } from '../../engine/vehicle/outlook';
import { REGIONS } from '../../engine/vehicle/regions';
import { formatRupiah } from '../format';
import { whenPaid } from './headline';
import { vehicleRateTables } from './rateTables';
import { vehicleReport } from './report';

const reportOf = (estimate, language = 'en') =>
  vehicleReport(estimate, outlookOf(estimate), language);
const taxLineOf = (vehicle) =>
  reportOf(estimateOf(vehicle)).receipts[0].lines.find(({ id }) => id === 'tax');

test('in every region the lines add up, and each working ends at its line’s amount', () => {
  const check = (estimate, language) => {
    const { receipts, notes } = reportOf(estimate, language);
    receipts.forEach(expectReceiptToAddUp);
    const lines = receipts.flatMap((receipt) => receipt.lines);
    expect(lines.map(({ working }) => working.at(-1).result)).toEqual(
      lines.map(({ amount }) => formatRupiah(amount)),
    );
    const payable = receipts.filter(({ subtitle }) => !subtitle).at(-1);
    expect(payable.lines.at(-1).amount).toBe(estimate.total);
    expect(notes.join()).not.toMatch(/NaN|undefined/);
  };
  for (const { code } of REGIONS) {
    fc.assert(fc.property(anyEstimateIn(code), fc.constantFrom(...LANGUAGES), check), {
      numRuns: 10,
    });
  }
});

test('the tax line shows how a slip was converted, and cites the province’s regulation', () => {
  expect(
    taxLineOf({ regionCode: 'ID-JB', lastTax: 262_600, registrationDue: '2025-11-06' }),
  ).toMatchObject({
    working: [
      { result: 'Rp262.600' },
      { formula: 'Rp262.600 × 1,12% ÷ 1,75%', result: 'Rp168.064' },
      { result: 'Rp168.100' },
    ],
    source: 'Jawa Barat: Perda 9/2023, Pasal 7',
  });
});

test('a day of payment that has passed is pointed out, with today’s amount', () => {
  const estimate = estimateOf({ registrationDue: '2026-11-03' }, { on: '2020-01-01' });
  expect(whenPaid(estimate, '2027-01-06', 'en')).toBe(
    'The day of payment, 1 Jan 2020, has passed. Today it costs Rp4.366.040.',
  );
});

test.each([
  ['2026-12-31', false],
  ['2027-01-06', true],
])('paid on %s, a year that began during a discount is in doubt: %s', (on, isInDoubt) => {
  const estimate = estimateOf({ regionCode: 'ID-JB', registrationDue: '2026-11-06' }, { on });
  expect(reportOf(estimate).notes.join().includes('discount ran here until 31 Dec 2026')).toBe(
    isInDoubt,
  );
});

test('a guessed year says so', () => {
  expect(taxLineOf({ regionCode: 'ID-RI', registrationDue: '2024-12-01' }).note).toMatch(
    /^A guess/,
  );
});

test('a slip that holds a discount of unknown size is reused, with a warning', () => {
  const estimate = estimateOf({
    regionCode: 'ID-JI',
    lastTax: 2_000_000,
    registrationDue: '2026-06-01',
  });
  expect(estimate.bills[0].tax).toBe(2_000_000);
  expect(reportOf(estimate).notes).toContainEqual(expect.stringContaining('may be higher'));
});

test('the rate tables show every region, with its regulation and how sure it is', () => {
  const [provinces, presets, ...others] = vehicleRateTables('en', '2027-01-06');
  expect([provinces.rows.length, presets.rows.length]).toEqual([38, 2]);
  expect(provinces.rows.filter(({ detail }) => detail.includes('Not sourced'))).toHaveLength(
    REGIONS.filter(({ rates }) => rates[0].confidence === 'unsourced').length,
  );
  expect(provinces.rows).toContainEqual({
    cells: ['Bali', '1,2%', '66%'],
    detail: expect.stringMatching(/200 cc: 1,055%[^]*Perda 1\/2024, Pasal 8 \(two sources\)/),
  });
  expect(others.flatMap(({ rows }) => rows.map(({ cells }) => cells))).toEqual(
    expect.arrayContaining([
      ['Before 5 Jan 2025', '2%', '24'],
      ['Motorcycle above 250 cc', 'Rp83.000'],
      ['91–180', '50%'],
      ['Car', 'Rp200.000', 'Rp100.000'],
      ['Pickup', '1,085'],
    ]),
  );
  expect(JSON.stringify(vehicleRateTables('id', '2027-01-06'))).not.toMatch(/NaN|undefined/);
});
