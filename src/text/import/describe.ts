import type { YearMonth } from '../../engine/business/periods';
import type { Language } from '../../engine/language';
import { MAX_AMOUNT } from '../../engine/money';
import { formatMonth } from '../dates';
import { formatRupiah, groupDigits } from '../format';
import { formatReadings } from '../reading/problems';
import type { LeftOut, Place, SalesNote, SalesProblem } from './findings';
import { importWording } from './wording';

export const formatMegabytes = (bytes: number): string => `${bytes / 1024 / 1024} MB`;

function describeRowProblem(
  problem: Extract<SalesProblem, { place: Place }>,
  language: Language,
): string {
  const words = importWording[language].problems;
  if (!('value' in problem)) return words[problem.kind];
  if (problem.kind !== 'ambiguousAmount') {
    return words[problem.kind](problem.value, formatRupiah(MAX_AMOUNT));
  }
  return words.ambiguousAmount(problem.value, ...formatReadings(problem.readings));
}

export function describeSalesProblem(problem: SalesProblem, language: Language): string {
  const { place, problems: words } = importWording[language];
  const nameOf = ({ year, month }: YearMonth): string => formatMonth(year, month, language);
  if ('place' in problem) {
    const { row, sheet } = problem.place;
    return `${place(row, sheet)}: ${describeRowProblem(problem, language)}`;
  }
  if ('column' in problem) return words[problem.kind](problem.column);
  switch (problem.kind) {
    case 'tooManyBytes':
    case 'unpacksTooLarge':
      return words[problem.kind](formatMegabytes(problem.limit));
    case 'tooManyRows':
      return words.tooManyRows(groupDigits(problem.limit));
    case 'noDateColumn':
      if (!problem.ofOrders) return words.noDateColumn;
      return problem.offer === undefined
        ? words.noOrderDate
        : `${words.noOrderDate} ${words.offeredDate(problem.offer)}`;
    case 'severalAmounts':
      return words.severalAmounts(problem.columns.map((column) => `"${column}"`).join(', '));
    case 'sheetsOverlap':
      return words.sheetsOverlap(...problem.sheets, nameOf(problem.month));
    case 'monthBelowZero':
    case 'monthTooLarge':
      return words[problem.kind](nameOf(problem.month), formatRupiah(MAX_AMOUNT));
    default:
      return words[problem.kind];
  }
}

export function describeSalesNote(note: SalesNote, language: Language): string {
  const words = importWording[language].notes;
  if ('count' in note) return words[note.kind](groupDigits(note.count));
  if ('names' in note) return words[note.kind](note.names.join(', '));
  return 'year' in note ? words[note.kind](note.year) : words[note.kind];
}

/** "Rows 4, 9, 12, …", naming a sheet where it changes. */
export function describePlaces({ count, places }: LeftOut, language: Language): string {
  const parts = places.map(({ row, sheet }, index) =>
    index > 0 && places[index - 1]?.sheet === sheet
      ? row
      : importWording[language].place(row, sheet, count > 1 && places[index + 1]?.sheet === sheet),
  );
  return [...parts, ...(count > places.length ? ['…'] : [])].join(', ');
}
