import type { LeftOutReason } from '../../text/import/findings';
import { remembered } from '../remembered';
import { textOf, type Cell } from '../sheet';
import data from './knownLayouts.json';

export interface AmountRule {
  column: string;
  /** What the column of quantities may be headed, where `column` is the price of one. */
  times?: readonly string[];
  /** The column repeats on each of an order's rows. */
  isOrderTotal?: boolean;
}

/** Which columns a kind of file keeps its sales in. Each list is in order of preference. */
export interface Layout {
  /** Absent for a person's own sheet. */
  name?: string;
  /** Headings by which an export is recognised. */
  marks?: readonly string[];
  dates: readonly string[];
  amounts: readonly AmountRule[];
  orders: readonly string[];
}

const { dates, amounts, prices, quantities, lastResort, orders } = data.ownSheet;

export const OWN_SHEET: Layout = {
  dates,
  orders,
  amounts: [
    ...amounts,
    ...prices.map((column) => ({ column, times: quantities })),
    { column: lastResort },
  ],
};
export const quantityColumns = quantities;
export const { monthColumns, yearColumns, statusColumns, typeColumns, remarkColumns } = data;
export const { ledgerSides, salesWords, totalLabels, otherUnits, rowLabels, titles, headingWords } =
  data;

/** A heading row is an export's once it has this many of that export's marks. */
const MARKS_NEEDED = 3;

/** Lower-case words between single spaces, without punctuation or the currency. */
export function wordsOf(cell: Cell | undefined): string {
  return ` ${textOf(cell)
    .toLowerCase()
    .replace(/[^a-z\d]+/g, ' ')} `
    .replace(/ (rp|idr|rupiah)(?= )/g, '')
    .trim();
}

/** What two spellings of one heading have in common: "No. Pesanan" and "no_pesanan". */
export function keyOf(heading: Cell | undefined): string {
  return wordsOf(heading).replace(/ /g, '');
}

const wordsOfPhrase = remembered((phrase: string) => ` ${wordsOf(phrase)} `);

export function mentions(cell: Cell | undefined, phrases: readonly string[]): boolean {
  const words = ` ${wordsOf(cell)} `;
  return phrases.some((phrase) => words.includes(wordsOfPhrase(phrase)));
}

export function exportWith(keys: readonly string[]): Layout | undefined {
  const scores = data.exports.map(
    ({ marks }) => marks.filter((mark) => keys.includes(keyOf(mark))).length,
  );
  const best = Math.max(...scores);
  return best >= MARKS_NEEDED ? data.exports[scores.indexOf(best)] : undefined;
}

/** Why a row with this status is no sale, if it is none. */
export function reasonOfStatus(status: Cell): LeftOutReason | undefined {
  return (['cancelled', 'unpaid', 'expense'] as const).find((reason) =>
    mentions(status, data.statuses[reason]),
  );
}

/** Matches text that starts with one of the phrases. One that ends in "$" must be the whole text. */
export function opening(phrases: readonly string[]): RegExp {
  return new RegExp(`^\\W*(?:${phrases.join('|').replace(/ /g, '\\W+')})(?![a-z\\d])`, 'i');
}

const TOTAL_LABEL = opening(totalLabels);
const PRICE = opening(prices);

export const isTotalLabel = (cell: Cell | undefined): boolean => TOTAL_LABEL.test(textOf(cell));

export const isPriceHeading = (heading: string): boolean => PRICE.test(heading);
