import { monthOf, type Period } from '../../engine/business/periods';
import { isMoved, type CalendarEvent, type DeadlineEvent } from '../../engine/calendar/agenda';
import type { Deadline, Holidays } from '../../engine/calendar/deadlines';
import { isProvisional, laterLegalDate } from '../../engine/calendar/nationalHolidays';
import type { DueItem } from '../../engine/calendar/nextDue';
import { daysBetween, monthsStarted, partsOf, type Day } from '../../engine/days';
import type { Language } from '../../engine/language';
import { businessWording } from '../business/wording';
import { formatDay, formatLongDay, formatMonth, shortMonthName } from '../dates';
import { calendarWording } from './wording';

const MOST_VEHICLES_NAMED = 3;

function formatPeriod(period: Period, language: Language): string {
  const { year, month } = monthOf(period);
  return formatMonth(year, month, language);
}

/** What is due, with its period. A vehicle goes by its name. */
export function eventTitle(event: CalendarEvent, language: Language): string {
  if ('vehicle' in event) return event.vehicle.name;
  const { period, kind } = event.deadline;
  return calendarWording[language].events[event.kind](
    kind === 'annual' ? period : formatPeriod(period, language),
  );
}

/** The date, and whatever else the title leaves unsaid. */
export function eventDetail(event: CalendarEvent, language: Language): string {
  const day = formatDay(event.date, language);
  if ('vehicle' in event) return `${day} · ${calendarWording[language].events[event.kind]}`;
  return isProvisional(event.deadline)
    ? `${day} (${businessWording[language].summary.provisional})`
    : day;
}

export function dueDetail(item: DueItem, language: Language): string {
  const detail = eventDetail(item, language);
  const words = calendarWording[language].nextDue;
  if (item.hasOwnRates) return `${detail} · ${words.ownRates}`;
  return item.kind === 'pay' && item.amount === undefined
    ? `${detail} · ${words.notEntered}`
    : detail;
}

export function countdown(date: Day, today: Day, language: Language): string {
  const words = calendarWording[language].nextDue;
  const days = daysBetween(today, date);
  if (days === 0) return words.today;
  if (days > 0) return words.daysLeft(days);
  const months = monthsStarted(date, today) - 1;
  if (months >= 24) return words.yearsOverdue(Math.floor(months / 12));
  return months >= 3 ? words.monthsOverdue(months) : words.overdue(-days);
}

/** What a deadline asks for, and why it falls where it does. */
export function deadlineNote({ kind, deadline }: DeadlineEvent, language: Language): string {
  const words = calendarWording[language].notes;
  const usual = formatLongDay(deadline.usualDate, language);
  if (kind === 'extension') return words.extension(usual);
  return deadline.moved ? `${words.movedFrom(usual)} ${words[kind]}` : words[kind];
}

/** Why the legal date may be later than the one shown. */
export function deadlineCaveat(
  deadline: Deadline,
  holidays: Holidays,
  language: Language,
): string | undefined {
  const words = calendarWording[language].notes;
  if (isProvisional(deadline)) return words.provisional(partsOf(deadline.date).year);
  const legalDate = laterLegalDate(deadline, holidays);
  return legalDate === null ? undefined : words.laterByLaw(formatLongDay(legalDate, language));
}

/** A month's markers, such as "17 May: Pay (moved)" and "20 May: Report". */
export function markersInWords(events: readonly CalendarEvent[], language: Language): string[] {
  const words = calendarWording[language];
  const vehicles = events.filter((event) => 'vehicle' in event).length;
  const areNamed = vehicles <= MOST_VEHICLES_NAMED;
  const markers = events.flatMap((event) => {
    const { day, month } = partsOf(event.date);
    const date = `${day} ${shortMonthName(month, language)}`;
    if ('vehicle' in event) return areNamed ? `${date}: ${event.vehicle.name}` : [];
    const marker = `${date}: ${words.kinds[event.deadline.kind]}`;
    return isMoved(event) ? `${marker} (${words.moved})` : marker;
  });
  return areNamed ? markers : [...markers, words.day.vehicleDates(vehicles)];
}
