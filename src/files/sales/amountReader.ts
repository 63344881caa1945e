import { MAX_AMOUNT, type Rupiah } from '../../engine/money';
import type { Place } from '../../text/import/findings';
import { remembered } from '../remembered';
import { excerptOf, SalesRefusal, textOf, type Cell, type Row } from '../sheet';
import { commasGroupIn, readAmountCell, readQuantityCell, SMALL_AMOUNT } from './amountCell';
import type { AmountColumns } from './columns';
import type { Table } from './table';

/** Windows-1252's no-break space and its dash both arrive as the replacement character. */
const LOST_AFTER_CURRENCY = /^(-?rp\.?)\ufffd(?=\d)/i;

export interface RowAmount {
  value: Rupiah;
  isRounded: boolean;
  isSmall: boolean;
}

/** The reader throws for an amount that it cannot read. An empty one is zero. */
export function amountReader(
  table: Table,
  columns: AmountColumns,
): (row: Row, place: Place) => RowAmount {
  let commasGroup: boolean | undefined;
  const survey = (): boolean =>
    (commasGroup ??= commasGroupIn(table.rows.map(({ cells }) => cells[columns.amount])));
  // It is a space, and no minus, only if every amount has it.
  let losesSpaces: boolean | undefined;
  const mended = (cell: Cell | undefined): Cell | undefined => {
    if (typeof cell !== 'string' || !LOST_AFTER_CURRENCY.test(cell.trim())) return cell;
    losesSpaces ??= table.rows
      .map(({ cells }) => textOf(cells[columns.amount]))
      .every((text) => LOST_AFTER_CURRENCY.test(text) || !/\d/.test(text));
    return losesSpaces ? cell.trim().replace(LOST_AFTER_CURRENCY, '$1 ') : cell;
  };
  const read = remembered((cell: Cell | undefined) => readAmountCell(mended(cell), survey));
  const readQuantity = remembered(readQuantityCell);

  return ({ cells }, place) => {
    const cell = cells[columns.amount];
    const reading = read(cell);
    if (reading.status === 'invalid') {
      const { problem } = reading;
      const at = { place, value: excerptOf(cell) };
      if (problem.kind === 'ambiguousAmount') throw new SalesRefusal({ ...problem, ...at });
      if (at.value.includes('\ufffd')) throw new SalesRefusal({ kind: 'notUtf8', ...at });
      const kind = problem.kind === 'amountTooLarge' ? 'tooLarge' : 'badAmount';
      throw new SalesRefusal({ kind, ...at });
    }
    const price = reading.value ?? 0;
    const quantityCell = columns.quantity === undefined ? 1 : cells[columns.quantity];
    const quantity = price === 0 ? 0 : readQuantity(quantityCell);
    if (quantity === undefined) {
      throw new SalesRefusal({ kind: 'badQuantity', place, value: excerptOf(quantityCell) });
    }
    const value = Math.round(price * quantity);
    if (Math.abs(value) > MAX_AMOUNT) {
      throw new SalesRefusal({ kind: 'tooLarge', place, value: excerptOf(cell) });
    }
    return {
      value,
      isRounded: reading.status === 'ok' && reading.rounded === true,
      isSmall: price !== 0 && Math.abs(price) < SMALL_AMOUNT,
    };
  };
}
