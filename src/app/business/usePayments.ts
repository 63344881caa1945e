import { paymentsOf, type Payment } from '../../engine/business/payment';
import type { BusinessMonth, BusinessYear } from '../../engine/business/year';
import { useHolidays } from '../calendar/useHolidays';
import { useToday } from '../hooks/useToday';

export function usePayments(figures: BusinessYear): Payment[] {
  const holidays = useHolidays();
  const today = useToday();
  return paymentsOf(figures, holidays, today);
}

export function useOverdueMonths(figures: BusinessYear): BusinessMonth[] {
  return usePayments(figures)
    .filter(({ status }) => status === 'overdue')
    .map(({ month }) => month);
}
