import type { LeftOutReason } from '../../text/import/findings';
import { remembered } from '../remembered';
import { textOf, type Cell, type Row } from '../sheet';
import { columnsNamed } from './columns';
import {
  isTotalLabel,
  opening,
  reasonOfStatus,
  remarkColumns,
  rowLabels,
  statusColumns,
  totalLabels,
  typeColumns,
} from './layouts';
import type { Table } from './table';
import { isPlainTitle, monthsIn } from './titles';

/** A remark that says "Retur" may mark a refund, or a sale that came back: it is `returned`. */
export type RowKind = LeftOutReason | 'return' | 'returned' | 'monthTotal';

type CellReader = (cell: Cell) => RowKind | undefined;

const CANCELLED = opening(rowLabels.cancelled);
const NOT_TURNOVER = opening(rowLabels.notTurnover);
const PURCHASE = opening(rowLabels.purchase);
const RETURN = opening(rowLabels.return);
const ANY_LABEL = opening([...Object.values(rowLabels).flat(), ...totalLabels]);

/** Remarks are free text, so only their first words count. Most are let through by one test. */
function kindOfRemark(cell: Cell): RowKind | undefined {
  const text = textOf(cell);
  if (!ANY_LABEL.test(text)) return undefined;
  if (CANCELLED.test(text)) return 'cancelled';
  if (NOT_TURNOVER.test(text)) return 'notTurnover';
  if (RETURN.test(text)) return 'returned';
  return isTotalLabel(text) && monthsIn(text).length > 0 && isPlainTitle(text)
    ? 'monthTotal'
    : undefined;
}

function kindOfType(cell: Cell): RowKind | undefined {
  if (PURCHASE.test(textOf(cell))) return 'expense';
  return RETURN.test(textOf(cell)) ? 'return' : (reasonOfStatus(cell) ?? kindOfRemark(cell));
}

/** What a row's status, type or remark says that it is, if not a sale. */
export function kindReader(table: Table): (row: Row) => RowKind | undefined {
  const under = (
    names: readonly string[],
    read: CellReader,
  ): { column: number; read: CellReader }[] =>
    columnsNamed(table, names).map((column) => ({ column, read }));
  // An export's remarks are its buyers' words.
  const readers =
    table.layout.name === undefined
      ? [
          ...under(
            statusColumns,
            remembered((cell) => reasonOfStatus(cell) ?? kindOfRemark(cell)),
          ),
          ...under(typeColumns, remembered(kindOfType)),
          ...under(remarkColumns, kindOfRemark),
        ]
      : under([...statusColumns, ...typeColumns], remembered(reasonOfStatus));
  return ({ cells }) => {
    for (const { column, read } of readers) {
      const kind = read(cells[column] ?? '');
      if (kind) return kind;
    }
    return undefined;
  };
}
