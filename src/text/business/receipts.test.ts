import fc from 'fast-check';
import { expectReceiptToAddUp } from '../../../test/receipts';
import { anyYear, entriesOf } from '../../../test/turnover';
import { paymentFor } from '../../engine/business/payment';
import { businessYear } from '../../engine/business/year';
import { LANGUAGES } from '../../engine/language';
import { reportText } from '../receipt';
import { monthReport, statusLine } from './payment';
import { businessRateTables } from './rateTables';
import { monthReceipts, yearReceipts } from './receipts';

const TODAY = '2027-01-06';
const year = businessYear(entriesOf(2027, [300_000_000, 300_000_000]), 2027);
const paymentOf = (month) => paymentFor(year, month, new Set(), TODAY);

test('every receipt adds up', () => {
  fc.assert(
    fc.property(anyYear, fc.nat(11), fc.constantFrom(...LANGUAGES), (entries, index, language) => {
      const figures = businessYear(entries, 2027);
      monthReceipts(figures, figures.months[index], language).forEach(expectReceiptToAddUp);
      yearReceipts(figures, language).forEach(expectReceiptToAddUp);
    }),
  );
});

test("a line's working has the user's numbers and the regulation", () => {
  const [turnover, tax] = monthReceipts(year, year.months[1], 'en');
  expect(turnover.lines[1].working[1]).toMatchObject({
    formula: 'Rp500.000.000 − Rp300.000.000',
    result: 'Rp200.000.000',
  });
  expect(tax.lines[0]).toMatchObject({
    working: [{ formula: 'Rp100.000.000 × 0,5%', result: 'Rp500.000' }],
    source: expect.stringContaining('PP 55/2022'),
  });
});

test('a shared month says how to pay it', () => {
  expect(reportText(monthReport(year, paymentOf(2), 'id'), 'id', TODAY)).toContain(
    'Kode pajak (KAP-KJS): 411128-420\nMasa pajak: Februari 2027\nJumlah: Rp500.000\nBatas setor: 15 Mar 2027',
  );
});

test.each`
  turnover                           | status            | waitsFor
  ${[null, null, 0, null, 60e6]}     | ${'incomplete'}   | ${'Jan–Feb, Apr'}
  ${[null, 0, 0, 0, 600e6]}          | ${'due'}          | ${'Jan'}
  ${[0, 0, 0, 0, 60e6]}              | ${'nothingToPay'} | ${undefined}
  ${[null, null, null, null, 0]}     | ${'nothingToPay'} | ${undefined}
  ${[500e6, null, null, null, 60e6]} | ${'due'}          | ${undefined}
`('May of $turnover is $status, and waits for $waitsFor', ({ turnover, status, waitsFor }) => {
  const entries = turnover.map((amount, at) => ({ year: 2027, month: at + 1, amount }));
  const figures = businessYear(entries, 2027);
  const payment = paymentFor(figures, 5, new Set(), TODAY);
  const shared = monthReport(figures, payment, 'en').notes.join('\n');
  expect([payment.status, /entered for (.*?)\./.exec(shared)?.[1]]).toEqual([status, waitsFor]);
});

test('a payment date past the known holidays says so', () => {
  expect(statusLine(paymentOf(12), 'en')).toContain('17 Jan 2028 (provisional)');
});

test('every row of the rate tables has its source', () => {
  const rows = businessRateTables('en', TODAY).flatMap((table) => table.rows);
  expect(rows.map((row) => row.cells[1])).toEqual(
    expect.arrayContaining(['0,5%', 'Rp500.000.000', 'Rp4.800.000.000', '31 March']),
  );
  expect(rows.filter((row) => !row.detail)).toEqual([]);
});
