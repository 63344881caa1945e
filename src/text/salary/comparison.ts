import type { Language } from '../../engine/language';
import type { Rupiah } from '../../engine/money';
import { onNetContract } from '../../engine/salary/netToGross';
import { takeHomeLead, totalOf } from '../../engine/salary/totals';
import { payslipNearest, salaryYear, type SalaryYear } from '../../engine/salary/year';
import { monthName } from '../dates';
import { formatRupiah } from '../format';
import type { Report } from '../receipt';
import type { Table } from '../table';
import { cautions } from './explanations';
import { noteWording } from './notes/wording';
import { screenWording } from './screens/wording';
import { yearReceipt } from './totalReceipts';

export interface Contender {
  name: string;
  year: SalaryYear;
  wantedTakeHome: Rupiah | null;
}

export interface Comparison {
  headline: string;
  difference: Rupiah;
  /** The outcome if a take-home is promised by contract, where that is another. */
  otherwise: string | undefined;
  table: Table;
  /** Each one's year, with its working, and what to bear in mind. */
  report: Required<Report>;
}

const COMPARED = [
  'grossPay',
  'employeeContributions',
  'zakat',
  'taxFromPay',
  'takeHome',
  'employerCost',
] as const;

/** Why a net offer's year is not twelve times its month. */
function netOfferNotes({ name, year, wantedTakeHome }: Contender, language: Language): string[] {
  if (wantedTakeHome === null || year.job.taxBearer === 'employer') return [];
  const { month, takeHome } = payslipNearest(year, year.job.lastMonth);
  if (takeHome === wantedTakeHome) return [];
  const { netOffer } = noteWording[language];
  return [
    netOffer(
      name,
      formatRupiah(wantedTakeHome),
      monthName(month, language),
      formatRupiah(takeHome),
    ),
  ];
}

function underNetContract({ year, wantedTakeHome }: Contender): SalaryYear {
  if (wantedTakeHome === null || year.job.taxBearer !== 'employee') return year;
  return salaryYear(onNetContract(wantedTakeHome, year.job));
}

export function comparisonOf(first: Contender, second: Contender, language: Language): Comparison {
  const words = screenWording[language];
  const lead = takeHomeLead(first.year.payslips, second.year.payslips);
  const rows = COMPARED.flatMap((figure) => {
    const totals = [first, second].map(({ year }) => totalOf(year.payslips, figure));
    if (figure === 'zakat' && totals.every((total) => total === 0)) return [];
    const cells = [words.rows[figure], ...totals.map(formatRupiah)];
    return [{ cells, highlighted: figure === 'takeHome' }];
  });
  const samePeriod = (['year', 'firstMonth', 'lastMonth'] as const).every(
    (key) => first.year.job[key] === second.year.job[key],
  );
  const headlineOf = (by: Rupiah): string =>
    by === 0 ? words.takesTheSame : words.takesMore((by > 0 ? first : second).name);
  const headline = headlineOf(lead);
  const difference = Math.abs(lead);
  const netLead = takeHomeLead(underNetContract(first).payslips, underNetContract(second).payslips);
  const netDifference = formatRupiah(Math.abs(netLead));
  const netOutcome =
    headlineOf(netLead) === headline
      ? words.leadIfNetContract(netDifference)
      : words.ifNetContract(headlineOf(netLead), netDifference);
  const notes = [first, second].flatMap((each) => [
    ...netOfferNotes(each, language),
    ...cautions(each.year, each.year.payslips, language),
  ]);
  return {
    headline,
    difference,
    otherwise: netLead === lead ? undefined : netOutcome,
    table: { title: words.sideBySide, columns: [words.aYear, first.name, second.name], rows },
    report: {
      title: `${headline}: ${formatRupiah(difference)}`,
      receipts: [first, second].map(({ name, year }) => {
        const { title, lines } = yearReceipt(year, language);
        return { title: name, subtitle: title, lines };
      }),
      notes: [...(samePeriod ? [] : [words.periodsDiffer]), ...new Set(notes)],
    },
  };
}
