import Copy from 'lucide-react-native/icons/copy';
import type { ReactNode } from 'react';
import type { Payment } from '../../engine/business/payment';
import type { BusinessYear } from '../../engine/business/year';
import { detailsText, paymentDetails } from '../../text/business/payment';
import { businessWording } from '../../text/business/wording';
import { commonWording } from '../../text/common/wording';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Column } from '../components/layout';
import { ListRow } from '../components/ListRow';
import { Notice } from '../components/Notice';
import { useLanguage } from '../hooks/useLanguage';
import { useSharing } from '../hooks/useSharing';

interface Props {
  figures: BusinessYear;
  payment: Payment;
}

/** What the tax portal asks for, each ready to copy. */
export function HowToPay({ figures, payment }: Props): ReactNode {
  const language = useLanguage();
  const words = businessWording[language].pay;
  const { copy } = useSharing();
  const details = paymentDetails(figures, payment, language);
  return (
    <Card testID="how-to-pay" title={words.title} subtitle={words.steps}>
      {payment.month.withheld === 0 && <Notice tone="info" text={words.noneWithheld} />}
      <Column gap="xs">
        {details.map(({ label, value, forCopying = value }) => (
          <ListRow
            key={label}
            title={value}
            detail={label}
            endIcon={Copy}
            spokenLabel={`${value} ${label}, ${commonWording[language].actions.copy}`}
            onPress={() => copy(forCopying)}
          />
        ))}
      </Column>
      <Notice text={words.checkPeriod} />
      <Notice text={words.countsAsReport} />
      {payment.status === 'overdue' && <Notice tone="warning" text={words.late} />}
      <Button icon={Copy} label={words.copyAll} onPress={() => copy(detailsText(details))} />
    </Card>
  );
}
