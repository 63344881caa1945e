import type { ReactNode } from 'react';
import { isOwed, paymentIn } from '../../engine/business/payment';
import { periodOf } from '../../engine/business/periods';
import { statusLine } from '../../text/business/payment';
import { formatMonth } from '../../text/dates';
import { formatRupiah } from '../../text/format';
import { useHolidays } from '../calendar/useHolidays';
import { Card } from '../components/Card';
import { ListRow } from '../components/ListRow';
import { useAfterTyping } from '../hooks/useAfterTyping';
import { useData } from '../hooks/useData';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useAppNavigation } from '../navigation/hooks';

/** What falls due in January is the tax of the December before, which is in another year's list. */
export function LastDecember({ year }: { year: number }): ReactNode {
  const language = useLanguage();
  const navigation = useAppNavigation();
  const turnover = useAfterTyping(useData('turnover'));
  const payment = paymentIn(turnover, periodOf(year - 1, 12), useHolidays(), useToday());
  if (payment.status === 'schemeEnded') return null;
  const { period, leftToPay } = payment.month;
  return (
    <Card dense>
      <ListRow
        testID="last-december"
        title={formatMonth(year - 1, 12, language)}
        value={isOwed(payment) ? formatRupiah(leftToPay) : undefined}
        detail={statusLine(payment, language)}
        onPress={() => navigation.navigate('BusinessMonth', { period })}
      />
    </Card>
  );
}
