import { firstTaxedMonth, type Pace } from '../../engine/business/pace';
import type { BusinessMonth, BusinessYear } from '../../engine/business/year';
import type { Language } from '../../engine/language';
import { monthName, shortMonthName } from '../dates';
import { formatPercent, formatRupiahInWords } from '../format';
import { businessWording } from './wording';

/** That the ceiling was passed, in this year or in an earlier one. */
export function ceilingWarning(
  { year, rules, ceilingPassedInMonth, schemeEndedBy }: BusinessYear,
  language: Language,
): { title: string; text: string } | null {
  const words = businessWording[language].ceiling;
  const ceiling = formatRupiahInWords(rules.ceiling.amount, language);
  if (schemeEndedBy !== null) {
    return { title: words.ended, text: words.endedBecause(schemeEndedBy, ceiling) };
  }
  if (ceilingPassedInMonth === null) return null;
  return {
    title: words.title(ceiling, monthName(ceilingPassedInMonth, language)),
    text: words.text(year + 1, formatPercent(rules.rate.value)),
  };
}

/** The same warning, for the end of a report. */
export function ceilingNotes(year: BusinessYear, language: Language): string[] {
  const warning = ceilingWarning(year, language);
  return warning ? [`${warning.title}. ${warning.text}`] : [];
}

/** The months that a month's tax still waits for, as "Jan–Mar, Jun". */
export function blankMonths(
  { blankBefore }: BusinessMonth,
  language: Language,
): string | undefined {
  const name = (month: number): string => shortMonthName(month, language);
  const firsts = blankBefore.filter((month) => !blankBefore.includes(month - 1));
  const lasts = blankBefore.filter((month) => !blankBefore.includes(month + 1));
  const runs = firsts.map((first, run) => {
    const last = lasts[run] ?? first;
    return first === last ? name(first) : `${name(first)}–${name(last)}`;
  });
  return runs.join(', ') || undefined;
}

function taxOutlook(year: BusinessYear, pace: Pace | null, language: Language): string {
  const words = businessWording[language].chart;
  const started = firstTaxedMonth(year);
  if (started !== null) return words.taxStarted(monthName(started, language));
  if (!pace) return words.underExemption;
  const average = formatRupiahInWords(pace.monthlyAverage, language);
  const starts = firstTaxedMonth(pace.projected);
  return starts === null
    ? words.taxWouldNotStart(average)
    : words.taxWouldStart(average, monthName(starts, language));
}

/** When tax starts, and whether the ceiling is in sight. */
export function outlook(year: BusinessYear, pace: Pace | null, language: Language): string {
  const tax = taxOutlook(year, pace, language);
  const passes = pace?.projected.ceilingPassedInMonth;
  if (!passes || year.ceilingPassedInMonth !== null) return tax;
  return `${tax} ${businessWording[language].chart.wouldPassCeiling(monthName(passes, language))}`;
}
