import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { isMoved, type CalendarEvent } from '../../engine/calendar/agenda';
import { partsOf, type Day } from '../../engine/days';
import { markersInWords } from '../../text/calendar/events';
import { calendarWording } from '../../text/calendar/wording';
import { formatMonth, shortMonthName } from '../../text/dates';
import { Text } from '../components/Text';
import { Touchable } from '../components/Touchable';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { space } from '../theme/metrics';
import { markersByDay } from './markers';
import { MiniDays, type DaySize } from './MiniDays';

interface Props {
  year: number;
  month: number;
  events: readonly CalendarEvent[];
  holidays: readonly Day[];
  size: DaySize;
  onOpenMonth: (month: number) => void;
  onOpenDay: (day: Day) => void;
}

/**
 * A month at a glance. A tap on a marked day goes straight to it. Any other opens the month at full
 * size, which is also the way in for keyboards and screen readers.
 */
export function MiniMonth(props: Props): ReactNode {
  const { year, month, events, holidays, size, onOpenMonth, onOpenDay } = props;
  const language = useLanguage();
  const now = partsOf(useToday());
  const today = now.year === year && now.month === month ? now.day : undefined;
  const moved = [...new Set(events.filter(isMoved).map(({ date }) => partsOf(date).day))];
  return (
    <Touchable testID={`month-${month}`} onPress={() => onOpenMonth(month)}>
      <View
        role="img"
        aria-label={`${formatMonth(year, month, language)}. ${markersInWords(events, language).join(', ')}`}
        style={{ width: 7 * size.width }}
      >
        <View aria-hidden style={styles.heading}>
          <Text variant="title" fixedSize={size.fontSize + 3} color={today ? 'primary' : 'text'}>
            {shortMonthName(month, language)}
          </Text>
          {moved.length > 0 && (
            <Text variant="label" fixedSize={size.fontSize} color="warning" style={styles.moved}>
              {calendarWording[language].movedTo(moved.join(', '))}
            </Text>
          )}
        </View>
        <MiniDays
          year={year}
          month={month}
          today={today}
          markers={markersByDay(events, holidays)}
          size={size}
          onOpenDay={onOpenDay}
        />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'baseline', gap: space.xs, paddingLeft: 2 },
  moved: { flexShrink: 1 },
});
