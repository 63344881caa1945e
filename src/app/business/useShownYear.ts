import { paymentFor, type Payment } from '../../engine/business/payment';
import { monthOf, type Period } from '../../engine/business/periods';
import type { BusinessYear } from '../../engine/business/year';
import { useHolidays } from '../calendar/useHolidays';
import { shareHook } from '../hooks/shareHook';
import { useToday } from '../hooks/useToday';
import { useBusinessYear } from './useBusinessYear';

export interface ShownYear {
  figures: BusinessYear;
  problem: string | undefined;
  /** Of the selected month. */
  payment: Payment;
  hasResult: boolean;
}

function useYearAround({ period }: { period: Period }): ShownYear {
  const { year, month } = monthOf(period);
  const today = useToday();
  const holidays = useHolidays();
  const { figures, problem } = useBusinessYear(year);
  const payment = paymentFor(figures, month, holidays, today);
  const hasResult = figures.schemeEndedBy === null && problem === undefined && figures.hasTurnover;
  return { figures, problem, payment, hasResult };
}

export const [ShownYearProvider, useShownYear] = shareHook(useYearAround);
