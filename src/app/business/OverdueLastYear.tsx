import type { ReactNode } from 'react';
import type { Period } from '../../engine/business/periods';
import { businessYear } from '../../engine/business/year';
import { sumOf } from '../../engine/money';
import { businessWording } from '../../text/business/wording';
import { formatRupiah } from '../../text/format';
import { Notice } from '../components/Notice';
import { useAfterTyping } from '../hooks/useAfterTyping';
import { useData } from '../hooks/useData';
import { useWording } from '../hooks/useLanguage';
import { useOverdueMonths } from './usePayments';

interface Props {
  lastYear: number;
  onSelect: (period: Period) => void;
}

/** A new year opens on an empty list, which would hide what is still owed for the last. */
export function OverdueLastYear({ lastYear, onSelect }: Props): ReactNode {
  const words = useWording(businessWording).months;
  const turnover = useAfterTyping(useData('turnover'));
  const months = useOverdueMonths(businessYear(turnover, lastYear));
  const [first] = months;
  if (!first) return null;
  return (
    <Notice
      tone="warning"
      text={words.overdueIn(lastYear, formatRupiah(sumOf(months, ({ leftToPay }) => leftToPay)))}
      action={{ label: words.seeYear(lastYear), onPress: () => onSelect(first.period) }}
    />
  );
}
