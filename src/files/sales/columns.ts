import { textOf, type Cell } from '../sheet';
import { figureOf, readQuantityCell, SMALL_AMOUNT } from './amountCell';
import { readMonthCell, type DateStyle } from './dateCell';
import {
  keyOf,
  mentions,
  monthColumns,
  reasonOfStatus,
  salesWords,
  statusColumns,
  type AmountRule,
} from './layouts';
import type { Table } from './table';

export const ROWS_SAMPLED = 100;
/** Days without sales say nothing about what their column holds. */
const NOTHING = /^(rp|idr)?[-–0.,\s]*$/i;

/** Where a table's amount comes from. Columns count from 0. */
export interface AmountColumns {
  amount: number;
  quantity?: number;
  isOrderTotal: boolean;
}

/** The columns that have one of these headings, in the order of the list. */
export function columnsNamed({ headings }: Table, names: readonly string[]): number[] {
  const keys = headings.map(keyOf);
  return names.map(keyOf).flatMap((name) => keys.flatMap((key, at) => (key === name ? at : [])));
}

/** Whether a good share of the column's first values pass, so that one typo does not hide it. */
function holds(table: Table, column: number, test: (cell: Cell | undefined) => unknown): boolean {
  const sample = table.rows.slice(0, ROWS_SAMPLED).map(({ cells }) => cells[column]);
  const filled = sample.filter((cell) => !NOTHING.test(textOf(cell)));
  return filled.length > 0 && filled.filter(test).length * 3 >= filled.length;
}

export function columnsHolding(table: Table, test: (cell: Cell | undefined) => unknown): number[] {
  return table.headings.flatMap((_, column) => (holds(table, column, test) ? column : []));
}

/** The first rows' amounts, with zero for whatever is none. */
export function figuresOf({ rows }: Table, amount: number, quantity?: number): number[] {
  return rows.slice(0, ROWS_SAMPLED).map(({ cells }) => {
    const times = quantity === undefined ? 1 : (readQuantityCell(cells[quantity]) ?? 0);
    return figureOf(cells[amount]) * times;
  });
}

const onlyOne = (columns: readonly number[]): number | undefined =>
  columns.length === 1 ? columns[0] : undefined;

export const isDate = (cell: Cell | undefined, style: DateStyle = {}): unknown =>
  readMonthCell(cell, style) ?? readMonthCell(cell, { ...style, monthFirst: true });

export const isMoney = (cell: Cell | undefined): boolean =>
  Math.abs(figureOf(cell)) >= SMALL_AMOUNT;

export const isQuantity = (cell: Cell | undefined): boolean => readQuantityCell(cell) !== undefined;

export function columnsOfMoney(table: Table, date: number | undefined): number[] {
  return columnsHolding(table, isMoney).filter((column) => column !== date);
}

export function dateStyleOf(table: Table, column: number): DateStyle {
  return { serials: true, monthNumbers: columnsNamed(table, monthColumns).includes(column) };
}

export function columnsOfDates(table: Table): number[] {
  return columnsHolding(table, isDate);
}

/** An export's other dates are never taken unasked: a shipping date may lie in the next month. */
export function findDateColumn(table: Table): number | undefined {
  const named = columnsNamed(table, table.layout.dates);
  // "Tanggal" may hold only the day's number, beside a "Bulan".
  const readable = named.find((column) =>
    holds(table, column, (cell) => isDate(cell, dateStyleOf(table, column))),
  );
  if (readable !== undefined || table.layout.name !== undefined) return readable ?? named[0];
  return onlyOne(columnsOfDates(table)) ?? named[0];
}

function applied(table: Table, rule: AmountRule): AmountColumns | undefined {
  const [amount] = columnsNamed(table, [rule.column]);
  if (amount === undefined) return undefined;
  if (rule.times === undefined) return { amount, isOrderTotal: rule.isOrderTotal ?? false };
  // "Jumlah" is a quantity in some people's sheets and a sum of money in others'.
  const [quantity] = columnsNamed(table, rule.times);
  if (quantity === undefined) return undefined;
  const applies = table.layout.name !== undefined || holds(table, quantity, isQuantity);
  return applies ? { amount, quantity, isOrderTotal: false } : undefined;
}

/** A column that the user chose still follows its layout's rule, if it has one. */
export function amountFrom(table: Table, amount: number): AmountColumns {
  const rules = table.layout.amounts.map((rule) => applied(table, rule));
  return rules.find((rule) => rule?.amount === amount) ?? { amount, isOrderTotal: false };
}

/** Undefined where no column is the amount, or where several could be. */
export function findAmountColumn(table: Table, date: number | undefined): number | undefined {
  const { layout, headings } = table;
  const known = layout.amounts.flatMap((rule) => applied(table, rule)?.amount ?? []);
  if (layout.name !== undefined) return known[0];

  const money = columnsOfMoney(table, date);
  const ofSales = headings.flatMap((heading, column) =>
    column !== date && mentions(heading, salesWords) ? column : [],
  );
  const likely = onlyOne(ofSales.filter((column) => money.includes(column)));
  // Under "Sales" may stand who sold, and under "Penjualan" how many.
  const best = known.find((column) => money.includes(column)) ?? known[0];
  if (best === undefined) {
    const others = money.filter((column) => !reasonOfStatus(headings[column] ?? ''));
    return likely ?? onlyOne(ofSales) ?? onlyOne(others);
  }
  // A "Total" beside "Omzet Harian" may be a running total.
  const isSure = ofSales.includes(best) && money.includes(best);
  if (likely !== undefined && !isSure) return undefined;
  return onlyOne(columnsNamed(table, [headings[best] ?? '']));
}

/** An export that should say which orders were cancelled, and does not. */
export function lacksStatus(table: Table): boolean {
  const isExpected = table.layout.marks?.some((mark) => statusColumns.includes(mark)) ?? false;
  return isExpected && !columnsNamed(table, statusColumns).some((at) => holds(table, at, textOf));
}
