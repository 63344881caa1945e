import type { Codec } from '../codec';
import { serialReader } from '../serialDays';
import {
  checkRowCount,
  isFilled,
  SalesRefusal,
  type Progress,
  type Row,
  type Sheet,
} from '../sheet';
import { Archive } from './archive';
import { rowReader } from './cells';
import { dateStylesOf } from './styles';
import { attributeOf, eachElement, runsOf, tagsOf, wholeTags } from './xml';

async function xmlOf(archive: Archive, path: string): Promise<string> {
  let whole = '';
  await archive.unpack(
    path,
    wholeTags((xml) => (whole += xml)),
  );
  return whole;
}

async function stringsOf(archive: Archive): Promise<string[]> {
  const strings: string[] = [];
  const take = (xml: string): void => {
    // An empty string may be written as <si/>, which has no closing tag.
    for (const item of xml.split('<si/>')) strings.push(runsOf(item));
  };
  await archive.unpack('sharedStrings.xml', eachElement('si', take));
  return strings;
}

/**
 * Reads the values of an xlsx workbook. This is done here because read-excel-file holds the screen
 * for the whole of a long file, and gives a cell that shows #REF! as an empty one.
 */
export async function readWorkbook(
  bytes: Uint8Array,
  codec: Codec,
  progress: Progress,
): Promise<Sheet[]> {
  const archive = new Archive(bytes, codec, progress);
  const workbook = await xmlOf(archive, 'workbook.xml');
  if (workbook === '') throw new SalesRefusal({ kind: 'unknownFormat' });
  const links = tagsOf(await xmlOf(archive, '_rels/workbook.xml.rels'), 'Relationship');
  const readRow = rowReader({
    strings: await stringsOf(archive),
    dateStyles: dateStylesOf(await xmlOf(archive, 'styles.xml')),
    dayOfSerial: serialReader(/date1904=["'](1|true)/.test(workbook)),
  });

  const sheets: Sheet[] = [];
  let rowCount = 0;
  for (const tag of tagsOf(workbook, 'sheet')) {
    const link = links.find((other) => attributeOf(other, 'Id') === attributeOf(tag, 'id'));
    const rows: Row[] = [];
    let number = 0;
    const take = (xml: string): void => {
      const row = readRow(xml, number);
      number = row.number;
      if (!row.cells.some(isFilled)) return;
      rows.push(row);
      rowCount += 1;
      checkRowCount(rowCount);
    };
    await archive.unpack(attributeOf(link ?? '', 'Target'), eachElement('row', take));
    sheets.push({ name: attributeOf(tag, 'name'), rows });
  }
  return sheets;
}
