import { applyRate } from '../arithmetic';
import { MONTHS } from '../days';
import { sumOf, type Rupiah } from '../money';
import { monthOf, periodOf, type Period, type YearMonth } from './periods';
import { businessRules, type BusinessRules } from './rules';

/** What the user has entered for one month. */
export interface MonthEntry extends YearMonth {
  /** Turnover. Null while none has been entered. */
  amount: Rupiah | null;
  /** Tax that a marketplace or customer has already taken. */
  withheld?: Rupiah;
  /** What the user has paid. An amount and not a flag, since turnover may be corrected later. */
  paid?: Rupiah;
}

export interface BusinessMonth extends YearMonth {
  period: Period;
  isEntered: boolean;
  /** The earlier months that were never entered, and could still raise this one's tax. */
  blankBefore: readonly number[];
  turnover: Rupiah;
  cumulativeBefore: Rupiah;
  cumulative: Rupiah;
  /** What earlier months left of the exemption. */
  exemptionBefore: Rupiah;
  /** The part of this month's turnover that the exemption covers. */
  exempt: Rupiah;
  exemptionLeft: Rupiah;
  taxable: Rupiah;
  tax: Rupiah;
  withheld: Rupiah;
  paid: Rupiah;
  /** The tax less what was withheld: what the user has to pay in all. */
  selfPayable: Rupiah;
  leftToPay: Rupiah;
  /** Withheld or paid beyond the tax. It cannot be moved to another month (PMK 81/2024, 109). */
  excess: Rupiah;
}

export interface BusinessYear {
  year: number;
  rules: BusinessRules;
  months: readonly BusinessMonth[];
  hasTurnover: boolean;
  totalTurnover: Rupiah;
  totalTax: Rupiah;
  ceilingPassedInMonth: number | null;
  /** The earlier year whose turnover ended the scheme. Nothing is then payable under it. */
  schemeEndedBy: number | null;
}

/** The first year before this one whose turnover passed the ceiling (PP 55/2022, 61). */
function yearThatEndedScheme(entries: readonly MonthEntry[], before: number): number | null {
  const totals = new Map<number, Rupiah>();
  for (const { year, amount } of entries) {
    if (year < before) totals.set(year, (totals.get(year) ?? 0) + (amount ?? 0));
  }
  const passed = [...totals]
    .filter(([year, total]) => total > businessRules(year).ceiling.amount)
    .map(([year]) => year);
  return passed.length === 0 ? null : Math.min(...passed);
}

function businessMonth(
  { year, month, amount, withheld = 0, paid = 0 }: MonthEntry,
  cumulativeBefore: Rupiah,
  blanks: readonly number[],
  rules: BusinessRules,
): BusinessMonth {
  const turnover = amount ?? 0;
  const exemptionBefore = Math.max(0, rules.exemption.amount - cumulativeBefore);
  const exempt = Math.min(turnover, exemptionBefore);
  const taxable = turnover - exempt;
  const tax = applyRate(taxable, rules.rate.value);
  return {
    year,
    month,
    period: periodOf(year, month),
    isEntered: amount !== null,
    blankBefore: exemptionBefore > 0 && amount !== 0 ? blanks : [],
    turnover,
    cumulativeBefore,
    cumulative: cumulativeBefore + turnover,
    exemptionBefore,
    exempt,
    exemptionLeft: exemptionBefore - exempt,
    taxable,
    tax,
    withheld,
    paid,
    selfPayable: Math.max(0, tax - withheld),
    leftToPay: Math.max(0, tax - withheld - paid),
    excess: Math.max(0, withheld + paid - tax),
  };
}

/** A year's twelve months, from the entries of every year. */
export function businessYear(entries: readonly MonthEntry[], year: number): BusinessYear {
  const rules = businessRules(year);
  const ofYear = entries.filter((entry) => entry.year === year);
  const months: BusinessMonth[] = [];
  let totalTurnover = 0;
  let blanks: readonly number[] = [];
  for (const month of MONTHS) {
    const entry = ofYear.find((each) => each.month === month) ?? { year, month, amount: null };
    months.push(businessMonth(entry, totalTurnover, blanks, rules));
    if (entry.amount === null) blanks = [...blanks, month];
    totalTurnover += entry.amount ?? 0;
  }
  return {
    year,
    rules,
    months,
    hasTurnover: months.some((month) => month.isEntered),
    totalTurnover,
    totalTax: sumOf(months, (month) => month.tax),
    ceilingPassedInMonth:
      months.find((month) => month.cumulative > rules.ceiling.amount)?.month ?? null,
    schemeEndedBy: yearThatEndedScheme(entries, year),
  };
}

export function monthIn({ months }: BusinessYear, month: number): BusinessMonth {
  const found = months[month - 1];
  if (!found) throw new RangeError(`There is no month ${month}`);
  return found;
}

/** A payment that a later correction has made too small does not count. */
export function isPaid({ paid, leftToPay }: BusinessMonth): boolean {
  return paid > 0 && leftToPay === 0;
}

/** True once a period is paid, which also reports it, or the scheme no longer applies to it. */
export function isPeriodClosed(entries: readonly MonthEntry[], period: Period): boolean {
  const { year, month } = monthOf(period);
  const figures = businessYear(entries, year);
  return figures.schemeEndedBy !== null || isPaid(monthIn(figures, month));
}
