import { partsOf } from '../../engine/days';
import type { Language } from '../../engine/language';
import type { Rupiah } from '../../engine/money';
import type { Job } from '../../engine/salary/job';
import { changesIn, type MonthChange } from '../../engine/salary/monthChanges';
import type { PayrollRow } from '../../engine/salary/payroll';
import type { Payslip } from '../../engine/salary/payslip';
import { rulesFor, type WageCap } from '../../engine/salary/rules';
import { returnBalance, type SalaryYear } from '../../engine/salary/year';
import { formatMonth, monthName } from '../dates';
import { formatPercent, formatRupiah } from '../format';
import { lineWording } from './lines/wording';
import { noteWording } from './notes/wording';

function describeSettlement({ job, settlement }: SalaryYear, language: Language): string {
  const words = noteWording[language];
  const { tax } = settlement.finalMonth;
  const annual = formatRupiah(settlement.annual.tax);
  if (tax >= 0) return words.settlement(annual, formatRupiah(tax));
  if (settlement.refundToEmployee === 0) return words.excessNotRefunded(formatRupiah(-tax));
  const refund = words.refund(annual, formatRupiah(settlement.refundToEmployee));
  return job.taxBearer === 'employer' ? `${refund} ${words.refundUnderGrossUp}` : refund;
}

function describeChange(change: MonthChange, year: SalaryYear, language: Language): string {
  const words = noteWording[language];
  switch (change.kind) {
    case 'oneOffs': {
      const paid = change.paid.map((kind) => lineWording[language].oneOffs[kind]).join(' + ');
      const rate = formatPercent(change.rate);
      return change.rate === change.usualRate
        ? words.sameRate(paid, rate)
        : words.higherRate(paid, rate, formatPercent(change.usualRate));
    }
    case 'wage':
    case 'pensionCap':
      return words[change.kind](formatRupiah(change.amount));
    case 'governmentBorne':
      return words.governmentBorne;
    case 'settlement':
      return describeSettlement(year, language);
  }
}

/** Why a month is not like the others. Empty for one that is. */
export function whyMonthDiffers(year: SalaryYear, slip: Payslip, language: Language): string {
  return changesIn(year, slip)
    .map((change) => describeChange(change, year, language))
    .join(' ');
}

/** For a month whose THR or bonus raised its tax: that some of it comes back. Otherwise empty. */
export function refundAhead(year: SalaryYear, slip: Payslip, language: Language): string {
  const { job, settlement } = year;
  const hasOneOffs = changesIn(year, slip).some(({ kind }) => kind === 'oneOffs');
  if (!hasOneOffs || slip.month === job.lastMonth || settlement.refundToEmployee === 0) return '';
  const refund = formatRupiah(settlement.refundToEmployee);
  return noteWording[language].refundAhead(refund, monthName(job.lastMonth, language));
}

/** The month in which a pension cap is next replaced. */
export function nextCapMonth({ from }: WageCap, language: Language): string {
  const { year, month } = partsOf(from);
  return formatMonth(year + 1, month, language);
}

/** The cap only ever rises, so a wage that is under the latest needs no caution. */
export function pensionCapCaution(
  rows: readonly Pick<PayrollRow, 'job' | 'payslip'>[],
  language: Language,
): string[] {
  for (const { job, payslip } of rows) {
    const { pensionCap, pensionCapIsAssumed } = rulesFor(job.year, payslip.month);
    if (pensionCapIsAssumed && job.joined.pension && payslip.pay.wage > pensionCap.wageCap) {
      const { capAssumed } = noteWording[language];
      return [capAssumed(formatRupiah(pensionCap.wageCap), nextCapMonth(pensionCap, language))];
    }
  }
  return [];
}

/** What someone who relies on these payslips of the year must also know. */
export function cautions(
  year: SalaryYear,
  slips: readonly Payslip[],
  language: Language,
): string[] {
  const words = noteWording[language];
  const { job } = year;
  const found = pensionCapCaution(
    slips.map((payslip) => ({ job, payslip })),
    language,
  );
  const leftToPay = returnBalance(year)?.leftToPay ?? 0;
  if (leftToPay > 0) found.push(words.leftToPay(formatRupiah(leftToPay)));
  if (leftToPay < 0) found.push(words.overpaid(formatRupiah(-leftToPay)));
  if (job.previousEmployer && !job.residentAllYear) found.push(words.noExample);
  return found;
}

export function explainGross(wantedTakeHome: Rupiah, job: Job, language: Language): string {
  const { fromTakeHome } = noteWording[language];
  return fromTakeHome(formatRupiah(wantedTakeHome), formatRupiah(job.grossMonthly));
}
