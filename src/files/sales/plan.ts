import type { SalesProblem } from '../../text/import/findings';
import type { Sheet } from '../sheet';
import {
  amountFrom,
  columnsNamed,
  findAmountColumn,
  findDateColumn,
  type AmountColumns,
} from './columns';
import { beforeDiscount } from './discounts';
import { doubtAbout } from './doubts';
import { keyOf } from './layouts';
import { tableOf, type Table } from './table';

export const ALL_SHEETS = '*';

/** What a row's amount is: its own sale, the sales so far, or the total of the order it is part of. */
export const AMOUNT_KINDS = ['sale', 'running', 'order'] as const;

/** What the user has settled. Whatever is absent is found from the file. */
export interface Choices {
  /** The year of dates that name none. */
  year: number;
  /** Added to the year that the sheet gives those dates, where it gives the wrong one. */
  yearShift?: number;
  /** A sheet's name, or `ALL_SHEETS` to add up sheets that share a month. */
  sheet?: string;
  dateColumn?: number;
  amountColumn?: number;
  amountKind?: (typeof AMOUNT_KINDS)[number];
  dateOrder?: 'day' | 'month';
  /** A row without a date takes that of the row above. */
  fillDates?: boolean;
}

/** Which sheets and columns will be read. */
export interface Plan {
  /** The table in which the columns were found. */
  first: Table;
  /** That one and those with its headings, as in a workbook with a sheet for each month. */
  tables: readonly Table[];
  skippedSheets: readonly string[];
  date?: number;
  amount?: AmountColumns;
  /** Why no amount column was taken, where more can be said than that none was found. */
  doubt?: SalesProblem;
}

const headingsKey = ({ headings }: Table): string => headings.map(keyOf).join().replace(/,+$/, '');

/** Higher for the sheet that is more surely the sales, among notes, summaries and stock lists. */
function rankOf(table: Table): number {
  const date = findDateColumn(table);
  const amount = findAmountColumn(table, date);
  if (date === undefined || amount === undefined) return (date ?? amount) === undefined ? 0 : 1;
  if (table.title.isExpenses) return 1;
  const preference = table.layout.amounts.findIndex(
    ({ column }) => keyOf(column) === keyOf(table.headings[amount]),
  );
  return preference < 0 ? 2 : 3 + 1 / (1 + preference);
}

function amountOf(
  table: Table,
  date: number | undefined,
  chosen: number | undefined,
): Pick<Plan, 'amount' | 'doubt'> {
  const column = chosen ?? findAmountColumn(table, date);
  const found = column === undefined ? undefined : amountFrom(table, column);
  if (chosen !== undefined || table.layout.name !== undefined) return { amount: found };
  const doubt = doubtAbout(table, date, found);
  return doubt ? { doubt } : { amount: found && beforeDiscount(table, found) };
}

/** Of tables that stand side by side, each has its own dates to the left of its amounts. */
function dateBeside(table: Table, amount: number | undefined): number | undefined {
  const date = findDateColumn(table);
  if (date === undefined || amount === undefined || !table.headings[date]) return date;
  return (
    columnsNamed(table, [table.headings[date]])
      .filter((column) => column < amount)
      .pop() ?? date
  );
}

export function planImport(sheets: readonly Sheet[], choices: Choices): Plan {
  const chosen = sheets.filter(({ name }) => name !== undefined && name === choices.sheet);
  const candidates = (chosen.length > 0 ? chosen : sheets).map(tableOf);
  const ranks = candidates.length > 1 ? candidates.map(rankOf) : [0];
  const first = candidates[ranks.indexOf(Math.max(...ranks))];
  if (!first) throw new RangeError('There is no sheet to import');

  const tables = candidates.filter((table) => headingsKey(table) === headingsKey(first));
  const date = choices.dateColumn ?? dateBeside(first, choices.amountColumn);
  return {
    first,
    tables,
    skippedSheets: candidates.flatMap((table) =>
      tables.includes(table) ? [] : (table.sheet ?? []),
    ),
    date,
    ...amountOf(first, date, choices.amountColumn),
  };
}
