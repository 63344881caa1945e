import type { LeftOutReason, Place } from '../../text/import/findings';
import { excerptOf, isFilled, SalesRefusal, textOf, type Row } from '../sheet';
import { readAmountCell } from './amountCell';
import { amountReader } from './amountReader';
import type { CellMonth } from './dateCell';
import { keyOf } from './layouts';
import { DAY_ONLY, monthReader } from './monthReader';
import type { Orders } from './orders';
import { kindReader, type RowKind } from './rowKinds';
import type { RowRules } from './rules';
import { Sections } from './sections';
import type { Table } from './table';
import type { Sale, Tally } from './tally';
import { hasTotalLabel, MonthsSeen, RunningSums } from './totalRows';

/** A delimiter too many or too few moves a row's cells under the wrong headings. */
function isUneven({ cells }: Row, table: Table, amountColumn: number): boolean {
  if (table.sheet !== undefined || !table.hasHeadings) return false;
  const { length } = table.headings;
  if (cells.length > length) return cells.slice(length).some(isFilled);
  return (
    cells.length <= amountColumn && /\d$/.test(textOf(cells[cells.length - 1])) && cells.length > 1
  );
}

function signed(amount: number, kind: RowKind | undefined, place: Place): number {
  if (kind === 'returned' && amount > 0) throw new SalesRefusal({ kind: 'unclearReturn', place });
  return kind === 'return' ? 0 - Math.abs(amount) : amount;
}

/** Takes a table's rows in order: each is a sale, is left out with a reason, or stops the import. */
export function rowCounter(
  table: Table,
  rules: RowRules,
  tally: Tally,
  orders: Orders | undefined,
): (row: Row, place: Place) => Sale | undefined {
  const readKind = kindReader(table);
  const sections = new Sections(table, rules.date, rules.amount.amount);
  const readMonth = monthReader(table, rules.date, rules.monthFirst);
  const readRowAmount = amountReader(table, rules.amount);
  const seen = new MonthsSeen();
  const sums = new RunningSums();
  let monthAbove: CellMonth | undefined;

  function reasonOfUndated(row: Row): LeftOutReason | undefined {
    const cell = row.cells[rules.amount.amount];
    if (!/\d/.test(textOf(cell))) {
      // Words in place of an amount describe the column, but only above the first sale.
      const isHeading = !monthAbove || keyOf(cell) === keyOf(table.headings[rules.amount.amount]);
      if (isHeading || readAmountCell(cell).status === 'empty') return 'notASale';
    }
    if (hasTotalLabel(row)) return 'total';
    return readAmountCell(cell).value === 0 ? 'notASale' : undefined;
  }

  /** A date that names no year takes the sheet's, as the user may have corrected it. */
  function withSheetsYear(found: CellMonth, written: CellMonth | undefined): CellMonth {
    const dated = sections.withYear(found);
    if (dated.year === undefined || written?.year !== undefined) return dated;
    const year = dated.year + rules.yearShift;
    tally.note({ kind: rules.yearShift === 0 ? 'yearFromSheet' : 'yearChanged', year });
    return { ...dated, year };
  }

  function filledMonth({ cells }: Row, place: Place): CellMonth {
    const cell = cells[rules.date];
    if (isFilled(cell)) throw new SalesRefusal({ kind: 'badDate', place, value: excerptOf(cell) });
    if (!rules.fillDates || !monthAbove) throw new SalesRefusal({ kind: 'noDate', place });
    tally.count('datesFilled');
    return monthAbove;
  }

  function read(row: Row, place: Place): Sale | LeftOutReason {
    const written = readMonth(row);
    const kind = readKind(row);
    const undated = written ? undefined : reasonOfUndated(row);
    const isBareMonth = written?.isWholeMonth && !isFilled(row.cells[rules.amount.amount]);
    if (undated === 'notASale' || isBareMonth) sections.pass(row);
    if (undated) return undated;

    // A bare month may be only the first line of a title.
    const title = isBareMonth ? {} : sections.reach(place);
    const found = written === DAY_ONLY ? title.month && readMonth(row, title.month) : written;
    const dated = found && withSheetsYear(found, written);
    monthAbove = dated ?? monthAbove;
    if (title.isExpenses) return 'expense';
    if (kind && kind !== 'return' && kind !== 'returned' && kind !== 'monthTotal') return kind;
    if (isUneven(row, table, rules.amount.amount)) {
      throw new SalesRefusal({ kind: 'unevenRow', place });
    }

    const { value: amount, isRounded, isSmall } = readRowAmount(row, place);
    const value = signed(amount, kind, place);
    if (sums.isTotal(row, value, isFilled(row.cells[rules.date]))) return 'total';
    const isWholeMonth = kind === 'monthTotal' || dated?.isWholeMonth === true;
    if (dated && value !== 0 && seen.clashes(dated, isWholeMonth)) {
      if (isWholeMonth && sums.comeTo(value)) return 'total';
      throw new SalesRefusal({ kind: 'monthAndDays', place });
    }
    if (orders?.isRepeat(row, value) && rules.amount.isOrderTotal) return 'repeatedOrder';
    const { year, month, dependsOnOrder } = dated ?? filledMonth(row, place);

    if (year === undefined) tally.note({ kind: 'yearAssumed', year: rules.year });
    if (dependsOnOrder && rules.isOrderAssumed) tally.note({ kind: 'dayFirstAssumed' });
    if (isRounded) tally.count('rounded');
    if (isSmall) tally.count('smallAmounts');
    sums.add(row, value);
    return { year: year ?? rules.year, month, amount: value, place };
  }

  return (row, place) => {
    const result = read(row, place);
    if (typeof result !== 'string') return result;
    if (result === 'total') sums.restart();
    tally.leaveOut(result, place);
    return undefined;
  };
}
