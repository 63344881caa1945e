import { remembered } from '../remembered';
import { textOf, type Row } from '../sheet';
import { columnsNamed, dateStyleOf } from './columns';
import { readMonthCell, withoutTime, type CellMonth } from './dateCell';
import { yearColumns } from './layouts';
import type { Table } from './table';

const DAY_NUMBER = /^(0?[1-9]|[12]\d|3[01])$/;

/** A bare day's number, whose month only a title can give. */
export const DAY_ONLY: CellMonth = { month: 0 };

/** The reader gives a row's month. Files repeat their dates, so each is read once. */
export function monthReader(
  table: Table,
  column: number,
  monthFirst: boolean,
): (row: Row, titleMonth?: CellMonth) => CellMonth | undefined {
  const style = { ...dateStyleOf(table, column), monthFirst };
  const read = remembered(
    (text: string) => readMonthCell(text, style) ?? (DAY_NUMBER.test(text) ? DAY_ONLY : undefined),
  );
  const [yearColumn] = columnsNamed(table, yearColumns);
  let year: number | undefined;
  return ({ cells }, titleMonth = DAY_ONLY) => {
    const written = read(withoutTime(cells[column]));
    const found = written === DAY_ONLY ? titleMonth : written;
    if (!found || found === DAY_ONLY || found.year !== undefined || yearColumn === undefined)
      return found;
    // A year is often written once, beside the first of its months.
    const text = textOf(cells[yearColumn]);
    if (text !== '') year = Number(/^\d{4}(?=$|[.,]0+$)/.exec(text)?.[0]);
    return Number.isNaN(year) ? undefined : { ...found, year };
  };
}
