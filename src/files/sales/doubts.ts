import type { SalesProblem } from '../../text/import/findings';
import { isFilled } from '../sheet';
import { readAmountCell, readQuantityCell } from './amountCell';
import {
  amountFrom,
  columnsHolding,
  columnsNamed,
  columnsOfMoney,
  isQuantity,
  ROWS_SAMPLED,
  type AmountColumns,
} from './columns';
import {
  headingWords,
  isPriceHeading,
  keyOf,
  ledgerSides,
  mentions,
  monthColumns,
  salesWords,
  totalLabels,
  yearColumns,
} from './layouts';
import { distinctName } from './names';
import { orderColumnOf } from './orders';
import type { Table } from './table';

// A heading in a person's own sheet can mislead, so its figures are held against their neighbours'.

/** The first rows' amounts, with zero for whatever is none. */
function figuresOf({ rows }: Table, amount: number, quantity?: number): number[] {
  return rows.slice(0, ROWS_SAMPLED).map(({ cells }) => {
    const times = quantity === undefined ? 1 : (readQuantityCell(cells[quantity]) ?? 0);
    return (readAmountCell(cells[amount], () => true).value ?? 0) * times;
  });
}

/** Whether most rows add the other column to the row above. It may start again each month. */
function runsUp(totals: readonly number[], parts: readonly number[]): boolean {
  const rows = totals
    .map((total, at) => ({ total, part: parts[at] ?? 0 }))
    .filter(({ total, part }) => total && part);
  const steps = rows.filter(({ total, part }, at) => total - part === (rows[at - 1]?.total ?? 0));
  return steps.length > 1 && steps.length * 2 > rows.length;
}

function isSumOf(table: Table, amount: number, parts: readonly number[]): boolean {
  const figures = parts.map((column) => figuresOf(table, column));
  return figuresOf(table, amount).every(
    (total, at) => total === figures.reduce((sum, part) => sum + (part[at] ?? 0), 0),
  );
}

function hasCounts(table: Table, date: number | undefined, amount: number): boolean {
  const others = [
    date,
    amount,
    orderColumnOf(table),
    ...columnsNamed(table, [...monthColumns, ...yearColumns]),
  ];
  return columnsHolding(table, isQuantity).some((column) => {
    const heading = table.headings[column];
    return (
      isFilled(heading) && !others.includes(column) && !mentions(heading, headingWords.numbering)
    );
  });
}

/** Why the user must choose the amount column, where the one that was found may not be the sales. */
export function doubtAbout(
  table: Table,
  date: number | undefined,
  found: AmountColumns | undefined,
): SalesProblem | undefined {
  const { headings } = table;
  const money = columnsOfMoney(table, date);
  const ofSales = money.filter(
    (at) =>
      mentions(headings[at], [...salesWords, ...headingWords.channels]) &&
      !mentions(headings[at], headingWords.derived),
  );
  const several = (columns: number[]): SalesProblem => ({
    kind: 'severalAmounts',
    columns: columns.map((at) => distinctName(table, at)),
  });
  if (!found) return ofSales.length > 1 ? several(ofSales) : undefined;
  if (found.quantity !== undefined) return undefined;

  const { amount } = found;
  const column = distinctName(table, amount);
  const figures = figuresOf(table, amount);
  if (money.some((at) => at !== amount && runsUp(figures, figuresOf(table, at)))) {
    return { kind: 'runningTotal', column };
  }
  if (mentions(column, totalLabels)) return undefined;
  if (isPriceHeading(column) && hasCounts(table, date, amount))
    return { kind: 'unitPrice', column };
  const others = ofSales.filter((at) => at !== amount && !runsUp(figuresOf(table, at), figures));
  const isAll =
    others.length === 0 ||
    isSumOf(table, amount, others) ||
    isSumOf(
      table,
      amount,
      money.filter((at) => at !== amount),
    );
  return isAll ? undefined : several([amount, ...others]);
}

/** A column that marks some rows debit and some credit. A cash book and a bank mean the opposite. */
export function columnOfSides(table: Table): number | undefined {
  if (table.layout.name !== undefined) return undefined;
  return columnsHolding(table, (cell) => ledgerSides.includes(keyOf(cell))).find((column) => {
    const sides = table.rows.map(({ cells }) => keyOf(cells[column]));
    return new Set(sides.filter((side) => ledgerSides.includes(side))).size > 1;
  });
}

/** The column of discounts that may have been taken off this amount. */
export function discountOn(table: Table, { amount, quantity }: AmountColumns): number | undefined {
  const { headings, layout } = table;
  if (layout.name !== undefined || quantity !== undefined) return undefined;
  if (mentions(headings[amount], headingWords.gross)) return undefined;
  return columnsHolding(table, (cell) => /[1-9]/.test(String(cell))).find(
    (at) => at !== amount && mentions(headings[at], headingWords.discounts),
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
