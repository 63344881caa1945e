import type { ReactNode } from 'react';
import type { Payment } from '../../engine/business/payment';
import type { BusinessYear } from '../../engine/business/year';
import { businessWording } from '../../text/business/wording';
import { Notice } from '../components/Notice';
import { useWording } from '../hooks/useLanguage';
import { HowToPay } from './HowToPay';
import { usePaidMarks } from './usePaidMarks';

interface Props {
  figures: BusinessYear;
  payment: Payment;
}

/** How to pay a month, or why there is no need. */
export function PaymentState({ figures, payment }: Props): ReactNode {
  const { pay, status } = useWording(businessWording);
  const { markUnpaid } = usePaidMarks();
  switch (payment.status) {
    case 'due':
    case 'overdue':
      return <HowToPay figures={figures} payment={payment} />;
    case 'paid':
      return (
        <Notice
          tone="success"
          title={status.paid}
          text={pay.countsAsReport}
          action={{ label: pay.markUnpaid, onPress: () => markUnpaid(payment.month) }}
        />
      );
    case 'nothingToPay':
      return <Notice tone="success" title={status.nothingToPay} text={pay.nothingText} />;
    case 'notEntered':
      return <Notice text={pay.notEnteredText} />;
    case 'incomplete':
    case 'schemeEnded':
      return null;
  }
}
