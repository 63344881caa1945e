import type { ReactNode } from 'react';
import { payslipNearest } from '../../engine/salary/year';
import { commonWording } from '../../text/common/wording';
import { formWording } from '../../text/salary/form/wording';
import { monthReport } from '../../text/salary/reports';
import { AfterTyping } from '../components/AfterTyping';
import { Card } from '../components/Card';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen } from '../components/Screen';
import { useLanguage, useWording } from '../hooks/useLanguage';
import { BasicFields } from './form/BasicFields';
import { MoreOptions } from './form/MoreOptions';
import { MonthStepper } from './MonthStepper';
import { OpenProfileRow } from './profiles/OpenProfileRow';
import { SalaryDetails } from './SalaryDetails';
import { SalaryHeader } from './SalaryHeader';
import { SalaryLinks } from './SalaryLinks';
import { useOpenProfile } from './useSalary';
import { SalaryProvider, useShownSalary } from './useShownSalary';

function ShownMonth(): ReactNode {
  const { form, period, show } = useShownSalary();
  const { year, month } = period;
  const { firstMonth, lastMonth } = form;
  return (
    <MonthStepper
      year={year}
      month={month}
      firstMonth={firstMonth}
      lastMonth={lastMonth}
      onChange={show}
    />
  );
}

function Answer(): ReactNode {
  const { hints } = useWording(formWording);
  const { form, period, reading, result } = useShownSalary();
  const { year, month } = period;
  return (
    <SalaryHeader
      year={year}
      month={month}
      job={result?.job}
      slip={result && payslipNearest(result, month)}
      fromTakeHome={form.payIs === 'net'}
      hint={hints[reading.hint]}
    />
  );
}

function Fields(): ReactNode {
  const salary = useShownSalary();
  const { form, edit, reading } = salary;
  return (
    <>
      <OpenProfileRow salary={salary} />
      <BasicFields form={form} edit={edit} />
      <MoreOptions form={form} edit={edit} faulty={reading.faulty} />
    </>
  );
}

function Details(): ReactNode {
  const language = useLanguage();
  const { period, reading, result } = useShownSalary();
  const { month } = period;
  return (
    <AfterTyping>
      {result ? (
        <SalaryDetails year={result} month={month} wantedTakeHome={reading.wantedTakeHome} />
      ) : (
        <SalaryLinks hasResult={false} />
      )}
      <ResultFooter
        topic="salary"
        report={result && (() => monthReport(result, payslipNearest(result, month), language))}
      />
    </AfterTyping>
  );
}

export function SalaryScreen(): ReactNode {
  const { tabs } = useWording(commonWording);
  // Another profile starts from the top of the form, where its name is.
  const { profile } = useOpenProfile();
  return (
    <SalaryProvider>
      <Screen key={profile?.id} title={tabs.salary} actions={<ShownMonth />} pinned={<Answer />}>
        <Card>
          <Fields />
        </Card>
        <Details />
      </Screen>
    </SalaryProvider>
  );
}
