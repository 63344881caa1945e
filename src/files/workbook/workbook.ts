import { serialReader } from '../serialDays';
import {
  checkRowCount,
  isFilled,
  SalesRefusal,
  stretchOf,
  type Progress,
  type Row,
  type Sheet,
} from '../sheet';
import { unpack, type TextSink } from './archive';
import { dateStylesOf, readRow, type Lookups } from './cells';
import { attributeOf, eachElement, runsOf, tagsOf, wholeTags } from './xml';

const ROWS_AT_A_TIME = 250;
const SMALL_PARTS = new Set(['workbook.xml', 'workbook.xml.rels', 'styles.xml']);

/** A workbook's parts by their file names, which are unique enough without their folders. */
interface Parts {
  small: Map<string, string>;
  strings: string[];
  /** The XML of each sheet's rows that hold a value. */
  rows: Map<string, string[]>;
  rowCount: number;
}

const fileNameOf = (path: string): string => path.replace(/.*[\\/]/, '').toLowerCase();

function sinkOf(path: string, parts: Parts): TextSink | undefined {
  const name = fileNameOf(path);
  if (SMALL_PARTS.has(name)) {
    return wholeTags((xml) => parts.small.set(name, (parts.small.get(name) ?? '') + xml));
  }
  if (name === 'sharedstrings.xml') {
    return eachElement('si', (xml) => {
      // An empty string may be written as <si/>, which has no closing tag.
      for (const item of xml.split('<si/>')) parts.strings.push(runsOf(item));
    });
  }
  if (!/worksheets[\\/][^\\/]+\.xml$/i.test(path)) return undefined;
  const rows: string[] = [];
  parts.rows.set(name, rows);
  return eachElement('row', (xml) => {
    if (!xml.includes('</v>') && !xml.includes('</is>')) return;
    rows.push(xml);
    parts.rowCount += 1;
    checkRowCount(parts.rowCount);
  });
}

/**
 * Reads the values of an xlsx workbook. This is done here because read-excel-file holds the screen
 * for the whole of a long file, and gives a cell that shows #REF! as an empty one.
 */
export async function readWorkbook(bytes: Uint8Array, progress: Progress): Promise<Sheet[]> {
  const parts: Parts = { small: new Map(), strings: [], rows: new Map(), rowCount: 0 };
  await unpack(bytes, (path) => sinkOf(path, parts), stretchOf(progress, 0, 0.5));

  const workbook = parts.small.get('workbook.xml');
  if (workbook === undefined) throw new SalesRefusal({ kind: 'unknownFormat' });
  const links = tagsOf(parts.small.get('workbook.xml.rels') ?? '', 'Relationship');
  const lookups: Lookups = {
    strings: parts.strings,
    dateStyles: dateStylesOf(parts.small.get('styles.xml') ?? ''),
    dayOfSerial: serialReader(/date1904=["'](1|true)/.test(workbook)),
  };

  const sheets: Sheet[] = [];
  let rowsRead = 0;
  for (const tag of tagsOf(workbook, 'sheet')) {
    const link = links.find((other) => attributeOf(other, 'Id') === attributeOf(tag, 'id'));
    const rows: Row[] = [];
    let number = 0;
    for (const xml of parts.rows.get(fileNameOf(attributeOf(link ?? '', 'Target'))) ?? []) {
      const row = readRow(xml, number, lookups);
      number = row.number;
      if (row.cells.some(isFilled)) rows.push(row);
      rowsRead += 1;
      if (rowsRead % ROWS_AT_A_TIME === 0) await progress(0.5 + rowsRead / parts.rowCount / 2);
    }
    sheets.push({ name: attributeOf(tag, 'name'), rows });
  }
  return sheets;
}
