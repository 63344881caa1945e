import { figureOf } from '../../files/sales/amountCell';
import { isDate, isMoney, ROWS_SAMPLED } from '../../files/sales/columns';
import { withoutTime } from '../../files/sales/dateCell';
import type { Table } from '../../files/sales/table';
import { textOf, type Cell } from '../../files/sheet';
import { formatRupiah } from '../../text/format';
import type { Choice } from '../components/fields/ChoiceChips';

/** Telephone, account and order numbers read as amounts too, and must not be shown. */
const IDENTIFIER = /^[+0]|\d{10}/;

const SAMPLES = {
  // "Mei" and "April" are also people's names.
  dates: (cell: Cell | undefined) =>
    /\d/.test(textOf(cell)) && isDate(cell) ? withoutTime(cell) : undefined,
  amounts: (cell: Cell | undefined) =>
    isMoney(cell) && !IDENTIFIER.test(textOf(cell)) ? formatRupiah(figureOf(cell)) : undefined,
};

/** The columns that hold dates or amounts come first, with one of them. No other cell is shown. */
export function columnChoices(
  table: Table,
  of: { kind: keyof typeof SAMPLES; holding: readonly number[] },
  labelOf: (column: number) => string,
): Choice<number>[] {
  const rows = table.rows.slice(0, ROWS_SAMPLED);
  const sampleOf = (column: number): string | undefined => {
    const sample = SAMPLES[of.kind];
    return sample(rows.find(({ cells }) => sample(cells[column]))?.cells[column]);
  };
  const choices = table.headings.map((_, value) => ({
    value,
    label: labelOf(value),
    detail: of.holding.includes(value) ? sampleOf(value) : undefined,
  }));
  return [...choices.filter(({ detail }) => detail), ...choices.filter(({ detail }) => !detail)];
}
