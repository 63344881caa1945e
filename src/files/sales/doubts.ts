import type { SalesProblem } from '../../text/import/findings';
import { isFilled } from '../sheet';
import {
  columnsHolding,
  columnsNamed,
  columnsOfMoney,
  figuresOf,
  isQuantity,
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
