import { roundDownTo, roundUpTo } from '../arithmetic';
import type { Rupiah } from '../money';
import { itemAt } from './itemAt';
import type { Job } from './job';
import type { MonthPay } from './pay';
import { ordinaryPayslip, taxTermsOf } from './payslip';
import { simpleAverage } from './simpleAverage';
import { TAX_STATUSES } from './status';
import { withholdYear, type TaxTerms } from './withholding';
import { payslipNearest, salaryYear, type SalaryYear } from './year';

export type CauseKind =
  | 'rounding'
  | 'holidayBonus'
  | 'otherStatus'
  | 'premiumsLeftOut'
  | 'healthPremiumLeftOut'
  | 'oldAveraging'
  | 'grossUp'
  | 'noGrossUp'
  | 'notSettled'
  | 'refundDropped';

export interface Cause {
  kind: CauseKind;
  /** For another status: the codes that would each give the slip's figure. */
  statuses: readonly string[];
}

export interface PayslipCheck {
  expected: Rupiah;
  /** The slip's tax less the expected. Zero is a match. */
  difference: Rupiah;
  /** Each usual cause that would give the slip's figure by itself. */
  causes: readonly Cause[];
  isGovernmentBorne: boolean;
}

/** Some payroll systems round tax to these. */
const COARSE_STEPS = [100, 1000];

function taxWithHolidayBonus(job: Job, month: number): Rupiah {
  const holidayBonus = { month, serviceMonths: job.holidayBonus?.serviceMonths ?? null };
  return payslipNearest(salaryYear({ ...job, holidayBonus }), month).withheld.tax;
}

/** Compares the tax on a payslip, negative for a refund, with what the rules give. */
export function checkPayslip(year: SalaryYear, month: number, slipTax: Rupiah): PayslipCheck {
  const { job, payslips } = year;
  const payslip = payslipNearest(year, month);
  // Dropping the fraction costs a rupiah a month at most, and the final month gathers them all.
  const isFinal = payslip.month === job.lastMonth;
  const fits = (tax: Rupiah): boolean => Math.abs(slipTax - tax) <= (isFinal ? payslips.length : 1);

  // Where the government bears tax, a payslip may rightly show the tax or what is taken from pay.
  const { withheld: due, taxFromPay } = payslip;
  const expected = slipTax !== due.tax && fits(taxFromPay) ? taxFromPay : due.tax;
  const difference = slipTax - expected;
  const isGovernmentBorne = due.borneByGovernment !== 0;
  const found = (causes: readonly Cause[]): PayslipCheck => ({
    expected,
    difference,
    causes,
    isGovernmentBorne,
  });
  if (difference === 0) return found([]);
  if (fits(expected)) return found([{ kind: 'rounding', statuses: [] }]);

  const terms = taxTermsOf(job);
  const fitsWith = (changes: Partial<TaxTerms>, leftOut?: (pay: MonthPay) => Rupiah): boolean => {
    const months = payslips.map(({ pay }) => ({
      ...pay,
      taxablePay: pay.taxablePay - (leftOut?.(pay) ?? 0),
    }));
    const withheld = withholdYear(months, { ...terms, ...changes }).months;
    return fits(itemAt(withheld, payslip.month - job.firstMonth).tax);
  };
  const statuses = TAX_STATUSES.filter((status) => fitsWith({ status })).map(({ code }) => code);
  const premiumsLeftOut = fitsWith({}, (pay) => pay.contributions.taxablePremiums);
  const fitting: Record<CauseKind, boolean> = {
    rounding: COARSE_STEPS.some(
      (step) => slipTax === roundDownTo(expected, step) || slipTax === roundUpTo(expected, step),
    ),
    holidayBonus: fits(taxWithHolidayBonus(job, payslip.month)),
    otherStatus: statuses.length > 0,
    premiumsLeftOut,
    healthPremiumLeftOut:
      !premiumsLeftOut && fitsWith({}, (pay) => pay.contributions.employer.health),
    oldAveraging: [false, true].some((countPremiums) =>
      fits(simpleAverage(job, payslip.month, countPremiums).monthlyTax),
    ),
    grossUp: fitsWith({ grossUp: true }),
    noGrossUp: fitsWith({ grossUp: false }),
    notSettled: isFinal && fits(ordinaryPayslip(job, payslip.month).withheld.tax),
    refundDropped: slipTax === 0 && taxFromPay < 0,
  };
  const causes = (Object.keys(fitting) as CauseKind[])
    .filter((kind) => fitting[kind])
    .map((kind) => ({ kind, statuses: kind === 'otherStatus' ? statuses : [] }));
  return found(causes);
}
