import type { Day } from '../../engine/days';
import { MAX_COLUMNS } from '../limits';
import { remembered } from '../remembered';
import { SalesRefusal, type Cell, type Row } from '../sheet';
import { attributeOf, runsOf, unescapeXml } from './xml';

/** What a sheet's cells refer to in the rest of the workbook. */
interface Lookups {
  strings: readonly string[];
  dateStyles: readonly boolean[];
  dayOfSerial: (serial: number) => Day;
}

/** 31 December 9999. */
const LAST_SERIAL = 2_958_465;

/**
 * A cell's attributes before its address, its column's letters, its other attributes, and then
 * either its bare value or whatever else it holds. On Hermes one match is quicker than the several
 * searches that it replaces.
 */
const CELL =
  /<c(?:(|\s[^>]*?)\sr="([A-Z]+)\d+"|\b)([^>/]*)(?:><v>([^<]+)<\/v><\/c>|\/>|>([^]*?)(?:<\/c>|$))/g;
const ROW_NUMBER = /^[^>]*\sr="(\d+)"/;

/** 0 for "A". */
function columnOf(letters: string): number {
  const column = [...letters].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0);
  if (column > MAX_COLUMNS) throw new SalesRefusal({ kind: 'damagedWorkbook' });
  return column - 1;
}

/** How the cells that have these attributes are read. */
interface CellKind {
  type: string;
  read: (value: string) => Cell;
}

function valueReader(type: string, style: number, lookups: Lookups): CellKind['read'] {
  if (type === 's') {
    return (value) => {
      const text = lookups.strings[+value];
      if (text === undefined) throw new SalesRefusal({ kind: 'damagedWorkbook' });
      return text;
    };
  }
  if (type === 'b') return (value) => (value === '1' ? 'TRUE' : 'FALSE');
  // Errors such as #REF! stay as text too, so that one in an amount stops the import.
  if (type !== '' && type !== 'n') return unescapeXml;
  if (!lookups.dateStyles[style]) return Number;
  return (value) => (+value >= 1 && +value <= LAST_SERIAL ? lookups.dayOfSerial(+value) : +value);
}

/** Reads a cell that holds more than a bare value: its own text, or a formula. */
function readContent(xml: string, { type, read }: CellKind): Cell {
  if (type === 'inlineStr') return runsOf(xml);
  const end = xml.lastIndexOf('</v>');
  const value = end < 0 ? '' : xml.slice(xml.lastIndexOf('>', end) + 1, end);
  if (value !== '') return read(value);
  // A formula that was saved without its result must not pass for an empty cell.
  return type !== 'str' && xml.includes('<f') ? '=…' : '';
}

/** The reader takes the last row that opens in `xml`. Rows and cells need not state an address. */
export function rowReader(lookups: Lookups): (xml: string, numberAbove: number) => Row {
  const columnAt = remembered(columnOf);
  const kindOf = remembered((attributes: string): CellKind => {
    const type = attributeOf(attributes, 't');
    return { type, read: valueReader(type, Number(attributeOf(attributes, 's')), lookups) };
  });

  return (xml, numberAbove) => {
    const row = xml.slice(xml.lastIndexOf('<row'));
    const cells: Cell[] = [];
    let column = -1;
    CELL.lastIndex = 0;
    for (let match = CELL.exec(row); match; match = CELL.exec(row)) {
      const { 1: before = '', 2: letters, 3: after, 4: bare, 5: content = '' } = match;
      column = letters === undefined ? column + 1 : columnAt(letters);
      const kind = kindOf(before + after);
      const value = bare === undefined ? readContent(content, kind) : kind.read(bare);
      // Formatting alone can stretch a row over thousands of empty cells.
      if (value !== '') cells[column] = value;
    }
    return { number: Number(ROW_NUMBER.exec(row)?.[1]) || numberAbove + 1, cells };
  };
}
