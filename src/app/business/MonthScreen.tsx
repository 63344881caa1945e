import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { isOwed } from '../../engine/business/payment';
import { isTaxPeriod, monthOf, periodHolding } from '../../engine/business/periods';
import { monthReport } from '../../text/business/payment';
import { monthReceipts } from '../../text/business/receipts';
import { businessWording } from '../../text/business/wording';
import { formatMonth } from '../../text/dates';
import { AfterTyping } from '../components/AfterTyping';
import { Button } from '../components/Button';
import { ReceiptCard } from '../components/results/ReceiptCard';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen } from '../components/Screen';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useParams } from '../navigation/hooks';
import { BlankMonths } from './BlankMonths';
import { CeilingBanner } from './CeilingBanner';
import { MonthForm } from './MonthForm';
import { MonthSummary } from './MonthSummary';
import { PaymentState } from './PaymentState';
import { usePaidMarks } from './usePaidMarks';
import { ShownYearProvider, useShownYear, type ShownYear } from './useShownYear';

function Answer(): ReactNode {
  const { payment, problem } = useShownYear();
  return <MonthSummary payment={payment} problem={problem} />;
}

/** Never held back while typing, so that it marks the amount that is shown. */
function MarkPaidButton(): ReactNode {
  const language = useLanguage();
  const words = businessWording[language].pay;
  const { markPaid } = usePaidMarks();
  const { figures, problem, payment } = useShownYear();
  const mark = (): void => {
    const period = formatMonth(figures.year, payment.month.month, language);
    markPaid([payment.month], words.markedPaid(period));
  };
  return (
    problem === undefined &&
    isOwed(payment) && <Button kind="filled" icon={Check} label={words.markPaid} onPress={mark} />
  );
}

function Working({ figures, payment }: Pick<ShownYear, 'figures' | 'payment'>): ReactNode {
  return monthReceipts(figures, payment.month, useLanguage()).map((receipt) => (
    <ReceiptCard key={receipt.title} receipt={receipt} />
  ));
}

function Details(): ReactNode {
  const language = useLanguage();
  const { figures, problem, payment } = useShownYear();
  const hasWorking =
    problem === undefined && figures.schemeEndedBy === null && payment.status !== 'notEntered';
  return (
    <>
      <AfterTyping>
        <CeilingBanner figures={figures} />
        {hasWorking && <BlankMonths month={payment.month} />}
        {problem === undefined && <PaymentState figures={figures} payment={payment} />}
      </AfterTyping>
      <MarkPaidButton />
      <AfterTyping>
        {hasWorking && <Working figures={figures} payment={payment} />}
        <ResultFooter
          topic="business"
          report={hasWorking ? () => monthReport(figures, payment, language) : undefined}
        />
      </AfterTyping>
    </>
  );
}

/** One month: its turnover and tax withheld, how to pay the rest, and the working. */
export function MonthScreen(): ReactNode {
  const language = useLanguage();
  const today = useToday();
  const asked = useParams<'BusinessMonth'>()?.period;
  const period = isTaxPeriod(asked) ? asked : periodHolding(today);
  const { year, month } = monthOf(period);
  return (
    <ShownYearProvider period={period}>
      <Screen title={formatMonth(year, month, language)} pinned={<Answer />}>
        <MonthForm period={period} />
        <Details />
      </Screen>
    </ShownYearProvider>
  );
}
