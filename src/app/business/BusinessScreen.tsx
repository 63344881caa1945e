import type { ReactNode } from 'react';
import {
  monthOf,
  openingPeriod,
  periodHolding,
  periodOf,
  type Period,
} from '../../engine/business/periods';
import { partsOf } from '../../engine/days';
import { monthReport } from '../../text/business/payment';
import { businessWording } from '../../text/business/wording';
import { commonWording } from '../../text/common/wording';
import { AfterTyping } from '../components/AfterTyping';
import { Card } from '../components/Card';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen } from '../components/Screen';
import { useLanguage, useWording } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { AboutTheYear } from './AboutTheYear';
import { CeilingBanner } from './CeilingBanner';
import { LastDecember } from './LastDecember';
import { MonthList } from './MonthList';
import { MonthSummary } from './MonthSummary';
import { OverdueLastYear } from './OverdueLastYear';
import { OverdueMonths } from './OverdueMonths';
import { Shortcuts } from './Shortcuts';
import { TurnoverChart } from './TurnoverChart';
import { useSelectedPeriod } from './useSelectedPeriod';
import { ShownYearProvider, useShownYear } from './useShownYear';
import { YearStepper } from './YearStepper';

function Answer(): ReactNode {
  const { figures, problem, payment } = useShownYear();
  return (
    <MonthSummary
      payment={payment}
      problem={problem}
      isEmptyYear={!figures.hasTurnover}
      isAboveCeiling={figures.ceilingPassedInMonth !== null}
    />
  );
}

function FirstSteps({ period }: { period: Period }): ReactNode {
  const { figures } = useShownYear();
  const applies = figures.schemeEndedBy === null;
  return (
    <>
      {!applies && <CeilingBanner figures={figures} />}
      <Shortcuts period={period} canPay={applies} />
    </>
  );
}

function Details(): ReactNode {
  const language = useLanguage();
  const { figures, payment, hasResult } = useShownYear();
  return (
    <AfterTyping>
      {hasResult && <OverdueMonths figures={figures} />}
      {hasResult && <TurnoverChart figures={figures} selectedMonth={payment.month.month} />}
      <AboutTheYear year={figures.year} />
      <ResultFooter
        topic="business"
        report={hasResult ? () => monthReport(figures, payment, language) : undefined}
      />
    </AfterTyping>
  );
}

export function BusinessScreen(): ReactNode {
  const { tabs } = useWording(commonWording);
  const { months } = useWording(businessWording);
  const today = useToday();
  const [period, select] = useSelectedPeriod();
  const { year } = monthOf(period);
  return (
    <ShownYearProvider period={period}>
      <Screen
        title={tabs.business}
        actions={<YearStepper year={year} onChange={(to) => select(openingPeriod(to, today))} />}
        pinned={<Answer />}
      >
        {periodHolding(today) === periodOf(year, 1) && <LastDecember year={year} />}
        {year === partsOf(today).year && <OverdueLastYear lastYear={year - 1} onSelect={select} />}
        <FirstSteps period={period} />
        <Card dense title={months.title(year)} subtitle={months.meaning}>
          <MonthList selected={period} onSelect={select} />
        </Card>
        <Details />
      </Screen>
    </ShownYearProvider>
  );
}
