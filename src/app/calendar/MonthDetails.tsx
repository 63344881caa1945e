import type { ReactNode } from 'react';
import { View } from 'react-native';
import { periodOf } from '../../engine/business/periods';
import { isMoved, type CalendarEvent } from '../../engine/calendar/agenda';
import type { Day } from '../../engine/days';
import { calendarWording } from '../../text/calendar/wording';
import { MonthGrid, type DayMark } from '../components/MonthGrid';
import { Text } from '../components/Text';
import { useWording } from '../hooks/useLanguage';
import { EventRow } from './EventRow';
import { eventsIn, holidaysIn, markersByDay, type Marker } from './markers';
import { useHolidays } from './useHolidays';

const COLOURS: Record<Marker, Pick<DayMark, 'ink' | 'ground'>> = {
  pay: { ink: 'onPrimary', ground: 'primary' },
  report: { ink: 'onPrimaryContainer', ground: 'primaryContainer' },
  annual: { ink: 'surface', ground: 'warning' },
  vehicle: { ink: 'success', ground: 'successContainer' },
  holiday: { ink: 'danger' },
};

interface Props {
  year: number;
  month: number;
  agenda: readonly CalendarEvent[];
  onOpenDay: (day: Day) => void;
}

/** A month at full size, with what falls due in it. */
export function MonthDetails({ year, month, agenda, onOpenDay }: Props): ReactNode {
  const words = useWording(calendarWording);
  const period = periodOf(year, month);
  const events = eventsIn(period, agenda);
  const holidays = holidaysIn(period, useHolidays());

  const marks = new Map<Day, DayMark>();
  for (const [day, markers] of markersByDay(events, holidays)) {
    const [first = 'holiday'] = markers;
    const moved = events.some((event) => event.date === day && isMoved(event)) ? [words.moved] : [];
    marks.set(day, {
      ...COLOURS[first],
      description: [...markers.map((marker) => words.kinds[marker]), ...moved].join(', '),
      caption: [words.shortKinds[first] + (markers.length > 1 ? ' +' : ''), ...moved].join('\n'),
    });
  }
  return (
    <View>
      <MonthGrid year={year} month={month} marks={marks} onPick={onOpenDay} />
      <Text variant="caption" color="textMuted">
        {words.day.tapADay}
      </Text>
      {events.map((event, index) => (
        <EventRow key={index} event={event} onPress={() => onOpenDay(event.date)} />
      ))}
    </View>
  );
}
