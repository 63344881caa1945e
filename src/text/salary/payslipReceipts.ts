import type { Language } from '../../engine/language';
import type { Job } from '../../engine/salary/job';
import type { Payslip } from '../../engine/salary/payslip';
import type { SimpleAverage } from '../../engine/salary/simpleAverage';
import type { SalaryYear } from '../../engine/salary/year';
import { formatMonth } from '../dates';
import { formatRupiah } from '../format';
import type { Receipt } from '../receipt';
import { annualTaxLine, jobExpenseLine } from './annualLines';
import { employeeLines, employerLines } from './contributionLines';
import { lineWording } from './lines/wording';
import { payLines } from './payLines';
import { SOURCES } from './sources';
import { taxWording } from './tax/wording';
import { taxLines } from './taxLines';
import { plainLine, step, sumLine, unlessZero, type SumLine } from './working';

function earningLines(job: Job, slip: Payslip, language: Language): SumLine[] {
  const words = lineWording[language];
  const taxAllowance = plainLine(
    {
      id: 'taxAllowance',
      role: 'add',
      label: words.taxAllowance,
      amount: slip.withheld.taxAllowance,
      note: words.taxAllowanceNote,
      source: SOURCES.workedExamples,
    },
    words.taxAllowanceStep,
  );
  return [...payLines(job, slip.pay, language), ...unlessZero(taxAllowance)];
}

function grossPayLine(earnings: readonly SumLine[], slip: Payslip, language: Language): SumLine {
  const label = lineWording[language].grossPay;
  return sumLine({ id: 'grossPay', role: 'subtotal', label, amount: slip.grossPay }, earnings);
}

export function payslipReceipt(year: SalaryYear, slip: Payslip, language: Language): Receipt {
  const words = lineWording[language];
  const { job, settlement } = year;
  const earnings = earningLines(job, slip, language);
  const zakat = { id: 'zakat', label: words.zakat, amount: slip.pay.zakat, note: words.zakatNote };
  const lines = [
    ...earnings,
    ...(earnings.length > 1 ? [grossPayLine(earnings, slip, language)] : []),
    ...employeeLines(job, slip.pay, language),
    ...unlessZero(
      plainLine({ ...zakat, role: 'subtract', source: SOURCES.deductions }, words.asEntered),
    ),
    ...taxLines(year, slip, language),
  ];
  return {
    title: words.payslip,
    subtitle: `${formatMonth(job.year, slip.month, language)} · ${settlement.annual.status.code}`,
    lines: [
      ...lines,
      sumLine(
        { id: 'takeHome', role: 'total', label: words.takeHome, amount: slip.takeHome },
        lines,
      ),
      { ...annualTaxLine(settlement.annual, language), role: 'aside' },
    ],
  };
}

export function employerReceipt(job: Job, slip: Payslip, language: Language): Receipt {
  const words = lineWording[language];
  const lines: SumLine[] = [
    {
      ...grossPayLine(earningLines(job, slip, language), slip, language),
      id: 'employer-pay',
      role: 'add',
    },
    ...employerLines(job, slip.pay, language),
  ];
  const total = { id: 'employerCost', label: words.employerCost, amount: slip.employerCost };
  return { title: words.employer, lines: [...lines, sumLine({ ...total, role: 'total' }, lines)] };
}

export function simpleReceipt(job: Job, simple: SimpleAverage, language: Language): Receipt {
  const words = taxWording[language];
  const { pay, annual, monthlyTax, takeHome } = simple;
  const annualTax = annualTaxLine(annual, language);
  const divided = step(words.monthlyTax, monthlyTax, `${formatRupiah(annual.tax)} ÷ 12`);
  const month: SumLine[] = [
    ...payLines(job, pay, language),
    ...employeeLines(job, pay, language),
    {
      ...annualTax,
      id: 'tax',
      role: 'subtract',
      label: words.monthlyTax,
      amount: monthlyTax,
      working: [...annualTax.working, divided],
      note: words.simpleLeavesOut,
    },
  ];
  const total = { id: 'takeHome', label: lineWording[language].takeHome, amount: takeHome };
  const lines: SumLine[] = [
    ...month,
    sumLine({ ...total, role: 'total' }, month),
    { ...jobExpenseLine(annual, language), role: 'aside', label: words.jobExpenseYearly },
    { ...annualTax, role: 'aside', detail: words.simpleLeavesOut },
  ];
  return {
    title: words.simple,
    subtitle: words.simpleWhy,
    lines: lines.map((line) => ({ ...line, id: `simple-${line.id}` })),
  };
}
