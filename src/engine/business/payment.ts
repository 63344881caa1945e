import { monthlyDeadline, type Deadline, type Holidays } from '../calendar/deadlines';
import type { Day } from '../days';
import { addPeriods, monthOf, periodHolding, type Period } from './periods';
import {
  businessYear,
  isPaid,
  monthIn,
  type BusinessMonth,
  type BusinessYear,
  type MonthEntry,
} from './year';

export type PaymentStatus =
  'schemeEnded' | 'notEntered' | 'incomplete' | 'paid' | 'nothingToPay' | 'due' | 'overdue';

/** Where one month's tax stands on a given day. */
export interface Payment {
  month: BusinessMonth;
  deadline: Deadline;
  status: PaymentStatus;
}

function statusOf(month: BusinessMonth, isLate: boolean): PaymentStatus {
  if (isPaid(month)) return 'paid';
  if (!month.isEntered) return 'notEntered';
  if (month.leftToPay === 0) return month.blankBefore.length > 0 ? 'incomplete' : 'nothingToPay';
  return isLate ? 'overdue' : 'due';
}

export function paymentFor(
  year: BusinessYear,
  monthNumber: number,
  holidays: Holidays,
  today: Day,
): Payment {
  const month = monthIn(year, monthNumber);
  const deadline = monthlyDeadline('pay', month.period, holidays);
  const status =
    year.schemeEndedBy === null ? statusOf(month, deadline.date < today) : 'schemeEnded';
  return { month, deadline, status };
}

export function paymentsOf(year: BusinessYear, holidays: Holidays, today: Day): Payment[] {
  return year.months.map(({ month }) => paymentFor(year, month, holidays, today));
}

export function isOwed({ status }: Payment): boolean {
  return status === 'due' || status === 'overdue';
}

/** Whether turnover is missing, so that tax may yet turn out to be due. */
export function isUnknown({ status }: Payment): boolean {
  return status === 'notEntered' || status === 'incomplete';
}

export function paymentIn(
  entries: readonly MonthEntry[],
  period: Period,
  holidays: Holidays,
  today: Day,
): Payment {
  const { year, month } = monthOf(period);
  return paymentFor(businessYear(entries, year), month, holidays, today);
}

/** A month that has no turnover yet gives way to the one before it, if that is or may be owed. */
export function periodToPay(
  entries: readonly MonthEntry[],
  period: Period,
  holidays: Holidays,
  today: Day,
): Period {
  const paymentOf = (each: Period): Payment => paymentIn(entries, each, holidays, today);
  const before = addPeriods(period, -1);
  if (paymentOf(period).status !== 'notEntered') return period;
  const last = paymentOf(before);
  const isNextToPay = period === periodHolding(today) && last.deadline.date >= today;
  return isOwed(last) || (isUnknown(last) && isNextToPay) ? before : period;
}
