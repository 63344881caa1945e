import type { ReactNode } from 'react';
import type { BusinessYear } from '../../engine/business/year';
import { businessWording } from '../../text/business/wording';
import { Notice } from '../components/Notice';
import { useWording } from '../hooks/useLanguage';
import { usePaidMarks } from './usePaidMarks';
import { useOverdueMonths } from './usePayments';

/** Spares someone who enters a past year from marking its months one by one. */
export function OverdueMonths({ figures }: { figures: BusinessYear }): ReactNode {
  const words = useWording(businessWording).months;
  const { markPaid } = usePaidMarks();
  const months = useOverdueMonths(figures);
  if (months.length < 2) return null;
  return (
    <Notice
      tone="warning"
      text={words.overdue(months.length)}
      action={{
        label: words.markAllPaid,
        onPress: () => markPaid(months, words.markedAllPaid(months.length)),
      }}
    />
  );
}
