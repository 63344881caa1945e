import { readFileSync, statSync } from 'node:fs';
import { TAX_YEARS } from '../engine/business/periods';
import { MONTHS, partsOf } from '../engine/days';
import type { Language } from '../engine/language';
import type { Rupiah } from '../engine/money';
import { checkFileSize, openSheets } from '../files/open';
import { amountName, columnName, columnNamed } from '../files/sales/names';
import { ALL_SHEETS, AMOUNT_KINDS, planImport, type Choices, type Plan } from '../files/sales/plan';
import { problemOfTurnover, summarize } from '../files/sales/summarize';
import { problemOf, SalesRefusal, type Sheet } from '../files/sheet';
import { groupDigits } from '../text/format';
import { describePlaces, describeSalesNote, describeSalesProblem } from '../text/import/describe';
import type { SalesNote, SalesProblem, SalesSummary } from '../text/import/findings';
import { importWording } from '../text/import/wording';
import type { Invocation } from './command';
import { nodeCodec } from './nodeCodec';
import { salesFileWording } from './salesFileWording';
import { UsageError } from './UsageError';
import { cliWording } from './wording';

export interface FileTurnover {
  year: number;
  /** January to December. */
  turnover: Rupiah[];
  /** How the file was read, a line each. */
  notes: string[];
}

/** The option that answers a problem or a note, as the app's controls do. */
const REMEDIES: Partial<Record<(SalesProblem | SalesNote)['kind'], string>> = {
  saleOrRunning: '--amount-is sale|running',
  alwaysRising: '--amount-is running',
  saleOrOrder: '--amount-is sale|order',
  noDateColumn: '--date-column',
  noAmountColumn: '--amount-column',
  runningTotal: '--amount-column',
  unitPrice: '--amount-column',
  severalAmounts: '--amount-column',
  noDate: '--fill-dates',
  sheetsOverlap: `--sheet NAME, --sheet '${ALL_SHEETS}'`,
  dayFirstAssumed: '--date-order day|month',
  yearAssumed: '--year',
};

const withRemedy = (message: string, kind: keyof typeof REMEDIES): string =>
  REMEDIES[kind] === undefined ? message : `${message} (${REMEDIES[kind]})`;

const noProgress = (): void => {};

function readBytes(path: string, language: Language): Uint8Array {
  try {
    checkFileSize(statSync(path).size);
    return readFileSync(path);
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    throw code ? new UsageError(cliWording[language].unreadableFile(path, code)) : error;
  }
}

function choicesOf(sheets: readonly Sheet[], year: number, invocation: Invocation): Choices {
  const { options, language } = invocation;
  const sheet = options.choice('sheet', [...sheets.flatMap(({ name }) => name ?? []), ALL_SHEETS]);
  const { first } = planImport(sheets, { year, sheet });
  const names = first.headings.map((_, column) => columnName(first, column));
  const columnOf = (option: string): number | undefined => {
    const text = options.text(option);
    if (text === undefined) return undefined;
    const column = columnNamed(first, text);
    if (column !== undefined) return column;
    throw new UsageError(cliWording[language].notAChoice(option, text, names.join(', ')));
  };
  return {
    year,
    sheet,
    dateColumn: columnOf('date-column'),
    amountColumn: columnOf('amount-column'),
    amountKind: options.choice('amount-is', AMOUNT_KINDS),
    dateOrder: options.choice('date-order', ['day', 'month']),
    fillDates: options.has('fill-dates'),
  };
}

function notesOf(plan: Plan, summary: SalesSummary, language: Language): string[] {
  const words = importWording[language];
  return [
    `${words.dateColumn}: ${columnName(plan.first, plan.date ?? 0)}`,
    `${words.amountColumn}: ${plan.amount && amountName(plan.first, plan.amount)}`,
    words.rowsCounted(groupDigits(summary.rowsCounted)),
    ...summary.leftOut.map(
      (group) =>
        `${words.rowsLeftOut(groupDigits(group.count))}: ${words.reasons[group.reason]} (${describePlaces(group, language)})`,
    ),
    ...summary.notes.map((note) => withRemedy(describeSalesNote(note, language), note.kind)),
  ];
}

async function readTurnover(path: string, invocation: Invocation): Promise<FileTurnover> {
  const { options, language, today } = invocation;
  const words = salesFileWording[language];
  const asked = options.wholeNumber('year', TAX_YEARS);
  const sheets = await openSheets(readBytes(path, language), nodeCodec, noProgress);
  const choices = choicesOf(sheets, asked ?? partsOf(today).year, invocation);
  const plan = planImport(sheets, choices);
  const summary = await summarize(plan, choices, noProgress);

  const years = [...new Set(summary.months.map(({ year }) => year))];
  const year = asked ?? years[0] ?? choices.year;
  if (asked === undefined && years.length > 1) throw new UsageError(words.severalYears(years));
  if (years.length > 0 && !years.includes(year)) throw new UsageError(words.noSales(year, years));
  const months = summary.months.filter((total) => total.year === year);
  const problem = problemOfTurnover(months);
  if (problem) throw new SalesRefusal(problem);

  const others = years.filter((other) => other !== year);
  return {
    year,
    turnover: MONTHS.map((month) => months.find((total) => total.month === month)?.amount ?? 0),
    notes: [
      ...notesOf(plan, summary, language),
      ...(others.length > 0 ? [words.otherYears(others)] : []),
    ],
  };
}

/** One year's turnover from a sales file, as the command's options ask for it. */
export async function turnoverFromFile(
  path: string,
  invocation: Invocation,
): Promise<FileTurnover> {
  try {
    return await readTurnover(path, invocation);
  } catch (error) {
    const problem = problemOf(error);
    throw new UsageError(
      withRemedy(describeSalesProblem(problem, invocation.language), problem.kind),
    );
  }
}
