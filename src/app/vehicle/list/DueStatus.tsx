import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Clock from 'lucide-react-native/icons/clock';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { daysBetween } from '../../../engine/days';
import { dueStatus, firstDue } from '../../../engine/vehicle/dueDates';
import { renewalIsDue } from '../../../engine/vehicle/estimate';
import type { Vehicle } from '../../../store/records/vehicle';
import { formatDay } from '../../../text/dates';
import { vehicleListWording } from '../../../text/vehicle/list/wording';
import { Badge } from '../../components/Badge';
import { Wrap } from '../../components/layout';
import { Text } from '../../components/Text';
import { useLanguage } from '../../hooks/useLanguage';
import { useToday } from '../../hooks/useToday';
import { isMarkedPaid } from '../paidRecord';

const LOOKS = {
  overdue: { tone: 'danger', icon: CircleAlert },
  dueSoon: { tone: 'warning', icon: Clock },
  paidUp: { tone: 'success', icon: CircleCheck },
} as const;

/** Overdue, due soon or paid up, and the date. Plates that come before the tax decide it. */
export function DueStatus({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const language = useLanguage();
  const words = vehicleListWording[language];
  const today = useToday();
  const due = firstDue(vehicle);
  const taxDay = formatDay(vehicle.registrationDue, language);
  const status = dueStatus(due, today);
  const soon =
    due === today ? words.status.dueToday : words.status.dueSoon(daysBetween(today, due));
  const isPaid = isMarkedPaid(vehicle, today);
  const dueOn = isPaid ? words.nextDueOn : words.dueOn;
  const taxDue = renewalIsDue(vehicle, due) ? words.dueWithPlates : dueOn;
  return (
    <Wrap>
      <Badge
        {...LOOKS[status]}
        label={status === 'dueSoon' ? soon : words.status[isPaid ? 'markedPaid' : status]}
      />
      <Text variant="caption" color="textMuted" style={styles.dates}>
        {due === vehicle.registrationDue
          ? taxDue(taxDay)
          : words.platesFirst(formatDay(due, language), taxDay)}
      </Text>
    </Wrap>
  );
}

const styles = StyleSheet.create({ dates: { maxWidth: '100%' } });
