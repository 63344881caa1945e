import type { ReactNode } from 'react';
import { horizonOf, vehiclesTotal } from '../../../engine/calendar/nextDue';
import { formatDay } from '../../../text/dates';
import { formatRupiah } from '../../../text/format';
import { vehicleListWording } from '../../../text/vehicle/list/wording';
import { Notice } from '../../components/Notice';
import { useData } from '../../hooks/useData';
import { useLanguage } from '../../hooks/useLanguage';
import { useToday } from '../../hooks/useToday';

export function VehiclesTotal(): ReactNode {
  const language = useLanguage();
  const words = vehicleListWording[language];
  const vehicles = useData('vehicles');
  const edits = useData('rateEdits');
  const today = useToday();
  if (vehicles.length === 0) return null;
  const total = vehiclesTotal(vehicles, edits, today);
  const detail = words.totalDetail(formatDay(horizonOf(today), language));
  const hasOverdue = vehicles.some(({ registrationDue }) => registrationDue < today);
  return (
    <Notice
      testID="vehicles-total"
      tone="info"
      title={words.total(formatRupiah(total))}
      text={hasOverdue ? `${detail} ${words.countedTwice}` : detail}
    />
  );
}
