import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { isOwed, paymentFor } from '../../engine/business/payment';
import { isTaxPeriod, monthOf, periodHolding } from '../../engine/business/periods';
import { monthReport } from '../../text/business/payment';
import { monthReceipts } from '../../text/business/receipts';
import { businessWording } from '../../text/business/wording';
import { formatMonth } from '../../text/dates';
import { useHolidays } from '../calendar/useHolidays';
import { AfterTyping } from '../components/AfterTyping';
import { Button } from '../components/Button';
import { ReceiptCard } from '../components/results/ReceiptCard';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen } from '../components/Screen';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useParams } from '../navigation/hooks';
import { CeilingBanner } from './CeilingBanner';
import { MonthForm } from './MonthForm';
import { MonthSummary } from './MonthSummary';
import { PaymentState } from './PaymentState';
import { useBusinessYear } from './useBusinessYear';
import { usePaidMarks } from './usePaidMarks';

/** One month: its turnover and tax withheld, how to pay the rest, and the working. */
export function MonthScreen(): ReactNode {
  const language = useLanguage();
  const words = businessWording[language].pay;
  const today = useToday();
  const holidays = useHolidays();
  const { markPaid } = usePaidMarks();
  const asked = useParams<'BusinessMonth'>()?.period;
  const period = isTaxPeriod(asked) ? asked : periodHolding(today);
  const { year, month } = monthOf(period);
  const { figures, problem } = useBusinessYear(year);
  const payment = paymentFor(figures, month, holidays, today);
  const title = formatMonth(year, month, language);
  const hasResult =
    problem === undefined && figures.schemeEndedBy === null && payment.status !== 'notEntered';
  return (
    <Screen title={title} pinned={<MonthSummary payment={payment} problem={problem} />}>
      <MonthForm period={period} />
      <CeilingBanner figures={figures} />
      {problem === undefined && <PaymentState figures={figures} payment={payment} />}
      {hasResult && isOwed(payment) && (
        <Button
          kind="filled"
          icon={Check}
          label={words.markPaid}
          onPress={() => markPaid([payment.month], words.markedPaid(title))}
        />
      )}
      <AfterTyping>
        {hasResult &&
          monthReceipts(figures, payment.month, language).map((receipt) => (
            <ReceiptCard key={receipt.title} receipt={receipt} />
          ))}
        <ResultFooter
          topic="business"
          report={hasResult ? () => monthReport(figures, payment, language) : undefined}
        />
      </AfterTyping>
    </Screen>
  );
}
