import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { periodOf } from '../../engine/business/periods';
import type { CalendarEvent } from '../../engine/calendar/agenda';
import { MONTHS, type Day } from '../../engine/days';
import { space, useAppWidth } from '../theme/metrics';
import { Legend } from './Legend';
import { eventsIn, holidaysIn } from './markers';
import type { DaySize } from './MiniDays';
import { MiniMonth } from './MiniMonth';
import { useHolidays } from './useHolidays';

/** Three months across, and four down of six weeks each. */
const DAYS_ACROSS = 21;
const WEEKS_DOWN = 24;
/** What the bars, the next item, the legend and the months' names take of the window's height. */
const HEIGHT_OF_THE_REST = 300;
const SMALLEST_CELL = 13;

/** The largest days that keep the whole year in view. */
function useDaySize(): DaySize {
  const { height } = useWindowDimensions();
  const cellWidth = (useAppWidth() - 2 * space.md - 4 * space.sm) / DAYS_ACROSS;
  const fitting = Math.min(cellWidth * 1.15, (height - HEIGHT_OF_THE_REST) / WEEKS_DOWN);
  const cellHeight = Math.max(SMALLEST_CELL, Math.floor(fitting));
  return {
    width: cellWidth,
    height: cellHeight,
    fontSize: Math.min(cellWidth * 0.64, cellHeight * 0.7),
  };
}

interface Props {
  year: number;
  agenda: readonly CalendarEvent[];
  onOpenMonth: (month: number) => void;
  onOpenDay: (day: Day) => void;
}

export function MiniYear({ year, agenda, onOpenMonth, onOpenDay }: Props): ReactNode {
  const size = useDaySize();
  const holidays = useHolidays();
  return (
    <>
      <View style={styles.months}>
        {MONTHS.map((month) => (
          <MiniMonth
            key={month}
            year={year}
            month={month}
            events={eventsIn(periodOf(year, month), agenda)}
            holidays={holidaysIn(periodOf(year, month), holidays)}
            size={size}
            onOpenMonth={onOpenMonth}
            onOpenDay={onOpenDay}
          />
        ))}
      </View>
      <Legend />
    </>
  );
}

const styles = StyleSheet.create({
  months: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 2 },
});
