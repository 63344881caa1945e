import type { TextStyle } from 'react-native';
import type { CalendarEvent } from '../../engine/calendar/agenda';
import type { Holidays } from '../../engine/calendar/deadlines';
import type { Day } from '../../engine/days';
import { radius } from '../theme/metrics';
import { themedStyles } from '../theme/theme';

/** In order of precedence, where they share a day. */
export const MARKERS = ['annual', 'pay', 'report', 'vehicle', 'holiday'] as const;

export type Marker = (typeof MARKERS)[number];

function markerOf({ kind }: CalendarEvent): Marker {
  if (kind === 'extension') return 'annual';
  return kind === 'plate' ? 'vehicle' : kind;
}

/** Each marked day's markers, in order of precedence. */
export function markersByDay(
  events: readonly CalendarEvent[],
  holidays: readonly Day[],
): Map<Day, Marker[]> {
  const found = new Map<Day, Marker[]>(holidays.map((day) => [day, ['holiday']]));
  for (const event of events) {
    const others = found.get(event.date) ?? [];
    found.set(
      event.date,
      MARKERS.filter((marker) => marker === markerOf(event) || others.includes(marker)),
    );
  }
  return found;
}

export function eventsIn(prefix: string, agenda: readonly CalendarEvent[]): CalendarEvent[] {
  return agenda.filter(({ date }) => date.startsWith(prefix));
}

export function holidaysIn(prefix: string, holidays: Holidays): Day[] {
  return [...holidays].filter((day) => day.startsWith(prefix)).sort();
}

/** Each has a shape of its own, so that none rests on colour. */
export const useMarkerStyles = themedStyles((colors): Record<Marker, TextStyle> => ({
  pay: { color: colors.onPrimary, backgroundColor: colors.primary, borderRadius: radius.pill },
  report: { color: colors.primary, borderColor: colors.primary, borderRadius: 2 },
  annual: { color: colors.surface, backgroundColor: colors.warning, borderRadius: 2 },
  vehicle: { color: colors.success, borderColor: colors.success, borderRadius: radius.pill },
  holiday: { color: colors.danger, textDecorationLine: 'underline' },
}));
