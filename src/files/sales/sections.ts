import type { Place } from '../../text/import/findings';
import { excerptOf, SalesRefusal, textOf, type Row } from '../sheet';
import { isMoney } from './columns';
import type { CellMonth } from './dateCell';
import { keyOf, mentions, salesWords } from './layouts';
import type { Table } from './table';
import { statesOtherUnit, textOfRow, titleAfter, yearAfter, yearIn, type Title } from './titles';

function checkUnit(row: Row, { sheet }: Place): void {
  const text = textOfRow(row);
  if (!statesOtherUnit(text)) return;
  const place = { row: row.number, sheet };
  throw new SalesRefusal({ kind: 'otherUnit', place, value: excerptOf(text) });
}

/** Follows a table's titles down its rows, since blocks may be stacked by month, year or kind. */
export class Sections {
  private title: Title;
  private unchecked: readonly Row[];
  private between: Row[] = [];
  private above: CellMonth | undefined;
  private followsSales = false;
  private readonly headingYear: number | undefined;

  constructor(
    private readonly table: Table,
    private readonly dateColumn: number,
    amountColumn: number,
  ) {
    const heading = table.headings[amountColumn] ?? '';
    const isExpenses = table.title.isExpenses && !mentions(heading, salesWords);
    this.title = { ...table.title, isExpenses };
    this.headingYear = yearIn(heading);
    this.unchecked = table.titleRows;
  }

  /** Takes a row that holds no amount and no day, and so may be a title. */
  pass(row: Row): void {
    // A cash book's expense has its figure in another column.
    const hasFigure = row.cells.some((cell) => isMoney(cell) && !/^20\d\d$/.test(textOf(cell)));
    if (!hasFigure) this.between.push(row);
  }

  /** The title over the row that has been reached. */
  reach(place: Place): Title {
    if (this.between.length + this.unchecked.length > 0) this.readTitles(place);
    this.followsSales ||= !this.title.isExpenses;
    return this.title;
  }

  /** A date that names no year takes that of the heading, the row above or the title. */
  withYear(found: CellMonth): CellMonth {
    const { year, month } = found;
    if (year !== undefined || found === this.title.month) {
      this.above = found;
      return year === undefined ? { ...found, year: this.headingYear } : found;
    }
    return { ...found, year: this.headingYear ?? yearAfter(this.above, month) ?? this.title.year };
  }

  private readTitles(place: Place): void {
    const { between, dateColumn, followsSales } = this;
    for (const row of [...this.unchecked, ...between]) checkUnit(row, place);
    const heading = keyOf(this.table.headings[dateColumn]);
    const lines = between
      .filter(
        ({ cells }) => heading === '' || cells.length < 2 || keyOf(cells[dateColumn]) !== heading,
      )
      .map(textOfRow);
    const repeatsHeadings = lines.length < between.length;
    const title = titleAfter(this.title, { lines, repeatsHeadings, followsSales }, place);
    if (title.year !== this.title.year) this.above = undefined;
    this.title = title;
    this.unchecked = [];
    this.between = [];
  }
}
