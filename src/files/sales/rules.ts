import { SalesRefusal, type Cell } from '../sheet';
import { columnsOfDates, lacksStatus, type AmountColumns } from './columns';
import { looksHalfSwapped, orderShownBy } from './dateOrder';
import { discountOn, hasWithheldTax } from './discounts';
import { columnOfSides } from './doubts';
import { mentions, otherUnits } from './layouts';
import { columnName } from './names';
import { orderColumnOf } from './orders';
import type { Choices, Plan } from './plan';
import type { Tally } from './tally';

export interface RowRules {
  date: number;
  amount: AmountColumns;
  year: number;
  yearShift: number;
  monthFirst: boolean;
  /** Nothing says whether the day or the month comes first. */
  isOrderAssumed: boolean;
  fillDates: boolean;
}

/** Settles how every row will be read, or throws for what is open. What it assumes is noted. */
export function rulesOf(plan: Plan, choices: Choices, tally: Tally): RowRules {
  const { first, tables, date, amount } = plan;
  if (date === undefined) {
    const [offer] = columnsOfDates(first).map((column) => columnName(first, column));
    const ofOrders = first.layout.name !== undefined;
    throw new SalesRefusal({ kind: 'noDateColumn', ofOrders, offer });
  }
  if (amount === undefined) throw new SalesRefusal(plan.doubt ?? { kind: 'noAmountColumn' });
  const column = columnName(first, amount.amount);
  if (mentions(column, otherUnits)) throw new SalesRefusal({ kind: 'notInRupiah', column });
  const sides = columnOfSides(first);
  if (sides !== undefined)
    throw new SalesRefusal({ kind: 'debitAndCredit', column: columnName(first, sides) });
  const { amountKind } = choices;
  if (amountKind === 'order' && orderColumnOf(first) === undefined) {
    throw new SalesRefusal({ kind: 'noOrderColumn' });
  }
  const isOrderTotal = amountKind ? amountKind === 'order' : amount.isOrderTotal;

  const dates = tables.flatMap(({ rows }) => rows.map(({ cells }): Cell => cells[date] ?? ''));
  const order = choices.dateOrder ?? orderShownBy(dates);
  if (order === 'month') tally.note({ kind: 'monthFirst' });
  if (looksHalfSwapped(dates)) tally.note({ kind: 'mixedDates' });
  if (isOrderTotal) tally.note({ kind: 'orderTotals' });
  if (discountOn(first, amount) !== undefined) tally.note({ kind: 'afterDiscount' });
  if (hasWithheldTax(first)) tally.note({ kind: 'withheldTax' });
  if (lacksStatus(first)) tally.note({ kind: 'noStatus' });
  return {
    date,
    amount: { ...amount, isOrderTotal },
    year: choices.year,
    yearShift: choices.yearShift ?? 0,
    monthFirst: order === 'month',
    // Every export that the layouts know puts the day first.
    isOrderAssumed: order === undefined && first.layout.name === undefined,
    fillDates: choices.fillDates ?? false,
  };
}
