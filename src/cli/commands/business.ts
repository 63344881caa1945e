import { TAX_YEARS } from '../../engine/business/periods';
import { businessYear, type BusinessYear } from '../../engine/business/year';
import { MONTHS, partsOf } from '../../engine/days';
import { ceilingNotes } from '../../text/business/notices';
import { businessWording } from '../../text/business/wording';
import { monthName } from '../../text/dates';
import { formatRupiah } from '../../text/format';
import { readAmount } from '../../text/reading/amount';
import { yearReceipts } from '../../text/business/receipts';
import type { Command, Invocation } from '../command';
import { alignColumns, printReport } from '../print';
import type { FileTurnover } from '../salesFile';
import { UsageError } from '../UsageError';
import { businessCommandWording } from './businessWording';

const FILE_OPTIONS = {
  'date-column': 'value',
  'amount-column': 'value',
  'amount-is': 'value',
  sheet: 'value',
  'date-order': 'value',
  'fill-dates': 'flag',
} as const;

async function turnoverOf(invocation: Invocation): Promise<FileTurnover> {
  const { options, positionals, language, today } = invocation;
  const words = businessCommandWording[language];
  const path = options.text('file');
  if ((path === undefined) === (positionals.length === 0))
    throw new UsageError(words.amountsOrFile);
  // Loaded only here, since the file readers take longer to start than a plain answer takes.
  if (path !== undefined) return (await import('../salesFile')).turnoverFromFile(path, invocation);

  const stray = Object.keys(FILE_OPTIONS).find((name) => options.has(name));
  if (stray) throw new UsageError(words.needsFile(stray));
  if (positionals.length > MONTHS.length) throw new UsageError(words.tooMany(positionals.length));
  return {
    year: options.wholeNumber('year', TAX_YEARS) ?? partsOf(today).year,
    turnover: positionals.map((text, index) =>
      options.readText(monthName(index + 1, language), text, readAmount),
    ),
    notes: [],
  };
}

function printYear(year: BusinessYear, notes: readonly string[], invocation: Invocation): string {
  const { language } = invocation;
  const { taxName, recap, receipt, summary } = businessWording[language];
  const table = alignColumns([
    [recap.month, receipt.turnover, summary.exemptionLeft, recap.tax],
    ...year.months.map(({ month, turnover, exemptionLeft, tax }) => [
      monthName(month, language),
      ...[turnover, exemptionLeft, tax].map(formatRupiah),
    ]),
  ]);
  const report = {
    title: [`${taxName}, ${year.year}`, '', ...table].join('\n'),
    receipts: yearReceipts(year, language),
    notes: [...ceilingNotes(year, language), notes.join('\n')],
  };
  return printReport(report, invocation);
}

export const command: Command = {
  options: { year: 'value', file: 'value', ...FILE_OPTIONS },
  takesPositionals: true,
  help: { en: businessCommandWording.en.help, id: businessCommandWording.id.help },
  async run(invocation) {
    const { year, turnover, notes } = await turnoverOf(invocation);
    const entries = turnover.map((amount, index) => ({ year, month: index + 1, amount }));
    const figures = businessYear(entries, year);
    return {
      json: {
        year,
        totalTax: figures.totalTax,
        ceilingPassedInMonth: figures.ceilingPassedInMonth,
        months: figures.months.map(({ month, turnover, tax, exemptionLeft }) => ({
          month,
          turnover,
          tax,
          exemptionLeft,
        })),
        notes,
      },
      text: () => printYear(figures, notes, invocation),
    };
  },
};
