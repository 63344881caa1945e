import type { Day } from '../../engine/days';
import { MAX_COLUMNS } from '../limits';
import { SalesRefusal, type Cell, type Row } from '../sheet';
import { attributeOf, runsOf, tagsOf, unescapeXml } from './xml';

/** What a sheet's cells refer to in the rest of the workbook. */
export interface Lookups {
  strings: readonly string[];
  /** Whether each style shows its number as a date. */
  dateStyles: readonly boolean[];
  dayOfSerial: (serial: number) => Day;
}

/** ECMA-376 Part 1, 18.8.30: the built-in formats that show a date. */
const BUILT_IN_DATES = ['14', '15', '16', '17', '22'];
/** Quoted text, colours, currencies, escapes and padding, whose letters mean nothing. */
const FORMAT_LITERALS = /"[^"]*"|\[[^\]]*\]|[\\_*].|general|rp|idr/gi;
/** 31 December 9999. */
const LAST_SERIAL = 2_958_465;

export function dateStylesOf(styles: string): boolean[] {
  const dateFormats = new Set(BUILT_IN_DATES);
  const between = (name: string): string =>
    styles.split(`<${name}`)[1]?.split(`</${name}`)[0] ?? '';
  for (const tag of tagsOf(between('numFmts'), 'numFmt')) {
    const code = attributeOf(tag, 'formatCode').replace(FORMAT_LITERALS, '');
    if (/[dy]|mmm/i.test(code)) dateFormats.add(attributeOf(tag, 'numFmtId'));
  }
  const tags = between('cellXfs').match(/<xf\b[^>]*>/g) ?? [];
  return tags.map((tag) => dateFormats.has(attributeOf(tag, 'numFmtId')));
}

/** The value of an attribute, for the tags that there are millions of. `opening` is like ` r="`. */
function quickAttribute(tag: string, opening: string): string {
  const start = tag.indexOf(opening);
  return start < 0
    ? ''
    : tag.slice(start + opening.length, tag.indexOf('"', start + opening.length));
}

/** 0 for "A7". */
function columnOf(address: string): number {
  let column = 0;
  for (let index = 0; address.charCodeAt(index) >= 65; index += 1) {
    column = column * 26 + address.charCodeAt(index) - 64;
  }
  if (column < 1 || column > MAX_COLUMNS) throw new SalesRefusal({ kind: 'damagedWorkbook' });
  return column - 1;
}

function valueOf(tag: string, xml: string, lookups: Lookups): Cell {
  const type = quickAttribute(tag, ' t="');
  if (type === 'inlineStr') return runsOf(xml);
  const end = xml.lastIndexOf('</v>');
  const value = end < 0 ? '' : xml.slice(xml.lastIndexOf('>', end) + 1, end);
  // A formula that was saved without its result must not pass for an empty cell.
  if (value === '') return type !== 'str' && xml.includes('<f') ? '=…' : '';

  if (type === 's') {
    const text = lookups.strings[Number(value)];
    if (text === undefined) throw new SalesRefusal({ kind: 'damagedWorkbook' });
    return text;
  }
  if (type === 'b') return value === '1' ? 'TRUE' : 'FALSE';
  // Errors such as #REF! stay as text too, so that one in an amount stops the import.
  if (type !== '' && type !== 'n') return unescapeXml(value);
  const number = Number(value);
  const isDate = lookups.dateStyles[Number(quickAttribute(tag, ' s="'))];
  return isDate && number >= 1 && number <= LAST_SERIAL ? lookups.dayOfSerial(number) : number;
}

/** A run's format may hold <color> and <charset>, which begin as a cell does. */
function withoutRunFormats(xml: string): string {
  return xml.includes('<rPr>') ? xml.replace(/<rPr>[^]*?<\/rPr>/g, '') : xml;
}

/** Reads the last row that opens in `xml`. Rows and cells need not state their address. */
export function readRow(xml: string, numberAbove: number, lookups: Lookups): Row {
  const row = xml.slice(xml.lastIndexOf('<row'));
  const cells: Cell[] = [];
  let column = -1;
  for (const element of withoutRunFormats(row).split('<c').slice(1)) {
    const tag = element.slice(0, element.indexOf('>'));
    const address = quickAttribute(tag, ' r="');
    column = address === '' ? column + 1 : columnOf(address);
    const value = valueOf(tag, element, lookups);
    // Formatting alone can stretch a row over thousands of empty cells.
    if (value !== '') cells[column] = value;
  }
  return {
    number: Number(quickAttribute(row.slice(0, row.indexOf('>')), ' r="')) || numberAbove + 1,
    cells,
  };
}
