import type { ReactNode } from 'react';
import { JOB_LIMITS } from '../../engine/salary/job';
import { totalOf } from '../../engine/salary/totals';
import type { SalaryYear } from '../../engine/salary/year';
import { cautions } from '../../text/salary/explanations';
import { formWording } from '../../text/salary/form/wording';
import { yearReceipts, yearReport } from '../../text/salary/reports';
import { screenWording } from '../../text/salary/screens/wording';
import { AfterTyping } from '../components/AfterTyping';
import { Card } from '../components/Card';
import { ReceiptCard } from '../components/results/ReceiptCard';
import { ResultFooter } from '../components/results/ResultFooter';
import { ResultHeader } from '../components/results/ResultHeader';
import { Screen } from '../components/Screen';
import { Stepper } from '../components/Stepper';
import { useLanguage } from '../hooks/useLanguage';
import { Cautions } from './Cautions';
import { OptionGroup } from './form/MoreOptions';
import { NoSalary } from './NoSalary';
import { OpenProfileRow } from './profiles/OpenProfileRow';
import { useSalary } from './useSalary';
import { MonthList, TakeHomeChart } from './YearMonths';

function YearDetails({ year }: { year: SalaryYear }): ReactNode {
  const language = useLanguage();
  return (
    <>
      <TakeHomeChart payslips={year.payslips} />
      <Cautions texts={cautions(year, year.payslips, language)} />
      <MonthList year={year} />
      {yearReceipts(year, language).map((receipt) => (
        <ReceiptCard key={receipt.title} receipt={receipt} />
      ))}
    </>
  );
}

export function YearScreen(): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const salary = useSalary();
  const { form, edit, period, show, reading, result } = salary;
  const { year } = period;
  if (!result && !reading.faulty.includes('extraPay')) return <NoSalary screenTitle={words.year} />;
  return (
    <Screen
      title={words.year}
      actions={
        <Stepper
          unit="year"
          label={String(year)}
          atFirst={year <= JOB_LIMITS.year.min}
          atLast={year >= JOB_LIMITS.year.max}
          onStep={(by) => show({ year: year + by })}
        />
      }
      pinned={
        <ResultHeader
          label={words.takeHomeIn(String(year))}
          amount={result && totalOf(result.payslips, 'takeHome')}
          hint={formWording[language].hints[reading.hint]}
        />
      }
    >
      <Card dense>
        <OpenProfileRow salary={salary} />
        <OptionGroup section="extraPay" form={form} edit={edit} faulty={reading.faulty} />
      </Card>
      <AfterTyping>
        {result && <YearDetails year={result} />}
        <ResultFooter topic="salary" report={result && (() => yearReport(result, language))} />
      </AfterTyping>
    </Screen>
  );
}
