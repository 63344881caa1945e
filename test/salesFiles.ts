import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import writeWorkbook from 'write-excel-file/node';
import { periodOf } from '../src/engine/business/periods';
import { openSheets } from '../src/files/open';
import { portableCodec } from '../src/files/portableCodec';
import { planImport } from '../src/files/sales/plan';
import { summarize } from '../src/files/sales/summarize';
import { problemOf } from '../src/files/sheet';
import { describeSalesProblem } from '../src/text/import/describe';

export const samplePath = (name) => join(__dirname, 'cases/files', name);
export const sample = (name) => readFileSync(samplePath(name));

export const noProgress = () => {};

/** Imports bytes or text in 2026: the months by period and how they were read, or the refusal. */
export async function imported(input, choices = {}, progress = noProgress) {
  const all = { year: 2026, ...choices };
  try {
    const plan = planImport(await openSheets(input, portableCodec, progress), all);
    const { months, rowsCounted, leftOut, notes } = await summarize(plan, all, progress);
    return {
      turnover: Object.fromEntries(months.map((m) => [periodOf(m.year, m.month), m.amount])),
      rowsCounted,
      leftOut: Object.fromEntries(leftOut.map((g) => [g.reason, g.places.map(({ row }) => row)])),
      notes: notes.map(({ kind }) => kind),
    };
  } catch (error) {
    return { refusal: describeSalesProblem(problemOf(error), 'en') };
  }
}

/** An xlsx file with a sheet for each key. */
export function workbookOf(sheets) {
  const named = Object.entries(sheets).map(([sheet, data]) => ({
    sheet,
    data,
    dateFormat: 'dd/mm/yyyy',
  }));
  return writeWorkbook(named).toBuffer();
}

/** The workbook with the XML of the parts whose path matches changed. */
export function edited(workbook, path, change) {
  const parts = Object.entries(unzipSync(workbook)).map(([name, bytes]) => [
    name,
    path.test(name) ? strToU8(change(strFromU8(bytes))) : bytes,
  ]);
  return zipSync(Object.fromEntries(parts));
}
