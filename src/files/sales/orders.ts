import type { Rupiah } from '../../engine/money';
import { textOf, type Row } from '../sheet';
import { figureOf, readQuantityCell } from './amountCell';
import { columnsNamed } from './columns';
import { isPriceHeading, quantityColumns } from './layouts';
import type { Table } from './table';

/** An order's total is the same on all its rows, but for a slip of the hand. */
const REPEATS_FOR_EACH_SLIP = 10;

const isAdded = (set: Set<string>, key: string): boolean => set.size < set.add(key).size;

export function orderColumnOf(table: Table): number | undefined {
  return columnsNamed(table, table.layout.orders)[0];
}

/** Follows a table's orders, whose rows may each repeat the order's total. */
export class Orders {
  private readonly column: number | undefined;
  private readonly prices: readonly number[];
  private readonly quantity: number | undefined;
  private readonly amounts = new Set<string>();
  private readonly numbers = new Set<string>();
  private date = '';
  private repeats = 0;
  private differences = 0;

  constructor(
    table: Table,
    private readonly dateColumn: number,
  ) {
    this.column = orderColumnOf(table);
    this.prices = table.headings.flatMap((heading, at) => (isPriceHeading(heading) ? at : []));
    [this.quantity] = columnsNamed(table, quantityColumns);
  }

  /** Takes the next row, and says whether an earlier row of its order had the same amount. */
  isRepeat(row: Row, amount: Rupiah): boolean {
    if (this.column === undefined) return false;
    this.date = textOf(row.cells[this.dateColumn]) || this.date;
    const order = textOf(row.cells[this.column]);
    if (!/\w/.test(order)) return false;
    // Numbers may start again each day, or have been rounded into one, so the date must agree too.
    const key = `${order} ${this.date}`;
    const isRepeat = !isAdded(this.amounts, `${key} ${amount}`);
    if (amount <= 0) return isRepeat;
    if (isRepeat && !this.isItemsOwn(row, amount)) this.repeats += 1;
    if (!isRepeat && !isAdded(this.numbers, key)) this.differences += 1;
    return isRepeat;
  }

  /** Whether the amounts so far could be orders' totals rather than their items' own. */
  mayHoldTotals(): boolean {
    return this.repeats > this.differences * REPEATS_FOR_EACH_SLIP;
  }

  /** Two equal items have equal amounts, but neither is more than its price allows. */
  private isItemsOwn({ cells }: Row, amount: Rupiah): boolean {
    const count = this.quantity === undefined ? 1 : (readQuantityCell(cells[this.quantity]) ?? 1);
    return this.prices.some((at) => amount <= figureOf(cells[at]) * count);
  }
}
