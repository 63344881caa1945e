import { isOwed, type Payment } from '../../engine/business/payment';
import type { BusinessYear } from '../../engine/business/year';
import { isProvisional } from '../../engine/calendar/nationalHolidays';
import type { Language } from '../../engine/language';
import type { Rupiah } from '../../engine/money';
import { formatDay, formatMonth } from '../dates';
import { formatRupiah } from '../format';
import type { Report } from '../receipt';
import { blankMonths, ceilingNotes } from './notices';
import { monthReceipts } from './receipts';
import { businessWording } from './wording';

function deadlineText({ deadline }: Payment, language: Language): string {
  const day = formatDay(deadline.date, language);
  return isProvisional(deadline)
    ? `${day} (${businessWording[language].summary.provisional})`
    : day;
}

/** Where a month stands, with its payment date, in one line. */
export function statusLine(payment: Payment, language: Language): string {
  const { summary, status, ceiling } = businessWording[language];
  const day = deadlineText(payment, language);
  if (payment.status === 'schemeEnded') return ceiling.ended;
  if (payment.status === 'due') return summary.payBy(day);
  return `${status[payment.status]} · ${summary.deadline(day)}`;
}

/** The month's tax, or the user's own part of it once some has been withheld or paid. */
export function headline(
  { month, status }: Payment,
  language: Language,
): { label: string; amount: Rupiah } {
  const words = businessWording[language].summary;
  const period = formatMonth(month.year, month.month, language);
  if (status === 'paid' && month.withheld > 0)
    return { label: words.paidFor(period), amount: month.paid };
  return status === 'paid' || month.leftToPay === month.tax
    ? { label: words.taxFor(period), amount: month.tax }
    : { label: words.leftFor(period), amount: month.leftToPay };
}

export interface PaymentDetail {
  label: string;
  value: string;
  /** What the portal's field takes, where that is not the value as shown. */
  forCopying?: string;
}

/** What the tax portal asks for when it makes a billing code. */
export function paymentDetails(
  year: BusinessYear,
  payment: Payment,
  language: Language,
): PaymentDetail[] {
  const words = businessWording[language].pay;
  const { month } = payment;
  return [
    { label: words.code, value: year.rules.paymentCode.code },
    { label: words.period, value: formatMonth(month.year, month.month, language) },
    { label: words.amount, value: formatRupiah(month.leftToPay), forCopying: `${month.leftToPay}` },
    { label: words.deadline, value: deadlineText(payment, language) },
  ];
}

export function detailsText(details: readonly PaymentDetail[]): string {
  return details.map(({ label, value }) => `${label}: ${value}`).join('\n');
}

export function monthReport(year: BusinessYear, payment: Payment, language: Language): Report {
  const { blank } = businessWording[language];
  const blanks = blankMonths(payment.month, language);
  return {
    title: `${businessWording[language].taxName}, ${formatMonth(year.year, payment.month.month, language)}`,
    receipts: monthReceipts(year, payment.month, language),
    notes: [
      isOwed(payment)
        ? detailsText(paymentDetails(year, payment, language))
        : statusLine(payment, language),
      ...(blanks ? [`${blank.title(blanks)}. ${blank.text}`] : []),
      ...ceilingNotes(year, language),
    ],
  };
}
