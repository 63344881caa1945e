import { amountFrom, columnsHolding, figuresOf, type AmountColumns } from './columns';
import { headingWords, isPriceHeading, mentions } from './layouts';
import type { Table } from './table';

const columnsInUse = (table: Table): number[] =>
  columnsHolding(table, (cell) => /[1-9]/.test(String(cell)));

const isWithheld = (heading: string | undefined): boolean =>
  mentions(heading, headingWords.withheld);

/** The column of discounts that may have been taken off this amount. */
export function discountOn(table: Table, { amount, quantity }: AmountColumns): number | undefined {
  const { headings, layout } = table;
  if (layout.name !== undefined || quantity !== undefined) return undefined;
  if (mentions(headings[amount], headingWords.gross)) return undefined;
  return columnsInUse(table).find(
    (at) =>
      at !== amount && mentions(headings[at], headingWords.discounts) && !isWithheld(headings[at]),
  );
}

/** Tax that a buyer or marketplace has taken. It is often headed like a discount. */
export function hasWithheldTax(table: Table): boolean {
  return (
    table.headings.some(isWithheld) &&
    columnsInUse(table).some((at) => isWithheld(table.headings[at]))
  );
}

/** Turnover is sales before discounts, so price times quantity is preferred to a discounted total. */
export function beforeDiscount(table: Table, found: AmountColumns): AmountColumns {
  const discount = discountOn(table, found);
  if (discount === undefined) return found;
  const gross = table.headings
    .flatMap((heading, at) => (isPriceHeading(heading) ? amountFrom(table, at) : []))
    .find(({ quantity }) => quantity !== undefined);
  if (!gross) return found;
  const prices = figuresOf(table, gross.amount, gross.quantity);
  const discounts = figuresOf(table, discount);
  const totals = figuresOf(table, found.amount);
  const fits = totals.every((total, at) => total + Math.abs(discounts[at] ?? 0) === prices[at]);
  return fits ? gross : found;
}
