import type { PropsWithChildren, ReactNode } from 'react';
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
import { SalaryProvider, useShownSalary } from './useShownSalary';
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

function ShownYear(): ReactNode {
  const { period, show } = useShownSalary();
  const { year } = period;
  return (
    <Stepper
      unit="year"
      label={String(year)}
      atFirst={year <= JOB_LIMITS.year.min}
      atLast={year >= JOB_LIMITS.year.max}
      onStep={(by) => show({ year: year + by })}
    />
  );
}

function Answer(): ReactNode {
  const language = useLanguage();
  const { period, reading, result } = useShownSalary();
  return (
    <ResultHeader
      label={screenWording[language].takeHomeIn(String(period.year))}
      amount={result && totalOf(result.payslips, 'takeHome')}
      hint={formWording[language].hints[reading.hint]}
    />
  );
}

function Fields(): ReactNode {
  const salary = useShownSalary();
  const { form, edit, reading } = salary;
  return (
    <>
      <OpenProfileRow salary={salary} />
      <OptionGroup section="extraPay" form={form} edit={edit} faulty={reading.faulty} />
    </>
  );
}

function Details(): ReactNode {
  const language = useLanguage();
  const { result } = useShownSalary();
  return (
    <AfterTyping>
      {result && <YearDetails year={result} />}
      <ResultFooter topic="salary" report={result && (() => yearReport(result, language))} />
    </AfterTyping>
  );
}

/** The screen stays while what is wrong can be mended in its own fields. */
function WithSalary({ title, children }: PropsWithChildren<{ title: string }>): ReactNode {
  const { reading, result } = useShownSalary();
  return result || reading.faulty.includes('extraPay') ? (
    children
  ) : (
    <NoSalary screenTitle={title} />
  );
}

export function YearScreen(): ReactNode {
  const title = screenWording[useLanguage()].year;
  return (
    <SalaryProvider>
      <WithSalary title={title}>
        <Screen title={title} actions={<ShownYear />} pinned={<Answer />}>
          <Card dense>
            <Fields />
          </Card>
          <Details />
        </Screen>
      </WithSalary>
    </SalaryProvider>
  );
}
