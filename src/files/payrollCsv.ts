import { periodOf } from '../engine/business/periods';
import type { Language } from '../engine/language';
import { sumOf, type Rupiah } from '../engine/money';
import { PROGRAMMES } from '../engine/salary/job';
import { ONE_OFFS } from '../engine/salary/monthChanges';
import type { PayrollRow } from '../engine/salary/payroll';
import type { Payslip } from '../engine/salary/payslip';
import { taxStatusOf } from '../engine/salary/status';
import { FIGURES } from '../engine/salary/totals';
import { lineWording } from '../text/salary/lines/wording';
import { screenWording } from '../text/salary/screens/wording';
import { taxWording } from '../text/salary/tax/wording';
import { csvFile } from './csvFile';

type Column = readonly [heading: string, figure: (slip: Payslip) => Rupiah];

function columnsIn(language: Language): Column[] {
  const lines = lineWording[language];
  const tax = taxWording[language];
  const { csv } = screenWording[language];
  return [
    [lines.wage, ({ pay }) => pay.wage],
    [lines.variablePay, ({ pay }) => pay.variablePay],
    ...ONE_OFFS.map((kind): Column => [lines.oneOffs[kind], ({ pay }) => pay[kind]]),
    [lines.taxAllowance, ({ withheld }) => withheld.taxAllowance],
    [lines.grossPay, FIGURES.grossPay],
    ...(['health', 'oldAge', 'pension'] as const).map((programme): Column => [
      `${lines.programmes[programme].label} (${csv.employee})`,
      ({ pay }) => pay.contributions.employee[programme],
    ]),
    [lines.zakat, FIGURES.zakat],
    [tax.taxableGross, ({ withheld }) => withheld.taxableGross],
    [tax.tax, FIGURES.tax],
    [tax.governmentBorne, FIGURES.borneByGovernment],
    [lines.takeHome, FIGURES.takeHome],
    ...PROGRAMMES.map((programme): Column => [
      `${lines.programmes[programme].label} (${csv.employer})`,
      ({ pay }) => pay.contributions.employer[programme],
    ]),
    [lines.employerCost, FIGURES.employerCost],
  ];
}

/** A row for each of the staff, and a row of totals. A refund is a negative tax. */
export function payrollCsv(
  rows: readonly PayrollRow[],
  { year, month }: { year: number; month: number },
  language: Language,
): ReturnType<typeof csvFile> {
  const { csv } = screenWording[language];
  const columns = columnsIn(language);
  const totals = columns.map(([, figure]) => sumOf(rows, ({ payslip }) => figure(payslip)));
  return csvFile(`${csv.fileName}-${periodOf(year, month)}.csv`, [
    [csv.name, csv.status, ...columns.map(([heading]) => heading)],
    ...rows.map(({ person, job, payslip }) => [
      person.name,
      taxStatusOf(job).code,
      ...columns.map(([, figure]) => figure(payslip)),
    ]),
    [lineWording[language].total, '', ...totals],
  ]);
}
